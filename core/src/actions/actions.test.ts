import { MAX_BATCH, putEntries, updateItems } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { TEST_PASSWORD } from '../account/testing/accounts.ts';
import { exportTo, manifestOf } from '../export/testing/exported.ts';
import { noise, writeFile } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';

/** An app and a second device, both knowing the photos a, b and c. */
async function threePhotos() {
  const rig = await startRig();
  const other = await rig.device();
  const photos = rig.folder();
  for (const [day, name] of ['a', 'b', 'c'].entries())
    writeFile(photos, `${name}.jpg`, noise(name), new Date(2020, 0, day + 1));
  await other.backUp(photos);
  const app = await rig.device({ automatic: true });
  const [a, b, c] = (await app.items()).map(({ id }) => id);
  for (const { client } of [app, other])
    await client.lock.openVault({ kind: 'password', password: TEST_PASSWORD });
  return { rig, app, other, a, b, c };
}

const shown = ({ client }, name, albumId?) => client.library.ids({ name, albumId });

describe('actions taken offline', () => {
  test('show at once, outlast a restart, and reach the other devices in order', async () => {
    const { rig, app, other, a, b, c } = await threePhotos();
    await rig.server.stop();
    const { albums, library } = app.client;
    const trip = await albums.create('  Trpi ');
    await albums.add(trip, [a, b, c]);
    await albums.rename(trip, 'Trip');
    await albums.remove(trip, [a]);
    await library.setFavourite([a], true);
    await library.trash([b, c]);
    await library.restore([b]);
    await library.emptyTrash();

    async function expectDone(device) {
      expect(await device.client.albums.list()).toMatchObject([
        { name: 'Trip', count: 1, cover: { itemId: b } },
      ]);
      expect(await shown(device, 'gallery')).toEqual([b, a]);
      expect(await shown(device, 'favourites')).toEqual([a]);
      expect(await shown(device, 'trash')).toEqual([]);
    }
    await expectDone(app);
    await app.restart();
    await expectDone(app);

    await rig.server.restart();
    await expect
      .poll(() => app.client.library.summary())
      .toMatchObject({ queuedActions: 0, usedBytes: 4000 });
    await expectDone(app);
    await other.client.library.sync();
    await expectDone(other);
  });

  test('stay visible while news of the same item arrives from another device', async () => {
    const { rig, app, other, a } = await threePhotos();
    await other.client.library.setFavourite([a], true);
    const drop = rig.server.faults.add({ kind: 'drop', route: updateItems });
    await app.client.library.setHidden([a], true);
    expect(await app.items('hidden')).toMatchObject([{ id: a, favourite: true }]);
    drop.remove();
    await expect.poll(() => other.items('hidden')).toMatchObject([{ id: a, favourite: true }]);
  });

  test('are applied once, even if the reply is lost and another device acts meanwhile', async () => {
    const { rig, app, other, a } = await threePhotos();
    const lost = rig.server.faults.add({ kind: 'lose-reply', route: updateItems });
    await app.client.library.trash([a]);
    await expect.poll(() => other.items('trash')).toHaveLength(1);
    await app.stop();
    lost.remove();
    await other.client.library.restore([a]);
    await app.start();
    await expect.poll(() => app.client.library.summary()).toMatchObject({ queuedActions: 0 });
    expect([await app.items('trash'), await other.items('trash')]).toEqual([[], []]);
  });

  test('share requests when they are of one kind', async () => {
    const { rig, app, other, a, b, c } = await threePhotos();
    const { albums, library } = app.client;
    const trip = await albums.create('Trip');
    await library.sync();
    await rig.server.stop();
    for (const id of [a, b, c]) await library.trash([id]);
    for (const id of [a, b]) await library.restore([id]);
    for (const id of [a, b, c]) await albums.add(trip, [id]);
    const before = rig.server.requests.length;
    await rig.server.restart();
    await library.sync();
    const paths = rig.server.requests.slice(before).map(({ path }) => path);
    // The first action goes alone, to see whether the server is back.
    expect(paths.filter((path) => path === updateItems.path)).toHaveLength(2);
    expect(paths.filter((path) => path === putEntries.path)).toHaveLength(1);
    expect(await other.items('trash')).toMatchObject([{ id: c }]);
    expect(await shown(other, 'album', trip)).toEqual([b, a]);
  });

  test('that shared a request are applied once, if its reply is lost', async () => {
    const { rig, app, other, a, b } = await threePhotos();
    const { library } = app.client;
    await rig.server.stop();
    await library.setFavourite([b], true);
    await library.trash([a]);
    await library.restore([a]);
    const lost = rig.server.faults.add({
      kind: 'lose-reply',
      route: updateItems,
      after: 1,
      times: 1,
    });
    await rig.server.restart();
    await expect.poll(() => library.summary()).toMatchObject({ queuedActions: 0 });
    expect(lost.hits).toBe(1);
    expect([await app.items('trash'), await other.items('trash')]).toEqual([[], []]);
  });

  test('that shared a refused request are undone only if they are at fault', async () => {
    const { rig, app, other, a, b } = await threePhotos();
    const { albums, library } = app.client;
    const [gone, kept] = [await albums.create('Gone'), await albums.create('Kept')];
    await library.sync();
    const drop = rig.server.faults.add({ kind: 'drop', route: putEntries });
    await albums.add(kept, [a]);
    await albums.add(gone, [a]);
    await albums.add(kept, [b]);
    await other.client.library.sync();
    await other.client.albums.delete(gone);
    drop.remove();
    await expect.poll(() => library.summary()).toMatchObject({ queuedActions: 0 });
    await other.client.library.sync();
    expect(await shown(other, 'album', kept)).toEqual([b, a]);
  });

  test('are undone with a message if the server refuses, and later ones still go', async () => {
    const { rig, app, other, a, b } = await threePhotos();
    const refused = [];
    app.engine.subscribe(
      ({ topic, payload }) => topic === 'actionRefused' && refused.push(payload),
    );
    rig.server.faults.add({ kind: 'refuse', route: updateItems, error: 'forbidden', times: 1 });
    await app.client.library.trash([a]);
    await app.client.library.trash([b]);
    expect(await app.items('trash')).toMatchObject([{ id: b }]);
    expect(await other.items('trash')).toMatchObject([{ id: b }]);
    expect(refused).toEqual([{ kind: 'changeItems', error: 'forbidden' }]);
  });
});

test('a selection that is larger than one request is filed, favoured and hidden whole', async () => {
  const rig = await startRig();
  const other = await rig.device();
  const photos = rig.folder();
  for (let n = 0; n <= MAX_BATCH; n++) writeFile(photos, `${n}.jpg`, noise(n, 100));
  await other.backUp(photos);
  const { client } = await rig.device({ automatic: true });
  await client.library.sync();
  const ids = await client.library.ids({ name: 'gallery' });
  expect(ids).toHaveLength(MAX_BATCH + 1);
  const album = await client.albums.create('All');
  await client.albums.add(album, ids);
  await client.library.setFavourite(ids, true);
  await client.library.setHidden(ids.slice(1), true);
  await client.library.sync();

  await other.client.library.sync();
  expect(await shown(other, 'favourites')).toEqual([ids[0]]);
  await other.client.lock.openVault({ kind: 'password', password: TEST_PASSWORD });
  await other.client.library.setHidden(ids, false);
  expect(await shown(other, 'album', album)).toEqual(ids);
  expect(await shown(other, 'favourites')).toEqual(ids);
});

test('an export says which items are favourites', async () => {
  const { rig, other, b } = await threePhotos();
  await other.client.library.setFavourite([b], true);
  const out = rig.folder();
  await exportTo(other, out);
  expect(manifestOf(out).items.filter(({ favourite }) => favourite)).toMatchObject([{ id: b }]);
});

describe('albums', () => {
  test('an item comes back to both of its albums from the trash and from the vault', async () => {
    const { other: device, a } = await threePhotos();
    const { albums, library } = device.client;
    await library.sync();
    for (const name of ['One', 'Two']) await albums.add(await albums.create(name), [a]);
    const counts = async () =>
      (await albums.list()).map(({ count, cover }) => [count, cover?.itemId]);
    for (const [away, back] of [
      [() => library.trash([a]), () => library.restore([a])],
      [() => library.setHidden([a], true), () => library.setHidden([a], false)],
    ]) {
      await away();
      expect(await counts()).toEqual([
        [0, undefined],
        [0, undefined],
      ]);
      await back();
      await library.sync();
      expect(await counts()).toEqual([
        [1, a],
        [1, a],
      ]);
    }
  });

  test('deleting an album neither deletes nor reveals a photo', async () => {
    const { app, other, a, b, c } = await threePhotos();
    const { albums, library } = app.client;
    const id = await albums.create('Trip');
    await albums.add(id, [a, b]);
    await library.setHidden([a], true);
    await albums.delete(id);
    await library.sync();
    await other.client.library.sync();
    expect([
      await other.client.albums.list(),
      await shown(other, 'gallery'),
      await shown(other, 'hidden'),
    ]).toEqual([[], [c, b], [a]]);
  });

  test('a name has 1 to 100 characters', async () => {
    const { albums } = (await threePhotos()).other.client;
    for (const name of ['', '   ', 'x'.repeat(101)])
      await expect(albums.create(name)).rejects.toMatchObject({ code: 'invalid_name' });
    await albums.create('🌍'.repeat(100));
    expect(await albums.list()).toHaveLength(1);
  });
});
