import type { Command } from 'commander';
import { syncIfReachable, withDevice } from '../../cli/device.ts';
import { UsageError } from '../../cli/failure.ts';
import { printItems } from '../../cli/items.ts';
import { note } from '../../cli/output.ts';
import { indexMissing } from './indexing.ts';
import { addPeople } from './people.ts';

export function register(program: Command): void {
  program
    .command('search <query...>')
    .description('find things, people, places, dates, albums and names, best first')
    .option('--no-index', 'download no model and index nothing new')
    .action(async (words: string[], options: { index: boolean }, command: Command) => {
      const query = words.join(' ');
      if (!query.trim()) throw new UsageError('Say what to search for, such as "beach 2021".');
      await withDevice(async (device) => {
        await syncIfReachable(device.client);
        if (options.index) await indexMissing(device);
        const { ids } = await device.client.search.query(query);
        await printItems(command, device.client.library, ids);
        if (ids.length === 0) note('No matches.');
      });
    });
  addPeople(program);
}
