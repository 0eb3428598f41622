import type { Dirent } from 'node:fs';
import { mkdir, readdir, realpath, stat } from 'node:fs/promises';
import { homedir } from 'node:os';
import { basename, dirname, join, resolve } from 'node:path';
import { KeepsakeError } from '@keepsake/core';
import type { DirectoryListing, NamedPath } from '@keepsake/core/desktop-window';
import { kindByName } from '@keepsake/core/media/kinds';
import { errnoOf } from '../host/errno.ts';

const MAX_LISTED = 500;
const USUAL_FOLDERS = ['Pictures', 'Videos', 'Movies', 'Downloads'];
const DRIVES =
  process.platform === 'win32'
    ? [...'CDEFGHIJKLMNOPQRSTUVWXYZ'].map((letter) => `${letter}:\\`)
    : ['/Volumes', '/media', '/run/media'];

const byName = new Intl.Collator(undefined, { numeric: true }).compare;
const named = (path: string): NamedPath => ({ path, name: basename(path) || path });

function isDirectory(path: string): Promise<boolean> {
  return stat(path).then(
    (stats) => stats.isDirectory(),
    () => false,
  );
}

function refusal(cause: unknown): never {
  const code = errnoOf(cause);
  if (code === 'ENOSPC') throw new KeepsakeError('disk_full');
  const forbidden = ['EACCES', 'EPERM', 'EROFS'].includes(code);
  throw new KeepsakeError(forbidden ? 'no_access' : 'source_unavailable', {}, { cause });
}

/** Takes a path as people type or paste it: with `~`, quotes or spaces around it. */
function directoryAt(typed: string): Promise<string> {
  const tidied = typed
    .trim()
    .replace(/^(["'])(.*)\1$/, '$2')
    .replace(/^~(?=$|[\\/])/, '.');
  const real = (path: string) => realpath(resolve(homedir(), path));
  return real(typed)
    .catch(() => real(tidied))
    .catch(refusal);
}

async function places(): Promise<NamedPath[]> {
  const paths = [homedir(), ...USUAL_FOLDERS.map((name) => join(homedir(), name)), ...DRIVES];
  const present = await Promise.all(paths.map(isDirectory));
  return paths.filter((_, index) => present[index]).map(named);
}

export async function listDirectory(typed: string | null): Promise<DirectoryListing> {
  const path = await directoryAt(typed ?? '');
  const entries: Dirent[] = await readdir(path, { withFileTypes: true }).catch(refusal);
  const folders: NamedPath[] = [];
  let mediaCount = 0;
  for (const entry of entries.sort((a, b) => byName(a.name, b.name))) {
    if (entry.name.startsWith('.')) continue;
    const found = named(join(path, entry.name));
    const kind = kindByName(entry.name);
    if (entry.isDirectory() || (entry.isSymbolicLink() && (await isDirectory(found.path)))) {
      folders.push(found);
    } else if (kind && kind !== 'sidecar') mediaCount += 1;
  }
  return {
    ...named(path),
    parent: dirname(path) === path ? null : dirname(path),
    folders: folders.slice(0, MAX_LISTED),
    mediaCount,
    places: await places(),
    cut: folders.length > MAX_LISTED,
  };
}

export async function makeFolder(parent: string, typedName: string): Promise<NamedPath> {
  const name = typedName.trim();
  if (!/^[^\\/\p{Cc}]{1,100}$/u.test(name) || /^\.+$/.test(name)) {
    throw new KeepsakeError('invalid_name');
  }
  const path = join(await directoryAt(parent), name);
  await mkdir(path, { recursive: true }).catch(refusal);
  return named(path);
}
