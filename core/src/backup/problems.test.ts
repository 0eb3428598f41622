import { rmSync, truncateSync } from 'node:fs';
import { basename } from 'node:path';
import { KeepsakeError, MAX_FILE_BYTES, sendUploads } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';
import { spyOnSource } from './testing/sources.ts';

const PAGE = { offset: 0, limit: 99 };
const reasons = ({ skipped }) =>
  Object.fromEntries(skipped.map(({ path, reason }) => [basename(path), reason]));

function threePhotos(rig) {
  const photos = rig.folder();
  for (const name of ['a.jpg', 'b.jpg', 'c.jpg']) writeFile(photos, name, noise(name));
  return photos;
}

describe('skips', () => {
  test('each file that is left out has its reason, and litter is not mentioned', async () => {
    const rig = await startRig();
    const photos = rig.folder();
    const vanishing = writeFile(photos, 'gone.jpg', noise('gone'));
    const source = spyOnSource({
      beforeOpen: (name) => (name === 'gone.jpg' ? rmSync(vanishing) : undefined),
    });
    const device = await rig.device(source);
    truncateSync(writeFile(photos, 'huge.jpg', noise('huge')), MAX_FILE_BYTES + 1);
    writeFile(photos, 'empty.jpg', Buffer.alloc(0));
    writeFile(photos, 'notes.txt', Buffer.from('not a photo'));
    writeFile(photos, 'clip.mp4', noise('clip'));
    writeFile(photos, '.DS_Store', noise('litter'));
    writeFile(photos, 'undecodable.jpg', noise('undecodable'));
    writeFile(
      photos,
      'no-ending',
      Buffer.concat([Buffer.from([0xff, 0xd8, 0xff, 0xe0]), noise('jpeg')]),
    );

    const report = await device.backUp(photos, { videos: false });
    expect(reasons(report)).toEqual({
      'gone.jpg': 'source_deleted',
      'huge.jpg': 'too_large',
      'empty.jpg': 'unsupported',
      'notes.txt': 'unsupported',
      'clip.mp4': 'videos_excluded',
    });
    expect((await device.items()).map(({ name }) => name)).toEqual([
      'no-ending',
      'undecodable.jpg',
    ]);
    expect(source.opened).not.toContain('huge.jpg');
  });

  test('excluded videos go by themselves when the setting changes', async () => {
    const rig = await startRig();
    const device = await rig.device({ automatic: true });
    const { backup } = device.client;
    const photos = rig.folder();
    writeFile(photos, 'clip.mp4', noise('clip'));
    await backup.changeSettings({ videos: false });
    await device.follow(photos);
    await expect.poll(() => backup.problems(PAGE)).toMatchObject([{ reason: 'videos_excluded' }]);
    await backup.changeSettings({ videos: true });
    await expect.poll(() => device.items()).toHaveLength(1);
    expect(await backup.problems(PAGE)).toEqual([]);
  });

  test('at full quota backup pauses, and goes on by itself when room is made', async () => {
    const rig = await startRig({ settings: { freeQuotaBytes: 5000 } });
    const device = await rig.device({ automatic: true });
    const { backup, library } = device.client;
    await device.follow(threePhotos(rig));
    await expect.poll(() => device.phase()).toBe('quota_full');
    expect(await backup.problems(PAGE)).toMatchObject([{ state: 'skipped', reason: 'quota' }]);

    const [first] = await device.items();
    await library.trash([first.id]);
    await backup.catchUp();
    expect(await device.phase()).toBe('quota_full');
    await library.emptyTrash();
    await expect.poll(() => device.phase()).toBe('up_to_date');
    expect(await library.summary()).toMatchObject({ items: 2, usedBytes: 4000 });
  });

  test('a refusal for quota skips the file, also when the server shows room', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    writeFile(photos, 'a.jpg', noise('a'));
    rig.server.faults.add({ kind: 'refuse', route: sendUploads, error: 'quota_exceeded' });
    expect(reasons(await device.backUp(photos))).toEqual({ 'a.jpg': 'quota' });
    rig.server.faults.clear();
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 1, skipped: [] });
  });

  test('a large file past the quota is skipped before any of it is sent', async () => {
    const rig = await startRig({ settings: { freeQuotaBytes: 5000 } });
    const photos = rig.folder();
    writeFile(photos, 'film.mp4', noise('film', 9 << 20));
    const report = await (await rig.device()).backUp(photos);
    expect([reasons(report), report.bytesSent]).toEqual([{ 'film.mp4': 'quota' }, 0]);
  });

  test('files that are listed but cannot be found are tried once a run', async () => {
    const rig = await startRig();
    let isFound = false;
    const source = spyOnSource({
      beforeOpen() {
        if (!isFound) throw new KeepsakeError('source_missing');
      },
    });
    const device = await rig.device({ ...source, capacity: { assetsAtOnce: 1 } });
    const photos = threePhotos(rig);
    expect((await device.backUp(photos)).skipped).toHaveLength(3);
    expect(source.opened).toHaveLength(3);
    isFound = true;
    await device.follow(photos);
    await device.client.backup.catchUp();
    expect(await device.items()).toHaveLength(3);
  });

  test('an unreadable file is tried again by the next run', async () => {
    const rig = await startRig();
    let readable = false;
    const beforeOpen = (name) => {
      if (name === 'b.jpg' && !readable) throw new KeepsakeError('source_unreadable');
    };
    const device = await rig.device(spyOnSource({ beforeOpen }));
    const photos = threePhotos(rig);
    expect(reasons(await device.backUp(photos))).toEqual({ 'b.jpg': 'unsupported' });
    readable = true;
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 1, unchanged: 2, skipped: [] });
  });
});

describe('failures', () => {
  test('a file that throws fails after three tries, by name, and a retry stores it', async () => {
    const rig = await startRig();
    let broken = true;
    const beforeOpen = (name) => {
      if (name === 'b.jpg' && broken) throw new Error('The system library gave up');
    };
    const source = spyOnSource({ beforeOpen });
    const device = await rig.device(source);
    expect(await device.backUp(threePhotos(rig))).toMatchObject({
      uploaded: 2,
      failed: [{ error: 'internal' }],
    });
    expect(source.opened.filter((name) => name === 'b.jpg')).toHaveLength(3);
    expect(await device.phase()).toBe('failed');
    const [problem] = await device.client.backup.problems(PAGE);
    expect(problem).toMatchObject({ name: 'b.jpg', state: 'failed' });

    broken = false;
    await device.client.backup.retry([problem.assetId]);
    await expect.poll(() => device.items()).toHaveLength(3);
  });

  test('a file that never answers holds up no other, and times out', async () => {
    const rig = await startRig();
    const source = spyOnSource({
      beforeOpen: (name) => (name === 'b.jpg' ? new Promise(() => {}) : undefined),
    });
    const device = await rig.device(source);
    const report = device.backUp(threePhotos(rig));
    await expect.poll(async () => (await device.client.backup.status()).done).toBe(2);
    for (const tries of [1, 2, 3]) {
      await expect.poll(() => source.opened.filter((name) => name === 'b.jpg').length).toBe(tries);
      device.clock.advance(60_000);
    }
    expect(await report).toMatchObject({ uploaded: 2, failed: [{ error: 'timed_out' }] });
  });

  test('server errors count as failures, and the next run retries', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = threePhotos(rig);
    const fault = rig.server.faults.add({ kind: 'refuse', route: sendUploads, error: 'internal' });
    expect((await device.backUp(photos)).failed).toHaveLength(3);
    fault.remove();
    expect(await device.backUp(photos)).toMatchObject({ uploaded: 3, failed: [] });
  });

  test('any number of network drops is no failure', async () => {
    const rig = await startRig();
    const device = await rig.device();
    rig.server.faults.add({ kind: 'drop', route: sendUploads, times: 6 });
    expect(await device.backUp(threePhotos(rig))).toMatchObject({ uploaded: 3, failed: [] });
  });

  test('a device that is short of space waits and says so', async () => {
    const rig = await startRig();
    let isFull = true;
    const beforeOpen = () => {
      if (isFull) throw new KeepsakeError('disk_full');
    };
    const device = await rig.device({ ...spyOnSource({ beforeOpen }), automatic: true });
    await device.follow(threePhotos(rig));
    await expect.poll(() => device.phase()).toBe('waiting: low_storage');
    isFull = false;
    device.returnToForeground();
    await expect.poll(() => device.items()).toHaveLength(3);
  });
});
