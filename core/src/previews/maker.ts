import { KeepsakeError, MAX_PREVIEW_BYTES, codeOf } from '@keepsake/protocol';
import { partsOf, type MediaFile, type StoredItem } from '../library/stored-item.ts';
import { watchReads } from '../media/bytes.ts';
import { withDeadline } from './deadline.ts';
import { decodableStill } from './decodable.ts';
import { THUMBNAIL } from './limits.ts';
import type { OpenOriginal, Originals } from './originals.ts';
import type { Thumbnail } from './port.ts';
import type { PreviewServices } from './services.ts';
import type { Thumbnails } from './thumbnails.ts';

/** One frame is never worth more of a video than this. */
const MAX_VIDEO_BYTES = 96 * 1024 * 1024;

/** Makes one item's preview and stores it. */
export class PreviewMaker {
  private readonly services: PreviewServices;
  private readonly originals: Originals;
  private readonly thumbnails: Thumbnails;

  constructor(services: PreviewServices, originals: Originals, thumbnails: Thumbnails) {
    this.services = services;
    this.originals = originals;
    this.thumbnails = thumbnails;
  }

  /**
   * Throws `unsupported` if this host's decoders cannot, which trying again will not change.
   * After `onDrawn`, it only waits for the server.
   */
  async make(item: StoredItem, onDrawn?: () => void): Promise<void> {
    const { uploader, automatic } = this.services;
    const { shown } = partsOf(item.files)!;
    await uploader.rule.check();
    const { bytes, blurhash, ...seen } = await this.draw(item, shown);
    onDrawn?.();
    if (bytes.length > MAX_PREVIEW_BYTES) throw new KeepsakeError('unsupported');
    const { width = seen.width, height = seen.height } = shown.record.facts;
    const preview = { of: shown.id, mime: 'image/jpeg', blurhash, width, height };
    const draft = { role: 'preview', name: '', modifiedAt: shown.record.modifiedAt, preview };
    const result = await uploader.attach(item.id, draft, new Uint8Array(bytes));
    if (automatic && result.state === 'stored') await this.thumbnails.keep(result.file, bytes);
  }

  /** From this device's own copy, which needs no network. Null if it has none. */
  async drawOwnCopy(itemId: string): Promise<Uint8Array | null> {
    const item = await this.services.library.store.item(itemId);
    const shown = item && partsOf(item.files)?.shown;
    return (shown && (await this.drawLocal(item, shown))?.bytes) ?? null;
  }

  private async drawLocal(item: StoredItem, file: MediaFile): Promise<Thumbnail | null> {
    const local = await this.originals.local(item, file);
    try {
      return local && (await this.decode(file, local));
    } catch (error) {
      if (codeOf(error).startsWith('source_')) return null;
      throw error;
    } finally {
      await local?.close();
    }
  }

  private async draw(item: StoredItem, file: MediaFile): Promise<Thumbnail> {
    const local = await this.drawLocal(item, file);
    if (local) return local;
    const remote = this.originals.remote(file, () => this.services.uploader.rule.check());
    return this.decode(file, remote);
  }

  private async decode(file: MediaFile, original: OpenOriginal): Promise<Thumbnail> {
    const { host, signal } = this.services.scope;
    const isStill = file.record.facts.kind === 'image';
    const source = watchReads(original.source, isStill ? Infinity : MAX_VIDEO_BYTES);
    const watched = { ...original, source };
    const quietly = { signal, onProgress: () => undefined };
    try {
      const input = isStill
        ? await decodableStill(file, watched, THUMBNAIL.short, quietly)
        : watched;
      return await withDeadline(host.clock, signal, (stop) => host.pictures.thumbnail(input, stop));
    } catch (error) {
      // A decoder that was starved of bytes reports a bad file.
      source.throwIfFailed();
      // A video's time includes its download, which may be quicker another day.
      if (isStill && codeOf(error) === 'timed_out') throw new KeepsakeError('unsupported');
      throw error;
    }
  }
}
