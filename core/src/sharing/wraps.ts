import { codeOf, putEntries } from '@keepsake/protocol';
import type { Collection } from '../crypto/collection-record.ts';
import { wrapFileKey, type CollectionKey } from '../crypto/file-record.ts';
import { sealPlaceholder } from '../crypto/placeholder.ts';
import { inBatches } from '../flow/batches.ts';
import { coalesce } from '../flow/coalesce.ts';
import type { Library } from '../library/library.ts';
import type { StoredItem } from '../library/stored-item.ts';
import type { AccountScope } from '../scope.ts';
import { isShared } from './membership.ts';
import { isTolerated } from './tolerate.ts';
import { fileIdList, isWithheld, shareableFiles } from './shared-files.ts';

type Scope = Pick<AccountScope, 'host' | 'keys' | 'api' | 'db'>;

/** An entry that names a file unknown here was written by a device that knows more. */
const OUTDATED = `SELECT item_id AS id FROM entries CROSS JOIN items ON items.id = item_id
  WHERE collection_id = ? AND author_id IS NULL AND owned = 1
  AND file_ids != iif(place = 'gallery', shared_file_ids, '[]')
  AND NOT EXISTS (SELECT 1 FROM json_each(file_ids) AS listed
    WHERE NOT EXISTS (SELECT 1 FROM files WHERE files.item_id = items.id AND files.id = listed.value))`;

const OWED_TO_PARTNER = `SELECT id FROM items WHERE partner_id = ?1 AND +owned = 1 AND +place = 'gallery'
  AND NOT EXISTS (SELECT 1 FROM entries WHERE collection_id = ?1 AND item_id = items.id)`;

/** Decides which of the account's file keys each collection holds, and keeps that up to date. */
export class Wraps {
  /** Brings every shared collection up to date. It never syncs, so a sync may call it. */
  readonly refreshAll = coalesce(() => this.refreshChanged());
  private readonly scope: Scope;
  private readonly library: Library;
  private refreshedAt = -1;

  constructor(scope: Scope, library: Library) {
    this.scope = scope;
    this.library = library;
  }

  /** Call it after items have changed. What cannot be done now is done by the next sync. */
  async catchUp(): Promise<void> {
    try {
      await this.refreshAll();
    } catch (error) {
      if (codeOf(error) === 'stale_key') await this.library.sync().catch(() => undefined);
    }
  }

  /** Follows new previews, live halves and edits, hiding and the trash, and new backups. */
  async refresh(collection: Collection): Promise<void> {
    const ids = async (sql: string): Promise<string[]> =>
      (await this.scope.db.all<{ id: string }>(sql, [collection.id])).map(({ id }) => id);
    await this.put(collection, await ids(OUTDATED), true);
    if (collection.id === this.library.collections.ownPartner()?.id)
      await this.put(collection, await ids(OWED_TO_PARTNER));
  }

  /** Sets the entries of the account's own items. Returns those that the server left out. */
  async put(collection: Collection, itemIds: string[], refresh = false): Promise<string[]> {
    const { api, db, keys } = this.scope;
    const { collections, store } = this.library;
    const collectionId = collection.id;
    const missing: string[] = [];
    await inBatches(itemIds, async (batch) => {
      const under = collections.key(collectionId);
      // A refresh is for a collection that is shared, or is about to be.
      const withholds = refresh || isShared(collections.get(collectionId)!, keys.accountId);
      const entries = (await store.items(batch))
        .filter(({ owned }) => owned)
        .map((item) => this.entryOf(item, under, withholds && isWithheld(item)));
      const reply = await api.call(putEntries, {
        collectionId,
        keyVersion: under.version,
        refresh,
        entries: entries.map(({ itemId, wraps }) => ({ itemId, wraps })),
      });
      missing.push(...reply.missing);
      const rows = entries
        .filter(({ itemId }) => !reply.missing.includes(itemId))
        .map(({ itemId, fileIds }) => [fileIds, collectionId, itemId]);
      const sql = refresh
        ? 'UPDATE entries SET file_ids = ? WHERE collection_id = ? AND item_id = ?'
        : 'INSERT OR REPLACE INTO entries (file_ids, collection_id, item_id) VALUES (?, ?, ?)';
      await db.write([{ sql, rows }]);
      if (rows.length > 0) this.library.changed();
    });
    return missing;
  }

  private entryOf(
    item: StoredItem,
    under: CollectionKey,
    withheld: boolean,
  ): { itemId: string; fileIds: string; wraps: { fileId: string; wrap: string }[] } {
    const { host, keys } = this.scope;
    const { sodium } = host.crypto;
    const files = shareableFiles(item);
    if (withheld) {
      const wrap = sealPlaceholder(sodium, keys, under.collectionId, item.id);
      return { itemId: item.id, fileIds: fileIdList([]), wraps: [{ fileId: files[0]!.id, wrap }] };
    }
    const wraps = files.map((file) => ({
      fileId: file.id,
      wrap: wrapFileKey(sodium, file, this.library.collections.fileKey(file), under),
    }));
    return { itemId: item.id, fileIds: fileIdList(files), wraps };
  }

  /** One collection's refusal does not hold up the others. It is thrown at the end. */
  private async refreshChanged(): Promise<void> {
    const { collections, version } = this.library;
    if (version === this.refreshedAt) return;
    const refusals: unknown[] = [];
    for (const collection of collections.all()) {
      if (collection.deleted || !isShared(collection, this.scope.keys.accountId)) continue;
      await this.refresh(collection).catch((error: unknown) => {
        if (!isTolerated(error)) throw error;
        refusals.push(error);
      });
    }
    if (refusals.length > 0) throw refusals[0];
    this.refreshedAt = version;
  }
}
