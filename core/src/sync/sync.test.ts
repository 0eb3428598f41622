import { listChanges, putCollection, syncState } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';

const names = (items) => items.map(({ name }) => name);

/** Lets a test play an operator who rewrites each page of changes. */
function tampering() {
  const operator = { rewrite: (entries) => entries, seen: [], adapt };
  function adapt(host) {
    const { transport } = host;
    host.transport = async (request) => {
      const reply = await transport(request);
      if (!request.url.includes(listChanges.path) || reply.status !== 200) return reply;
      const page = JSON.parse(Buffer.from(reply.body).toString());
      operator.seen.push(...structuredClone(page.entries));
      return {
        ...reply,
        body: Buffer.from(JSON.stringify({ ...page, entries: operator.rewrite(page.entries) })),
      };
    };
  }
  return operator;
}

async function twoPhotos() {
  const rig = await startRig({ recordBodies: true });
  const owner = await rig.device();
  const photos = rig.folder();
  for (const name of ['a.jpg', 'b.jpg']) writeFile(photos, name, noise(name));
  await owner.backUp(photos);
  const operator = tampering();
  const [a, b] = await owner.items();
  return { rig, owner, operator, victim: await rig.device(operator), a, b };
}

test('a new device pages through a library, and carries on after an interruption', async () => {
  const rig = await startRig();
  const photos = rig.folder();
  for (let n = 0; n < 260; n++) writeFile(photos, `${n}.jpg`, noise(n, 50));
  await (await rig.device()).backUp(photos);
  const device = await rig.device();
  const drop = rig.server.faults.add({ kind: 'drop', route: listChanges, after: 1 });
  await expect(device.client.library.sync()).rejects.toMatchObject({ code: 'offline' });
  expect(await device.client.library.summary()).toMatchObject({ items: 200, syncedAt: null });
  drop.remove();
  await device.restart();
  expect(await device.items()).toHaveLength(260);
});

test('changes to one item from two devices both hold', async () => {
  const { owner, victim, a, b } = await twoPhotos();
  await victim.items();
  await owner.client.library.trash([a.id]);
  await owner.client.library.restore([a.id]);
  await victim.client.library.trash([a.id, b.id]);
  expect(names(await owner.items('trash'))).toEqual(['a.jpg', 'b.jpg']);
});

test('emptying the trash spares an item that another device has restored', async () => {
  const { owner, victim, a } = await twoPhotos();
  await owner.client.library.trash([a.id]);
  await victim.items();
  await owner.client.library.restore([a.id]);
  await victim.client.library.emptyTrash();
  expect(names(await owner.items())).toEqual(['a.jpg', 'b.jpg']);
});

describe('a hostile server cannot', () => {
  test('pass one photo off as another', async () => {
    const { operator, victim } = await twoPhotos();
    operator.rewrite = (entries) =>
      entries.map((entry, n) => ({ ...entry, files: entries.at(n - 1).files }));
    expect(await victim.items()).toEqual([]);
    expect(await victim.client.library.summary()).toMatchObject({ unreadableRecords: 2 });
    expect((await victim.client.verify.run()).damaged).toHaveLength(2);
  });

  test('bring back an older state of an item', async () => {
    const { owner, operator, victim, a } = await twoPhotos();
    await victim.items();
    const old = operator.seen.find(({ itemId }) => itemId === a.id);
    await owner.client.library.trash([a.id]);
    await victim.items();
    await owner.client.library.restore([a.id]);
    operator.rewrite = (entries) => entries.map(({ changedAt }) => ({ ...old, changedAt }));
    expect(names(await victim.items('trash'))).toEqual(['a.jpg']);
  });

  test('delete a restored item with the tombstone that it once had', async () => {
    const { rig, owner, operator, victim, a, b } = await twoPhotos();
    await owner.client.library.trash([a.id]);
    const [{ tombstone }] = JSON.parse(rig.server.requests.at(-1).body.toString()).items;
    await owner.client.library.restore([a.id]);
    await victim.items();
    await owner.client.library.trash([b.id]);
    operator.rewrite = (entries) =>
      entries.map(({ changedAt }) => ({
        state: 'purged',
        itemId: a.id,
        revision: 2,
        tombstone,
        changedAt,
      }));
    expect(names(await victim.items())).toEqual(['a.jpg', 'b.jpg']);
  });

  test('remove an item by saying so', async () => {
    const { owner, operator, victim, a } = await twoPhotos();
    await victim.items();
    await owner.client.library.trash([a.id]);
    operator.rewrite = (entries) =>
      entries.map(({ itemId, changedAt }) => ({ state: 'removed', itemId, changedAt }));
    expect(names(await victim.items())).toEqual(['a.jpg', 'b.jpg']);
  });
});

test('a new device fetches albums side by side, with one request for each', async () => {
  const { rig, owner } = await twoPhotos();
  const ids = (await owner.items()).map(({ id }) => id);
  const { albums } = owner.client;
  for (const name of ['One', 'Two', 'Three']) await albums.add(await albums.create(name), ids);
  const fresh = await rig.device();
  const { promise: until, resolve } = Promise.withResolvers();
  // The library's own two requests come first.
  const held = rig.server.faults.add({ kind: 'hold', route: listChanges, after: 2, until });
  const syncing = fresh.client.library.sync();
  await expect.poll(() => held.hits).toBe(3);
  resolve();
  await syncing;
  expect(held.hits).toBe(3);
  expect(await fresh.client.albums.list()).toMatchObject([
    { count: 2 },
    { count: 2 },
    { count: 2 },
  ]);
});

test('a long list of albums is fetched again only when one of them has changed', async () => {
  const { rig, owner, a } = await twoPhotos();
  const { albums } = owner.client;
  const ids = [];
  for (let n = 0; n < 12; n++) ids.push(await albums.create(`Album ${n}`));
  const listed = [];
  const other = await rig.device({
    adapt(host) {
      const { transport } = host;
      host.transport = async (request) => {
        const reply = await transport(request);
        if (request.url.includes(syncState.path))
          listed.push(JSON.parse(Buffer.from(reply.body).toString()).collections.length);
        return reply;
      };
    },
  });
  await other.items();
  await owner.client.library.setFavourite([a.id], true);
  expect((await other.items())[0]).toMatchObject({ favourite: true });
  await albums.add(ids[0], [a.id]);
  expect((await other.items())[0]).toMatchObject({ albums: ['Album 0'] });
  await albums.rename(ids[0], 'Trip');
  expect((await other.items())[0]).toMatchObject({ albums: ['Trip'] });
  expect(listed).toEqual([13, 1, 13, 13]);
  expect(rig.server.requests.filter(({ path }) => path === putCollection.path)).toHaveLength(14);
});
