import { spawn, type ChildProcess } from 'node:child_process';
import { createHash } from 'node:crypto';
import { mkdir, open, readdir, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { KeepsakeError } from '@keepsake/core';
import { errnoOf } from '../host/errno.ts';
import { tryLock } from '../host/lock.ts';
import type { DiskFile } from './entries.ts';

/** Empties a directory once its standard input ends, as it does however the parent dies. */
const SWEEPER = `process.stdin.resume().on('close', () => {
  for (const name of fs.readdirSync(process.argv[1]))
    fs.rmSync(path.join(process.argv[1], name), { force: true });
});`;

export function digestOf(...parts: unknown[]): string {
  return createHash('sha256').update(JSON.stringify(parts)).digest('hex').slice(0, 32);
}

export type Write = (piece: Uint8Array) => Promise<void>;

export async function copyPieces(content: AsyncIterable<Uint8Array>, write: Write): Promise<void> {
  for await (const piece of content) await write(piece);
}

/**
 * Temporary copies of what cannot be read in place: a tgz's files and nested archives. A copy's name
 * follows from what it holds, so that it is the same asset to the backup queue in a later run. The
 * copies are not encrypted, and must not outlive the import.
 */
export class Spool {
  private readonly directory: string;
  private readonly unlock: () => void;
  private sweeper?: ChildProcess;

  private constructor(directory: string, unlock: () => void) {
    this.directory = directory;
    this.unlock = unlock;
  }

  /** Null while another import is running on this device. */
  static async open(directory: string): Promise<Spool | null> {
    await mkdir(directory, { recursive: true, mode: 0o700 });
    const unlock = tryLock(`${directory}.lock`);
    if (!unlock) return null;
    const spool = new Spool(directory, unlock);
    await spool.empty();
    return spool;
  }

  /** Removes what an import left when its sweeper died with it, as in a power cut. */
  static async sweep(directory: string): Promise<void> {
    const left = await readdir(directory).catch(() => []);
    if (left.length > 0) await (await Spool.open(directory))?.close();
  }

  locate(key: unknown, size: number): DiskFile {
    return { place: join(this.directory, digestOf(key)), size };
  }

  /** Makes the copy that `locate` names. */
  async copy(
    key: unknown,
    size: number,
    fill: (write: Write) => Promise<unknown>,
  ): Promise<DiskFile> {
    this.sweeper ??= this.startSweeper();
    const copy = this.locate(key, size);
    try {
      const file = await open(copy.place, 'w', 0o600);
      await fill((piece) => file.writeFile(piece)).finally(() => file.close());
      return copy;
    } catch (cause) {
      await rm(copy.place, { force: true });
      throw errnoOf(cause) === 'ENOSPC' ? new KeepsakeError('disk_full', {}, { cause }) : cause;
    }
  }

  async close(): Promise<void> {
    await this.empty().finally(() => {
      this.sweeper?.kill();
      this.unlock();
    });
  }

  /** In a process group of its own, so that whatever kills the import's group spares it. */
  private startSweeper(): ChildProcess {
    const sweeper = spawn(process.execPath, ['--eval', SWEEPER, this.directory], {
      stdio: ['pipe', 'ignore', 'ignore'],
      detached: true,
      windowsHide: true,
    });
    // Without it, `sweep` still removes the copies at the next start.
    sweeper.on('error', () => undefined).unref();
    return sweeper;
  }

  private async empty(): Promise<void> {
    for (const name of await readdir(this.directory)) {
      await rm(join(this.directory, name), { force: true });
    }
  }
}
