import type { Item, LibraryApi } from '@keepsake/core';
import type { Command } from 'commander';
import { printResult, safe, wantsJson } from './output.ts';
import { formatSize } from './sizes.ts';

const PAGE = 500;

/** The fields that scripts rely on. */
function itemJson(item: Item): object {
  const { id, type, name, sizeBytes, takenLocal, utcOffset, lat, lng, camera, albums } = item;
  return {
    ...{ id, type, name, sizeBytes, takenLocal, utcOffset, lat, lng, camera, albums },
    favourite: item.favourite,
    hasPreview: item.hasPreview,
    files: item.files.map((file) => ({ name: file.name, role: file.role })),
  };
}

function itemLine({ id, takenLocal, type, sizeBytes, name }: Item): string {
  const taken = takenLocal.slice(0, 16).replace('T', ' ');
  return [id, taken, type.padEnd(5), formatSize(sizeBytes).padStart(9), safe(name)].join('  ');
}

async function itemsIn<T>(
  library: LibraryApi,
  ids: string[],
  shape: (item: Item) => T,
): Promise<T[]> {
  const shaped: T[] = [];
  for (let at = 0; at < ids.length; at += PAGE) {
    shaped.push(...(await library.items(ids.slice(at, at + PAGE))).map(shape));
  }
  return shaped;
}

/** Prints these items in the order given, as lines or as JSON. */
export async function printItems(
  command: Command,
  library: LibraryApi,
  ids: string[],
): Promise<void> {
  if (wantsJson(command))
    return printResult(command, await itemsIn(library, ids, itemJson), () => []);
  const lines = await itemsIn(library, ids, itemLine);
  printResult(command, null, () => lines);
}
