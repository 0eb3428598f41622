import { KeepsakeError } from '@keepsake/core';
import type { Clock } from '@keepsake/core/ports/device';
import type { OpenOptions, SourceAsset } from '@keepsake/core/ports/source';
import { File } from 'expo-file-system';
import { copyAsync } from 'expo-file-system/legacy';
import { Asset, AssetUriVersion } from 'expo-media-library';
import { discard, isDiskFull, requireSpace } from '../storage';
import { isFreshRender, placeForCopy } from './apple-copies';
import { requireUnchanged, type Locator } from './asset';
import type { Opening } from './opening';
import { copyOriginalVideo } from './original-video';

/** What a download or a video's copy must leave free for the rest of the phone. */
const RESERVE_BYTES = 512 * 1024 * 1024;
const REDUCED_COPY = /\.medium\.\w+$|\/PhotoData\/(Metadata|Thumbnails)\//i;

/** Space that work under way will take, which the disk still counts as free. */
let promisedBytes = 0;

/** The ways to an iOS asset's bytes. What they take is released with the opening. */
export class AppleAsset {
  private readonly opening: Opening;
  private readonly asset: SourceAsset;
  private readonly options: OpenOptions;

  constructor(opening: Opening, asset: SourceAsset, options: OpenOptions) {
    this.opening = opening;
    this.asset = asset;
    this.options = options;
  }

  /** The library's own file, which takes no space or time however large it is. */
  async pathOf(version: AssetUriVersion): Promise<string> {
    const { opening, asset } = this;
    const isEncodedAnew =
      version === AssetUriVersion.CURRENT && (asset.locator as Locator).isSlowMotion;
    const photo = new Asset(asset.id);
    const ask = async (): Promise<string> => {
      opening.throwIfClosed();
      // A video's URL carries a fragment that differs each time, which `File` drops.
      const file = new File(await photo.getUri({ version }));
      if (isFreshRender(file.uri)) opening.onClose(() => discard(file));
      return file.uri;
    };

    let uri: string;
    if (await photo.getIsInCloud()) uri = await this.fromCloud(ask);
    // Encoding is too slow for a caller that wants only what is at hand.
    else if (isEncodedAnew && !this.options.mayDownload) throw new KeepsakeError('source_in_cloud');
    else uri = await (isEncodedAnew ? this.withRoom(ask) : ask());

    if (REDUCED_COPY.test(uri)) throw new KeepsakeError('source_in_cloud');
    return uri;
  }

  /** The stored render if there is one, and else the file that the asset is named after. */
  async copyCurrent(ending: string): Promise<string> {
    const { id, hints } = this.asset;
    // A video is on the phone once it has a path. A pair's other half may not be.
    if (hints?.kind !== 'video') this.requireDownloads();
    const uri = await this.copy(ending, (file) => copyAsync({ from: id, to: file.uri }));
    // An edit made meanwhile would have been copied in the original's place.
    await requireUnchanged(this.asset);
    return uri;
  }

  /** Call it only after `pathOf` the original, which fetches it. */
  copyOriginal(ending: string, clock: Clock): Promise<string> {
    return this.copy(ending, (file) => copyOriginalVideo(this.asset, file, clock));
  }

  async copyLiveVideo(): Promise<string> {
    this.opening.throwIfClosed();
    // It may be in iCloud by itself, and the library would fetch it without saying.
    this.requireDownloads();
    const uri = await new Asset(this.asset.id).getLivePhotoVideoUri();
    if (!uri) throw new Error('The library gave no video for a live photo');
    this.opening.onClose(() => discard(new File(uri)));
    return uri;
  }

  private copy(ending: string, write: (file: File) => Promise<void>): Promise<string> {
    return this.withRoom(async () => {
      this.opening.throwIfClosed();
      const file = placeForCopy(ending);
      await write(file).finally(() => this.opening.onClose(() => discard(file)));
      return file.uri;
    });
  }

  private requireDownloads(): void {
    if (!this.options.mayDownload) throw new KeepsakeError('source_in_cloud');
  }

  /** Nothing can stop a download once it is asked for, so every check comes first. */
  private async fromCloud(fetch: () => Promise<string>): Promise<string> {
    this.requireDownloads();
    return this.withRoom(fetch).catch((cause: unknown) => {
      if (cause instanceof KeepsakeError || isDiskFull(cause)) throw cause;
      throw new KeepsakeError('source_in_cloud', {}, { cause });
    });
  }

  /** For work that fills the disk, and can take minutes with no progress. */
  private async withRoom(work: () => Promise<string>): Promise<string> {
    const { estimatedBytes } = this.asset.locator as Locator;
    requireSpace(RESERVE_BYTES + promisedBytes + estimatedBytes);
    promisedBytes += estimatedBytes;
    try {
      this.options.onDownload();
      return await work();
    } finally {
      promisedBytes -= estimatedBytes;
    }
  }
}
