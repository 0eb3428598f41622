import { KeepsakeError } from '@keepsake/core';
import type { Clock } from '@keepsake/core/ports/device';
import type { SourceAsset } from '@keepsake/core/ports/source';
import { Mutex } from 'async-mutex';
import type { File } from 'expo-file-system';
import { discard, plainPath } from '../storage';
import { requireUnchanged } from './asset';

/** The video is on the phone already, so its copy appears at once, however long it takes to fill. */
const START_MS = 20_000;

const turn = new Mutex();
let isBlocked = false;

async function copy(asset: SourceAsset, file: File, clock: Clock): Promise<void> {
  // Imported late, since Android is built without it.
  const { copyAssetsVideoIOS } = await import('@dr.pogodin/react-native-fs');
  await requireUnchanged(asset);
  if (isBlocked) throw new KeepsakeError('timed_out');

  const copying = copyAssetsVideoIOS(asset.id, plainPath(file));
  let stopTimer = (): void => undefined;
  const neverStarted = new Promise<null>((resolve) => {
    stopTimer = clock.after(START_MS, () => file.exists || resolve(null));
  });
  if ((await Promise.race([copying, neverStarted]).finally(stopTimer)) !== null) return;

  isBlocked = true;
  const unblock = (): void => {
    isBlocked = false;
    discard(file);
  };
  void copying.then(unblock, unblock);
  // Most likely it was deleted, and this then says so.
  await requireUnchanged(asset);
  throw new KeepsakeError('timed_out');
}

/**
 * Copies a video as it was before any edit. If iOS has no file to give, react-native-fs never
 * answers, neither that call nor any after it. So copies take turns here and not in its queue, each
 * looks for its video just before, and while one is unanswered the others fail at once.
 */
export function copyOriginalVideo(asset: SourceAsset, file: File, clock: Clock): Promise<void> {
  return turn.runExclusive(() => copy(asset, file, clock));
}
