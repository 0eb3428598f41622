import { codeOf } from '@keepsake/core';
import type { Command } from 'commander';
import { syncIfReachable, withDevice } from '../../cli/device.ts';
import { CommandError } from '../../cli/failure.ts';
import { counted, printResult, safe } from '../../cli/output.ts';
import { confirmOnTerminal } from '../../cli/prompts.ts';
import { indexMissing } from './indexing.ts';

function unknownPerson(error: unknown): never {
  if (codeOf(error) !== 'not_found') throw error;
  throw new CommandError('Nobody has that id. `keepsake people` shows them.');
}

export function addPeople(program: Command): void {
  const people = program.command('people').description('list, name and merge the people in photos');
  people
    .command('list', { isDefault: true })
    .description('index what is missing, then list everyone')
    .action((_options: object, command: Command) =>
      withDevice(async (device) => {
        await syncIfReachable(device.client);
        await indexMissing(device);
        const all = await device.client.people.list();
        printResult(command, all, () =>
          all.map(({ id, name, count, cover }) =>
            [
              id,
              counted(count, 'photo').padStart(12),
              safe(name ?? `(as in ${cover.itemId})`),
            ].join('  '),
          ),
        );
      }),
    );
  people
    .command('name <id> <name>')
    .description('name a person, or take the name away with ""')
    .action((id: string, name: string, _options: object, command: Command) =>
      withDevice(async ({ client }) => {
        await client.people.rename(id, name).catch(unknownPerson);
        printResult(command, {}, () => 'Saved.');
      }),
    );
  people
    .command('merge <id> <other>')
    .description('declare that two people are the same')
    .action((id: string, other: string, _options: object, command: Command) =>
      withDevice(async ({ client }) => {
        await confirmOnTerminal('Merge these two people? This cannot be undone.');
        await client.people.merge(id, other).catch(unknownPerson);
        printResult(command, {}, () => 'Merged.');
      }),
    );
}
