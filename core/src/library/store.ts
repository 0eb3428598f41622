import { Mutex } from 'async-mutex';
import type { Database, Write } from '../ports/database.ts';
import { displacedBy, entryChanges, type Arrival } from '../sharing/received-rows.ts';
import { IN_LIST } from '../store/state.ts';
import {
  FILE_COLUMNS,
  fileFromRow,
  itemFromRow,
  itemWrites,
  patchWrite,
  purgeWrites,
  removalWrites,
  type FileRow,
  type ItemRow,
  type PurgedItem,
} from './item-rows.ts';
import { withPatch, type ItemPatch } from './patch.ts';
import { partsOf, type Place, type StoredFile, type StoredItem } from './stored-item.ts';

/** News of an item. `files` may be only some of its files, and revision 0 says nothing of its record. */
export type ItemNews = StoredItem;

/** The items and files that this device knows the server to hold. */
export class LibraryStore {
  private readonly db: Database;
  private readonly onChange: () => void;
  private readonly onWithdrawn: (fileIds: string[]) => void;
  private readonly writing = new Mutex();

  constructor(db: Database, onChange: () => void, onWithdrawn: (fileIds: string[]) => void) {
    this.onWithdrawn = onWithdrawn;
    this.db = db;
    this.onChange = onChange;
  }

  /** In the order asked, leaving out ids that name nothing. */
  async items(ids: string[]): Promise<StoredItem[]> {
    const found = await this.byId(ids);
    return ids.flatMap((id) => found.get(id) ?? []);
  }

  async item(id: string): Promise<StoredItem | null> {
    return (await this.byId([id])).get(id) ?? null;
  }

  /** Every item of the account's own in these places, a page at a time. */
  async *pages(places: Place[], size = 500): AsyncGenerator<StoredItem[]> {
    for (let after = ''; ;) {
      const rows = await this.db.all<{ id: string }>(
        `SELECT id FROM items WHERE id > ? AND +owned = 1 AND +place ${IN_LIST} ORDER BY id LIMIT ?`,
        [after, JSON.stringify(places), size],
      );
      if (rows.length === 0) return;
      after = rows.at(-1)!.id;
      yield await this.items(rows.map(({ id }) => id));
    }
  }

  /**
   * Merges news into what is known, in one transaction with `also`. An item never loses a file and
   * never goes back to an older revision, whatever the server says. After `onWriting`, only the
   * database has work left.
   */
  save(
    news: ItemNews[],
    purged: PurgedItem[] = [],
    also: Write[] = [],
    onWriting?: () => void,
  ): Promise<void> {
    return this.writing.runExclusive(async () => {
      const displaced = await displacedBy(this.db, news);
      if (displaced.length > 0) await this.db.write(removalWrites(displaced));
      const ids = [...news, ...purged].map(({ id }) => id);
      const [known, gone, patches] = await Promise.all([
        this.byId(ids),
        this.among('purged_items', ids),
        this.patches(ids),
      ]);
      const changed = new Map<string, StoredItem>();
      const revised = new Map<string, StoredItem>();
      const newFiles: StoredFile[] = [];
      for (const item of news) {
        const before = changed.get(item.id) ?? known.get(item.id);
        const isNewer = !before || item.revision > before.revision;
        const added = item.files.filter(
          ({ digest }) => !before?.files.some((file) => file.digest === digest),
        );
        const kept = before?.files.filter(({ id }) => !added.some((file) => file.id === id)) ?? [];
        const files = [...kept, ...added];
        const merged = withPatch({ ...(isNewer ? item : before), files }, patches.get(item.id));
        if (gone.has(item.id) || (!isNewer && added.length === 0) || !partsOf(merged.files))
          continue;
        changed.set(item.id, merged);
        if (isNewer) revised.set(item.id, merged);
        newFiles.push(...added);
      }
      const current = purged.filter(
        ({ id, revision }) => revision >= (known.get(id)?.revision ?? 0),
      );
      const written = this.db.write(
        [
          ...itemWrites([...changed.values()], newFiles, [...revised.values()]),
          ...purgeWrites(current),
          ...also,
        ].filter(({ rows }) => rows.length > 0),
      );
      onWriting?.();
      await written;
      if (changed.size > 0 || current.length > 0) this.onChange();
    });
  }

  /**
   * Takes other people's items into a collection, and anyone's out of it, in one transaction with
   * `also`.
   */
  saveEntries(
    collectionId: string,
    arrivals: Arrival[],
    removedIds: string[],
    also: Write[] = [],
    onWriting?: () => void,
  ): Promise<void> {
    return this.writing.runExclusive(async () => {
      const { writes, withdrawn } = await entryChanges(this.db, collectionId, arrivals, removedIds);
      const written = this.db.write([...writes, ...also].filter(({ rows }) => rows.length > 0));
      onWriting?.();
      await written;
      this.onChange();
      if (withdrawn.length > 0) this.onWithdrawn(withdrawn);
    });
  }

  /** Shows exactly these changes on top of the records that the server has. */
  setPatches(patches: Map<string, ItemPatch>): Promise<void> {
    return this.writing.runExclusive(async () => {
      const before = await this.patches(null);
      const ids = [...new Set([...before.keys(), ...patches.keys()])].filter(
        (id) => JSON.stringify(before.get(id)) !== JSON.stringify(patches.get(id)),
      );
      if (ids.length === 0) return;
      const items = (await this.withoutFiles(ids)).map((item) =>
        withPatch(item, item.owned ? patches.get(item.id) : undefined),
      );
      await this.db.write([
        {
          sql: 'DELETE FROM item_patches WHERE id = ?',
          rows: ids.filter((id) => before.has(id)).map((id) => [id]),
        },
        {
          sql: 'INSERT INTO item_patches VALUES (?, ?)',
          rows: items
            .filter((item) => item.confirmedRecord)
            .map(({ id }) => [id, JSON.stringify(patches.get(id))]),
        },
        patchWrite(items),
      ]);
      this.onChange();
    });
  }

  /** Only the account's own files are noted, since it can repair no others. */
  async setDamaged(file: StoredFile, damaged: boolean): Promise<void> {
    const sql = damaged
      ? 'INSERT OR REPLACE INTO damaged_files SELECT ?, id FROM items WHERE id = ? AND owned = 1'
      : 'DELETE FROM damaged_files WHERE id = ? AND item_id = ?';
    await this.db.write([{ sql, rows: [[file.id, file.itemId]] }]);
  }

  async damagedFileIds(itemId: string): Promise<string[]> {
    const sql = 'SELECT id FROM damaged_files WHERE item_id = ?';
    return (await this.db.all<{ id: string }>(sql, [itemId])).map(({ id }) => id);
  }

  /** Those of the items that a restored server no longer has. */
  lostAmong(ids: string[]): Promise<Set<string>> {
    return this.among('lost_items', ids);
  }

  async markFound(itemId: string): Promise<void> {
    await this.db.write([{ sql: 'DELETE FROM lost_items WHERE id = ?', rows: [[itemId]] }]);
  }

  /** Drops an item from this device's index, without the tombstone of a purge. */
  async forget(itemId: string): Promise<void> {
    const lost = { sql: 'DELETE FROM lost_items WHERE id = ?', rows: [[itemId]] };
    await this.save([], [], [...removalWrites([itemId]), lost]);
    this.onChange();
  }

  private async patches(ids: string[] | null): Promise<Map<string, ItemPatch>> {
    const sql = `SELECT id, patch FROM item_patches ${ids ? `WHERE id ${IN_LIST}` : ''}`;
    const rows = await this.db.all<{ id: string; patch: string }>(
      sql,
      ids ? [JSON.stringify(ids)] : [],
    );
    return new Map(rows.map(({ id, patch }) => [id, JSON.parse(patch) as ItemPatch]));
  }

  private async among(table: 'purged_items' | 'lost_items', ids: string[]): Promise<Set<string>> {
    const sql = `SELECT id FROM ${table} WHERE id ${IN_LIST}`;
    const rows = await this.db.all<{ id: string }>(sql, [JSON.stringify(ids)]);
    return new Set(rows.map(({ id }) => id));
  }

  private async withoutFiles(ids: string[]): Promise<StoredItem[]> {
    const sql = `SELECT id, owned, revision, record, patch FROM items LEFT JOIN item_patches USING (id)
      WHERE id ${IN_LIST}`;
    return (await this.db.all<ItemRow>(sql, [JSON.stringify(ids)])).map(itemFromRow);
  }

  private async byId(ids: string[]): Promise<Map<string, StoredItem>> {
    const sql = `SELECT ${FILE_COLUMNS} FROM files WHERE item_id ${IN_LIST}`;
    const [found, fileRows] = await Promise.all([
      this.withoutFiles(ids),
      this.db.all<FileRow>(sql, [JSON.stringify(ids)]),
    ]);
    const items = new Map(found.map((item) => [item.id, item]));
    for (const row of fileRows) items.get(row.item_id)?.files.push(fileFromRow(row));
    return items;
  }
}
