import type { Dirent } from 'node:fs';
import { access, constants, readdir, realpath, stat } from 'node:fs/promises';
import { basename, dirname, join, sep } from 'node:path';
import { KeepsakeError } from '@keepsake/core';
import { groupSidecars, isLitterFile, isLitterFolder } from '@keepsake/core/ports/folder-rules';
import type { FileGroup } from '@keepsake/core/ports/folder-rules';
import type { SourceAsset } from '@keepsake/core/ports/source';
import { errnoOf } from '../errno.ts';
import { createLooker, type Look, type Looker } from './look.ts';
import { isWithin, placeIn, placeOf, shownName, systemPath, versionOf } from './places.ts';
import { settlingMs, stampOf, type Locator, type Place } from './places.ts';

const BATCH = 1000;
/** Batches that are being looked at while the engine works through the last. */
const AHEAD = 6;
/** FAT keeps times to two seconds, so a directory can change again within them and look the same. */
const COARSEST_TIME_MS = 2000;

interface Entry {
  place: Place;
  name: string;
  isLink: boolean;
}

interface Directory {
  place: Place;
  /** How a report names it. */
  path: string;
  /** Below the scanned folder, joined by `/`. */
  folder: string;
}

async function list({ place }: Directory): Promise<{ files: Entry[]; directories: Entry[] }> {
  const path = systemPath(place);
  let found: Dirent<string | Buffer>[] | undefined;
  if (typeof path === 'string') found = await readdir(path, { withFileTypes: true });
  if (!found || found.some(({ name }) => name.includes('\uFFFD'))) {
    found = await readdir(path, { withFileTypes: true, encoding: 'buffer' });
  }
  const files: Entry[] = [];
  const directories: Entry[] = [];
  for (const dirent of found) {
    const isLink = dirent.isSymbolicLink();
    const entry = { place: placeIn(place, dirent.name), name: shownName(dirent.name), isLink };
    const target = isLink ? await stat(systemPath(entry.place)).catch(() => null) : dirent;
    if (target?.isDirectory()) {
      if (!isLitterFolder(entry.name)) directories.push(entry);
    } else if (!isLitterFile(entry.name)) files.push(entry);
  }
  return { files, directories };
}

/** Stands for something that cannot be backed up, so that it is listed with that reason. */
function unreadable(id: Place, name: string, path: string): SourceAsset {
  const locator: Locator = { unreadable: true };
  return { id, version: 'unreadable', name, path, modifiedAt: 0, locator };
}

function pathIn({ path }: Directory, name: string): string {
  return path.endsWith(sep) ? path + name : path + sep + name;
}

/** Null for a file that was deleted a moment ago. */
function assetOf(
  directory: Directory,
  { place, name, isLink }: Entry,
  look: Look,
): SourceAsset | null {
  const path = pathIn(directory, name);
  if (look === 'missing' && !isLink) return null;
  if (typeof look === 'string') return unreadable(place, name, path);
  const { size, modifiedAt, stamp } = look;
  const record = directory.folder ? { folder: directory.folder } : undefined;
  return { id: place, version: stamp, name, path, size, modifiedAt, record };
}

/** The file with the sidecars that it can take along, then the others as files of their own. */
async function withSidecars(
  looker: Looker,
  directory: Directory,
  owner: SourceAsset | null,
  files: Entry[],
): Promise<SourceAsset[]> {
  const looks = await looker.lookAt(files.map(({ place }) => place));
  const assets = owner ? [owner] : [];
  const sidecars: Locator['sidecars'] = [];
  for (const [index, file] of files.entries()) {
    const { place, name } = file;
    const sidecar = assetOf(directory, file, looks[index]!);
    // An empty or unreadable sidecar must not keep its photo from being backed up.
    if (owner?.size !== undefined && sidecar?.size && (await mayRead(place))) {
      owner.version = versionOf([owner.version, sidecar.version]);
      sidecars.push({ place, name });
      owner.locator = { sidecars } satisfies Locator;
    } else if (sidecar) assets.push(sidecar);
  }
  return assets;
}

function mayRead(place: Place): Promise<boolean> {
  return access(systemPath(place), constants.R_OK).then(
    () => true,
    () => false,
  );
}

async function assetsOf(
  looker: Looker,
  directory: Directory,
  groups: FileGroup<Entry>[],
): Promise<SourceAsset[]> {
  const looks = await looker.lookAt(groups.map(({ file }) => file.place));
  const alone: SourceAsset[] = [];
  const accompanied: Promise<SourceAsset[]>[] = [];
  groups.forEach(({ file, sidecars }, index) => {
    const asset = assetOf(directory, file, looks[index]!);
    if (sidecars.length > 0) accompanied.push(withSidecars(looker, directory, asset, sidecars));
    else if (asset) alone.push(asset);
  });
  return alone.concat(...(await Promise.all(accompanied)));
}

/** The last directory that a single file was named in, since `*.jpg` names thousands in a row. */
let lastListed: { stamp: string; sidecars: Map<Place, Entry[]> } | undefined;

async function sidecarsIn(directory: Directory): Promise<Map<Place, Entry[]>> {
  const stats = await stat(directory.place);
  const stamp = `${directory.place}:${stampOf(stats)}`;
  if (lastListed?.stamp === stamp) return lastListed.sidecars;
  const isStampSure = settlingMs([stats], COARSEST_TIME_MS) === 0;
  const { files } = await list(directory).catch(() => ({ files: [] }));
  const groups = groupSidecars(files).filter(({ sidecars }) => sidecars.length > 0);
  const sidecars = new Map(groups.map(({ file, sidecars }) => [file.place, sidecars]));
  if (isStampSure) lastListed = { stamp, sidecars };
  return sidecars;
}

/** A file named by itself still brings its sidecars. */
async function scanFile(looker: Looker, place: Place): Promise<SourceAsset[]> {
  const directory = { place: dirname(place), path: dirname(place), folder: '' };
  const file = { place, name: basename(place), isLink: false };
  const sidecars = (await sidecarsIn(directory)).get(place) ?? [];
  return assetsOf(looker, directory, [{ file, sidecars }]);
}

async function* scanTree(
  looker: Looker,
  root: Place,
  excluded: Place[],
): AsyncGenerator<SourceAsset[]> {
  const coming: Promise<SourceAsset[]>[] = [];
  const waiting: Directory[] = [{ place: root, path: root, folder: '' }];
  const reached = new Set([root]);

  for (let directory; (directory = waiting.pop());) {
    const current = directory;
    let entries;
    try {
      entries = await list(current);
    } catch (error) {
      if (current.place === root) throw error;
      const { place, path } = current;
      if (errnoOf(error) !== 'ENOENT') yield [unreadable(place, basename(path) + sep, path + sep)];
      continue;
    }

    const groups = groupSidecars(entries.files);
    for (let at = 0; at < groups.length; at += BATCH) {
      const assets = assetsOf(looker, current, groups.slice(at, at + BATCH));
      // It is awaited in its turn, unless the scan ends first.
      assets.catch(() => undefined);
      if (coming.push(assets) > AHEAD) yield await coming.shift()!;
    }

    for (const { place: named, name, isLink } of entries.directories) {
      const place = isLink
        ? await realpath(systemPath(named), 'buffer').then(placeOf, () => named)
        : named;
      // A link into the folder leads to what is found anyway, and one to above it is a loop.
      if (isLink && (isWithin(place, root) || isWithin(root, place))) continue;
      if (reached.has(place) || excluded.includes(place)) continue;
      reached.add(place);
      const folder = current.folder ? `${current.folder}/${name}` : name;
      waiting.push({ place, path: join(current.path, name), folder });
    }
  }
  yield* coming;
}

/** Lists a folder or a single file by its real path, leaving out the directories in `excluded`. */
export async function* scan(
  root: Place,
  excluded: Place[],
  signal: AbortSignal,
  threads?: Looker,
): AsyncGenerator<SourceAsset[]> {
  if (excluded.some((place) => isWithin(root, place))) throw new KeepsakeError('no_access');
  const looker = createLooker(threads);
  let batch: SourceAsset[] = [];
  try {
    const found = (await stat(root)).isDirectory()
      ? scanTree(looker, root, excluded)
      : [await scanFile(looker, root)];
    for await (const assets of found) {
      if (signal.aborted) throw new KeepsakeError('cancelled');
      batch.push(...assets);
      if (batch.length < BATCH) continue;
      yield batch;
      batch = [];
    }
    // A drive that was unplugged halfway must not look as if the rest had been deleted.
    await stat(root);
  } catch (cause) {
    if (cause instanceof KeepsakeError) throw cause;
    throw new KeepsakeError('source_unavailable', {}, { cause });
  }
  if (batch.length > 0) yield batch;
}
