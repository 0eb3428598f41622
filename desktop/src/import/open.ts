import { randomUUID } from 'node:crypto';
import { fstatSync } from 'node:fs';
import { mkdir, open, rm, type FileHandle } from 'node:fs/promises';
import { join } from 'node:path';
import { KeepsakeError } from '@keepsake/core';
import type { Budget } from '@keepsake/core/flow/budget';
import type { ByteSource, OpenAsset, OpenOptions } from '@keepsake/core/ports/source';
import type { SourceAsset, SourceFile } from '@keepsake/core/ports/source';
import { allocate } from '../host/buffers.ts';
import { errnoOf } from '../host/errno.ts';
import { systemPath } from '../host/source/places.ts';
import { readExactly } from '../read-exactly.ts';
import type { DiskFile, ZipMember } from './entries.ts';
import { releaseMember, unzipInPieces, unzipWhole } from './unzip.ts';

/** A larger member is checked in pieces, and if it is compressed, unpacked to a temporary file. */
const IN_MEMORY_BYTES = 32 * 1024 * 1024;
const LONG_WAIT_MS = 10_000;

/** One file in an imported asset's locator. */
export interface Part extends Omit<SourceFile, 'read'> {
  origin: DiskFile | ZipMember;
}

/** Never `source_missing`: the engine would scan again, and an import lists the same files each time. */
function sourceError(cause: unknown): KeepsakeError {
  if (cause instanceof KeepsakeError) return cause;
  const codes = { EMFILE: 'internal', ENOSPC: 'disk_full' } as const;
  const code = codes[errnoOf(cause) as keyof typeof codes] ?? 'source_unreadable';
  return new KeepsakeError(code, {}, { cause });
}

function isAsListed(handle: FileHandle, { size, modifiedAt }: DiskFile): boolean {
  const stats = fstatSync(handle.fd);
  return (
    stats.size === size && (modifiedAt ?? Math.floor(stats.mtimeMs)) === Math.floor(stats.mtimeMs)
  );
}

function rangeOf(handle: FileHandle, start: number): ByteSource['read'] {
  return (offset, length) =>
    readExactly(handle, start + offset, length).catch((cause: unknown) =>
      Promise.reject(sourceError(cause)),
    );
}

/** Every member of a zip is checked against its checksum before any of it is given out. */
export async function openImported(
  asset: SourceAsset,
  { signal, onDownload }: OpenOptions,
  { memory, directory }: { memory: Budget; directory: string },
): Promise<OpenAsset> {
  const parts = asset.locator as Part[];
  const opened: [FileHandle, DiskFile][] = [];
  const unpacked: Uint8Array[] = [];
  const closed = Promise.withResolvers<void>();

  async function openFile(file: DiskFile): Promise<FileHandle> {
    const handle = await open(systemPath(file.place));
    opened.push([handle, file]);
    if (!isAsListed(handle, file)) throw new KeepsakeError('source_unreadable');
    return handle;
  }

  async function readerOf({ origin, size }: Part): Promise<ByteSource['read']> {
    if (signal.aborted) throw new KeepsakeError('cancelled');
    if ('place' in origin) return rangeOf(await openFile(origin), 0);
    const archive = await openFile(origin.archive);
    if (size <= IN_MEMORY_BYTES) {
      const whole = await unzipWhole(archive, origin, size);
      unpacked.push(whole);
      return async (offset, length) => {
        const bytes = allocate(length);
        bytes.set(whole.subarray(offset, offset + length));
        return bytes;
      };
    }
    if (!origin.deflated) {
      return rangeOf(archive, await unzipInPieces(archive, origin, size, async () => undefined));
    }
    const place = join(directory, randomUUID());
    await mkdir(directory, { recursive: true, mode: 0o700 });
    const copy = await open(place, 'w+', 0o600);
    opened.push([copy, { place, size }]);
    // Without a name, the copy ends with this process however that ends.
    await rm(place, { force: true });
    await unzipInPieces(archive, origin, size, (piece) => copy.writeFile(piece));
    return rangeOf(copy, 0);
  }

  async function close(): Promise<void> {
    unpacked.splice(0).forEach(releaseMember);
    closed.resolve();
    await Promise.allSettled(opened.map(([handle]) => handle.close()));
  }

  // The engine then knows that this is a long wait, and not a file that hangs.
  const slow = setTimeout(onDownload, LONG_WAIT_MS);
  try {
    const held = parts.filter(({ origin, size }) => 'crc' in origin && size <= IN_MEMORY_BYTES);
    const bytes = held.reduce((sum, { size }) => sum + size, 0);
    if (bytes > 0) {
      await new Promise<void>(
        (granted) => void memory.spend(bytes, () => (granted(), closed.promise)),
      );
    }
    const files: SourceFile[] = [];
    for (const part of parts) files.push({ ...part, read: await readerOf(part) });
    return { files, close, isUnchanged: async () => opened.every((file) => isAsListed(...file)) };
  } catch (cause) {
    await close();
    throw sourceError(cause);
  } finally {
    clearTimeout(slow);
  }
}
