import type { Album, Client, Item } from '@keepsake/core';
import { CommandError, UsageError } from '../../cli/failure.ts';
import { safe } from '../../cli/output.ts';
import { askPassword } from '../account/ask.ts';

/** Lets this command reach hidden items. */
export async function openVault({ lock }: Client): Promise<void> {
  // Throws if nobody is signed in, before anything is asked for.
  await lock.state();
  await lock.openVault({ kind: 'password', password: await askPassword() });
}

/** Syncs, and fails unless every id names an item, so that a slip changes nothing. */
export async function findItems(client: Client, typed: string[]): Promise<Item[]> {
  const ids = [...new Set(typed.flatMap((text) => text.toLowerCase().match(/[^\s,]+/g) ?? []))];
  if (ids.length === 0) throw new UsageError('Give the id of an item. `keepsake list` shows them.');
  await client.library.sync();
  const items = await client.library.items(ids);
  const found = new Set(items.map(({ id }) => id));
  const unknown = ids.filter((id) => !found.has(id));
  if (unknown.length > 0) {
    throw new CommandError(
      `No item has the id ${safe(unknown.join(', '))}, or it is hidden. Nothing was done.`,
    );
  }
  return items;
}

/** As `findItems`, for a change that only an item's owner can make. */
export async function findOwnItems(client: Client, typed: string[]): Promise<Item[]> {
  const items = await findItems(client, typed);
  const others = items.filter(({ owned }) => !owned).map(({ id }) => id);
  if (others.length === 0) return items;
  throw new CommandError(`Someone else owns ${others.join(', ')}. Nothing was done.`);
}

/** By its id or its name, whose case matters only if it tells two albums apart. Sync first. */
export async function findAlbum(client: Client, typed: string): Promise<Album> {
  const folded = (name: string): string => name.normalize('NFC').trim().toLowerCase();
  const albums = await client.albums.list();
  const alike = albums.filter(({ id, name }) => [id, folded(name)].includes(folded(typed)));
  const exact = alike.filter(({ name }) => name === typed);
  const matches = exact.length > 0 ? exact : alike;
  if (matches.length === 1) return matches[0]!;
  const ids = matches.map(({ id }) => id).join(', ');
  throw new CommandError(
    matches.length === 0
      ? `No album is called ${safe(typed)}. \`keepsake album list\` shows them.`
      : `Several albums are called ${safe(typed)}. Give one's id: ${ids}.`,
  );
}
