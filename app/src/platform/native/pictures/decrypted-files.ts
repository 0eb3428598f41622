import { endingOfMime } from '@keepsake/core/media/kinds';
import { piecesOf } from '@keepsake/core/previews/decodable';
import type { MediaInput, MediaUrl, ShowOptions } from '@keepsake/core/previews/port';
import { randomUUID } from 'expo-crypto';
import { Directory, File, Paths } from 'expo-file-system';
import { discard, fill, requireSpace, writeFailure } from '../storage';

/** Left free, so that watching a video never fills the phone. */
const SPARE_BYTES = 64 * 1024 * 1024;
/** Thumbnails still show on a phone that is nearly full. */
const SMALL_BYTES = 1024 * 1024;

// The cache folder is in no cloud backup.
const folder = (): Directory => new Directory(Paths.cache, 'decrypted');

/** A URL for the input: the device's own file if it has one, or else a temporary decrypted copy. */
export async function fileOf(input: MediaInput, options: ShowOptions): Promise<MediaUrl> {
  if (input.uri) return { url: input.uri, release: () => undefined };
  if (input.source.size > SMALL_BYTES) requireSpace(input.source.size + SPARE_BYTES);
  // iOS picks a video's parser by its ending.
  const file = new File(folder(), `${randomUUID()}.${endingOfMime(input.mime)}`);
  try {
    file.create({ intermediates: true });
    await fill(file, piecesOf(input.source, options));
  } catch (error) {
    discard(file);
    throw writeFailure(error);
  }
  return { url: file.uri, release: () => discard(file) };
}

export function sweepDecrypted(): void {
  discard(folder());
  // Where expo-image-manipulator saves, and where a killed app leaves a thumbnail behind.
  discard(new Directory(Paths.cache, 'ImageManipulator'));
}
