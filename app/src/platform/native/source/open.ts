import { KeepsakeError } from '@keepsake/core';
import type { Clock } from '@keepsake/core/ports/device';
import type { OpenAsset, OpenOptions, SourceAsset } from '@keepsake/core/ports/source';
import { Asset } from 'expo-media-library';
import { Platform } from 'react-native';
import { isDiskFull } from '../storage';
import { canList, libraryAccess } from './access';
import { addAppleFiles } from './apple-files';
import { requireUnchanged } from './asset';
import { Opening } from './opening';

/** How long a file must have lain still. Android lists some while they are being written. */
const SETTLE_MS = 1000;

async function addAndroidFile(opening: Opening, asset: SourceAsset, clock: Clock): Promise<void> {
  // Asked now and not in the scan, since a move keeps the id and changes the path.
  const file = opening.add('original', asset.name, await new Asset(asset.id).getUri());
  if (Math.abs(clock.now() - file.modifiedAt) >= SETTLE_MS) return;
  await new Promise<void>((resolve) => clock.after(SETTLE_MS, resolve));
  if (!file.isUnchanged()) throw new KeepsakeError('source_changed');
}

async function fill(opening: Opening, asset: SourceAsset, options: OpenOptions, clock: Clock) {
  const access = await libraryAccess(false);
  if (!canList(access)) throw new KeepsakeError('no_access');
  // The file would open, with zeros in place of its GPS tags.
  if (access === 'no-location') throw new KeepsakeError('needs_location_access');
  try {
    await requireUnchanged(asset);
    if (Platform.OS === 'ios') await addAppleFiles(opening, asset, options, clock);
    else await addAndroidFile(opening, asset, clock);
  } catch (cause) {
    if (cause instanceof KeepsakeError) throw cause;
    if (isDiskFull(cause)) throw new KeepsakeError('disk_full', {}, { cause });
    const isGone = /^ERR_ASSET_(PROPERTY_)?NOT_FOUND$/.test((cause as { code: string }).code);
    // With limited access it may only have been taken out of the selection.
    const code = isGone && access === 'granted' ? 'source_missing' : 'source_unreadable';
    throw new KeepsakeError(code, {}, { cause });
  }
}

export async function openAsset(
  asset: SourceAsset,
  options: OpenOptions,
  clock: Clock,
): Promise<OpenAsset> {
  const { signal } = options;
  if (signal.aborted) throw new KeepsakeError('cancelled');
  const opening = new Opening();
  let giveUp = () => {};
  try {
    await new Promise<void>((resolve, reject) => {
      giveUp = () => reject(new KeepsakeError('cancelled'));
      signal.addEventListener('abort', giveUp);
      fill(opening, asset, options, clock).then(resolve, reject);
    });
    return opening;
  } catch (error) {
    await opening.close();
    throw error;
  } finally {
    signal.removeEventListener('abort', giveUp);
  }
}
