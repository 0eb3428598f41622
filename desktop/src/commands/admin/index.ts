import type { Command } from 'commander';
import { addAccountCommands, addPlanCommands } from './accounts.ts';
import { addModelsCommand } from './models.ts';
import { addRecoveryCommands, addStorageCommands } from './storage.ts';

export function register(program: Command): void {
  const admin = program.command('admin').description('look after a server, also while it runs');
  addAccountCommands(admin);
  addPlanCommands(admin);
  addStorageCommands(admin);
  addRecoveryCommands(admin);
  addModelsCommand(admin);
}
