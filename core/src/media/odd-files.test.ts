import sharp from 'sharp';
import { expect, it } from 'vitest';
import { p3ToSrgb } from './display-p3.ts';
import { factsOf, jpegWith, mp4With, quarters } from './testing/pictures.ts';

const DATE = '2021:02:03 04:05:06';
const LOCAL = '2021-02-03T04:05:06';

function box(type: string, ...content: Buffer[]): Buffer {
  const bytes = Buffer.concat([Buffer.from(`size${type}`), ...content]);
  bytes.writeUInt32BE(bytes.length);
  return bytes;
}

/** Puts the boxes in a `udta` at the end of the `moov`, which moves to the end of the file. */
async function mp4WithUserData(...boxes: Buffer[]): Promise<Buffer> {
  const video = await mp4With('2021-02-02T20:00:00Z');
  const at = video.indexOf('moov') - 4;
  const moov = box(
    'moov',
    video.subarray(at + 8, at + video.readUInt32BE(at)),
    box('udta', ...boxes),
  );
  video.write('free', at + 4);
  return Buffer.concat([video, moov]);
}

function withSegments(jpeg: Buffer, marker: number, contents: Buffer[], at = 2): Buffer {
  const segments = contents.flatMap((content) => {
    const start = Buffer.from([0xff, marker, 0, 0]);
    start.writeUInt16BE(content.length + 2, 2);
    return [start, content];
  });
  return Buffer.concat([jpeg.subarray(0, at), ...segments, jpeg.subarray(at)]);
}

function xmpWith(attributes: string): string {
  const names = [
    'xmlns:rdf="http://www.w3.org/1999/02/22-rdf-syntax-ns#"',
    'xmlns:exif="http://ns.adobe.com/exif/1.0/"',
    'xmlns:xmp="http://ns.adobe.com/xap/1.0/"',
  ].join(' ');
  return `<x:xmpmeta xmlns:x="adobe:ns:meta/"><rdf:RDF ${names}><rdf:Description ${attributes}/></rdf:RDF></x:xmpmeta>`;
}

it('a place that an editor put only in XMP is read', async () => {
  const photo = quarters()
    .withExif({ IFD2: { DateTimeOriginal: DATE } })
    .withXmp(xmpWith('exif:GPSLatitude="33,30.0S" exif:GPSLongitude="70,15.0W"'));
  expect(await factsOf('a.jpg', await photo.jpeg().toBuffer())).toMatchObject({
    lat: -33.5,
    lng: -70.25,
    taken: { local: LOCAL },
  });
});

it('a scan that is dated only in IPTC gets that date', async () => {
  const iptc = '\x1c\x02\x37\0\b19750607\x1c\x02\x3c\0\x0b080910+0100';
  const size = String.fromCharCode(iptc.length);
  const segment = Buffer.from(`Photoshop 3.0\x008BIM\x04\x04\0\0\0\0\0${size}${iptc}\0`, 'latin1');
  const scan = withSegments(await quarters().jpeg().toBuffer(), 0xed, [segment]);
  expect((await factsOf('a.jpg', scan))?.taken).toEqual({
    local: '1975-06-07T08:09:10',
    offset: '+01:00',
    source: 'tag',
  });
});

it('a copy of a photo with no capture time is dated by when it was saved, after any better clue', async () => {
  const inExif = await jpegWith({ IFD0: { DateTime: DATE } });
  const inXmp = await quarters()
    .withXmp(xmpWith(`xmp:CreateDate="${LOCAL}"`))
    .jpeg()
    .toBuffer();
  for (const photo of [inExif, inXmp]) {
    expect((await factsOf('a.jpg', photo))?.taken).toEqual({ local: LOCAL, source: 'file' });
  }
  expect((await factsOf('20100607.jpg', inExif))?.taken.source).toBe('name');
  expect((await factsOf('a.jpg', inExif, Date.UTC(2010, 5, 7)))?.taken.local).toMatch(/^2010/);
});

it('a JPEG with long tags has the size of its picture, and not the one that its EXIF recalls', async () => {
  const tagged = await quarters(80, 120)
    .withExif({ IFD2: { DateTimeOriginal: DATE } })
    .jpeg()
    .toBuffer();
  const exif = tagged.subarray(tagged.indexOf('Exif'), tagged.indexOf('\xff\xdb', 0, 'latin1'));
  const padding = [Buffer.alloc(60_000), Buffer.alloc(60_000)];
  const padded = withSegments(await quarters(120, 80).jpeg().toBuffer(), 0xe5, padding);
  expect(await factsOf('a.jpg', withSegments(padded, 0xe1, [exif]))).toMatchObject({
    width: 120,
    height: 80,
    taken: { local: LOCAL },
  });
});

it('a HEIF is turned by its own rotation, whatever its EXIF says', async () => {
  const turned = await quarters().withMetadata({ orientation: 6 }).avif({ effort: 0 }).toBuffer();
  const rotation = turned.indexOf('irot') + 4;
  const exifOrientation = turned.indexOf('\x12\x01\x03\0\x01\0\0\0', 0, 'latin1') + 8;
  const sizeWith = async (quarterTurns: number, orientation: number) => {
    turned[rotation] = quarterTurns;
    turned[exifOrientation] = orientation;
    const facts = await factsOf('a.avif', turned);
    return [facts?.width, facts?.height];
  };
  expect(await sizeWith(3, 1)).toEqual([80, 120]);
  expect(await sizeWith(0, 6)).toEqual([120, 80]);
});

it('an MP4 that an Apple device or ffmpeg converted keeps its place and its capture time', async () => {
  const degrees = Buffer.alloc(12);
  degrees.writeInt32BE(-70.25 * 65536);
  degrees.writeInt32BE(-33.5 * 65536, 4);
  const video = await mp4WithUserData(
    box('loci', Buffer.from('\0\0\0\0\x15\xc7Home\0\0', 'latin1'), degrees),
    box('date', Buffer.from('2019-07-05T04:15:00-0400')),
  );
  expect(await factsOf('a.mp4', video)).toMatchObject({
    lat: -33.5,
    lng: -70.25,
    taken: { local: '2019-07-05T04:15:00', offset: '-04:00' },
  });
});

it("a camera's video has the wall clock and the camera of its thumbnail's EXIF", async () => {
  const thumbnail = await jpegWith({
    IFD0: { Model: 'Canon EOS 70D' },
    IFD2: { DateTimeOriginal: DATE },
  });
  const video = await mp4WithUserData(box('CNTH', box('CNDA', thumbnail)));
  expect(await factsOf('MVI_0001.MOV', video)).toMatchObject({
    camera: 'Canon EOS 70D',
    taken: { local: LOCAL },
    width: 64,
  });
});

it('Display P3 is converted to the sRGB that it was made from', async () => {
  const colours = [200, 60, 40, 255, 70, 180, 90, 255, 50, 80, 210, 255, 128, 128, 128, 255];
  const raw = { width: 4, height: 1, channels: 4 } as const;
  const png = await sharp(Buffer.from(colours), { raw }).withIccProfile('p3').png().toBuffer();
  const pixels = new Uint8ClampedArray(await sharp(png, { ignoreIcc: true }).raw().toBuffer());
  const worst = (): number => Math.max(...colours.map((code, at) => Math.abs(code - pixels[at]!)));
  expect(worst()).toBeGreaterThan(15);
  p3ToSrgb(pixels);
  expect(worst()).toBeLessThanOrEqual(2);
});
