import type { Admin } from '@keepsake/server/admin/index';
import type { Command } from 'commander';
import { addStorageFlags, nameTheSetting, settingsFrom } from '../serve/flags.ts';

type Action = (admin: Admin, command: Command) => Promise<void>;

/** Adds a subcommand that takes the storage flags and acts on that server's data. */
export function add(parent: Command, usage: string, description: string, action: Action): Command {
  const command = addStorageFlags(parent.command(usage).description(description));
  return command.action(async () => {
    const { Admin } = await import('@keepsake/server/admin/index');
    try {
      await action(new Admin({ ...settingsFrom(command), logLevel: 'error' }), command);
    } catch (error) {
      nameTheSetting(error);
    }
  });
}
