import { randomUUID } from 'expo-crypto';
import { Directory, File, Paths } from 'expo-file-system';
import { discard } from '../storage';

/** Where expo-media-library writes its re-encode of a slow-motion video. */
const RENDERS = 'MediaLibraryUriExtractorDirectory';
/** How it names its copy of a live photo's video. */
const LIVE_VIDEO_COPY = /^[0-9A-F]{8}(-[0-9A-F]{4}){3}-[0-9A-F]{12}\.(mov|mp4)$/i;
const OUR_COPIES = 'asset-copies';

function temporary(...names: string[]): Directory {
  return new Directory(Paths.document.parentDirectory, 'tmp', ...names);
}

/** A name for a copy of an asset's file. The libraries that copy refuse one that exists. */
export function placeForCopy(ending: string): File {
  const folder = temporary(OUR_COPIES);
  folder.create({ intermediates: true, idempotent: true });
  return new File(folder, randomUUID() + ending);
}

export function isFreshRender(uri: string): boolean {
  return uri.includes(`/${RENDERS}/`);
}

/** Deletes the copies that a killed app left. */
export function sweepCopies(): void {
  if (!temporary().exists) return;
  for (const entry of temporary().list()) {
    if ([RENDERS, OUR_COPIES].includes(entry.name) || LIVE_VIDEO_COPY.test(entry.name))
      discard(entry);
  }
}
