import { appendFileSync, renameSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { sendUploads } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { sha256 } from '../../../testing/media.ts';
import { startRig } from '../../../testing/rig.ts';
import { exported } from '../../../testing/stored.ts';
import { spyOnSource } from './testing/sources.ts';

const names = (items) => items.map(({ name }) => name);

describe('finding work', () => {
  test('an unchanged folder reads no file, and a new photo is read once', async () => {
    const rig = await startRig();
    const source = spyOnSource();
    const device = await rig.device(source);
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a', 700_000));
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 1, bytesSent: 700_000 });
    expect(source.bytesRead.get('a.jpg')).toBe(700_000);

    await device.restart();
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 0, unchanged: 1, bytesSent: 0 });
    expect(source.opened).toEqual(['a.jpg']);
  });

  test('a file dated years ago that is copied into a watched folder is backed up with no click', async () => {
    const rig = await startRig();
    const device = await rig.device({ automatic: true });
    const photos = rig.folder();
    writeFile(photos, 'new.jpg', noise('new'));
    await device.follow(photos);
    await expect.poll(async () => names(await device.items())).toEqual(['new.jpg']);

    renameSync(
      writeFile(rig.folder(), 'old.jpg', noise('old'), new Date('2015-06-01')),
      join(photos, 'old.jpg'),
    );
    await expect.poll(async () => names(await device.items())).toEqual(['new.jpg', 'old.jpg']);
    await expect.poll(() => device.phase()).toBe('up_to_date');
    expect((await device.client.backup.status()).lastCompleteAt).not.toBeNull();
  });

  test('what arrived while the app was closed is found at the next start', async () => {
    const rig = await startRig();
    const device = await rig.device({ automatic: true });
    const photos = rig.folder();
    await device.follow(photos);
    await device.stop();
    writeFile(photos, 'a.jpg', noise('a'));
    await device.start();
    await expect.poll(async () => names(await device.items())).toEqual(['a.jpg']);
  });

  test('a change that raised no event is found on the return to the foreground', async () => {
    const rig = await startRig();
    const adapt = (host) => (host.source = { ...host.source, watch: () => () => undefined });
    const device = await rig.device({ automatic: true, adapt });
    const photos = rig.folder();
    await device.follow(photos);
    await expect.poll(() => device.phase()).toBe('up_to_date');
    writeFile(photos, 'a.jpg', noise('a'));
    device.returnToForeground();
    await expect.poll(async () => names(await device.items())).toEqual(['a.jpg']);
  });

  test('a file that is overwritten keeps its earlier bytes too, and deleting it keeps both', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('before'));
    await device.backUp(photos);
    const path = writeFile(photos, 'a.jpg', noise('after', 2100));
    await device.backUp(photos);
    rmSync(path);
    expect(await device.backUp(photos)).toMatchObject({ skipped: [], failed: [] });
    expect((await exported(rig, device)).map((file) => file.sha256).sort()).toEqual(
      [sha256(noise('before')), sha256(noise('after', 2100))].sort(),
    );
  });

  test('a file that grows while it is read is stored only once it is whole', async () => {
    const rig = await startRig();
    const photos = rig.folder();
    const path = writeFile(photos, 'a.jpg', noise('a'));
    const rest = [noise('b'), noise('c')];
    const beforeRead = () => void (rest.length > 0 && appendFileSync(path, rest.shift()));
    const device = await rig.device(spyOnSource({ beforeRead }));
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 1, failed: [] });
    const whole = Buffer.concat([noise('a'), noise('b'), noise('c')]);
    expect(await exported(rig, device)).toEqual([{ name: 'a.jpg', sha256: sha256(whole) }]);
  });

  test('the newest photos go first', async () => {
    const rig = await startRig();
    const source = spyOnSource();
    const device = await rig.device({ ...source, capacity: { assetsAtOnce: 1 } });
    const photos = rig.folder();
    for (const year of [2019, 2023, 2015])
      writeFile(photos, `${year}.jpg`, noise(year), new Date(year, 5));
    await device.backUp(photos);
    expect(source.opened).toEqual(['2023.jpg', '2019.jpg', '2015.jpg']);
  });

  test('photos never wait behind a newer large video', async () => {
    const rig = await startRig();
    const stuck = Promise.withResolvers();
    const beforeRead = (name) => (name === 'film.mp4' ? stuck.promise : undefined);
    const device = await rig.device({
      ...spyOnSource({ beforeRead }),
      capacity: { assetsAtOnce: 1 },
    });
    const photos = rig.folder();
    writeFile(photos, 'film.mp4', noise('film', 34 << 20));
    for (const name of ['a.jpg', 'b.jpg']) writeFile(photos, name, noise(name), new Date(2020, 1));
    const report = device.backUp(photos);
    await expect.poll(async () => names(await device.items())).toEqual(['a.jpg', 'b.jpg']);
    stuck.resolve();
    expect(await report).toMatchObject({ uploaded: 3 });
  });

  test('many small files share a few requests', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    for (let n = 0; n < 300; n++) writeFile(photos, `${n}.jpg`, noise(n));
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 300 });
    expect(rig.server.requests.filter(({ path }) => path === sendUploads.path).length).toBeLessThan(
      100,
    );
  });

  test('photos that wait show in the gallery at once, and a move while they wait is no loss', async () => {
    const rig = await startRig();
    const device = await rig.device({ automatic: true });
    const { library, backup } = device.client;
    const photos = rig.folder();
    const path = writeFile(photos, 'a.jpg', noise('a'), new Date(2021, 2, 4, 12));
    device.setNetwork('none');
    await device.follow(photos);
    await backup.catchUp();
    expect(await library.days({ name: 'gallery' })).toEqual([{ day: '2021-03-04', count: 1 }]);
    const tiles = () =>
      library.tiles({ name: 'gallery' }, { day: '2021-03-04', offset: 0, limit: 9 });
    expect(await tiles()).toMatchObject([{ name: 'a.jpg', waiting: true }]);

    renameSync(path, join(photos, 'b.jpg'));
    await backup.catchUp();
    device.setNetwork('unmetered');
    await expect.poll(tiles).toMatchObject([{ name: 'b.jpg', waiting: false }]);
    expect(await backup.problems({ offset: 0, limit: 9 })).toEqual([]);
  });

  test('an unplugged drive pauses its folder and loses nothing', async () => {
    const rig = await startRig();
    const device = await rig.device({ automatic: true });
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a'));
    await device.follow(photos);
    await device.client.backup.catchUp();
    renameSync(photos, `${photos}-away`);
    await device.client.backup.catchUp();
    expect(await device.phase()).toBe('waiting: folder_unavailable');
    expect(await device.client.backup.folders()).toMatchObject([
      { enabled: true, available: false },
    ]);

    writeFile(`${photos}-away`, 'b.jpg', noise('b'));
    renameSync(`${photos}-away`, photos);
    device.clock.advance(30_000);
    await expect.poll(async () => names(await device.items())).toEqual(['a.jpg', 'b.jpg']);
  });

  test('files that never stop changing fail, so that a command ends', async () => {
    const rig = await startRig();
    const photos = rig.folder();
    for (const name of ['a.jpg', 'b.mp4', 'c.mp4']) writeFile(photos, name, noise(name));
    const device = await rig.device(
      spyOnSource({
        beforeOpen(name) {
          if (name === 'a.jpg') return;
          appendFileSync(join(photos, name), 'more');
          device.clock.advance(1000);
        },
      }),
    );
    expect(await device.backUp(photos, { patienceMs: 5000 })).toMatchObject({
      uploaded: 1,
      failed: [{ error: 'source_changed' }, { error: 'source_changed' }],
    });
  });

  function unpluggedAtSecondFile(photos) {
    for (const name of 'abcdef') writeFile(photos, `${name}.jpg`, noise(name));
    const source = spyOnSource({
      beforeOpen: () => void (source.opened.length === 2 && renameSync(photos, `${photos}-away`)),
    });
    return { ...source, capacity: { assetsAtOnce: 1 } };
  }

  test('a drive that is unplugged halfway does not make its photos count as deleted', async () => {
    const rig = await startRig();
    const photos = rig.folder();
    const source = unpluggedAtSecondFile(photos);
    const report = await (await rig.device(source)).backUp(photos);
    expect(report).toMatchObject({ uploaded: 1, skipped: [] });
    expect(report.failed.map(({ error }) => error)).toEqual(Array(5).fill('source_unavailable'));
    expect(source.opened).toHaveLength(2);
  });

  test('backup goes on by itself when that drive is back', async () => {
    const rig = await startRig();
    const photos = rig.folder();
    const device = await rig.device({ ...unpluggedAtSecondFile(photos), automatic: true });
    await device.follow(photos);
    await expect.poll(() => device.phase()).toBe('waiting: folder_unavailable');
    expect(await device.client.backup.problems({ offset: 0, limit: 9 })).toEqual([]);
    await device.client.backup.catchUp();
    expect(await device.client.backup.status()).toMatchObject({ pending: 5 });
    renameSync(`${photos}-away`, photos);
    await device.client.backup.catchUp();
    expect(await device.items()).toHaveLength(6);
  });

  test('a photo that is moved away once it is stored still counts as uploaded', async () => {
    const rig = await startRig();
    const photos = rig.folder();
    for (const name of 'ab') writeFile(photos, `${name}.jpg`, noise(name));
    const source = spyOnSource({
      beforeOpen() {
        if (source.opened.length === 2)
          for (const name of source.opened) rmSync(join(photos, name));
      },
    });
    const device = await rig.device({ ...source, capacity: { assetsAtOnce: 1 } });
    expect(await device.backUp(photos)).toMatchObject({
      uploaded: 1,
      unchanged: 0,
      skipped: [{ reason: 'source_deleted' }],
    });
  });
});
