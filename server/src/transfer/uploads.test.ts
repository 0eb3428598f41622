import {
  CHUNK_BYTES,
  FREE_QUOTA_BYTES,
  MAX_BATCH,
  MAX_FILE_BYTES,
  MAX_OPEN_UPLOADS,
  MAX_PREVIEWS_PER_ITEM,
  MAX_PREVIEW_BYTES,
  cancelUploads,
  sendUploads,
  uploadProgress,
} from '@keepsake/protocol';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { DAY } from '../clock.ts';
import { RawDevice, RawFile, itemState, newId, outcomes } from '../testing/raw-device.ts';
import { copiesOf, objectsIn, setUp } from '../testing/set-up.ts';

const run = (first: number, count = 1) => ({ first, count });

test('many small files go up in one request, share one object and come back exactly', async () => {
  const { server, owner } = await setUp();
  const files = Array.from({ length: MAX_BATCH }, (_, index) => new RawFile(index + 1));
  expect(new Set(await owner.store(...files))).toEqual(new Set(['stored']));

  const back = await owner.read(files.map(({ id, whole }) => ({ fileId: id, ...whole })));
  expect(back.every((bytes, index) => files[index]!.sealed.equals(bytes as Buffer))).toBe(true);
  expect(await objectsIn(server.context.locations.all[0]!)).toHaveLength(1);
  const usedBytes = (MAX_BATCH * (MAX_BATCH + 1)) / 2;
  expect(await owner.usage()).toEqual({
    usedBytes,
    reservedBytes: 0,
    quotaBytes: FREE_QUOTA_BYTES,
  });
});

test('an upload resumes after a restart, and cannot complete with a hole', async () => {
  const { server, owner } = await setUp();
  const video = new RawFile(4 * CHUNK_BYTES + 7);
  await owner.send({
    create: [video],
    runs: [
      [video, run(0)],
      [video, run(1)],
      [video, run(4)],
    ],
  });
  await server.restart();

  const progress = () => owner.call(uploadProgress, { id: video.id });
  expect(await progress()).toEqual({ state: 'open', received: [run(0, 2), run(4)] });
  expect(outcomes(await owner.send({ complete: [video] }))).toEqual(['incomplete_upload']);
  expect(await owner.usage()).toMatchObject({ usedBytes: 0, reservedBytes: video.start.size });
  expect(await owner.check(video)).toBe('not_found');

  await owner.send({ runs: [[video, run(2, 2)]], complete: [video] });
  expect(await progress()).toEqual({ state: 'stored', received: [run(0, 5)] });
  expect(await owner.check(video)).toBe('exact');
});

test('however runs overlap, the first to arrive keeps each chunk and nothing else stays', async () => {
  const { server, owner } = await setUp();
  const size = 5 * CHUNK_BYTES + 1;
  const runs = fc
    .tuple(fc.nat(5), fc.nat(5))
    .map(([a, b]) => run(Math.min(a, b), Math.abs(a - b) + 1));
  let storedBytes = 0;
  const property = fc.asyncProperty(
    fc.array(runs, { minLength: 2, maxLength: 3 }),
    async (sent) => {
      const file = new RawFile(size);
      const expected = new Map<number, Buffer>();
      for (const part of [...sent, file.whole]) {
        // Sealing a chunk again gives other bytes, as its nonce is random.
        const resealed = Object.assign(new RawFile(size), { id: file.id });
        await owner.send({ create: [file], runs: [[resealed, part]] });
        for (let index = part.first; index < part.first + part.count; index++) {
          if (!expected.has(index)) expected.set(index, resealed.bytesOf(run(index)));
        }
      }
      await owner.send({ complete: [file] });
      await server.runJobs();
      for (const [index, bytes] of expected) bytes.copy(file.bytesOf(run(index)));
      expect(await owner.check(file)).toBe('exact');
      storedBytes += file.sealed.length;
    },
  );
  await fc.assert(property, { seed: 7, numRuns: 5 });
  const objects = await objectsIn(server.context.locations.all[0]!);
  expect(objects.reduce((sum, bytes) => sum + bytes.length, 0)).toBe(storedBytes);
});

test('a request whose reply was lost is neither stored nor charged twice', async () => {
  const { server, owner } = await setUp();
  const file = new RawFile(1000);
  server.faults.add({ kind: 'lose-reply', route: sendUploads, times: 1 });
  await expect(owner.store(file)).rejects.toThrow('fetch failed');
  expect(await owner.changes()).toHaveLength(1);

  expect(await owner.store(file)).toEqual(['stored']);
  await server.runJobs();
  expect(await copiesOf(server, file)).toBe(1);
  expect(await owner.usage()).toMatchObject({ usedBytes: 1000, reservedBytes: 0 });
});

test('when devices race with one photo, one stores it and the others link to it', async () => {
  const { server, owner } = await setUp();
  const { hash } = new RawFile(1).file;
  const rivals = Array.from({ length: 5 }, () => new RawFile(1000, { hash }));
  const results = (await Promise.all(rivals.map((file) => owner.store(file)))).flat();
  expect(results.toSorted()).toEqual([...Array(4).fill('duplicate'), 'stored']);
  await server.runJobs();
  expect(await objectsIn(server.context.locations.all[0]!)).toHaveLength(1);
  expect(await owner.usage()).toMatchObject({ usedBytes: 1000, reservedBytes: 0 });

  await server.setQuota(owner.email, 1000);
  const late = new RawFile(1000, { hash });
  const { itemId } = rivals[results.indexOf('stored')]!;
  expect(await owner.send({ create: [late], complete: [late] })).toEqual([
    { id: late.id, state: 'duplicate', itemId },
  ]);
});

test('concurrent uploads cannot reserve more than the quota, and previews cost none', async () => {
  const { server, owner } = await setUp({ settings: { freeQuotaBytes: 3000 } });
  const files = Array.from({ length: 8 }, () => new RawFile(1000));
  const results = (await Promise.all(files.map((file) => owner.store(file)))).flat();
  expect(results.toSorted()).toEqual([
    ...Array(5).fill('quota_exceeded'),
    ...Array(3).fill('stored'),
  ]);

  const { itemId } = files[results.indexOf('stored')]!;
  expect(await owner.store(new RawFile(500, { kind: 'preview', itemId }))).toEqual(['stored']);
  expect(await owner.usage()).toEqual({ usedBytes: 3000, reservedBytes: 0, quotaBytes: 3000 });
  await server.runJobs();
  expect(await objectsIn(server.context.locations.all[0]!)).toHaveLength(4);
});

test('the limits on sizes, previews and open uploads each refuse only their own file', async () => {
  const { owner } = await setUp({ settings: { freeQuotaBytes: 3 * MAX_FILE_BYTES } });
  const create = async (...starts: { size: number; kind: 'content' | 'preview' }[]) => {
    const input = {
      create: starts.map((start) => ({ id: newId(), ...start })),
      runs: [],
      complete: [],
    };
    return outcomes((await owner.call(sendUploads, input)).results);
  };
  expect(
    await create(
      { kind: 'content', size: MAX_FILE_BYTES },
      { kind: 'content', size: MAX_FILE_BYTES + 1 },
      { kind: 'preview', size: MAX_PREVIEW_BYTES + 1 },
    ),
  ).toEqual(['open', 'file_too_large', 'file_too_large']);

  const photo = new RawFile(10);
  const preview = () => new RawFile(10, { kind: 'preview', itemId: photo.itemId });
  const results = await owner.store(
    photo,
    ...Array.from({ length: MAX_PREVIEWS_PER_ITEM + 1 }, preview),
  );
  expect(results.slice(-2)).toEqual(['stored', 'limit_reached']);

  for (let open = 0; open < MAX_OPEN_UPLOADS; open += MAX_BATCH) {
    await create(...Array(MAX_BATCH).fill({ kind: 'preview', size: 1 }));
  }
  expect(await create({ kind: 'content', size: 1 })).toEqual(['limit_reached']);
});

test('previews and repairs, which cost no quota, have ceilings of their own', async () => {
  const { server, owner } = await setUp();
  const { db } = server.context;
  const photo = new RawFile(10);
  const preview = () => new RawFile(10, { kind: 'preview', itemId: photo.itemId });
  await owner.store(photo);
  await db
    .updateTable('quotas')
    .set({ preview_bytes: FREE_QUOTA_BYTES - 15 })
    .execute();
  expect([await owner.store(preview()), await owner.store(preview())]).toEqual([
    ['stored'],
    ['limit_reached'],
  ]);

  await db.updateTable('files').set({ size: MAX_FILE_BYTES }).where('id', '=', photo.id).execute();
  const create = [1, 2].map(() => ({
    id: newId(),
    size: MAX_FILE_BYTES,
    kind: 'repair' as const,
    repairs: photo.id,
  }));
  const { results } = await owner.call(sendUploads, { create, runs: [], complete: [] });
  expect(outcomes(results)).toEqual(['open', 'limit_reached']);
});

test('the last chunk of a 10 GB file is taken and reported at its place', async () => {
  const { owner } = await setUp();
  const { id, sealed } = new RawFile(CHUNK_BYTES);
  const last = run(MAX_FILE_BYTES / CHUNK_BYTES - 1);
  const create = [{ id, size: MAX_FILE_BYTES, kind: 'content' as const }];
  const runs = [{ id, ...last, length: sealed.length }];
  const { usage } = await owner.call(sendUploads, { create, runs, complete: [] }, [sealed]);
  expect(usage.reservedBytes).toBe(MAX_FILE_BYTES);
  expect((await owner.call(uploadProgress, { id })).received).toEqual([last]);
});

test('a file cannot restart an item, or attach to a purged, unknown or foreign one', async () => {
  const { server, owner } = await setUp();
  const stranger = await RawDevice.signUp(server.url);
  const [kept, purged, foreign] = [new RawFile(10), new RawFile(10), new RawFile(10)];
  await owner.store(kept, purged);
  await owner.purge(purged);
  await stranger.store(foreign);

  const results = await owner.store(
    new RawFile(10, { itemId: kept.itemId, item: itemState() }),
    new RawFile(10, { itemId: purged.itemId, item: itemState() }),
    new RawFile(10, { itemId: purged.itemId }),
    new RawFile(10, { itemId: foreign.itemId }),
    new RawFile(10, { itemId: newId() }),
  );
  expect(results).toEqual(Array(5).fill('not_found'));
  expect(await owner.usage()).toMatchObject({ usedBytes: 10, reservedBytes: 0 });
});

test('cancelled and abandoned uploads give back their quota and their bytes', async () => {
  const { server, owner } = await setUp();
  const [cancelled, abandoned, slow] = [1, 2, 3].map(() => new RawFile(CHUNK_BYTES + 1)) as [
    RawFile,
    RawFile,
    RawFile,
  ];
  const all = [cancelled, abandoned, slow];
  await owner.send({ create: all, runs: all.map((file) => [file, run(0)]) });
  const { usage } = await owner.call(cancelUploads, { ids: [cancelled.id] });
  expect(usage.reservedBytes).toBe(2 * (CHUNK_BYTES + 1));

  server.clock.advance(6 * DAY);
  await owner.send({ runs: [[slow, run(1)]] });
  server.clock.advance(DAY);
  await server.runJobs();
  expect(await Promise.all(all.map((file) => copiesOf(server, file)))).toEqual([0, 0, 1]);
  expect(outcomes(await owner.send({ complete: all }))).toEqual([
    'not_found',
    'not_found',
    'stored',
  ]);
  expect(await owner.check(slow)).toBe('exact');
  expect(await owner.usage()).toMatchObject({ usedBytes: CHUNK_BYTES + 1, reservedBytes: 0 });
});

test('a rotted chunk damages only its own file, and a repair mends it at full quota', async () => {
  const { server, owner } = await setUp({ settings: { freeQuotaBytes: 3000 } });
  const files = [new RawFile(1000), new RawFile(1000), new RawFile(1000)];
  const rotted = files[1]!;
  await owner.store(...files);
  await server.damageFile(rotted.id);
  expect(await owner.checkAll(files)).toEqual(['exact', 'damaged', 'exact']);

  const repair = (size: number) => new RawFile(size, { kind: 'repair', repairs: rotted.id });
  const fresh = repair(1000);
  expect(await owner.store(repair(999), fresh)).toEqual(['not_found', 'stored']);
  expect(await owner.store(fresh)).toEqual(['stored']);
  await server.runJobs();
  expect(await owner.check(fresh, rotted.id)).toBe('exact');
  expect(await owner.checkAll([files[0]!, files[2]!])).toEqual(['exact', 'exact']);
  expect(await copiesOf(server, rotted)).toBe(0);
  expect(await owner.usage()).toMatchObject({ usedBytes: 3000, reservedBytes: 0 });
});

test('a run that does not fit its upload fails the request and changes nothing', async () => {
  const { server, owner } = await setUp();
  const [good, bad] = [new RawFile(100), new RawFile(100)];
  bad.start.size = 99;
  const runs = [good, bad].map(({ id, whole, sealed }) => ({
    id,
    ...whole,
    length: sealed.length,
  }));
  const input = { create: [good.start, bad.start], runs, complete: [] };
  await expect(owner.call(sendUploads, input, [good.sealed, bad.sealed])).rejects.toThrow(
    'bad_request',
  );
  await server.runJobs();
  expect(await copiesOf(server, good)).toBe(0);
  expect(await owner.usage()).toMatchObject({ reservedBytes: 0 });
});
