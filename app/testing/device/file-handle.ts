import * as fs from 'node:fs';
import { coded, isIos, nativeTurn } from '../native-modules';
import { disk } from './disk';
import { photos } from './photos';

export function takeSpace(bytes: number): void {
  if (bytes <= disk.freeBytes) return;
  throw new Error(
    isIos
      ? 'The file couldn’t be saved because there isn’t enough space.'
      : 'write failed: ENOSPC (No space left on device)',
  );
}

/** FileSystemFileHandle.swift and FileSystemFileHandle.kt. */
export class FileHandle {
  offset = 0;
  private readonly path: string;
  private readonly mode: string;
  private fd: number | null;

  constructor(path: string, realPath: string, mode: string) {
    if (mode !== 'r' && /\/DCIM\/|\/PhotoData\//.test(path)) throw new Error('Permission denied');
    if (!photos.mayRead(path)) throw new Error('You don’t have permission to view it');
    // Only Java's RandomAccessFile creates what is missing. Neither truncates for `w`.
    const create = !isIos && mode !== 'r' ? fs.constants.O_CREAT : 0;
    this.fd = fs.openSync(realPath, mode === 'r' ? 'r' : fs.constants.O_RDWR | create);
    this.path = path;
    this.mode = mode;
    if (mode === 'wt') fs.ftruncateSync(this.fd);
    disk.openHandles++;
  }

  get size(): number | null {
    return this.fd === null ? null : fs.fstatSync(this.fd).size;
  }

  async readBytes(length: number): Promise<Uint8Array> {
    // The position is taken when the call runs, not when it is made.
    await nativeTurn();
    const size = this.size ?? 0;
    await disk.beforeRead?.(this.path, this.offset);
    if (this.fd === null || !this.mode.startsWith('r')) {
      throw coded('ERR_UNABLE_TO_READ_HANDLE', 'Unable to read from a file handle');
    }
    const bytes = new Uint8Array(Math.max(0, Math.min(length, size - this.offset)));
    const count = bytes.length && fs.readSync(this.fd, bytes, 0, bytes.length, this.offset);
    photos.redact(this.path, this.offset, bytes);
    this.offset += count;
    disk.bytesRead.set(this.path, (disk.bytesRead.get(this.path) ?? 0) + count);
    // Android returns its whole buffer, so a file that shrinks under the read ends in zeros.
    return isIos && count < bytes.length ? bytes.slice(0, count) : bytes;
  }

  async writeBytes(bytes: Uint8Array): Promise<void> {
    await nativeTurn();
    if (this.fd === null || this.mode === 'r') {
      throw coded('ERR_UNABLE_TO_WRITE_HANDLE', 'Unable to write to a file handle');
    }
    takeSpace(bytes.length);
    this.offset += fs.writeSync(this.fd, bytes, 0, bytes.length, this.offset);
  }

  close(): void {
    if (this.fd === null) return;
    fs.closeSync(this.fd);
    this.fd = null;
    disk.openHandles--;
  }
}
