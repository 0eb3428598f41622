import { codeOf } from '@keepsake/core';
import type { Command } from 'commander';
import { syncIfReachable, withDevice, type Device } from '../cli/device.ts';
import { CommandError, UsageError, errorWords } from '../cli/failure.ts';
import { counted, note, printResult, safe } from '../cli/output.ts';
import { createProgress } from '../cli/progress.ts';
import { confirmOnTerminal } from '../cli/prompts.ts';
import { formatSize } from '../cli/sizes.ts';
import { makePreviews } from './backup/previews.ts';
import { printItems } from './list.ts';

const PACK_WORDS = { things: 'what the pictures show', faces: 'people' };

/** Makes missing previews, gets the models and indexes. Without the server, what is there will do. */
async function indexMissing(device: Device): Promise<void> {
  const { client, engine } = device;
  const progress = await createProgress();
  let isRunning = true;
  async function show(): Promise<void> {
    const { phase, indexed, total } = await client.search.status();
    if (isRunning && phase.name === 'downloading')
      progress.update(
        phase.doneBytes / phase.totalBytes,
        `Downloading ${formatSize(phase.totalBytes)} of models`,
      );
    if (isRunning && phase.name === 'indexing')
      progress.update(indexed / total, `Indexing ${indexed + 1} of ${total}`);
  }
  const stop = engine.subscribe(({ topic }) => topic === 'search' && show().catch(() => undefined));
  const unlessOffline = (error: unknown): void => {
    if (codeOf(error) !== 'offline') throw error;
  };
  try {
    await makePreviews(device, progress).catch(unlessOffline);
    await client.search.index().catch((error: unknown) => {
      if (codeOf(error) !== 'damaged') return unlessOffline(error);
      throw new CommandError(
        'A search model on the server is damaged. `keepsake admin models` repairs it.',
      );
    });
  } finally {
    isRunning = false;
    stop();
    progress.stop();
  }
  const { phase, packs, indexed, total } = await client.search.status();
  if (phase.name === 'held_up')
    return note(`${errorWords(phase.error)} Indexed so far: ${indexed} of ${total}.`);
  const missing = Object.entries(PACK_WORDS).filter(([pack]) => !packs.some((one) => one === pack));
  if (missing.length === 0) return;
  const words = missing.map(([, what]) => what).join(' or ');
  note(`The server has no models to search by ${words}. \`keepsake admin models\` adds them.`);
}

function unknownPerson(error: unknown): never {
  if (codeOf(error) !== 'not_found') throw error;
  throw new CommandError('Nobody has that id. `keepsake people` shows them.');
}

function addPeople(program: Command): void {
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
