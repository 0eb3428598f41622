import { readFileSync, truncateSync, utimesSync } from 'node:fs';
import { setFlagsFromString } from 'node:v8';
import { runInNewContext } from 'node:vm';
import { createEngine, type Client } from '@keepsake/core';
import { logInForTest } from '@keepsake/core/account/testing/accounts';
import { mimeOf } from '@keepsake/core/media/sniff';
import { systemClock } from '@keepsake/core/ports/device';
import { fireEvent, screen } from '@testing-library/react-native';
import { hasMedia, samples } from '../../../../testing/media';
import { MIB, UPLOADS, cryptoMeter, disk, enableFolder, eventually } from '../../../testing';
import { exportedHashes, hashesOf, isIos, jpegLike, keychain, launch } from '../../../testing';
import { network, phoneAndServer, photos, quit, reinstall, signUp } from '../../../testing';
import { storedItems, system, untilPhase, untilStored, videoLike } from '../../../testing';
import { SkippingClock } from '../../../testing/clock';
import { renderApp } from '../../../testing/render-app';
import { allowReminders } from '../reminder';
import { openPhoneHost } from './host';
import { reminderTime } from './reminder';

const server = phoneAndServer();
const DAY_MS = 24 * 60 * 60 * 1000;
const onIos = isIos ? it : it.skip;
const onAndroid = isIos ? it.skip : it;

async function backingUp() {
  const client = await signUp(server);
  await enableFolder(client);
  return client;
}

async function bytesUploaded(): Promise<number> {
  const requests = (await server.requests()).filter(({ path }) => path === UPLOADS.path);
  return requests.reduce((sum, { bytes }) => sum + bytes, 0);
}

/** Runs `test` on an engine whose long waits it can skip. */
async function withClock(test: (client: Client, clock: SkippingClock) => Promise<void>) {
  const clock = new SkippingClock();
  const engine = await createEngine(openPhoneHost(clock), { automatic: true });
  try {
    await signUp(server, engine.client);
    await test(engine.client, clock);
  } finally {
    await engine.close();
  }
}

const button = (name: string | RegExp) => screen.findByRole('button', { name });

describe('acceptance', () => {
  it('check 2: a new photo is uploaded with no tap, and what is stored is no image', async () => {
    photos.add();
    const client = await backingUp();
    await untilStored(client, 1);
    await renderApp();

    const photo = photos.add({ name: 'PRIVATE_NAME.JPG', bytes: jpegLike(200_000) });
    await button('Photo PRIVATE_NAME.JPG');
    await button('Backup: Up to date');
    await screen.unmount();

    const objects = (await server.objectFiles()).map((path) => readFileSync(path));
    expect(objects.reduce((sum, { length }) => sum + length, 0)).toBeGreaterThan(200_000);
    for (const object of objects) {
      expect(mimeOf('object', object)).toBeNull();
      expect(object.includes(Buffer.from(photo.bytes.subarray(1000, 1016)))).toBe(false);
      expect(object.includes('PRIVATE_NAME')).toBe(false);
    }
    expect(await storedItems(client)).toContainEqual(
      expect.objectContaining({ name: photo.name, albums: [photos.camera] }),
    );
    expect(await exportedHashes(client)).toEqual(hashesOf(...photos.all.map(({ bytes }) => bytes)));
  });

  it('check 4: a video started in airplane mode pauses, then completes', async () => {
    const photo = photos.add();
    const client = await backingUp();
    await untilStored(client, 1);
    await renderApp();

    network.switchTo('NONE');
    const video = photos.add({ name: 'clip.mp4', bytes: videoLike(5 * MIB) });
    await button('clip.mp4, waiting for backup');
    await button('Backup: Paused (offline)');
    expect(await client.backup.status()).toMatchObject({ pending: 1, failed: 0 });

    network.switchTo('WIFI');
    await button('Backup: Up to date');
    await screen.unmount();
    await untilStored(client, 2);
    expect(await exportedHashes(client)).toEqual(hashesOf(photo.bytes, video.bytes));
  });

  it('check 12: files past the quota are skipped, and go once there is room', async () => {
    for (let n = 0; n < 3; n++) photos.add({ bytes: jpegLike(100_000) });
    const client = await signUp(server);
    await server.setQuota(client.email, 150_000);
    await enableFolder(client);
    await untilPhase(client, 'quota_full', { skipped: 2, pending: 0 });
    await renderApp();
    await fireEvent.press(await button('Backup: Quota full'));
    await fireEvent.press(await button(/Skipped backups/));
    expect(await screen.findAllByText('Quota exceeded')).toHaveLength(2);
    await screen.unmount();

    await server.setQuota(client.email, 100 * MIB);
    system.setAppState('active');
    await untilStored(client, 3);
  });

  (hasMedia ? it : it.skip)('backs up real files of every format, byte for byte', async () => {
    const files = samples('formats').filter(({ bytes }) => bytes < 4 * MIB);
    for (const { file, path } of files) {
      photos.add({ name: path.split('/').pop(), bytes: readFileSync(file) });
    }
    const client = await backingUp();
    await untilPhase(client, 'up_to_date', { skipped: 0, done: files.length });
    expect(await exportedHashes(client)).toEqual([...new Set(files.map((f) => f.sha256))].sort());
  });
});

describe('finding work', () => {
  it('finds an old-dated file, a second album and an edit on returning to the app', async () => {
    const photo = photos.add();
    photos.add({ album: 'Trip' });
    const client = await backingUp();
    await enableFolder(client, 'Trip');
    await untilStored(client, 2);

    photos.add({ takenAt: Date.UTC(2015, 0, 1) });
    await untilStored(client, 3);

    await bytesUploaded();
    photos.putInAlbum(photo, 'Trip');
    system.setAppState('active');
    await eventually(async () => {
      const item = (await storedItems(client)).find(({ name }) => name === photo.name);
      expect(item!.albums.sort()).toEqual([photos.camera, 'Trip']);
    });
    expect(await bytesUploaded()).toBe(0);

    const edit = jpegLike();
    photos.edit(photo, edit);
    system.setAppState('active');
    // Android has overwritten the file, so there the edit is a photo of its own.
    const everything = hashesOf(edit, ...photos.all.map(({ bytes }) => bytes));
    await eventually(async () => expect(await exportedHashes(client)).toEqual(everything));
    await untilStored(client, isIos ? 3 : 4);
  });

  it('keeps the backup of a photo that is deleted on the phone', async () => {
    const photo = photos.add();
    const client = await backingUp();
    await untilStored(client, 1);
    photos.remove(photo);
    await client.backup.catchUp();
    expect(await exportedHashes(client)).toEqual(hashesOf(photo.bytes));
  });

  it('after a reinstall sends and reads nothing, and what was purged stays gone', async () => {
    const [, purged] = [photos.add({ inCloud: true }), photos.add()];
    const first = await backingUp();
    await untilStored(first, 2);
    const { id } = (await storedItems(first)).find(({ name }) => name === purged.name)!;
    await first.library.trash([id]);
    await first.library.purge([id]);

    await reinstall();
    const second = await launch();
    expect(await second.account.session()).toMatchObject({ name: 'signed_out' });
    await logInForTest(second, { serverUrl: server.url, email: first.email });
    disk.bytesRead.clear();
    await bytesUploaded();
    await enableFolder(second);
    await second.backup.catchUp();
    await untilStored(second, 1);
    expect([await bytesUploaded(), disk.bytesRead.get(photos.all[0]!.path)]).toEqual([
      0,
      undefined,
    ]);

    // As after restoring the photos to another phone: the same bytes under new ids.
    for (const photo of [...photos.all]) {
      photos.remove(photo);
      photos.add({ name: photo.name, bytes: photo.bytes });
    }
    await second.backup.catchUp();
    await untilStored(second, 1);
    expect(await bytesUploaded()).toBe(0);
  });

  it('backs up from the background task alone, on a locked phone', async () => {
    photos.add();
    await untilStored(await backingUp(), 1);
    await eventually(() => expect([...system.tasks.values()]).toEqual([{ minimumInterval: 15 }]));
    await quit();
    photos.add();

    keychain.phone = 'restarted';
    expect(await system.runBackgroundTask()).toBe(2);
    keychain.phone = 'locked';
    expect(await system.runBackgroundTask()).toBe(1);
    expect(await storedItems(await launch())).toHaveLength(2);
  });

  onAndroid('ends a long background task before Android stops its timers', async () => {
    await server.faults.add({ kind: 'hold', route: UPLOADS });
    photos.add();
    await untilPhase(await backingUp(), 'uploading');
    await eventually(() => expect(system.tasks.size).toBe(1));

    const timers = jest.spyOn(systemClock, 'after');
    const result = system.runBackgroundTask();
    const limits = timers.mock.calls.filter(([ms]) => ms > 60_000 && ms < 600_000);
    timers.mockRestore();
    expect(limits).toHaveLength(1);
    limits[0]![1]();
    expect(await result).toBe(1);
  });

  onIos('keeps its database out of the phone’s own backups', async () => {
    await signUp(server);
    const database = disk.filesIn(disk.container).find((path) => path.endsWith('library.db'))!;
    expect([...disk.notBackedUp].some((path) => disk.real(database).startsWith(path))).toBe(true);
  });

  it('reminds three days after the last complete backup, until backup is off', async () => {
    photos.add();
    const client = await backingUp();
    await untilStored(client, 1);
    expect(await allowReminders()).toBe(true);
    const { lastCompleteAt } = await client.backup.status();
    const [reminder, ...others] = system.notifications.values();
    expect([Math.round((reminder!.timestamp - lastCompleteAt!) / DAY_MS), others]).toEqual([3, []]);

    const status = await client.backup.status();
    const { timestamp } = reminder!;
    expect(reminderTime(status, timestamp + 5.5 * DAY_MS)).toBe(timestamp + 6 * DAY_MS);
    expect(reminderTime({ ...status, phase: { name: 'waiting', reason: 'paused' } }, 0)).toBeNull();

    await client.account.logOut();
    await eventually(() => expect([system.notifications.size, system.tasks.size]).toEqual([0, 0]));
  });
});

onIos('asks for time when it is left in the middle of a backup, and gives it back', async () => {
  const client = await backingUp();
  await untilStored(client, 0);
  let resume = () => {};
  photos.add().beforeOpen = () => new Promise<void>((resolve) => (resume = resolve));
  await untilPhase(client, 'uploading');
  for (const state of ['background', 'active', 'background'] as const) {
    await eventually(() => {
      system.setAppState(state);
      expect(system.holdsBackgroundTime).toBe(state === 'background');
    });
  }
  photos.all[0]!.beforeOpen = undefined;
  resume();
  await untilStored(client, 1);
  await eventually(() => expect(system.holdsBackgroundTime).toBe(false));
});

describe('trouble', () => {
  it('lists by name a file that hangs and one that cannot be read, and stores the rest', () =>
    withClock(async (client, clock) => {
      const [, hanging, broken] = [photos.add(), photos.add(), photos.add(), photos.add()];
      hanging!.beforeOpen = () => new Promise<void>(() => undefined);
      disk.beforeRead = (path) => {
        if (path === broken!.path) throw new Error('EIO');
      };
      await enableFolder(client);
      await eventually(async () => expect(await storedItems(client)).toHaveLength(2));
      await eventually(async () => {
        clock.skip(61_000);
        expect(await client.backup.problems({ offset: 0, limit: 10 })).toEqual(
          expect.arrayContaining([
            expect.objectContaining({ name: hanging!.name, error: 'timed_out' }),
            expect.objectContaining({ name: broken!.name, reason: 'unsupported' }),
          ]),
        );
      });

      hanging!.beforeOpen = disk.beforeRead = undefined;
      await client.backup.retry();
      await untilStored(client, 4);
    }));

  it('skips a file over 10 GB without reading it', async () => {
    const { path, name } = photos.add({ name: 'huge.mp4', bytes: videoLike(100) });
    truncateSync(disk.real(path), 10 * 1024 * MIB + 1);
    utimesSync(disk.real(path), 1, 1);
    const client = await backingUp();
    await eventually(async () =>
      expect(await client.backup.problems({ offset: 0, limit: 10 })).toMatchObject([
        { name, reason: 'too_large' },
      ]),
    );
    expect(disk.bytesRead.size).toBe(0);
  });

  it('resumes a video after the app was ended, and photos do not wait behind it', async () => {
    const video = photos.add({ name: 'long.mp4', bytes: videoLike(16 * MIB) });
    disk.beforeRead = (_, offset) =>
      offset >= 8 * MIB && offset < 15 * MIB ? new Promise<void>(() => undefined) : undefined;
    const first = await backingUp();
    await untilPhase(first, 'uploading', { sentBytes: 8 * MIB });
    const photo = photos.add();
    await eventually(async () => expect(await storedItems(first)).toHaveLength(1));
    await quit();

    disk.beforeRead = undefined;
    await bytesUploaded();
    const second = await launch();
    await untilStored(second, 2);
    expect(await bytesUploaded()).toBeLessThan(9 * MIB);
    expect(await exportedHashes(second)).toEqual(hashesOf(video.bytes, photo.bytes));
  });

  it('gets a video through a proxy that allows 1 MB, drops and lost replies', async () => {
    const { bytes } = photos.add({ name: 'clip.mp4', bytes: videoLike(5 * MIB) });
    await server.faults.add({ kind: 'proxy-limit', maxBytes: 1_000_000 });
    await server.faults.add({ kind: 'drop', route: UPLOADS, after: 6, times: 2 });
    await server.faults.add({ kind: 'lose-reply', route: UPLOADS, after: 10, times: 2 });
    const client = await backingUp();
    await untilStored(client, 1);
    expect(await exportedHashes(client)).toEqual(hashesOf(bytes));
  });

  it('stops between parts on leaving Wi-Fi, also behind a VPN, until told otherwise', async () => {
    const video = photos.add({ name: 'clip.mp4', bytes: videoLike(20 * MIB) });
    disk.beforeRead = (_, offset) => {
      if (offset < 8 * MIB || offset > 19 * MIB) return;
      disk.beforeRead = undefined;
      network.switchTo('CELLULAR');
    };
    const client = await backingUp();
    await untilPhase(client, { name: 'waiting', reason: 'wifi' }, { active: [] });
    network.switchTo('VPN');
    await client.backup.catchUp();
    await untilPhase(client, { name: 'waiting', reason: 'wifi' }, { pending: 1, failed: 0 });
    // Only the small calls that keep the gallery in step.
    expect((network.bytesSent.CELLULAR ?? 0) + (network.bytesSent.VPN ?? 0)).toBeLessThan(20_000);

    await client.backup.changeSettings({ wifiOnly: false });
    await untilStored(client, 1);
    expect(await exportedHashes(client)).toEqual(hashesOf(video.bytes));
  });

  it('finds a damaged copy on the server and sends the file again', async () => {
    const { bytes } = photos.add();
    const client = await backingUp();
    await untilStored(client, 1);
    await server.damageFile((await storedItems(client))[0]!.shownFileId);
    expect(await client.verify.run()).toMatchObject({ damaged: [], repaired: [{}] });
    expect(await exportedHashes(client)).toEqual(hashesOf(bytes));
  });
});

describe('originals', () => {
  onAndroid('waits for the location permission rather than store a blanked copy', async () => {
    const { bytes } = photos.add({ gps: [100, 200] });
    photos.answer.location = false;
    const client = await backingUp();
    await untilPhase(client, { name: 'waiting', reason: 'location_access' }, { pending: 1 });
    photos.allow();
    system.setAppState('active');
    await untilStored(client, 1);
    expect(await exportedHashes(client)).toEqual(hashesOf(bytes));
  });

  onIos('keeps the untrimmed video, each edit, the live video and a RAW half', async () => {
    const [motion, trimmed, again] = [videoLike(9000), videoLike(6000), videoLike(4000)];
    const live = photos.add({ motion, raw: jpegLike(7000) });
    const video = photos.add({ name: 'clip.MOV', bytes: videoLike(10_000) });
    photos.edit(video, trimmed);
    const client = await backingUp();
    await untilStored(client, 2);

    photos.favourite(video);
    await client.backup.catchUp();
    photos.edit(video, again);
    await client.backup.catchUp();
    const items = await storedItems(client);
    expect(items.map(({ type, files }) => [type, files.map(({ role }) => role).sort()])).toEqual([
      ['video', ['edit', 'edit', 'original']],
      ['live', ['motion', 'original', 'sidecar']],
    ]);
    expect(await exportedHashes(client)).toEqual(
      expect.arrayContaining(hashesOf(live.bytes, live.raw!, motion, video.bytes, again)),
    );
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });

  onIos('lists a live photo as stored in part only if it was edited before backup', async () => {
    const early = photos.add({ motion: videoLike(9000), album: 'Trip' });
    const late = photos.add({ motion: videoLike(8000), album: 'Trip' });
    photos.edit(early, jpegLike());
    const client = await signUp(server);
    await enableFolder(client, 'Trip');
    await client.backup.catchUp();
    photos.edit(late, jpegLike());
    await client.backup.catchUp();

    expect(await client.backup.problems({ offset: 0, limit: 10 })).toMatchObject([
      { name: early.name, state: 'skipped', reason: 'partial' },
    ]);
    expect(await client.albums.list()).toMatchObject([{ name: 'Trip', count: 2 }]);
    expect(await exportedHashes(client)).toEqual(
      expect.arrayContaining(hashesOf(early.bytes, early.editedMotion!, late.motion!)),
    );
    early.beforeOpen = jest.fn();
    await client.backup.catchUp();
    expect(early.beforeOpen).not.toHaveBeenCalled();
  });

  onIos('stores the still of a live photo whose video is withheld, and names it', () =>
    withClock(async (client, clock) => {
      const photo = photos.add({ motion: videoLike(9000) });
      photo.withholdsMotion = true;
      await enableFolder(client);
      await eventually(async () => {
        clock.skip(5000);
        expect(await client.backup.problems({ offset: 0, limit: 10 })).toMatchObject([
          { name: photo.name, state: 'failed', error: 'source_incomplete' },
        ]);
      });
      expect(await exportedHashes(client)).toEqual(hashesOf(photo.bytes));

      photo.withholdsMotion = false;
      await client.backup.catchUp();
      expect(await exportedHashes(client)).toEqual(hashesOf(photo.bytes, photo.motion!));
    }),
  );

  onIos('fetches iCloud originals of one name only on Wi-Fi and with room to spare', () =>
    withClock(async (client, clock) => {
      const all = Array.from({ length: 10 }, () => photos.add({ name: 'A.JPG', inCloud: true }));
      network.switchTo('CELLULAR');
      await enableFolder(client);
      await untilPhase(client, { name: 'waiting', reason: 'wifi' }, { pending: 10 });
      disk.freeBytes = 200 * MIB;
      network.switchTo('WIFI');
      await untilPhase(client, { name: 'waiting', reason: 'low_storage' }, { pending: 10 });
      expect(photos.downloads).toEqual([]);

      disk.freeBytes = 2048 * MIB;
      clock.skip(61_000);
      await untilStored(client, 10);
      expect(await exportedHashes(client)).toEqual(hashesOf(...all.map(({ bytes }) => bytes)));
    }),
  );
});

it('reads each file once, without base64, a chunk at a time, in under 64 MB', async () => {
  setFlagsFromString('--expose-gc');
  const collect = runInNewContext('gc') as () => void;
  const liveBuffers = () => (collect(), collect(), process.memoryUsage().arrayBuffers);
  const sizes = Array.from({ length: 20 }, (_, n) => 3 * MIB + n);
  const files = sizes.map((size) => photos.add({ bytes: jpegLike(size) }));
  const video = photos.add({ name: 'long.mp4', bytes: videoLike(100) });
  photos.opensVideoPaths = true;
  truncateSync(disk.real(video.path), 96 * MIB);
  utimesSync(disk.real(video.path), 1, 1);

  const client = await signUp(server);
  const before = liveBuffers();
  // With the server holding every request, the pipeline fills to its limit and stops.
  await server.faults.add({ kind: 'hold', route: UPLOADS });
  await enableFolder(client);
  const staged = () => disk.filesIn(disk.cache).length;
  await eventually(() => expect(network.bytesSent.WIFI).toBeGreaterThan(8 * MIB));
  let peak = liveBuffers();
  let mostStaged = staged();
  let reads = 0;
  disk.beforeRead = () => {
    mostStaged = Math.max(mostStaged, staged());
    if (++reads % 12 === 0) peak = Math.max(peak, liveBuffers());
  };
  await server.faults.clear();
  await untilStored(client, 21);

  expect(files.map(({ path }) => disk.bytesRead.get(path))).toEqual(sizes);
  expect(disk.bytesRead.get(video.path)).toBeLessThan(97 * MIB);
  expect(cryptoMeter.longestBase64).toBeLessThan(4096);
  // One chunk, and the few small records that are sealed beside it.
  expect(cryptoMeter.mostSealedInOneTask).toBeLessThan(MIB / 2 + 16_384);
  expect(cryptoMeter.mostHashedInOneTask).toBeLessThan(MIB / 2 + 16_384);
  expect(peak - before).toBeLessThan(64_000_000);
  expect(mostStaged).toBeLessThanOrEqual(8);
  await eventually(() => expect([staged(), disk.openHandles]).toEqual([0, 0]));
});
