import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { KeepsakeError } from '@keepsake/protocol';
import { describe, expect, it } from 'vitest';
import { noise } from '../../../testing/files.ts';
import { hasMedia, samples } from '../../../testing/media.ts';
import { kindByName } from './kinds.ts';
import { HEAD_BYTES, MAX_TAG_BYTES, readFacts } from './read-facts.ts';
import { NOW, factsOf, jpegWith, mp4With, quarters, tiffWith } from './testing/pictures.ts';

const DATE = '2021:02:03 04:05:06';
const LOCAL = '2021-02-03T04:05:06';

/** `start`, then zeros up to `size`. */
function padded(name: string, start: Uint8Array, size: number) {
  const file = {
    name,
    size,
    modifiedAt: NOW,
    bytesRead: 0,
    async read(offset: number, length: number) {
      file.bytesRead += length;
      const bytes = new Uint8Array(length);
      bytes.set(start.subarray(offset, offset + length));
      return bytes;
    },
  };
  return file;
}

it.each([
  ['a.wmv', 'video', '\x30\x26\xb2\x75\x8e\x66\xcf\x11'],
  ['a.flv', 'video', 'FLV\x01\x05'],
  ['a.MXF', 'video', '\x06\x0e\x2b\x34\x02\x05\x01\x01'],
  ['a.CRW', 'image', 'II\x1a\0\0\0HEAPCCDR'],
  ['a.X3F', 'image', 'FOVb'],
])('%s, whose tags are not read, is dated by its file', async (name, kind, start) => {
  const facts = await readFacts(padded(name, Buffer.from(start, 'latin1'), 5000), {}, NOW + 1);
  expect(facts).toMatchObject({ kind, taken: { source: 'file' } });
});

describe.skipIf(!hasMedia)('real files', () => {
  it.each(samples('formats'))('$path gives its date, place and camera', async (sample) => {
    const facts = (await factsOf(basename(sample.file), readFileSync(sample.file)))!;
    const { local, offset = null, source } = facts.taken;

    expect(facts.mime.replace('heif', 'heic')).toBe(sample.mime.replace('heif', 'heic'));
    if (sample.takenLocal) expect([local, offset]).toEqual([sample.takenLocal, sample.offset]);
    else if (sample.takenUtc) expect(Date.parse(local + offset)).toBe(Date.parse(sample.takenUtc));
    expect(source === 'tag').toBe(Boolean(sample.takenLocal ?? sample.takenUtc));

    expect(facts.lat?.toFixed(4)).toBe(sample.lat?.toFixed(4));
    expect(facts.lng?.toFixed(4)).toBe(sample.lng?.toFixed(4));
    expect(facts.camera?.endsWith(sample.model!)).toBe(sample.model ? true : undefined);
    expect(facts.camera?.split(' ')[0]).toBe(sample.make?.split(' ')[0]);
    expect(facts.liveId).toBe(sample.liveId ?? undefined);

    if (sample.kind === 'raw') return;
    const isTurned = (sample.orientation ?? 1) >= 5 || (sample.rotation ?? 0) % 180 !== 0;
    const stored = isTurned ? [facts.height, facts.width] : [facts.width, facts.height];
    expect(stored).toEqual([sample.width, sample.height]);
    if (facts.kind === 'video')
      expect(Math.abs(facts.durationSeconds! - sample.durationSeconds!)).toBeLessThan(0.9);
  });

  it.each(samples('formats').filter(({ kind }) => kind !== 'raw'))(
    '$path is known without its ending',
    async (sample) => {
      const facts = await factsOf('file', readFileSync(sample.file));
      expect(facts?.kind).toBe(sample.mime.split('/')[0]);
    },
  );
});

it('knows an ending in any case', () => {
  const names = [
    'a.JPG',
    'a.b.Cr3',
    'a.MTS',
    'a.jpg.XMP',
    'IMG_1.aae',
    'a.ts',
    'jpg',
    'a.constructor',
  ];
  expect(names.map(kindByName)).toEqual([
    'image',
    'image',
    'video',
    'sidecar',
    'sidecar',
    null,
    null,
    null,
  ]);
});

it('believes content over the ending, and keeps a photo that it cannot parse', async () => {
  expect((await factsOf('a.jpg', await quarters().png().toBuffer()))?.mime).toBe('image/png');
  expect(await factsOf('a.heic', noise(1))).toMatchObject({
    kind: 'image',
    taken: { source: 'file' },
  });
  expect(await factsOf('a', noise(1), NOW, { kind: 'video' })).toMatchObject({ kind: 'video' });
});

it('takes neither text, source code nor sound for a photo or video', async () => {
  expect(await factsOf('notes.txt', Buffer.from('G'.repeat(2000)))).toBeNull();
  expect(await factsOf('index.ts', Buffer.from('export {};'))).toBeNull();
  expect(await factsOf('memo.m4a', await mp4With(null))).toBeNull();
});

it("takes the library's place only where the file has none that is real", async () => {
  const at = (degrees: string) =>
    jpegWith({
      IFD3: {
        GPSLatitudeRef: 'S',
        GPSLatitude: degrees,
        GPSLongitudeRef: 'W',
        GPSLongitude: degrees,
      },
    });
  const hints = { lat: 1, lng: 2 };
  expect(await factsOf('a.jpg', await at('10/1 30/1 0/1'), NOW, hints)).toMatchObject({
    lat: -10.5,
    lng: -10.5,
  });
  expect(await factsOf('a.jpg', await at('0/1 0/1 0/1'), NOW, hints)).toMatchObject(hints);
  expect(await factsOf('a.jpg', await at('95/1 0/1 0/1'), NOW, hints)).toMatchObject(hints);
});

it("caps long text, and drops a camera's stock caption", async () => {
  const long = await factsOf(
    'a.jpg',
    await jpegWith({ IFD0: { Model: 'm'.repeat(9000), ImageDescription: 'c'.repeat(9000) } }),
  );
  expect([long?.camera?.length, long?.caption?.length]).toEqual([100, 2000]);
  const stock = await jpegWith({ IFD0: { ImageDescription: 'OLYMPUS DIGITAL CAMERA' } });
  expect((await factsOf('a.jpg', stock))?.caption).toBeUndefined();
});

it('finds tags that lie after a large picture', async () => {
  const tiff = tiffWith([[[0x9003, DATE]]], noise(1, 5_000_000));
  expect((await factsOf('a.tif', tiff))?.taken.local).toBe(LOCAL);
});

describe('RAW files that are no plain TIFF, built from their published layouts', () => {
  it.each([
    ['a.orf', 'IIRO'],
    ['a.rw2', 'IIU\0'],
  ])('%s gives its date', async (name, magic) => {
    const raw = tiffWith([[[0x9003, DATE]]]);
    raw.write(magic);
    expect((await factsOf(name, raw))?.taken.local).toBe(LOCAL);
  });

  it('a RAF gives the date of its JPEG', async () => {
    const header = Buffer.alloc(160);
    header.write('FUJIFILMCCD-RAW');
    header.writeUInt32BE(header.length, 84);
    const raw = Buffer.concat([header, await jpegWith({ IFD2: { DateTimeOriginal: DATE } })]);
    expect((await factsOf('a.raf', raw))?.taken.local).toBe(LOCAL);
  });

  it('a CR3 gives its date and camera', async () => {
    function box(type: string, content: Buffer) {
      const bytes = Buffer.concat([Buffer.from(`size${type}`), content]);
      bytes.writeUInt32BE(bytes.length);
      return bytes;
    }
    const raw = Buffer.concat([
      box('ftyp', Buffer.from('crx \0\0\0\0')),
      box('CMT1', tiffWith([[[0x110, 'Canon EOS R6']]])),
      box('CMT2', tiffWith([[[0x9003, DATE]]])),
      box('CMT4', tiffWith([[]])),
    ]);
    expect(await factsOf('a.CR3', raw)).toMatchObject({
      camera: 'Canon EOS R6',
      taken: { local: LOCAL },
    });
  });
});

it('reads a bounded part of a huge file', async () => {
  const photo = padded('a.jpg', await jpegWith({ IFD2: { DateTimeOriginal: DATE } }), 2 ** 30);
  const video = padded('a.mp4', await mp4With('2021-02-03T04:05:06Z'), 9 * 2 ** 30);
  const junk = padded('a.mts', noise(1), 9 * 2 ** 30);
  for (const file of [photo, video]) expect((await readFacts(file))?.taken.source).toBe('tag');
  await readFacts(junk);
  expect(photo.bytesRead).toBe(HEAD_BYTES);
  expect(video.bytesRead).toBeLessThan(2 ** 20);
  expect(junk.bytesRead).toBeLessThanOrEqual(HEAD_BYTES + MAX_TAG_BYTES);
});

it.each(['a.tif', 'a.mp4'])(
  'passes on a failure to read %s, rather than misdate it',
  async (name) => {
    const file = padded(name, name === 'a.tif' ? tiffWith([[]]) : await mp4With(null), 2 ** 24);
    const failing = {
      ...file,
      read: (offset: number, length: number) =>
        file.bytesRead > 0
          ? Promise.reject(new KeepsakeError('source_changed'))
          : file.read(offset, length),
    };
    await expect(readFacts(failing)).rejects.toMatchObject({ code: 'source_changed' });
  },
);
