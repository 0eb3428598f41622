import { rmSync } from 'node:fs';
import { basename } from 'node:path';
import { putEntries } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';
import { exported } from '../../../testing/stored.ts';
import { spyOnSource } from '../backup/testing/sources.ts';
import { snapshot } from './testing/snapshot.ts';

const names = (items) => items.map(({ name }) => name);

test('after the server goes back to an older copy, a device sends what it lacks', async () => {
  const rig = await startRig({ onDisk: true });
  const scanned = (asset, folderId) => ({ ...asset, albums: [basename(folderId)] });
  const device = await rig.device(spyOnSource({ scanned }));
  const { library } = device.client;
  const [camera, trip] = [rig.folder('Camera'), rig.folder('Trip')];
  for (const name of ['kept.jpg', 'purged.jpg', 'trashed.jpg'])
    writeFile(camera, name, noise(name));
  await device.backUp(camera);
  const restore = await snapshot(rig);

  const [, purged, trashed] = await device.items();
  await library.trash([purged.id, trashed.id]);
  await library.purge([purged.id]);
  writeFile(trip, 'new.jpg', noise('new'));
  writeFile(trip, 'new.xmp', noise('sidecar'));
  writeFile(trip, 'film.mp4', noise('film', 9 << 20));
  await device.backUp(trip);
  const before = await exported(rig, device);

  await restore();
  expect(await device.backUp(trip)).toMatchObject({ uploaded: 2, failed: [] });
  const fresh = await rig.device();
  expect(await exported(rig, fresh)).toEqual(before);
  expect(await fresh.items()).toMatchObject([
    { albums: ['Trip'] },
    { albums: ['Camera'] },
    { albums: ['Trip'] },
  ]);
  expect(names(await fresh.items('trash'))).toEqual(['trashed.jpg']);
  expect(await fresh.backUp(camera)).toMatchObject({ uploaded: 0, deleted: 2 });
});

test('photos that are sent again share the requests that put them back in their album', async () => {
  const rig = await startRig({ onDisk: true });
  const device = await rig.device(
    spyOnSource({ scanned: (asset) => ({ ...asset, albums: ['Trip'] }) }),
  );
  await device.items();
  const restore = await snapshot(rig);
  const photos = rig.folder();
  for (let n = 0; n < 60; n++) writeFile(photos, `${n}.jpg`, noise(n, 100));
  await device.backUp(photos);
  await restore();
  await device.backUp(photos);
  expect(rig.server.requests.filter(({ path }) => path === putEntries.path).length).toBeLessThan(
    30,
  );
  const { client } = await rig.device();
  await client.library.sync();
  expect(await client.albums.list()).toMatchObject([{ name: 'Trip', count: 60 }]);
});

test('a loss is noticed even by a device that never synced after its upload', async () => {
  const rig = await startRig({ onDisk: true });
  const device = await rig.device();
  await device.items();
  const restore = await snapshot(rig);
  const photos = rig.folder();
  writeFile(photos, 'a.jpg', noise('a'));
  await device.backUp(photos);
  await restore();
  expect(await device.backUp(photos)).toMatchObject({ uploaded: 1 });
  expect(names(await (await rig.device()).items())).toEqual(['a.jpg']);
});

test('a lost item that no device has is reported by name until the user deletes it', async () => {
  const rig = await startRig({ onDisk: true });
  const device = await rig.device();
  await device.items();
  const restore = await snapshot(rig);
  const photos = rig.folder();
  const path = writeFile(photos, 'a.jpg', noise('a'));
  await device.backUp(photos);
  rmSync(path);
  await restore();
  const { damaged } = await device.client.verify.run();
  expect(damaged).toMatchObject([{ name: 'a.jpg' }]);
  await device.client.library.trash([damaged[0].id]);
  await device.client.library.emptyTrash();
  expect(await device.client.verify.run()).toEqual({ checked: 0, damaged: [], repaired: [] });
});
