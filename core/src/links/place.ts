import { KeepsakeError, MAX_BATCH } from '@keepsake/protocol';
import { KnownFiles } from '../backup/known-files.ts';
import { randomId } from '../crypto/ids.ts';
import { KeyedLock } from '../flow/keyed-lock.ts';
import type { Library } from '../library/library.ts';
import { confirmed, patched } from '../library/patch.ts';
import type { StoredItem } from '../library/stored-item.ts';
import type { AccountScope } from '../scope.ts';
import { Batcher } from '../transfer/batcher.ts';
import { accepted } from '../transfer/content.ts';
import type { Uploader } from '../transfer/uploader.ts';
import type { Inspected } from './inspect.ts';

export interface PlaceTools {
  scope: AccountScope;
  library: Library;
  uploader: Uploader;
}

/** Gives a checked upload its place in the library and the album. Each step can be repeated. */
export class Placer {
  private readonly tools: PlaceTools;
  private readonly known: KnownFiles;
  private readonly turns = new KeyedLock();
  /** By album. */
  private readonly filings = new Map<string, Batcher<string, void>>();

  constructor(tools: PlaceTools) {
    this.tools = tools;
    this.known = new KnownFiles(tools.scope.db, tools.library.store);
  }

  place(file: Inspected, linkId: string, albumId: string): Promise<'added' | 'duplicates'> {
    return this.turns.run([file.contentHash], async () => {
      const existing = await this.holderOf(file);
      const item =
        existing ??
        (await this.known.withOtherHalf(file, linkId, (half) => this.store(file, linkId, half)));
      await this.filingIn(albumId).add(item.id);
      return existing ? 'duplicates' : 'added';
    });
  }

  private filingIn(albumId: string): Batcher<string, void> {
    const { albums, collections } = this.tools.library;
    const filing =
      this.filings.get(albumId) ??
      new Batcher<string, void>({
        async run(itemIds) {
          // An album that was deleted meanwhile leaves the items in the gallery.
          if (collections.get(albumId)?.deleted === false)
            await albums.add(albumId, [...new Set(itemIds)]);
          return [];
        },
        batchesAtOnce: 1,
        maxJobs: MAX_BATCH,
      });
    this.filings.set(albumId, filing);
    return filing;
  }

  /** The item that safely holds this content, so that the guest's copy can go. */
  private async holderOf({ size, contentHash }: Inspected): Promise<StoredItem | null> {
    const { store } = this.tools.library;
    const itemId = await this.known.itemIdOf(size, contentHash);
    const item = itemId && (await store.item(itemId));
    if (!item || (await store.lostAmong([item.id])).size > 0) return null;
    // The guest's may be the only good copy, so it waits until this one is repaired or deleted.
    const copy = item.files.find(({ record }) => record.contentHash === contentHash)!;
    if ((await store.damagedFileIds(item.id)).includes(copy.id)) throw new KeepsakeError('damaged');
    return confirmed(item).record.trashedAt === undefined ? item : this.outOfTrash(item);
  }

  /** It comes back as a new upload would, so a guest cannot return it to its albums or the partner. */
  private async outOfTrash({ id }: StoredItem): Promise<StoredItem | null> {
    const { albums, collections, items, store } = this.tools.library;
    const holders = (await albums.ofItems([id])).get(id) ?? [];
    for (const holder of [...holders, collections.ownPartner()])
      if (holder) await albums.remove(holder.id, [id]);
    await items.update([id], ({ partner: _, ...record }) => patched(record, { trashedAt: null }));
    const item = await store.item(id);
    return item && confirmed(item).record.trashedAt === undefined ? item : null;
  }

  /** Completes the guest's upload as the owner's own, so its bytes are not sent again. */
  private async store(
    file: Inspected,
    linkId: string,
    half: StoredItem | null,
  ): Promise<StoredItem> {
    const { scope, library, uploader } = this.tools;
    const { id, key, size, contentHash, name, modifiedAt, facts } = file;
    const { listing } = uploader.describe(
      { fileId: id, key, size, contentHash },
      { role: half && facts.kind === 'video' ? 'motion' : 'original', name, modifiedAt, facts },
      half
        ? { itemId: half.id }
        : {
            itemId: randomId(scope.host.crypto.sodium),
            start: { revision: 1, record: { linkId } },
          },
    );
    accepted(await uploader.channel.send({ id, complete: { file: listing } }));
    // Another device may have completed it first, so only the server's record counts.
    await library.sync();
    const item = await this.holderOf(file);
    if (!item) throw new KeepsakeError('bad_reply');
    return item;
  }
}
