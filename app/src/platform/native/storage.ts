import { KeepsakeError } from '@keepsake/core';
import { FileMode, Paths, type Directory, type File } from 'expo-file-system';

/** Throws `disk_full` unless that many bytes are free. */
export function requireSpace(bytes: number): void {
  // iOS gives null when it cannot tell. A write that then fails is still caught.
  if ((Paths.availableDiskSpace ?? Infinity) < bytes) throw new KeepsakeError('disk_full');
}

/** Native errors carry no errno, only the system's or SQLite's own words. */
export function isDiskFull(error: unknown): boolean {
  return /ENOSPC|no space left|enough space|out of space|disk is full/i.test(String(error));
}

/** What to throw for a failed write. */
export function writeFailure(cause: unknown): unknown {
  return isDiskFull(cause) ? new KeepsakeError('disk_full', {}, { cause }) : cause;
}

/** For the libraries that take no URI. */
export function plainPath({ uri }: File | Directory): string {
  return decodeURIComponent(new URL(uri).pathname);
}

/** Fit for a file or a keychain item. Ids are case-sensitive, and a simulator's disk is not. */
export function safeName(name: string): string {
  return name.replace(/[^a-z0-9.-]/g, (letter) => `_${letter.charCodeAt(0)}_`);
}

export type Content = AsyncIterable<Uint8Array> | Iterable<Uint8Array>;

/** Through a handle, since on iOS appending to a full disk raises an exception that ends the app. */
export async function fill(file: File, content: Content): Promise<void> {
  const handle = file.open(FileMode.Truncate);
  try {
    for await (const piece of content) await handle.writeBytes(piece);
  } finally {
    handle.close();
  }
}

/** Deletes a temporary file or folder. What cannot go now goes at the next launch. */
export function discard(entry: File | Directory): void {
  try {
    entry.delete();
  } catch {
    // Most often it is already gone.
  }
}
