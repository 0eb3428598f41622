import { copyFileSync, readFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { sendUploads, updateItems } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { hasMedia, mediaDir, sha256 } from '../../../testing/media.ts';
import { startRig } from '../../../testing/rig.ts';
import { bytesUploaded, exported } from '../../../testing/stored.ts';
import { spyOnSource } from './testing/sources.ts';

const LARGE = 9 << 20;

describe('duplicates', () => {
  test.each([2000, LARGE])(
    'copies of %i bytes in one run are stored and charged once',
    async (size) => {
      const rig = await startRig();
      const device = await rig.device();
      const photos = rig.folder();
      for (const name of ['a.jpg', 'sub/b.jpg', 'sub/c.jpg'])
        writeFile(photos, name, noise('same', size));
      expect(await device.backUp(photos)).toMatchObject({ uploaded: 1, bytesSent: size });
      expect(await device.client.library.summary()).toMatchObject({ items: 1, usedBytes: size });
    },
  );

  test('different files of one size are both kept', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    for (const name of ['a.mp4', 'b.mp4']) writeFile(photos, name, noise(name, LARGE));
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 2 });
  });

  test('a reinstall sends no content, also at full quota', async () => {
    const rig = await startRig({ settings: { freeQuotaBytes: LARGE + 2000 } });
    const [first, second] = [rig.folder(), rig.folder()];
    for (const folder of [first, second]) {
      writeFile(folder, 'a.jpg', noise('a'));
      writeFile(folder, 'b.mp4', noise('b', LARGE));
    }
    await (await rig.device()).backUp(first);
    const before = bytesUploaded(rig);
    expect(await (await rig.device()).backUp(second)).toMatchObject({
      uploaded: 0,
      linked: 2,
      skipped: [],
    });
    expect(bytesUploaded(rig)).toBe(before);
  });

  test('a file over quota is compared once, and linked when another device has stored it', async () => {
    const rig = await startRig({ settings: { freeQuotaBytes: 5000 } });
    const [ours, theirs] = [rig.folder(), rig.folder()];
    writeFile(theirs, 'a.jpg', noise('a', 3000));
    writeFile(ours, 'b.jpg', noise('b', 3000));
    const other = await rig.device();
    await other.backUp(theirs);
    const source = spyOnSource();
    const device = await rig.device(source);
    for (let run = 0; run < 2; run++)
      expect(await device.backUp(ours)).toMatchObject({ skipped: [{ reason: 'quota' }] });
    expect(source.opened).toEqual(['b.jpg']);

    await other.client.library.trash((await other.items()).map(({ id }) => id));
    await other.client.library.emptyTrash();
    await other.backUp(ours);
    await device.client.library.sync();
    expect(await device.backUp(ours)).toMatchObject({ linked: 1, skipped: [] });
  });

  test('a reinstall does not even open assets whose tokens the library knows', async () => {
    const rig = await startRig();
    const scanned = (asset) => ({ ...asset, token: `device/${asset.name}` });
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a'));
    writeFile(photos, 'b.jpg', noise('b'));
    writeFile(photos, 'b.xmp', noise('sidecar'));
    await (await rig.device(spyOnSource({ scanned }))).backUp(photos);
    const source = spyOnSource({ scanned });
    expect(await (await rig.device(source)).backUp(photos)).toMatchObject({ linked: 2 });
    expect(source.opened).toEqual([]);
  });

  test('two devices that race with one photo make one item', async () => {
    const rig = await startRig();
    const devices = [await rig.device(), await rig.device()];
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a'));
    const gate = Promise.withResolvers();
    const held = rig.server.faults.add({ kind: 'hold', route: sendUploads, until: gate.promise });
    const reports = Promise.all(devices.map((device) => device.backUp(photos)));
    await expect.poll(() => held.hits).toBe(2);
    gate.resolve();
    expect((await reports).map(({ uploaded, linked }) => [uploaded, linked]).sort()).toEqual([
      [0, 1],
      [1, 0],
    ]);
    expect(await devices[0].items()).toHaveLength(1);
    expect(await devices[0].client.library.summary()).toMatchObject({
      usedBytes: 2000,
      reservedBytes: 0,
    });
  });

  test("another account's copy is no backup", async () => {
    const rig = await startRig();
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a'));
    await (await rig.device()).backUp(photos);
    expect(await (await rig.device({ email: 'other@example.com' })).backUp(photos)).toMatchObject({
      uploaded: 1,
    });
  });

  test('a photo in two device albums is one item in two albums, made once by two devices', async () => {
    const rig = await startRig();
    const scanned = (asset, folderId) => ({ ...asset, albums: [basename(folderId)] });
    const devices = [
      await rig.device(spyOnSource({ scanned })),
      await rig.device(spyOnSource({ scanned })),
    ];
    const [camera, trip, otherCamera] = [
      rig.folder('Camera'),
      rig.folder('Trip'),
      rig.folder('Camera'),
    ];
    writeFile(camera, 'a.jpg', noise('a'));
    writeFile(trip, 'a.jpg', noise('a'));
    writeFile(otherCamera, 'a.jpg', noise('a'));
    await Promise.all([devices[0].backUp(camera), devices[1].backUp(otherCamera)]);
    await devices[0].backUp(trip);
    expect(await devices[1].items()).toMatchObject([{ albums: ['Camera', 'Trip'] }]);
  });

  test("an import adds its details to photos that are already there, but keeps the user's own", async () => {
    const rig = await startRig();
    const [photos, archive] = [rig.folder(), rig.folder()];
    const known = {
      'a.jpg': { favourite: true, caption: 'Dawn' },
      'b.jpg': { favourite: true },
      'c.jpg': { hidden: true },
    };
    for (const name of Object.keys(known))
      for (const folder of [photos, archive]) writeFile(folder, name, noise(name));
    const scanned = (asset, folderId) =>
      folderId === archive ? { ...asset, record: known[asset.name] } : asset;
    const device = await rig.device(spyOnSource({ scanned }));
    await device.backUp(photos);
    await device.client.library.setFavourite([(await device.items())[1].id], false);

    expect(await device.backUp(archive)).toMatchObject({ linked: 3, bytesSent: 0 });
    expect(await device.items()).toMatchObject([
      { favourite: true, caption: 'Dawn' },
      { name: 'b.jpg', favourite: false },
    ]);
    expect(await device.items('hidden')).toMatchObject([{ name: 'c.jpg' }]);
  });

  test('photos with identical sidecars each keep theirs', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    for (const stem of ['a', 'b']) {
      writeFile(photos, `${stem}.jpg`, noise(stem));
      writeFile(photos, `${stem}.xmp`, noise('same'), new Date(2020, 1));
    }
    await device.backUp(photos);
    expect((await exported(rig, device)).map(({ name }) => name)).toEqual([
      'a.jpg',
      'a.xmp',
      'b.jpg',
      'b.xmp',
    ]);
  });
});

describe('deleted photos', () => {
  async function withTrashed() {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a'));
    await device.backUp(photos);
    const [{ id }] = await device.items();
    await device.client.library.trash([id]);
    return { rig, device, photos, id };
  }

  test('stay deleted after the trash is emptied, also on a new device', async () => {
    const { rig, device, photos } = await withTrashed();
    await device.client.library.emptyTrash();
    for (const each of [device, await rig.device()]) {
      expect(await each.backUp(photos)).toMatchObject({ uploaded: 0, deleted: 1, skipped: [] });
      expect([await each.items(), await each.items('trash')]).toEqual([[], []]);
    }
    expect(await device.client.library.summary()).toMatchObject({ usedBytes: 0 });
  });

  test('stay deleted when the trash expires while a device with the file is offline', async () => {
    const { rig, photos } = await withTrashed();
    const phone = await rig.device({ automatic: true });
    phone.setNetwork('none');
    await phone.follow(photos);
    await phone.client.backup.catchUp();
    rig.server.clock.advance(31 * 86_400_000);
    await rig.server.runJobs();
    phone.setNetwork('unmetered');
    await expect.poll(() => phone.phase()).toBe('up_to_date');
    expect([await phone.items(), await phone.items('trash')]).toEqual([[], []]);
  });

  test('come out of the trash when that very file is picked', async () => {
    const { device, photos, id } = await withTrashed();
    expect(await device.backUp(photos, { includeDeleted: true })).toMatchObject({
      restored: 1,
      bytesSent: 0,
    });
    expect(await device.items()).toMatchObject([{ id }]);
  });

  test('share the requests that take many out of the trash', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    for (let n = 0; n < 60; n++) writeFile(photos, `${n}.jpg`, noise(n, 100));
    await device.backUp(photos);
    await device.client.library.trash((await device.items()).map(({ id }) => id));
    expect(await device.backUp(photos, { includeDeleted: true })).toMatchObject({ restored: 60 });
    expect(rig.server.requests.filter(({ path }) => path === updateItems.path).length).toBeLessThan(
      30,
    );
  });

  test('are sent again when picked after a purge, and only that once', async () => {
    const { rig, device, photos } = await withTrashed();
    await device.client.library.emptyTrash();
    expect(await (await rig.device()).backUp(photos, { includeDeleted: true })).toMatchObject({
      uploaded: 1,
    });
    expect(await exported(rig, device)).toEqual([{ name: 'a.jpg', sha256: sha256(noise('a')) }]);
  });
});

describe.skipIf(!hasMedia)('live photos', () => {
  const half = (ending) => join(mediaDir, 'formats', `train.${ending}`);

  test.each([[['jpg', 'mov']], [['jpg'], ['mov']], [['mov'], ['jpg']]])(
    'pair in any order: %j %j',
    async (...runs) => {
      const rig = await startRig();
      for (const endings of runs) {
        const photos = rig.folder();
        for (const ending of endings)
          copyFileSync(half(ending), join(photos, `${ending}-half.${ending}`));
        expect(await (await rig.device()).backUp(photos)).toMatchObject({ uploaded: 1 });
      }
      expect(await (await rig.device()).items()).toMatchObject([
        { type: 'live', name: 'jpg-half.jpg', files: [{ role: 'original' }, { role: 'motion' }] },
      ]);
    },
  );

  test('an unrelated video with the same name stays its own item', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    copyFileSync(half('jpg'), join(photos, 'IMG_1.jpg'));
    writeFile(photos, 'IMG_1.mov', readFileSync(join(mediaDir, 'formats', 'with-gps.mov')));
    await device.backUp(photos);
    expect((await device.items()).map(({ type }) => type)).toEqual(['image', 'video']);
  });
});
