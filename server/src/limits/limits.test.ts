import {
  MAX_ACCOUNT_COLLECTION_BYTES,
  MAX_ACCOUNT_RECORD_BYTES,
  MAX_CHANGES_PAGE_BYTES,
  MAX_RECORD_CHARS,
  MAX_BATCH,
  MAX_CHANGES_PAGE,
  MAX_COLLECTIONS,
  MAX_DOCUMENTS,
  MAX_DOCUMENT_CHARS,
  MAX_FILES_PER_ITEM,
  MAX_RUN_CHUNKS,
  listChanges,
  putDocument,
  updateItems,
} from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { insertAll } from '../database/batches.ts';
import { RawDevice, RawFile, itemState, newId } from '../testing/raw-device.ts';
import { setUp } from '../testing/set-up.ts';

const FULL = { code: 'limit_reached' };

async function withPhoto() {
  const { server, owner } = await setUp();
  const { db } = server.context;
  const photo = new RawFile(10);
  await owner.store(photo);
  const total = async () =>
    (await db.selectFrom('record_totals').select('bytes').executeTakeFirstOrThrow()).bytes;
  const setTotal = (bytes: number) => db.updateTable('record_totals').set({ bytes }).execute();
  return { server, owner, photo, total, setTotal };
}

test('an account whose records are at their ceiling adds nothing, and can still read and delete', async () => {
  const { server, owner, photo, total, setTotal } = await withPhoto();
  const album = await owner.putCollection();
  await setTotal(MAX_ACCOUNT_RECORD_BYTES);

  await expect(owner.store(new RawFile(10))).rejects.toMatchObject(FULL);
  await expect(owner.addTo(album, [photo])).rejects.toMatchObject(FULL);
  expect(await owner.usage()).toMatchObject({ usedBytes: 10, reservedBytes: 0 });
  expect(await total()).toBe(MAX_ACCOUNT_RECORD_BYTES);
  expect(await owner.read([{ fileId: photo.id, first: 0, count: 1 }])).toEqual([photo.sealed]);

  await owner.trash(photo);
  await owner.purge(photo);
  expect(await total()).toBeLessThan(MAX_ACCOUNT_RECORD_BYTES);
  const stranger = await RawDevice.signUp(server.url);
  expect(await stranger.store(new RawFile(10))).toEqual(['stored']);
});

test('a record that grows is charged once, and refused far past the ceiling', async () => {
  const { owner, photo, total, setTotal } = await withPhoto();
  const write = (revision: number, chars: number) => {
    const state = { ...itemState(revision), record: 'a'.repeat(chars) };
    return owner.call(updateItems, {
      items: [{ id: photo.itemId, replaces: revision - 1, ...state }],
    });
  };
  await write(2, 100);
  const before = await total();
  await write(3, 1100);
  await write(3, 1100);
  expect(await total()).toBe(before + 1000);

  await setTotal(2 * MAX_ACCOUNT_RECORD_BYTES);
  await expect(write(4, MAX_RECORD_CHARS)).rejects.toMatchObject(FULL);
  await write(4, 100);
});

test('a call that names too much is refused by its field, before any work', async () => {
  const { owner, photo } = await withPhoto();
  const item = { id: photo.itemId, replaces: 1, ...itemState(2) };
  const long = { ...item, record: 'a'.repeat(MAX_RECORD_CHARS + 1) };
  const run = { fileId: photo.id, first: 0, count: MAX_RUN_CHUNKS + 1 };
  const page = { collectionId: owner.libraryId, since: 0, limit: MAX_CHANGES_PAGE + 1 };
  const document = {
    id: newId(),
    replaces: 0,
    revision: 1,
    record: 'a'.repeat(MAX_DOCUMENT_CHARS + 1),
  };
  const fieldOf = (call: Promise<unknown>) =>
    call.catch(({ code, details }) => `${code} ${details.field}`);
  expect(
    await Promise.all([
      fieldOf(owner.call(updateItems, { items: Array(MAX_BATCH + 1).fill(item) })),
      fieldOf(owner.call(updateItems, { items: [long] })),
      fieldOf(owner.read([run])),
      fieldOf(owner.call(listChanges, page)),
      fieldOf(owner.call(putDocument, document)),
    ]),
  ).toEqual(
    ['items', 'items[0].record', 'runs[0].count', 'limit', 'record'].map(
      (field) => `bad_request ${field}`,
    ),
  );
});

test('files in an item, documents and collections each stop at their count', async () => {
  const { server, owner, photo } = await withPhoto();
  const more = Array.from(
    { length: MAX_FILES_PER_ITEM },
    () => new RawFile(10, { itemId: photo.itemId }),
  );
  expect((await owner.store(...more)).slice(-2)).toEqual(['stored', 'limit_reached']);

  const put = () => owner.call(putDocument, { id: newId(), replaces: 0, revision: 1, record: 'a' });
  for (let count = 0; count < MAX_DOCUMENTS; count++) await put();
  await expect(put()).rejects.toMatchObject(FULL);

  const { db } = server.context;
  const library = await db.selectFrom('collections').selectAll().executeTakeFirstOrThrow();
  const album = () => ({ ...library, id: newId(), type: 'album' as const });
  await insertAll(db, 'collections', Array.from({ length: MAX_COLLECTIONS - 2 }, album));
  await owner.putCollection();
  await expect(owner.putCollection()).rejects.toMatchObject(FULL);
});

test('a page of large entries ends early, and the next one has the rest', async () => {
  const { server, owner } = await setUp();
  const firsts = [1, 2, 3, 4].map(() => new RawFile(1));
  await owner.store(...firsts);
  const { db } = server.context;
  const record = 'a'.repeat(MAX_RECORD_CHARS);
  const perItem = Math.ceil((0.4 * MAX_CHANGES_PAGE_BYTES) / MAX_RECORD_CHARS);
  for (const file of await db.selectFrom('files').selectAll().execute()) {
    const large = () => ({ ...file, id: newId(), hash: newId(), record });
    await insertAll(db, 'files', Array.from({ length: perItem }, large));
  }

  const query = { collectionId: owner.libraryId, limit: MAX_CHANGES_PAGE };
  const first = await owner.call(listChanges, { ...query, since: 0 });
  expect([first.entries.length, first.more]).toEqual([3, true]);
  const rest = await owner.call(listChanges, { ...query, since: first.entries[2]!.changedAt });
  expect(rest).toMatchObject({ entries: [{ itemId: firsts[3]!.itemId }], more: false });
});

test('an account whose albums are too large together can still shrink one, and add small ones', async () => {
  const { server, owner } = await setUp();
  const sized = (kib: number) => ({ details: 'a'.repeat(kib * 1024) });
  const id = await owner.putCollection(sized(200));
  const { db } = server.context;
  const large = await db
    .selectFrom('collections')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  const length = Math.ceil(MAX_ACCOUNT_COLLECTION_BYTES / large.record.length);
  await insertAll(
    db,
    'collections',
    Array.from({ length }, () => ({ ...large, id: newId() })),
  );

  await expect(owner.putCollection(sized(200))).rejects.toMatchObject(FULL);
  await expect(owner.putCollection({ id, revision: 2, ...sized(201) }, 1)).rejects.toMatchObject(
    FULL,
  );
  await owner.putCollection({ id, revision: 2, ...sized(199) }, 1);
  await owner.putCollection();
});
