// One page of a collection's changes.
import {
  MAX_CHANGES_PAGE_BYTES,
  type Entry,
  type InputOf,
  type ListedComment,
  type ListedFile,
  type OutputOf,
  type listChanges,
} from '@keepsake/protocol';
import { sql } from 'kysely';
import { forIds } from '../database/batches.ts';
import type { Db } from '../database/tables.ts';
import { collectionToRead, isWithheld, type CollectionFacts } from './access.ts';

/** About what an entry takes in the reply. 400 stands for a row's ids, signature and wrap. */
const ENTRY_BYTES = sql<number>`
  coalesce(octet_length(items.record), 0) + coalesce(octet_length(items.tombstone), 0)
  + (select coalesce(sum(octet_length(record) + 400), 0) from files where item_id = entries.item_id)
  + (select coalesce(sum(octet_length(record) + 400), 0) from comments
    where item_id = entries.item_id and collection_id = entries.collection_id)`;

/** Gives a page at least one entry, however large. */
function countThatFits(sizes: { bytes: number }[], limit: number): number {
  let total = 0;
  const last = sizes.findIndex(({ bytes }) => (total += bytes) >= MAX_CHANGES_PAGE_BYTES);
  return last < 0 ? limit : Math.min(last + 1, limit);
}

async function filesOf(
  db: Db,
  collection: CollectionFacts,
  itemIds: string[],
): Promise<Map<string, ListedFile[]>> {
  const rows = await forIds<Omit<ListedFile, 'keyVersion'> & { item_id: string; version?: number }>(
    itemIds,
    (batch) =>
      collection.type === 'library'
        ? db
            .selectFrom('files')
            .select(['id', 'item_id', 'record', 'signature', 'wrap'])
            .where('item_id', 'in', batch)
        : db
            .selectFrom('wraps')
            .innerJoin('files', 'files.id', 'wraps.file_id')
            .select(['id', 'wraps.item_id', 'record', 'signature', 'wraps.wrap'])
            .select('key_version as version')
            .where('collection_id', '=', collection.id)
            .where('wraps.item_id', 'in', batch),
  );
  const files = new Map(itemIds.map((id): [string, ListedFile[]] => [id, []]));
  for (const { item_id, version = collection.key_version, id, record, signature, wrap } of rows) {
    files.get(item_id)!.push({ id, record, signature, wrap, keyVersion: version });
  }
  return files;
}

async function commentsOn(
  db: Db,
  collectionId: string,
  itemIds: string[],
): Promise<Map<string, ListedComment[]>> {
  const rows = await forIds(itemIds, (batch) =>
    db
      .selectFrom('comments')
      .select(['id', 'item_id', 'author_id as authorId', 'key_version as keyVersion'])
      .select(['record', 'signature'])
      .where('collection_id', '=', collectionId)
      .where('item_id', 'in', batch),
  );
  return Map.groupBy(rows, (row) => row.item_id);
}

async function readPage(
  tx: Db,
  readerId: string,
  collection: CollectionFacts,
  { since, before, limit }: InputOf<typeof listChanges>,
): Promise<OutputOf<typeof listChanges>> {
  const range = tx
    .selectFrom('entries')
    .leftJoin('items', 'items.id', 'entries.item_id')
    .where('collection_id', '=', collection.id)
    .where('changed_at', '>', since)
    .where('changed_at', '<', before ?? Number.MAX_SAFE_INTEGER)
    .orderBy('changed_at', before === undefined ? 'asc' : 'desc');
  // Sizes first: the largest records that a page could name would not fit in memory.
  const sizes = await range
    .select(ENTRY_BYTES.as('bytes'))
    .limit(limit + 1)
    .execute();
  const rows = await range
    .select(['item_id', 'changed_at', 'removed', 'owner_id', 'revision', 'record', 'tombstone'])
    .select('hidden')
    .limit(countThatFits(sizes, limit))
    .execute();
  const shown = rows
    .filter(({ removed, owner_id }) => !removed && owner_id !== null)
    .filter((row) => row.owner_id === readerId || !isWithheld({ ...row, hidden: row.hidden! }))
    .map((row) => row.item_id);
  const files = await filesOf(tx, collection, shown);
  const comments = await commentsOn(tx, collection.id, shown);

  const entries = rows.map((row): Entry => {
    const { item_id: itemId, changed_at: changedAt, record } = row;
    const revision = row.revision!;
    if (!files.has(itemId)) return { itemId, changedAt, state: 'removed' };
    if (record === null) {
      return { itemId, changedAt, state: 'purged', revision, tombstone: row.tombstone! };
    }
    return {
      itemId,
      changedAt,
      state: 'present',
      ownerId: row.owner_id!,
      files: files.get(itemId)!,
      item: collection.type === 'library' ? { revision, record } : undefined,
      comments: comments.get(itemId),
    };
  });
  return { entries, more: sizes.length > rows.length };
}

export function readChanges(
  db: Db,
  readerId: string,
  query: InputOf<typeof listChanges>,
): Promise<OutputOf<typeof listChanges>> {
  // One view of the database, so that a purge cannot leave a listed item without its files.
  return db
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute(async (tx) =>
      readPage(tx, readerId, await collectionToRead(tx, readerId, query.collectionId), query),
    );
}
