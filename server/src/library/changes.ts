import type { ChangeSpan } from '@keepsake/protocol';
import { batches, forIds } from '../database/batches.ts';
import type { Db } from '../database/tables.ts';

export interface Change {
  collectionId: string;
  itemIds: Iterable<string>;
  /** How many of the items have never had an entry in this collection. */
  added?: number;
  /** If it is not given, an entry stays as it is. */
  removed?: boolean;
}

/**
 * Gives each entry a new timestamp, so that devices fetch it again. The collection's row stays
 * locked until the commit, so timestamps rise in the order of commits and a cursor misses nothing.
 */
export async function recordChange(
  tx: Db,
  now: number,
  change: Change,
): Promise<ChangeSpan | undefined> {
  const { collectionId, added = 0 } = change;
  const itemIds = [...new Set(change.itemIds)];
  if (itemIds.length === 0) return;

  const collection = tx.updateTable('collections').where('id', '=', collectionId);
  const held = await collection
    .set((row) => ({ entry_count: row('entry_count', '+', added) }))
    .returning('changed_at')
    .executeTakeFirst();
  // Its owner's account was deleted while we waited for the lock.
  if (!held) return;
  const after = held.changed_at;
  const through = Math.max(after, now) + itemIds.length;
  await collection.set({ changed_at: through }).execute();

  const entries = itemIds.map((itemId, index) => ({
    collection_id: collectionId,
    item_id: itemId,
    changed_at: through - itemIds.length + index + 1,
    removed: change.removed ? (1 as const) : (0 as const),
  }));
  for (const batch of batches(entries)) {
    await tx
      .insertInto('entries')
      .values(batch)
      .onConflict((listed) =>
        listed.columns(['item_id', 'collection_id']).doUpdateSet((row) => ({
          changed_at: row.ref('excluded.changed_at'),
          ...(change.removed !== undefined && { removed: row.ref('excluded.removed') }),
        })),
      )
      .execute();
  }
  return { after, through };
}

export interface EntryKey {
  collection_id: string;
  item_id: string;
  removed: number;
}

/** For entries in several collections, which every caller locks in the same order. */
export async function recordChanges(
  tx: Db,
  now: number,
  entries: Omit<EntryKey, 'removed'>[],
  isRemovedFrom?: (collectionId: string) => boolean,
): Promise<void> {
  const groups = Map.groupBy(entries, (entry) => entry.collection_id);
  for (const collectionId of [...groups.keys()].sort()) {
    const itemIds = groups.get(collectionId)!.map((entry) => entry.item_id);
    await recordChange(tx, now, { collectionId, itemIds, removed: isRemovedFrom?.(collectionId) });
  }
}

/** The items' entries in every collection. */
export function entriesOf(db: Db, itemIds: string[]): Promise<EntryKey[]> {
  return forIds(itemIds, (batch) =>
    db
      .selectFrom('entries')
      .select(['collection_id', 'item_id', 'removed'])
      .where('item_id', 'in', batch),
  );
}
