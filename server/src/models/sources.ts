// eslint-disable-next-line @typescript-eslint/triple-slash-reference -- other workspaces compile this file too
/// <reference path="./seek-bzip.d.ts" />
import { createHash } from 'node:crypto';
import { createReadStream, createWriteStream } from 'node:fs';
import { glob, mkdir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import type { ModelSource, Pin } from '@keepsake/protocol/models';
import bzip from 'seek-bzip';

const STALL_MS = 60_000;

export async function matchesPin(path: string, { bytes, sha256 }: Pin): Promise<boolean> {
  if ((await stat(path).catch(() => null))?.size !== bytes) return false;
  const hash = createHash('sha256');
  await pipeline(createReadStream(path), hash);
  return hash.digest('hex') === sha256;
}

/** Gives `path` what `write` puts in a file beside it, but only if that matches the pin. */
export async function writePinned(
  path: string,
  pin: Pin,
  write: (draft: string) => Promise<void>,
): Promise<void> {
  const draft = `${path}.${process.pid}.partial`;
  await mkdir(dirname(path), { recursive: true });
  try {
    await write(draft);
    if (!(await matchesPin(draft, pin))) throw new Error('it does not match its pinned hash');
    await rename(draft, path);
  } finally {
    await rm(draft, { force: true });
  }
}

/** An install that is stopped with Ctrl-C leaves its draft, of up to 600 MB. */
export async function removeOldDrafts(folder: string): Promise<void> {
  for await (const name of glob('**/*.partial', { cwd: folder })) {
    const draft = join(folder, name);
    const { mtimeMs = Infinity } = (await stat(draft).catch(() => null)) ?? {};
    if (mtimeMs < Date.now() - 10 * STALL_MS) await rm(draft, { force: true });
  }
}

export function downloadSource(
  source: ModelSource,
  path: string,
  onProgress: (fraction: number) => void,
): Promise<void> {
  return writePinned(path, source, async (draft) => {
    const stall = new AbortController();
    const timer = setTimeout(() => stall.abort(new Error('the download stalled')), STALL_MS);
    async function* watched(body: AsyncIterable<Uint8Array>): AsyncGenerator<Uint8Array> {
      let received = 0;
      for await (const piece of body) {
        received += piece.length;
        if (received > source.bytes) throw new Error('it is larger than the pinned file');
        timer.refresh();
        onProgress(received / source.bytes);
        yield piece;
      }
    }
    try {
      const { ok, status, body } = await fetch(source.url, { signal: stall.signal });
      if (!ok || !body) throw new Error(`the answer was ${status}`);
      await pipeline(watched(body), createWriteStream(draft));
    } finally {
      clearTimeout(timer);
    }
    if (source.url.endsWith('.bz2'))
      await writeFile(draft, bzip.decode(await readFile(draft), source.bytes));
  });
}
