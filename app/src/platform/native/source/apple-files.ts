import { isRaw, mimeByName } from '@keepsake/core/media/kinds';
import type { Clock } from '@keepsake/core/ports/device';
import type { OpenOptions, SourceAsset, SourceFile } from '@keepsake/core/ports/source';
import { File, Paths } from 'expo-file-system';
import { AssetUriVersion } from 'expo-media-library';
import { AppleAsset } from './apple-asset';
import { isFreshRender } from './apple-copies';
import type { Locator } from './asset';
import type { Opening } from './opening';
import { hasRawFile } from './raw-album';

/** Where Photos keeps the results of edits. */
const STORED_RENDER = /\/Mutations\/|FullSizeRender\.\w+$/;

function isRawName(name: string): boolean {
  return isRaw(mimeByName(name) ?? '');
}

/** The asset's name with the ending of the file at `uri`. */
function nameLike({ name }: SourceAsset, uri: string): string {
  const other = name.replace(/\.[^.]*$/, '') + new File(uri).extension;
  return other.toLowerCase() === name.toLowerCase() ? name : other;
}

/** Whether the current version is an edit, and not the original again or the other half of a pair. */
function isEdit(original: string, current: string): boolean {
  if (STORED_RENDER.test(current)) return true;
  return current !== original && isRawName(current) === isRawName(original);
}

/**
 * Adds the unedited original, the current edit, and the rest of a live photo or a RAW+JPEG pair. No
 * library lists an asset's files, so they are told from the paths of its two versions.
 */
export async function addAppleFiles(
  opening: Opening,
  asset: SourceAsset,
  options: OpenOptions,
  clock: Clock,
): Promise<void> {
  const { isLive, isSlowMotion, modificationTime } = asset.locator as Locator;
  const isVideo = asset.hints?.kind === 'video';
  const library = new AppleAsset(opening, asset, options);
  // The files' own times are those of their last download. This one also moves with a favourite.
  const changedAt = modificationTime ?? 0;

  const original = await library.pathOf(AssetUriVersion.ORIGINAL);
  const askCurrent = () => library.pathOf(AssetUriVersion.CURRENT);
  // A failure waits for the edit's turn, and so does a render, which would take the original's room.
  const asked = isSlowMotion ? null : askCurrent();
  const current = asked && (await asked.catch(() => null));
  const isEdited = current === null || isEdit(original, current);

  function add(role: SourceFile['role'], uri: string, modifiedAt?: number): void {
    opening.add(role, nameLike(asset, uri), uri, modifiedAt);
  }

  /** Since iOS 18 a video's path may be refused, or look missing, once the library's call is over. */
  function addsInPlace(role: SourceFile['role'], uri: string, modifiedAt?: number): boolean {
    try {
      add(role, uri, modifiedAt);
      return true;
    } catch (error) {
      if (!isVideo || isFreshRender(uri)) throw error;
      return false;
    }
  }

  async function addOriginal(): Promise<void> {
    // After edits by several apps, a still's "original" is the input of the last one.
    const isEarlierEdit = STORED_RENDER.test(original);
    if (isEarlierEdit) opening.withheld.push('original');
    const time = isEarlierEdit ? changedAt : asset.modifiedAt;
    if (addsInPlace('original', original, time)) return;
    const ending = Paths.extname(original);
    const copy = isEdited ? library.copyOriginal(ending, clock) : library.copyCurrent(ending);
    add('original', await copy, time);
  }

  async function addEdit(): Promise<void> {
    const uri = await (asked ?? askCurrent());
    if (uri === original) return;
    // A stored render dates the edit, if it can be read.
    if (addsInPlace('edit', uri, isFreshRender(uri) ? changedAt : undefined)) return;
    add('edit', await library.copyCurrent(Paths.extname(uri)), changedAt);
  }

  /** The library gives the video as it plays now, so an edit hides the camera's. */
  async function addMotion(): Promise<void> {
    if (isEdited) opening.withheld.push('motion');
    add('motion', await library.copyLiveVideo(), isEdited ? changedAt : asset.modifiedAt);
  }

  async function addOtherHalf(): Promise<void> {
    const isOther = (name: string) => isRawName(name) !== isRawName(original);
    if (!isEdited && isOther(current)) return add('sidecar', current, asset.modifiedAt);
    // The asset is named after the half that a copy gives.
    if (!isEdited && isOther(asset.name)) {
      const copy = await library.copyCurrent(Paths.extname(asset.name));
      return add('sidecar', copy, asset.modifiedAt);
    }
    if (isOther(asset.name) || (!isRawName(original) && (await hasRawFile(asset))))
      opening.withheld.push('sidecar');
  }

  await addOriginal();
  if (isLive) await opening.addCompanion('motion', addMotion);
  if (!isVideo) await opening.addCompanion('sidecar', addOtherHalf);
  if (isEdited) await opening.addCompanion('edit', addEdit);
}
