import { createReadStream } from 'node:fs';
import { open } from 'node:fs/promises';
import { PassThrough, pipeline } from 'node:stream';
import { createGunzip } from 'node:zlib';
import { extract } from 'tar-stream';
import { shownName, systemPath } from '../host/source/places.ts';
import { expandsAbsurdly, type DiskFile } from './entries.ts';

const PIECE_BYTES = 1024 * 1024;

export class AbsurdExpansion extends Error {}

export interface TarFile {
  index: number;
  path: string;
  isLink: boolean;
  size: number;
  modifiedAt: number;
  /** Must be read to its end before the next file is asked for. */
  content: AsyncIterable<Buffer>;
}

/** Browsers on macOS unpack a download's gzip and keep its name. */
async function isGzipped(path: string | Buffer): Promise<boolean> {
  const file = await open(path);
  const { buffer } = await file.read(Buffer.alloc(2), 0, 2, 0).finally(() => file.close());
  return buffer.readUInt16BE() === 0x1f8b;
}

/** An archive's files in order. Only its end shows whether the gzip stream was sound. */
export async function* readTar(archive: DiskFile, signal: AbortSignal): AsyncGenerator<TarFile> {
  const path = systemPath(archive.place);
  const unpack = (await isGzipped(path))
    ? createGunzip({ chunkSize: PIECE_BYTES })
    : new PassThrough();
  const packed = createReadStream(path, { highWaterMark: PIECE_BYTES, signal });
  // Latin-1 keeps every byte, so that a name which is not UTF-8 reads as it does in a folder.
  const files = extract({ filenameEncoding: 'latin1' } as object);
  let failure: unknown;
  let bytes = 0;
  let index = 0;
  unpack.on('data', (piece: Buffer) => {
    bytes += piece.length;
    if (expandsAbsurdly(packed.bytesRead, bytes)) unpack.destroy(new AbsurdExpansion());
    else if (!files.write(piece)) unpack.pause();
  });
  files.on('drain', () => unpack.resume());
  // The files before a cut are whole, so they are still given before the failure is thrown.
  unpack.on('error', (error) => (failure = error));
  pipeline(packed, unpack, () => undefined);
  unpack.on('close', () => files.end(undefined as never));

  async function* checked(content: AsyncIterable<Buffer>): AsyncGenerator<Buffer> {
    try {
      yield* content;
    } catch (error) {
      throw failure ?? error;
    }
  }

  try {
    for await (const entry of files) {
      const { name, type, size = 0, mtime } = entry.header;
      const { pax } = entry.header as { pax?: { path?: string } | null };
      const isLink = type === 'symlink' || type === 'link';
      if (!isLink && type !== 'file' && type !== 'contiguous-file') {
        entry.resume();
        continue;
      }
      const content = checked(entry as AsyncIterable<Buffer>);
      yield {
        index: index++,
        path: pax?.path ?? name.replace(/[^/]+/g, (part) => shownName(Buffer.from(part, 'latin1'))),
        isLink,
        size,
        modifiedAt: mtime?.getTime() || 0,
        content,
      };
    }
    if (failure) throw failure;
  } catch (error) {
    throw failure ?? error;
  } finally {
    packed.destroy();
    unpack.destroy();
  }
}
