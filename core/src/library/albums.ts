import {
  KeepsakeError,
  MAX_ALBUM_NAME_LENGTH,
  MAX_BATCH,
  codeOf,
  removeEntries,
} from '@keepsake/protocol';
import { KEY_BYTES } from '../crypto/account-keys.ts';
import type { Collection } from '../crypto/collection-record.ts';
import { derivedId } from '../crypto/ids.ts';
import { inBatches } from '../flow/batches.ts';
import { retryOn } from '../flow/conflicts.ts';
import { sideBySide } from '../flow/side-by-side.ts';
import type { AccountScope } from '../scope.ts';
import { ended, isShared } from '../sharing/membership.ts';
import { IN_LIST } from '../store/state.ts';
import { Batcher } from '../transfer/batcher.ts';
import type { Library } from './library.ts';

type Scope = Pick<AccountScope, 'host' | 'keys' | 'api' | 'db'>;

/** The name as it is stored. Throws `invalid_name` unless it has 1 to 100 characters. */
export function albumName(typed: string): string {
  const name = typed.normalize('NFC').trim();
  if (name === '' || [...name].length > MAX_ALBUM_NAME_LENGTH)
    throw new KeepsakeError('invalid_name');
  return name;
}

/** Makes albums and files items in them. */
export class Albums {
  /** Names that queued actions will give. Null is an album about to be deleted. */
  pendingNames = new Map<string, string | null>();
  private readonly scope: Scope;
  private readonly library: Library;
  private readonly refiling = new Batcher<string, void>({
    run: async (itemIds) => (await this.refileAll(itemIds), []),
    batchesAtOnce: 1,
    maxJobs: MAX_BATCH,
  });

  constructor(scope: Scope, library: Library) {
    this.scope = scope;
    this.library = library;
  }

  /** Albums by id, as the user should see them now. */
  names(): Map<string, string> {
    const { collections } = this.library;
    const names = new Map(collections.albums().map(({ id, details }) => [id, details.name]));
    for (const { id } of collections.received().filter(({ type }) => type === 'partner'))
      names.set(id, collections.ownerEmail(id)!);
    for (const [id, name] of this.pendingNames) {
      if (name === null) names.delete(id);
      else names.set(id, name);
    }
    return names;
  }

  /** Changes nothing if an album with this id exists. */
  async create(id: string, name: string): Promise<void> {
    const { collections } = this.library;
    if (collections.get(id)) return;
    try {
      await collections.put({
        id,
        ownerId: this.scope.keys.accountId,
        type: 'album',
        revision: 1,
        keys: [this.scope.host.crypto.sodium.random(KEY_BYTES)],
        details: { name },
        members: [],
        deleted: false,
      });
    } catch (error) {
      if (codeOf(error) === 'conflict') await this.library.sync();
      if (!collections.get(id)) throw error;
    }
  }

  /** Rewrites one of the account's own collections. After a conflict, `change` sees the newer one. */
  async change(id: string, change: (album: Collection) => Collection): Promise<void> {
    const write = (): Promise<void> => {
      const album = this.existing(id);
      if (album.ownerId !== this.scope.keys.accountId) throw new KeepsakeError('forbidden');
      return this.library.collections.put({ ...change(album), revision: album.revision + 1 });
    };
    await retryOn('conflict', write, () => this.library.sync());
  }

  async delete(id: string): Promise<void> {
    try {
      await this.change(id, ended);
    } catch (error) {
      if (!this.library.collections.get(id)?.deleted) throw error;
    }
  }

  async remove(collectionId: string, itemIds: string[]): Promise<void> {
    const { api } = this.scope;
    await inBatches(itemIds, async (batch) => {
      await api.call(removeEntries, { collectionId, itemIds: batch });
      await this.library.store.saveEntries(collectionId, [], batch);
    });
  }

  /**
   * The album that backup files a device album's items in. Its id follows from the name, so two
   * devices make the same one, and it stays theirs when renamed. A shared album is never taken,
   * since any folder or import with that name would then share its items.
   */
  async named(deviceName: string): Promise<string> {
    const { host, keys } = this.scope;
    const { collections } = this.library;
    const name = [...deviceName.normalize('NFC').trim()].slice(0, MAX_ALBUM_NAME_LENGTH).join('');
    const idAt = (n: number): string =>
      derivedId(host.crypto.sodium, keys.hashKey, 'album', n, name);
    // This includes someone else's album, which a server could offer under an id that it has seen.
    const isSpent = (id: string): boolean => {
      const album = collections.get(id);
      return !!album && (album.deleted || isShared(album, keys.accountId));
    };
    let generation = 0;
    while (isSpent(idAt(generation))) generation++;
    const id = idAt(generation);
    const existing =
      collections.get(id) ??
      collections
        .albums()
        .find((album) => album.details.name === name && !isShared(album, keys.accountId));
    if (existing) return existing.id;
    await this.create(id, name);
    return isSpent(id) ? this.named(deviceName) : id;
  }

  /** Adds the account's own items. Returns those that the server does not have. */
  async add(collectionId: string, itemIds: string[]): Promise<string[]> {
    const write = (): Promise<string[]> =>
      this.library.wraps.put(this.existing(collectionId), itemIds);
    return retryOn('stale_key', write, () => this.library.sync());
  }

  /** Puts an item that a restored server had lost back in its albums. Calls share requests. */
  refile(itemId: string): Promise<void> {
    return this.refiling.add(itemId);
  }

  /** Hidden and trashed items too, since they keep their albums. */
  async itemIds(collectionId: string): Promise<string[]> {
    const sql = 'SELECT item_id FROM entries WHERE collection_id = ?';
    return (await this.scope.db.all<{ item_id: string }>(sql, [collectionId])).map(
      (row) => row.item_id,
    );
  }

  /** The albums that hold each item, sorted by name. An item in none is left out. */
  async ofItems(itemIds: string[]): Promise<Map<string, { id: string; name: string }[]>> {
    const rows = await this.scope.db.all<{ collection_id: string; item_id: string }>(
      `SELECT collection_id, item_id FROM album_items WHERE item_id ${IN_LIST}`,
      [JSON.stringify(itemIds)],
    );
    const names = this.names();
    const albums = new Map<string, { id: string; name: string }[]>();
    for (const { collection_id: id, item_id: itemId } of rows) {
      const name = names.get(id);
      if (name !== undefined) albums.set(itemId, [...(albums.get(itemId) ?? []), { id, name }]);
    }
    for (const list of albums.values()) list.sort((a, b) => (a.name < b.name ? -1 : 1));
    return albums;
  }

  /** Throws `not_found` for one that is deleted or no longer shared. */
  existing(id: string): Collection {
    const album = this.library.collections.get(id);
    if (!album || album.deleted) throw new KeepsakeError('not_found');
    return album;
  }

  private async refileAll(itemIds: string[]): Promise<void> {
    const byAlbum = new Map<string, string[]>();
    for (const [itemId, albums] of await this.ofItems(itemIds))
      for (const { id } of albums) byAlbum.set(id, [...(byAlbum.get(id) ?? []), itemId]);
    await sideBySide([...byAlbum], async ([id, ids]) => void (await this.add(id, ids)));
  }
}
