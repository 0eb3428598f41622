import { KeepsakeError, codeOf } from '@keepsake/protocol';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import { assetsOfItem, openAtHand } from '../backup/local-copy.ts';
import { readFacts } from '../media/read-facts.ts';
import type { SourceAsset } from '../ports/source.ts';
import type { AccountScope } from '../scope.ts';
import { throwIfCancelled, withDeadline } from './deadline.ts';
import { decodableStill } from './decodable.ts';
import { THUMBNAIL } from './limits.ts';
import type { MediaUrl } from './port.ts';

/** A few screens of tiles. An older request has scrolled away, and is dropped if it has not begun. */
const MAX_PICTURES = 300;
const WAITING = 'SELECT asset FROM assets JOIN waiting_assets USING (id) WHERE id = ?';

const keyOf = ({ id, version }: SourceAsset): string => `${version} ${id}`;

type Draw = (signal: AbortSignal) => Promise<Uint8Array | null>;

interface Picture {
  request: AbortController;
  shown: Promise<MediaUrl | null>;
}

/** Thumbnails of files, and of previews, that wait to be sent. They are held in memory only. */
export class WaitingPictures {
  private readonly scope: AccountScope;
  /** One at a time, since backup needs the processor more. */
  private readonly inTurn = pLimit(1);
  private readonly pictures = new LRUCache<string, Picture>({
    max: MAX_PICTURES,
    dispose({ request, shown }) {
      request.abort();
      shown.then((picture) => picture?.release()).catch(() => undefined);
    },
  });

  constructor(scope: AccountScope) {
    this.scope = scope;
  }

  /** For a waiting file, or an item that has no preview yet and was drawn while it waited. */
  async url(id: string): Promise<string | null> {
    const asset = await this.waitingAsset(id);
    if (!asset) return this.drawnEarlier(id);
    return this.show(keyOf(asset), (signal) => this.inTurn(() => this.draw(id, signal)));
  }

  /** For an item without a preview: what `draw` gives, unless the preview turns out to be coming. */
  async standIn(
    itemId: string,
    isComing: Promise<boolean>,
    draw: () => Promise<Uint8Array | null>,
  ): Promise<string | null> {
    const url = await this.show(itemId, async (signal) =>
      (await isComing) ? null : this.inTurn(() => (signal.aborted ? null : draw())),
    );
    // The next time, the preview may be held up.
    if (url === null) this.pictures.delete(itemId);
    return url;
  }

  releaseAll(): void {
    this.pictures.clear();
  }

  private async drawnEarlier(itemId: string): Promise<string | null> {
    const [asset] = this.pictures.size > 0 ? await assetsOfItem(this.scope.db, itemId) : [];
    const shown = asset && (await this.pictures.get(keyOf(asset))?.shown.catch(() => null));
    return shown ? shown.url : null;
  }

  private async waitingAsset(id: string): Promise<SourceAsset | null> {
    const [row] = await this.scope.db.all<{ asset: string }>(WAITING, [id]);
    return row ? (JSON.parse(row.asset) as SourceAsset) : null;
  }

  private async show(key: string, draw: Draw): Promise<string | null> {
    const picture = this.pictures.get(key) ?? this.begin(draw);
    this.pictures.set(key, picture);
    try {
      return (await picture.shown)?.url ?? null;
    } catch (error) {
      if (codeOf(error) === 'unsupported') return null;
      if (this.pictures.peek(key) === picture) this.pictures.delete(key);
      throw error;
    }
  }

  private begin(draw: Draw): Picture {
    const request = new AbortController();
    const shown = draw(request.signal).then((jpeg) => {
      throwIfCancelled(request.signal);
      return jpeg && this.scope.host.pictures.showThumbnail(jpeg);
    });
    return { request, shown };
  }

  private async draw(assetId: string, signal: AbortSignal): Promise<Uint8Array | null> {
    const { clock, pictures } = this.scope.host;
    throwIfCancelled(signal);
    // It may have been stored while it waited for its turn.
    const asset = await this.waitingAsset(assetId);
    if (!asset) throw new KeepsakeError('not_found');
    const opened = await openAtHand(this.scope.host, asset, signal);
    try {
      const file = opened.files[0]!;
      const facts = await readFacts(file, asset.hints);
      if (!facts) return null;
      const original = { source: file, mime: facts.mime, uri: file.uri };
      const quietly = { signal, onProgress: () => undefined };
      const input =
        facts.kind === 'image'
          ? await decodableStill({ record: { facts } }, original, THUMBNAIL.short, quietly)
          : original;
      const { bytes } = await withDeadline(clock, signal, (stop) =>
        pictures.thumbnail(input, stop),
      );
      return bytes;
    } finally {
      await opened.close();
    }
  }
}
