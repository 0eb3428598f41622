import { closeSync, ftruncateSync, openSync, truncateSync, utimesSync, writeSync } from 'node:fs';
import { systemClock, type Clock } from '@keepsake/core/ports/device';
import type { OpenAsset, OpenOptions, SourceAsset } from '@keepsake/core/ports/source';
import { disk, eventually, isIos, jpegLike, network } from '../../../../testing';
import { newPhone, photos, type Photo } from '../../../../testing';
import { SkippingClock } from '../../../../testing/clock';
import { writeOnDisk } from '../../../../testing/device/photos';
import { chooseMorePhotos } from '../../limited-access';
import { openPhoneHost } from '../host';
import { settings } from '../settings';
import { createSource } from '.';

const source = createSource(settings, systemClock);
const options: OpenOptions = {
  mayDownload: true,
  onDownload: () => undefined,
  signal: new AbortController().signal,
};
const onIos = isIos ? describe : describe.skip;
const onAndroid = isIos ? describe.skip : describe;

async function folderId(name = photos.camera): Promise<string> {
  return (await source.folders()).find((folder) => folder.name === name)!.id;
}

async function scan(id?: string): Promise<SourceAsset[]> {
  const assets: SourceAsset[] = [];
  for await (const batch of source.scan(id ?? (await folderId()), options.signal)) {
    assets.push(...batch);
  }
  return assets;
}

async function openOnly(change: Partial<OpenOptions> = {}): Promise<OpenAsset> {
  return source.open((await scan())[0]!, { ...options, ...change });
}

async function contents(opened: OpenAsset) {
  const files = await Promise.all(
    opened.files.map(async (file) => [file.role, file.name, await file.read(0, file.size)]),
  );
  await opened.close();
  return files;
}

const failsWith = (work: Promise<unknown>, code: string) =>
  expect(work).rejects.toMatchObject({ code });

beforeEach(() => photos.allow());
afterEach(async () => {
  await eventually(() => expect(disk.openHandles).toBe(0), 2000);
  await newPhone();
});

describe('access', () => {
  it('asks only when told to', async () => {
    photos.access = 'undetermined';
    expect(await source.access(false)).toBe('undetermined');
    expect(await source.folders()).toEqual([]);
    expect(await source.access(true)).toBe('granted');
  });

  it('does not take withdrawn access for an empty library or a deleted photo', async () => {
    photos.add();
    const id = await folderId();
    const [asset] = await scan(id);
    photos.allow('denied');
    await failsWith(scan(id), 'no_access');
    await failsWith(source.open(asset!, options), 'no_access');
  });

  it('backs up the selection under limited access, and more once more are chosen', async () => {
    const [, other] = [photos.add(), photos.add()];
    const [newest] = await scan();
    photos.allow('limited');
    other.isSelected = false;
    expect(await source.access(false)).toBe('limited');
    expect(await scan()).toHaveLength(1);
    await failsWith(source.open(newest!, options), 'source_unreadable');
    await chooseMorePhotos();
    expect(await scan()).toHaveLength(2);
  });
});

describe('folders and scans', () => {
  it('lists albums with counts, and suggests only the camera’s', async () => {
    for (let n = 0; n < 11; n++) photos.add();
    photos.add({ album: 'Trip' });
    photos.add({ album: 'Trip' });
    expect(await source.folders()).toMatchObject([
      { name: photos.camera, count: isIos ? 13 : 11, suggested: true },
      { name: 'Trip', count: 2, suggested: false },
    ]);
  });

  it('lists photos and videos newest first, with their album, and reads none', async () => {
    photos.add({ name: 'a.jpg', album: 'Trip', takenAt: null });
    photos.add({ name: 'b.mp4', album: 'Trip', takenAt: 5000 });
    photos.add({ name: 'ticket.pdf', album: 'Trip' });
    const assets = await scan(await folderId('Trip'));
    expect(assets).toMatchObject([
      { name: 'b.mp4', albums: ['Trip'], hints: { kind: 'video', takenAt: 5000 } },
      { name: 'a.jpg', path: 'Trip/a.jpg', hints: { kind: 'image' } },
    ]);
    expect(JSON.parse(JSON.stringify(assets))).toEqual(assets);
    expect(disk.bytesRead.size).toBe(0);
  });

  it('misses nothing when photos are deleted and added between its pages', async () => {
    const bytes = jpegLike(16);
    const kept = Array.from({ length: 1300 }, () => photos.add({ bytes }));
    const id = await folderId();
    const seen: string[] = [];
    for await (const batch of source.scan(id, options.signal)) {
      if (seen.length === 0) for (const photo of kept.splice(-200)) photos.remove(photo);
      photos.add({ bytes });
      seen.push(...batch.map((asset) => asset.id));
    }
    expect(kept.filter((photo) => !seen.includes(photo.id))).toEqual([]);
    expect(new Set(seen).size).toBe(seen.length);
  });

  it('gives an edit a new version and token', async () => {
    const photo = photos.add();
    const [before] = await scan();
    photos.edit(photo, jpegLike());
    const [after] = await scan();
    expect(after!.id).toBe(before!.id);
    expect(after!.version).not.toBe(before!.version);
    expect(after!.token).not.toBe(before!.token);
    await failsWith(source.open(before!, options), 'source_changed');
  });

  it('never gives two phones the same token, even for the same row, name and second', async () => {
    photos.add();
    const [first] = await scan();
    await newPhone();
    photos.allow();
    photos.add();
    const [second] = await scan();
    expect([second!.name, second!.version]).toEqual([first!.name, first!.version]);
    expect(second!.token).not.toBe(first!.token);
  });

  it('hears of new photos until it is stopped', () => {
    const onChange = jest.fn();
    const stop = source.watch('any', onChange);
    photos.add();
    stop();
    photos.add();
    expect(onChange).toHaveBeenCalledTimes(1);
  });
});

describe('reading', () => {
  it('opens a file whose name has characters that mean something in a URL', async () => {
    const { name, bytes } = photos.add({ name: '50% #1? é %20.jpg' });
    expect(await contents(await openOnly())).toEqual([['original', name, bytes]]);
  });

  it('reads the right bytes across 2 GiB and 4 GiB, with reads under way at once', async () => {
    const fd = openSync(disk.real(photos.add({ name: 'long.mp4' }).path), 'r+');
    const size = 2 ** 32 + 2 ** 20;
    const offsets = [0, 2 ** 31 - 8, 2 ** 32 - 8, size - 16];
    const marks = offsets.map(() => jpegLike(32).slice(16));
    ftruncateSync(fd, size);
    offsets.forEach((offset, n) => writeSync(fd, marks[n]!, 0, 16, offset));
    closeSync(fd);
    utimesSync(disk.real(photos.all[0]!.path), 1, 1);
    const opened = await openOnly();
    const [file] = opened.files;
    expect(file!.size).toBe(size);
    expect(await Promise.all(offsets.map((offset) => file!.read(offset, 16)))).toEqual(marks);
    await opened.close();
  });

  it('never passes off padding as content when a file shrinks under a read', async () => {
    const photo = photos.add();
    const opened = await openOnly();
    disk.beforeRead = () => truncateSync(disk.real(photo.path), 100);
    await failsWith(opened.files[0]!.read(0, 4096), 'source_changed');
    expect(await opened.isUnchanged()).toBe(false);
    await opened.close();
  });

  it('says that a deleted photo is missing', async () => {
    const photo = photos.add();
    const [asset] = await scan();
    photos.remove(photo);
    await failsWith(source.open(asset!, options), 'source_missing');
  });

  it('can be called off while the library hangs, and leaves nothing when it wakes', async () => {
    const stop = new AbortController();
    let wake = () => {};
    const photo = photos.add({ name: 'slow.mov', slowMotion: true });
    const [asset] = await scan();
    let calls = 0;
    photo.beforeOpen = () => {
      if (++calls < (isIos ? 2 : 1)) return;
      stop.abort();
      return new Promise<void>((resolve) => (wake = resolve));
    };
    await failsWith(source.open(asset!, { ...options, signal: stop.signal }), 'cancelled');
    photo.beforeOpen = undefined;
    wake();
    await scan();
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });
});

onIos('on iOS', () => {
  it('gives a live photo’s still and video, and deletes its copy', async () => {
    const { bytes, motion } = photos.add({ name: 'IMG_1.HEIC', motion: jpegLike() });
    const opened = await openOnly();
    expect(opened.withheld).toEqual([]);
    expect(await contents(opened)).toEqual([
      ['original', 'IMG_1.HEIC', bytes],
      ['motion', 'IMG_1.MOV', motion],
    ]);
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });

  it('says that an edited live photo’s video is not the camera’s', async () => {
    const [photo, edit] = [photos.add({ name: 'IMG_1.HEIC', motion: jpegLike() }), jpegLike()];
    photos.edit(photo, edit);
    const opened = await openOnly();
    expect(opened.withheld).toEqual(['motion']);
    expect(await contents(opened)).toEqual([
      ['original', 'IMG_1.HEIC', photo.bytes],
      ['motion', 'IMG_1.MOV', new Uint8Array(photo.editedMotion!)],
      ['edit', 'IMG_1.jpg', edit],
    ]);
    expect(disk.filesIn('/var/mobile/Media')).toHaveLength(2);
  });

  it('says so when an earlier edit is given in place of the original', async () => {
    const photo = photos.add();
    photos.edit(photo, jpegLike());
    photo.earlierEdit = photo.edit!.replace('FullSize', 'PenultimateFullSize');
    writeOnDisk(photo.earlierEdit, jpegLike());
    const opened = await openOnly();
    await opened.close();
    expect(opened.withheld).toEqual(['original']);
  });

  it.each<{ rawFor: Photo['rawFor']; isEdited: boolean; names: string[] }>([
    { rawFor: ['original'], isEdited: false, names: ['A.DNG', 'A.JPG'] },
    { rawFor: ['original', 'current'], isEdited: false, names: ['A.DNG', 'A.JPG'] },
    { rawFor: ['current'], isEdited: false, names: ['A.JPG', 'A.DNG'] },
    { rawFor: [], isEdited: false, names: ['A.JPG'] },
    { rawFor: ['original'], isEdited: true, names: ['A.DNG'] },
    { rawFor: [], isEdited: true, names: ['A.JPG'] },
  ])('gives both halves of a RAW+JPEG pair, or says that it cannot: %j', async (pair) => {
    const photo = photos.add({ name: 'A.JPG', raw: jpegLike(), rawFor: pair.rawFor });
    if (pair.isEdited) photos.edit(photo, jpegLike());
    const opened = await openOnly();
    expect((await contents(opened)).filter(([role]) => role !== 'edit')).toEqual(
      pair.names.map((name, n) => [
        n === 0 ? 'original' : 'sidecar',
        name,
        name === 'A.DNG' ? photo.raw : photo.bytes,
      ]),
    );
    expect(opened.withheld).toEqual(pair.names.length === 2 ? [] : ['sidecar']);
  });

  it('takes neither a lone RAW nor a photo of the same second for half of a pair', async () => {
    for (const name of ['A.DNG', 'B.JPG']) photos.add({ name, takenAt: 5000 });
    for (const asset of await scan()) {
      const opened = await source.open(asset, options);
      expect([opened.withheld, (await contents(opened)).length]).toEqual([[], 1]);
    }
  });

  it('copies a video whose path is refused, and its untrimmed original after an edit', async () => {
    const [video, edit] = [photos.add({ name: 'clip.MOV' }), jpegLike()];
    expect(await contents(await openOnly())).toEqual([['original', 'clip.MOV', video.bytes]]);
    photos.edit(video, edit);
    expect(await contents(await openOnly())).toEqual([
      ['original', 'clip.MOV', video.bytes],
      ['edit', 'clip.MOV', edit],
    ]);
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });

  it('does not take for the original an edit that is made during the copy', async () => {
    const video = photos.add({ name: 'clip.MOV' });
    video.beforeCopy = () => photos.edit(video, jpegLike());
    await failsWith(openOnly(), 'source_changed');
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });

  it('gives up on a video that is deleted as its copy starts, and holds up no other', async () => {
    const clock = new SkippingClock();
    const open = (asset: SourceAsset) => createSource(settings, clock).open(asset, options);
    const [other, deleted] = [photos.add({ name: 'a.MOV' }), photos.add({ name: 'b.MOV' })];
    for (const video of [other, deleted]) photos.edit(video, jpegLike());
    deleted.beforeCopy = () => photos.remove(deleted);
    const [first, second] = await scan();

    const results = [failsWith(open(first!), 'source_missing')];
    await eventually(() => expect(photos.all).toEqual([other]));
    results.push(failsWith(open(second!), 'timed_out'));
    clock.skip(20_000);
    await Promise.all(results);
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });

  it('needs room for a video only if its path is refused', async () => {
    const video = photos.add({ name: 'clip.MOV' });
    disk.freeBytes = 0;
    await failsWith(openOnly(), 'disk_full');
    photos.opensVideoPaths = true;
    expect(await contents(await openOnly())).toEqual([['original', 'clip.MOV', video.bytes]]);
  });

  it('fetches a live video that alone is in iCloud, and only when it may', async () => {
    const { motion } = photos.add({ motion: jpegLike(), motionInCloud: true });
    const atHand = await openOnly({ mayDownload: false });
    await failsWith(atHand.files[1]!.read(0, 1), 'source_in_cloud');
    await atHand.close();
    expect(photos.downloads).toEqual([]);
    expect((await contents(await openOnly()))[1]![2]).toEqual(motion);
  });

  it('keeps an edit’s date when the photo is only favourited', async () => {
    const photo = photos.add();
    photos.edit(photo, jpegLike());
    const before = await openOnly();
    photos.favourite(photo);
    const after = await openOnly();
    expect(after.files[1]!.modifiedAt).toBe(before.files[1]!.modifiedAt);
    await Promise.all([before.close(), after.close()]);
  });

  it('fetches from iCloud only when it may and there is room', async () => {
    const { bytes, name } = photos.add({ inCloud: true });
    await failsWith(openOnly({ mayDownload: false }), 'source_in_cloud');
    disk.freeBytes = 100 * 1024 * 1024;
    await failsWith(openOnly(), 'disk_full');
    disk.freeBytes = 2 ** 31;
    network.switchTo('NONE');
    await failsWith(openOnly(), 'source_in_cloud');
    expect(photos.downloads).toEqual([]);

    network.switchTo('WIFI');
    const onDownload = jest.fn();
    expect(await contents(await openOnly({ onDownload }))).toEqual([['original', name, bytes]]);
    expect(onDownload).toHaveBeenCalled();
  });

  it('does not promise the same free space to several downloads', async () => {
    photos.opensVideoPaths = true;
    for (let n = 0; n < 10; n++) photos.add({ name: `${n}.mov`, inCloud: true });
    // The reserve, and three ten-second videos.
    disk.freeBytes = (512 + 450) * 1024 * 1024;
    const results = await Promise.allSettled(
      (await scan()).map(async (asset) => (await source.open(asset, options)).close()),
    );
    expect(results.filter(({ status }) => status === 'fulfilled')).toHaveLength(3);
    expect(photos.downloads).toHaveLength(3);
  });

  it('gives a slow-motion video’s original even when there is no room to render it', async () => {
    const { bytes } = photos.add({ name: 'slow.mov', slowMotion: true });
    expect((await contents(await openOnly())).map(([role]) => role)).toEqual(['original', 'edit']);
    photos.opensVideoPaths = true;
    disk.freeBytes = 100 * 1024 * 1024;
    const opened = await openOnly();
    expect(await opened.files[0]!.read(0, bytes.length)).toEqual(bytes);
    await failsWith(opened.files[1]!.read(0, 1), 'disk_full');
    await opened.close();
    expect(disk.filesIn(disk.temporary)).toEqual([]);
  });

  it('never takes a reduced copy for the original', async () => {
    const video = photos.add({ name: 'a.mov' });
    const reduced = '/var/mobile/Media/IMG_1.medium.MP4';
    writeOnDisk(reduced, jpegLike());
    video.beforeOpen = () => reduced;
    await failsWith(openOnly(), 'source_in_cloud');
  });

  it('offers no iCloud shared album, and leaves its photos out of the camera roll', async () => {
    photos.add({ album: 'Family', shared: true });
    expect(await source.folders()).toMatchObject([{ name: photos.camera, count: 0 }]);
  });

  it('sweeps at launch the copies that a killed app left', async () => {
    photos.add({ motion: jpegLike() });
    photos.add({ name: 'slow.mov', slowMotion: true });
    const opened = await Promise.all((await scan()).map((asset) => source.open(asset, options)));
    expect(disk.filesIn(disk.temporary)).toHaveLength(3);
    openPhoneHost();
    expect(disk.filesIn(disk.temporary)).toEqual([]);
    for (const asset of opened) await asset.close();
  });
});

onAndroid('on Android', () => {
  it('opens nothing while the system would blank the GPS tags', async () => {
    const { bytes, name } = photos.add({ gps: [100, 200] });
    photos.allow('granted', { location: false });
    expect(await source.access(false)).toBe('no-location');
    await failsWith(openOnly(), 'needs_location_access');
    expect(await source.access(true)).toBe('granted');
    expect(await contents(await openOnly())).toEqual([['original', name, bytes]]);
  });

  it('follows a file that was moved after the scan, or while it is open', async () => {
    const photo = photos.add();
    const [asset] = await scan();
    photos.putInAlbum(photo, 'Sorted');
    const opened = await source.open(asset!, options);
    photos.putInAlbum(photo, 'Sorted again');
    expect(await opened.isUnchanged()).toBe(true);
    expect(await contents(opened)).toEqual([['original', photo.name, photo.bytes]]);
  });

  it('waits for a file that is still being written', async () => {
    const photo = photos.add();
    let meanwhile = () => truncateSync(disk.real(photo.path), 8192);
    const clock: Clock = {
      now: () => photo.modifiedAt,
      after: (_, task) => (meanwhile(), task(), () => undefined),
    };
    const [asset] = await scan();
    await failsWith(createSource(settings, clock).open(asset!, options), 'source_changed');
    meanwhile = () => undefined;
    clock.now = Date.now;
    const opened = await createSource(settings, clock).open(asset!, options);
    expect(opened.files[0]!.size).toBe(8192);
    await opened.close();
  });

  it('offers a directory without a name, and none without photos', async () => {
    photos.add({ album: '' });
    photos.add({ album: 'Music', name: 'song.mp3' });
    expect(await source.folders()).toMatchObject([{ name: 'Untitled album', count: 1 }]);
    expect(await scan(await folderId('Untitled album'))).toHaveLength(1);
  });

  it('tells an emptied folder from one whose card was taken out', async () => {
    const both = [photos.add(), photos.add({ album: 'Card', onCard: true })];
    const [camera, card] = [await folderId(), await folderId('Card')];
    await Promise.all([scan(camera), scan(card)]);
    for (const photo of both) photos.remove(photo);
    expect(await scan(camera)).toEqual([]);
    await failsWith(scan(card), 'source_unavailable');
  });
});
