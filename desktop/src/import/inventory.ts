import { access, constants, open, readFile, stat } from 'node:fs/promises';
import { dirname, sep } from 'node:path';
import { KeepsakeError } from '@keepsake/core';
import type { ImportProblem } from '@keepsake/core/desktop-import';
import { kindByName } from '@keepsake/core/media/kinds';
import { isLitterFile, isLitterFolder } from '@keepsake/core/ports/folder-rules';
import pLimit from 'p-limit';
import { errnoOf } from '../host/errno.ts';
import { systemPath, type Locator, type Place } from '../host/source/places.ts';
import { scan } from '../host/source/scan.ts';
import { pathOf } from './entries.ts';
import type { Directory, DiskFile, Entry, Problems, ZipMember } from './entries.ts';
import { isNote, readNote } from './notes.ts';
import { copyPieces, type Spool, type Write } from './spool.ts';
import { AbsurdExpansion, readTar } from './tar.ts';
import { unzipInPieces, unzipWhole } from './unzip.ts';
import { listZip } from './zip.ts';

/** iCloud puts shared albums in zips inside its own, and people zip such downloads once more. */
const MAX_DEPTH = 2;
const NOTES_AT_ONCE = 8;
const BATCH = 1000;

type Found = Omit<Entry, 'directory' | 'name'>;

function archiveKind(name: string): 'zip' | 'tar' | null {
  if (/\.zip$/i.test(name)) return 'zip';
  return /\.(tgz|tar|tar\.gz)$/i.test(name) ? 'tar' : null;
}

function slashed(path: string): string {
  return sep === '/' ? path : path.replaceAll(sep, '/');
}

/** One that cannot be opened would otherwise take its photo down with it. */
async function isLockedSidecar(name: string, place: Place): Promise<boolean> {
  if (kindByName(name) !== 'sidecar') return false;
  return access(systemPath(place), constants.R_OK).then(
    () => false,
    () => true,
  );
}

/** The first pass: every file in the folders and archives, and what their JSON and CSV files say. */
export class Inventory implements Problems {
  readonly refused: ImportProblem[] = [];
  readonly warnings: ImportProblem[] = [];
  readonly archives = new Set<string>();
  private readonly byPath = new Map<string, Directory>();
  private readonly seen = new Set<string>();
  private readonly spool: Spool;
  private readonly signal: AbortSignal;

  constructor(spool: Spool, signal: AbortSignal) {
    this.spool = spool;
    this.signal = signal;
  }

  get directories(): Directory[] {
    return [...this.byPath.values()].filter(({ entries }) => entries.length > 0);
  }

  /** `root` is the real path of a folder, an archive or a single file. */
  async addPath(root: string, excluded: Place[] = []): Promise<void> {
    for await (const assets of scan(root, excluded, this.signal)) {
      const entries: Entry[] = [];
      for (const { id, name, path, size, modifiedAt, record, locator } of assets) {
        if (this.seen.has(id)) continue;
        this.seen.add(id);
        if (size === undefined || (await isLockedSidecar(name, id))) {
          this.refused.push({ path, code: 'unreadable' });
          continue;
        }
        const origin = { place: id, size, modifiedAt };
        if (archiveKind(name)) {
          await this.addArchive(slashed(path), origin, 0);
          continue;
        }
        const directory = this.directory(slashed(dirname(path)), record?.folder ?? '');
        entries.push({ directory, name, size, modifiedAt, origin });
        for (const { place, name } of (locator as Locator | undefined)?.sidecars ?? []) {
          const { size, mtimeMs } = await stat(systemPath(place));
          const file = { size, modifiedAt: Math.floor(mtimeMs) };
          entries.push({ directory, name, ...file, origin: { place, ...file } });
        }
      }
      await this.keep(entries, ({ origin }) => readFile(systemPath((origin as DiskFile).place)));
    }
  }

  private directory(path: string, folder: string): Directory {
    const directory = this.byPath.get(path) ?? { path, folder, entries: [] };
    this.byPath.set(path, directory);
    return directory;
  }

  private async keep(entries: Entry[], read: (entry: Entry) => Promise<Uint8Array>): Promise<void> {
    const notes = entries.filter(({ name, size, note }) => !note && isNote(name, size));
    for (let at = 0; at < notes.length; at += BATCH) {
      this.signal.throwIfAborted();
      await pLimit(NOTES_AT_ONCE).map(notes.slice(at, at + BATCH), async (entry) => {
        const bytes = await read(entry).catch(() => null);
        entry.note = bytes ? readNote(entry.name, bytes) : { kind: 'broken' };
      });
    }
    for (const entry of entries) entry.directory.entries.push(entry);
  }

  /** Null for litter, and for a path that is refused. Nothing is ever written under such a path. */
  private entryIn(archive: string, inner: string, found: Found): Entry | null {
    const parts = inner.split(/[\\/]/).filter((part) => part !== '' && part !== '.');
    if (parts.includes('..') || /^([\\/]|[a-z]:)/i.test(inner) || inner.includes('\0')) {
      this.refused.push({ path: `${archive}/${inner}`, code: 'escapes' });
      return null;
    }
    const name = parts.pop();
    if (!name || isLitterFile(name) || parts.some(isLitterFolder)) return null;
    const directory = this.directory([archive, ...parts].join('/'), parts.join('/'));
    return { directory, name, ...found };
  }

  private async addArchive(path: string, file: DiskFile, depth: number): Promise<void> {
    this.archives.add(path);
    try {
      await (archiveKind(path) === 'zip'
        ? this.addZip(path, file, depth)
        : this.addTar(path, file, depth));
    } catch (error) {
      if (this.signal.aborted) throw new KeepsakeError('cancelled');
      if (error instanceof KeepsakeError) throw error;
      const cause = errnoOf(error) === 'EACCES' ? 'unreadable' : 'damaged_archive';
      this.refused.push({ path, code: error instanceof AbsurdExpansion ? 'expands' : cause });
    }
  }

  /** Null if it lies too deep. */
  private async copyNested(
    entry: Entry,
    depth: number,
    fill: (write: Write) => Promise<unknown>,
  ): Promise<DiskFile | null> {
    if (depth >= MAX_DEPTH) {
      this.refused.push({ path: pathOf(entry), code: 'nested' });
      return null;
    }
    return this.spool.copy(entry.origin, entry.size, fill);
  }

  private async addZip(path: string, file: DiskFile, depth: number): Promise<void> {
    const handle = await open(systemPath(file.place));
    try {
      const entries: Entry[] = [];
      for await (const member of listZip(file, handle)) {
        this.signal.throwIfAborted();
        if ('refusal' in member) {
          this.refused.push({ path: `${path}/${member.path}`, code: member.refusal });
          continue;
        }
        const { size, modifiedAt, origin } = member;
        const entry = this.entryIn(path, member.path, { size, modifiedAt, origin });
        if (!entry) continue;
        if (!archiveKind(entry.name)) {
          entries.push(entry);
          continue;
        }
        const unzip = (write: Write): Promise<unknown> =>
          unzipInPieces(handle, origin, size, write);
        const copy = await this.copyNested(entry, depth, unzip).catch((error: unknown) => {
          if (error instanceof KeepsakeError) throw error;
          this.refused.push({ path: pathOf(entry), code: 'damaged_archive' });
        });
        if (copy) await this.addArchive(pathOf(entry), copy, depth + 1);
      }
      await this.keep(entries, ({ origin, size }) => unzipWhole(handle, origin as ZipMember, size));
    } finally {
      await handle.close();
    }
  }

  /** Its checksum covers the whole, so after a mismatch no file in it can be trusted. */
  private async addTar(path: string, tar: DiskFile, depth: number): Promise<void> {
    const entries: Entry[] = [];
    const nested: [string, DiskFile][] = [];
    try {
      for await (const { index, size, modifiedAt, content, ...file } of readTar(tar, this.signal)) {
        if (file.isLink) this.refused.push({ path: `${path}/${file.path}`, code: 'link' });
        const found = { size, modifiedAt, origin: { tar, index } };
        const entry = file.isLink ? null : this.entryIn(path, file.path, found);
        if (entry && archiveKind(entry.name)) {
          const copy = await this.copyNested(entry, depth, (write) => copyPieces(content, write));
          if (copy) nested.push([pathOf(entry), copy]);
        } else if (entry && isNote(entry.name, size)) {
          entry.note = readNote(entry.name, Buffer.concat(await Array.fromAsync(content)));
        }
        await copyPieces(content, async () => undefined);
        if (entry && !archiveKind(entry.name)) entries.push(entry);
      }
    } catch (error) {
      if (!/unexpected end/i.test(String(error))) throw error;
      this.refused.push({ path, code: 'cut_archive' });
    }
    for (const entry of entries) entry.directory.entries.push(entry);
    for (const [inner, copy] of nested) await this.addArchive(inner, copy, depth + 1);
  }
}
