import { randomUUID } from 'expo-crypto';
import { Directory, File, Paths } from 'expo-file-system';
import { discard, fill, requireSpace, writeFailure } from '../storage';

/** Room for the requests under way, and for the database to record them. */
const ROOM_BYTES = 64 * 1024 * 1024;

function folder(): Directory {
  return new Directory(Paths.cache, 'transfers');
}

/** Drops what a killed app left. The server says what arrived, so nothing here is needed to resume. */
export function sweepTransfers(): void {
  discard(folder());
}

/**
 * Lends `work` a file that holds these pieces. The native clients take and give bytes only as files
 * or as base64. Only ciphertext is staged, and for one request at a time.
 */
export async function withStaged<T>(
  pieces: Uint8Array[],
  work: (file: File) => Promise<T>,
): Promise<T> {
  // blob-util on iOS ignores a failed write, which would look like a damaged download.
  requireSpace(ROOM_BYTES);
  const file = new File(folder(), randomUUID());
  try {
    file.create({ intermediates: true });
    await fill(file, pieces);
    return await work(file);
  } catch (cause) {
    throw writeFailure(cause);
  } finally {
    discard(file);
  }
}
