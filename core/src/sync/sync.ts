import { codeOf, type Entry } from '@keepsake/protocol';
import { sideBySide } from '../flow/side-by-side.ts';
import type { Library } from '../library/library.ts';
import type { Write } from '../ports/database.ts';
import type { AccountScope } from '../scope.ts';
import { settleShares } from '../sharing/settle.ts';
import { tolerating } from '../sharing/tolerate.ts';
import { readState, stateWrite } from '../store/state.ts';
import { openAlbumEntries } from './album-entries.ts';
import { backfillAlbum, backfillLibrary } from './backfill.ts';
import { changePages } from './changes.ts';
import { openLibraryEntries, type EntryOpener } from './entries.ts';
import { partlyPulled } from './own-changes.ts';
import { claimOf, syncRecords } from './records.ts';
import { isBehind, knownEntryCount, resendWhatServerLacks } from './restored-server.ts';
import { fetchState } from './server-state.ts';

export type { ServerState } from './server-state.ts';

/** An album's entry costs two signature checks, and the engine answers nothing during a page. */
const ALBUM_PAGE = 250;

interface Cursor {
  id: string;
  synced_to: number;
  backfill_before: number | null;
}

function openerOf({ host, keys }: AccountScope, { collections }: Library): EntryOpener {
  return { sodium: host.crypto.sodium, keys, collections };
}

async function apply(
  scope: AccountScope,
  library: Library,
  collectionId: string,
  entries: Entry[],
  cursor: Write[],
): Promise<void> {
  const opener = openerOf(scope, library);
  if (collectionId === scope.keys.libraryId) {
    const { news, purged, writes } = openLibraryEntries(opener, entries);
    await library.store.save(news, purged, [...writes, ...cursor]);
  } else if (library.collections.get(collectionId)?.deleted === false) {
    const { arrivals, removed, writes } = openAlbumEntries(opener, collectionId, entries);
    await library.store.saveEntries(collectionId, arrivals, removed, [...writes, ...cursor]);
  }
  library.changed();
}

/** Brings one collection up to date. A new device starts from the newest changes and works back. */
async function pull(
  scope: AccountScope,
  library: Library,
  cursor: Cursor,
  changedAt: number,
): Promise<void> {
  const collectionId = cursor.id;
  const isLibrary = collectionId === scope.keys.libraryId;
  const pageSize = isLibrary ? undefined : ALBUM_PAGE;
  const isNew = cursor.synced_to === 0 && changedAt > 0;
  const since = isNew ? changedAt : cursor.synced_to;
  const before = isNew ? changedAt + 1 : cursor.backfill_before;
  const moveTo = (syncedTo: number, backfillBefore: number | null, isEnd = false): Write[] => [
    {
      sql: 'UPDATE collections SET synced_to = ?, backfill_before = ? WHERE id = ?',
      rows: [[syncedTo, backfillBefore, collectionId]],
    },
    ...(isLibrary ? [partlyPulled(!isEnd)] : []),
  ];

  if (before === null && changedAt <= since) return;
  if (before !== null) {
    const pages = changePages(scope.api, { collectionId, since: 0, before }, pageSize);
    const cursorAt = (reached: number): Write[] => moveTo(since, reached);
    const opener = openerOf(scope, library);
    if (isLibrary) await backfillLibrary(opener, library.store, pages, cursorAt, scope.host.clock);
    else await backfillAlbum(opener, library.store, pages, cursorAt, collectionId);
    library.changed();
    await scope.db.write(moveTo(since, null));
  }
  if (!isLibrary && changedAt <= since) return;
  // Also after working back, since an entry that changed meanwhile has moved ahead.
  let reached = since;
  for await (const listed of changePages(scope.api, { collectionId, since }, pageSize)) {
    // An album's later entries may need a key or an author that only a later record has.
    const page = isLibrary ? listed : listed.filter((entry) => entry.changedAt <= changedAt);
    if (page.length === 0) break;
    reached = page.at(-1)!.changedAt;
    await apply(scope, library, collectionId, page, moveTo(reached, null));
  }
  await scope.db.write(moveTo(Math.max(reached, changedAt), null, true));
}

async function createLibrary({ keys }: AccountScope, library: Library): Promise<void> {
  try {
    await library.collections.put({
      id: keys.libraryId,
      ownerId: keys.accountId,
      type: 'library',
      revision: 1,
      keys: [keys.libraryKey],
      details: { name: '' },
      members: [],
      deleted: false,
    });
  } catch (error) {
    // Another of the account's devices was first.
    if (codeOf(error) !== 'conflict') throw error;
  }
}

function readCursors({ db }: AccountScope): Promise<Cursor[]> {
  return db.all<Cursor>('SELECT id, synced_to, backfill_before FROM collections');
}

/** One round of sync. Call it through `Library.sync`, which runs one at a time. */
export async function syncOnce(scope: AccountScope, library: Library): Promise<void> {
  const { db, keys, host } = scope;
  // Read first, so that an upload which lands meanwhile cannot look like a loss.
  const knownEntries = await knownEntryCount(db);
  const cursorsBefore = await readCursors(scope);
  const { collections } = library;
  const ownBefore = collections
    .all()
    .filter(({ ownerId, type }) => ownerId === keys.accountId && type !== 'library');
  let state = await fetchState(scope);
  if (!state.collections.some(({ id }) => id === keys.libraryId)) {
    await createLibrary(scope, library);
    state = await fetchState(scope);
  }
  const listed = new Map(state.collections.map((collection) => [collection.id, collection]));
  await syncRecords(scope, library, state);
  library.setUsage(state.usage);

  const epoch = await readState<string>(db, 'epoch');
  const wasRestored =
    (epoch !== null && epoch !== state.epoch) ||
    knownEntries > (listed.get(keys.libraryId)?.entryCount ?? 0) ||
    ownBefore.some((before) => {
      const now = listed.get(before.id);
      return (
        !now ||
        (!collections.holds(before.id, now) && claimOf(now).revision > 0 && isBehind(now, before))
      );
    }) ||
    cursorsBefore.some(({ id, synced_to }) => synced_to > (listed.get(id)?.changedAt ?? Infinity));
  if (wasRestored) {
    await resendWhatServerLacks(scope, library, state, (collectionId, page) =>
      apply(scope, library, collectionId, page, []),
    );
  }

  async function pullIfListed(cursor: Cursor): Promise<void> {
    const collection = listed.get(cursor.id);
    const known = collections.get(cursor.id);
    if (!collection || !known || known.deleted) return;
    // Its newer record was refused, so its entries cannot be checked yet.
    if (!collections.holds(cursor.id, collection) && known.type !== 'library') {
      if (claimOf(collection).revision > known.revision) return;
    }
    const pulling = (): Promise<void> => pull(scope, library, cursor, collection.changedAt);
    await (known.ownerId === keys.accountId ? pulling() : tolerating(pulling));
  }
  const cursors = await readCursors(scope);
  await sideBySide(
    cursors.filter(({ id }) => id === keys.libraryId),
    pullIfListed,
  );
  await sideBySide(
    cursors.filter(({ id }) => id !== keys.libraryId),
    pullIfListed,
  );
  await settleShares(scope, library, state);
  library.setSharing(state.sharing);
  await db.write([
    stateWrite('sharing', state.sharing),
    stateWrite('epoch', state.epoch),
    stateWrite('usage', library.usage),
    stateWrite('syncedAt', host.clock.now()),
  ]);
  if (epoch === null) library.changed();
  for (const listener of library.afterSync) listener(state);
}
