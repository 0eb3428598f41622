import { codeOf, purgeItems, updateItems, type Entry } from '@keepsake/protocol';
import type { Collection } from '../crypto/collection-record.ts';
import { sealItem, type ItemRevision } from '../crypto/item-record.ts';
import { inBatches } from '../flow/batches.ts';
import { sideBySide } from '../flow/side-by-side.ts';
import type { Library } from '../library/library.ts';
import type { StoredItem } from '../library/stored-item.ts';
import type { Database } from '../ports/database.ts';
import type { AccountScope } from '../scope.ts';
import { tolerating } from '../sharing/tolerate.ts';
import { stateWrite } from '../store/state.ts';
import { changePages } from './changes.ts';
import { claimOf } from './records.ts';
import type { ListedCollection, ServerState } from './server-state.ts';

type ApplyPage = (collectionId: string, page: Entry[]) => Promise<void>;

/** What the server still lists of an item. Null once it is purged. */
type Listing = { revision: number; fileIds: string[] } | null;

/** How many library entries the server must have, if it has lost nothing. */
export async function knownEntryCount(db: Database): Promise<number> {
  const [row] = await db.all<{ entries: number }>(
    `SELECT (SELECT count(*) FROM items WHERE owned = 1)
      + (SELECT count(*) FROM purged_items) - (SELECT count(*) FROM lost_items) AS entries`,
  );
  return row!.entries;
}

async function listAll(
  { api }: AccountScope,
  collectionId: string,
  apply: ApplyPage,
): Promise<Map<string, Listing>> {
  const listed = new Map<string, Listing>();
  for await (const page of changePages(api, { collectionId, since: 0 })) {
    await apply(collectionId, page);
    for (const entry of page) {
      const listing = entry.state === 'present' && {
        revision: entry.item?.revision ?? 0,
        fileIds: entry.files.map(({ id }) => id),
      };
      listed.set(entry.itemId, listing || null);
    }
  }
  return listed;
}

/** Marks what is gone as damaged, so that backup sends it again, and rewrites stale records. */
async function resendItems(
  scope: AccountScope,
  library: Library,
  page: StoredItem[],
  listed: Map<string, Listing>,
): Promise<void> {
  const lacking = page.flatMap((item) =>
    item.files.filter(({ id }) => !listed.get(item.id)?.fileIds.includes(id)),
  );
  const previews = lacking.filter(({ record }) => record.role === 'preview');
  const content = lacking.filter(({ record }) => record.role !== 'preview');
  await scope.db.write([
    {
      sql: 'INSERT OR IGNORE INTO lost_items VALUES (?)',
      rows: page.filter(({ id }) => !listed.has(id)).map(({ id }) => [id]),
    },
    {
      sql: 'INSERT OR IGNORE INTO damaged_files VALUES (?, ?)',
      rows: content.map(({ id, itemId }) => [id, itemId]),
    },
    {
      sql: 'DELETE FROM files WHERE item_id = ? AND id = ?',
      rows: previews.map(({ id, itemId }) => [itemId, id]),
    },
    {
      sql: 'UPDATE items SET preview_id = NULL WHERE id = ?',
      rows: previews.map(({ itemId }) => [itemId]),
    },
  ]);
  const stale = page.filter(
    ({ id, revision }) => revision > (listed.get(id)?.revision ?? Infinity),
  );
  await inBatches(stale, async (batch) => {
    const items = batch.map((item) => ({
      id: item.id,
      replaces: listed.get(item.id)!.revision,
      ...library.items.seal(item),
    }));
    await scope.api.call(updateItems, { items });
  });
}

/** Deletes again what the user had deleted for ever. */
async function repeatPurges(
  { api, db, host, keys }: AccountScope,
  listed: Map<string, Listing>,
): Promise<void> {
  const purged = await db.all<ItemRevision & { files: string | null }>(
    `SELECT id, revision, files FROM purged_items LEFT JOIN (
      SELECT item_id, json_group_array(json_object('size', size, 'contentHash', content_hash)) AS files
      FROM purged_files GROUP BY item_id) ON item_id = id`,
  );
  const unlisted = purged.filter(({ id }) => !listed.has(id));
  await db.write([
    { sql: 'INSERT OR IGNORE INTO lost_items VALUES (?)', rows: unlisted.map(({ id }) => [id]) },
  ]);
  await inBatches(
    purged.filter(({ id }) => listed.get(id)),
    async (batch) => {
      const items = batch.map(({ id, revision, files }) => {
        const replaces = listed.get(id)!.revision;
        const next = { id, revision: Math.max(revision, replaces + 1) };
        const record = { trashedAt: host.clock.now() };
        return {
          id,
          replaces,
          ...sealItem(host.crypto.sodium, keys, next, record, JSON.parse(files ?? '[]')),
        };
      });
      await api.call(updateItems, { items });
      await api.call(purgeItems, { items: items.map(({ id, revision }) => ({ id, revision })) });
    },
  );
}

/** Whether the server lacks a change, such as a revocation, that this device knows of. */
export function isBehind(listed: ListedCollection | undefined, known: Collection): boolean {
  const { revision, keyVersion } = claimOf(listed);
  return revision < known.revision || keyVersion < known.keys.length;
}

async function resendAlbum(
  scope: AccountScope,
  library: Library,
  album: Collection,
  listed: ListedCollection | undefined,
  apply: ApplyPage,
): Promise<void> {
  if (album.ownerId === scope.keys.accountId && isBehind(listed, album)) {
    const replaces = claimOf(listed).revision;
    const revision = Math.max(album.revision, replaces + 1);
    await library.collections.put({ ...album, revision }, replaces).catch((error: unknown) => {
      // Another device was first. If the server is still behind, the next sync notices.
      if (codeOf(error) !== 'conflict') throw error;
    });
  }
  if (album.deleted) return;
  const known = await library.albums.itemIds(album.id);
  const entries = await listAll(scope, album.id, apply);
  const lacking = await library.store.items(known.filter((id) => !entries.has(id)));
  const idsOf = (owned: boolean): string[] =>
    lacking.filter((item) => item.owned === owned).map(({ id }) => id);
  // Other people's items come back when their own devices send them.
  await library.store.saveEntries(album.id, [], idsOf(false));
  await library.wraps.put(album, idsOf(true));
}

/**
 * The server has gone back to an older copy. This device keeps all that it knows, and sends again
 * the records, albums, revocations, comments and deletions that the server lacks. If it is cut short, it starts over.
 */
export async function resendWhatServerLacks(
  scope: AccountScope,
  library: Library,
  state: ServerState,
  apply: ApplyPage,
): Promise<void> {
  const { db, keys } = scope;
  await db.write([stateWrite('epoch', 'restoring')]);
  const comments = await library.comments.own();
  const known = await db.all<{ id: string }>('SELECT id FROM items WHERE owned = 1');
  const listed = await listAll(scope, keys.libraryId, apply);
  await inBatches(known, async (batch) => {
    await resendItems(scope, library, await library.store.items(batch.map(({ id }) => id)), listed);
  });
  await repeatPurges(scope, listed);

  await tolerating(() => library.contacts.refresh());
  const onServer = new Map(state.collections.map((signed) => [signed.id, signed]));
  const albums = library.collections.all().filter(({ type }) => type !== 'library');
  function resend(album: Collection): Promise<void> {
    const sending = (): Promise<void> =>
      resendAlbum(scope, library, album, onServer.get(album.id), apply);
    return album.type === 'album' && album.ownerId === keys.accountId
      ? sending()
      : tolerating(sending);
  }
  // Deleted ones first, since the server takes no second partner.
  await sideBySide(
    albums.filter(({ deleted }) => deleted),
    resend,
  );
  await sideBySide(
    albums.filter(({ deleted }) => !deleted),
    resend,
  );
  for (const comment of comments) await tolerating(() => library.comments.post(comment));
  await db.write([
    { sql: 'UPDATE collections SET synced_to = 0, backfill_before = NULL', rows: [[]] },
    stateWrite('epoch', state.epoch),
  ]);
}
