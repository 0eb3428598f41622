import type { Album, Client } from '@keepsake/core';
import type { Command } from 'commander';
import { syncIfReachable, withDevice, withSynced } from '../../cli/device.ts';
import { counted, note, printResult, safe, wantsJson } from '../../cli/output.ts';
import { confirmOnTerminal } from '../../cli/prompts.ts';
import { findAlbum, findItems, findOwnItems } from './find.ts';

const ALBUM = ['<album>', 'its name or id'] as const;
const IDS = ['<id...>', 'ids from `keepsake list`'] as const;

function withAlbum(
  typed: string,
  work: (client: Client, album: Album) => Promise<void>,
): Promise<void> {
  return withSynced(async (client) => work(client, await findAlbum(client, typed)));
}

async function idsIn({ library }: Client, albumId: string): Promise<Set<string>> {
  return new Set(await library.ids({ name: 'album', albumId }));
}

async function list(client: Client, command: Command): Promise<void> {
  await syncIfReachable(client);
  const albums = await client.albums.list();
  printResult(
    command,
    albums.map(({ id, name, count, access }) => ({ id, name, count, access })),
    () =>
      albums.map(({ id, name, count, access }) =>
        [id, access.padEnd(8), counted(count, 'item').padStart(13), safe(name)].join('  '),
      ),
  );
  if (albums.length === 0 && !wantsJson(command))
    note('No albums yet. Run `keepsake album create NAME`.');
}

export function registerAlbum(program: Command): void {
  const album = program.command('album').description('list, make and fill albums');

  album
    .command('list')
    .description('list the albums; `keepsake list --album` lists what is in one')
    .action((_options: object, command: Command) =>
      withDevice(({ client }) => list(client, command)),
    );

  album
    .command('create')
    .description('make an empty album')
    .argument('<name>', '1 to 100 characters')
    .action((name: string, _options: object, command: Command) =>
      withDevice(async ({ client }) => {
        const id = await client.albums.create(name);
        printResult(command, { id }, () => `Created ${safe(name.trim())} (${id}).`);
      }),
    );

  album
    .command('rename')
    .description('give an album another name')
    .argument(...ALBUM)
    .argument('<name>', '1 to 100 characters')
    .action((typed: string, name: string, _options: object, command: Command) =>
      withAlbum(typed, async (client, { id }) => {
        await client.albums.rename(id, name);
        printResult(command, { id }, () => `Renamed to ${safe(name.trim())}.`);
      }),
    );

  album
    .command('delete')
    .description('delete an album, and keep its items in the library')
    .argument(...ALBUM)
    .action((typed: string, _options: object, command: Command) =>
      withAlbum(typed, async (client, { id, name }) => {
        await confirmOnTerminal(`Delete the album ${safe(name)}?`);
        await client.albums.delete(id);
        printResult(command, { id }, () => `Deleted ${safe(name)}. Its items stay in the library.`);
      }),
    );

  album
    .command('add')
    .description('put items in an album')
    .argument(...ALBUM)
    .argument(...IDS)
    .action((typed: string, ids: string[], _options: object, command: Command) =>
      withAlbum(typed, async (client, { id, name }) => {
        const items = await findOwnItems(client, ids);
        const inside = await idsIn(client, id);
        const added = items.map((item) => item.id).filter((itemId) => !inside.has(itemId));
        await client.albums.add(id, added);
        const text = `Added ${counted(added.length, 'item')} to ${safe(name)}.`;
        printResult(command, { added: added.length }, () => text);
      }),
    );

  album
    .command('remove')
    .description('take items out of an album, and keep them in the library')
    .argument(...ALBUM)
    .argument(...IDS)
    .action((typed: string, ids: string[], _options: object, command: Command) =>
      withAlbum(typed, async (client, { id, name, access }) => {
        const items = await (access === 'received' ? findOwnItems : findItems)(client, ids);
        const inside = await idsIn(client, id);
        const removed = items.map((item) => item.id).filter((itemId) => inside.has(itemId));
        await client.albums.remove(id, removed);
        const text = `Removed ${counted(removed.length, 'item')} from ${safe(name)}.`;
        printResult(command, { removed: removed.length }, () => text);
      }),
    );
}
