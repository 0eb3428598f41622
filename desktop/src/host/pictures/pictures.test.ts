import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import { basename, join } from 'node:path';
import { crc32 } from 'node:zlib';
import type { StoredFile } from '@keepsake/core/library/stored-item';
import { sourceOf } from '@keepsake/core/media/bytes';
import {
  UPRIGHT,
  factsOf,
  quarters,
  quartersIn,
  storedAs,
} from '@keepsake/core/media/testing/pictures';
import { THUMBNAIL } from '@keepsake/core/previews/limits';
import { decodableStill } from '@keepsake/core/previews/decodable';
import { MAX_PREVIEW_BYTES } from '@keepsake/protocol';
import heicDecode from 'heic-decode';
import sharp from 'sharp';
import { afterAll, describe, expect, it, onTestFinished } from 'vitest';
import { noise } from '../../../../testing/files.ts';
import { hasMedia, samples } from '../../../../testing/media.ts';
import { ffmpegVersion } from './ffmpeg.ts';
import { createPictures } from './index.ts';

const pictures = createPictures();
afterAll(() => pictures.close());
const { signal } = new AbortController();
const quietly = { signal, onProgress: () => undefined };
const hasFfmpeg = (await ffmpegVersion('ffmpeg')) !== null;
const thumbnail = (bytes: Uint8Array, mime: string) =>
  pictures.thumbnail({ source: sourceOf(bytes), mime }, signal);
const UNSUPPORTED = { code: 'unsupported' };

it.each([1, 2, 3, 4, 5, 6, 7, 8])(
  'a photo in orientation %i gets an upright thumbnail with no tags',
  async (orientation) => {
    const jpeg = await (
      await storedAs(orientation)
    )
      .withMetadata({ orientation })
      .jpeg()
      .toBuffer();
    const { bytes, width, height } = await thumbnail(jpeg, 'image/jpeg');
    expect([await quartersIn(bytes), width, height]).toEqual([UPRIGHT, 120, 80]);
    expect((await sharp(bytes).metadata()).exif).toBeUndefined();
  },
);

it("a thumbnail of pure noise stays under the server's cap", async () => {
  const raw = { width: THUMBNAIL.long, height: THUMBNAIL.short, channels: 3 } as const;
  const png = await sharp(noise(1, raw.width * raw.height * 3), { raw })
    .png()
    .toBuffer();
  expect((await thumbnail(png, 'image/png')).bytes.length).toBeLessThan(MAX_PREVIEW_BYTES);
});

it('a small file that claims billions of pixels is refused for that', async () => {
  const png = await quarters().png().toBuffer();
  png.writeUInt32BE(50_000, 16);
  png.writeUInt32BE(50_000, 20);
  png.writeUInt32BE(crc32(png.subarray(12, 29)), 29);
  await expect(thumbnail(png, 'image/png')).rejects.toMatchObject({
    ...UNSUPPORTED,
    cause: { message: expect.stringContaining('pixel limit') },
  });
});

it('a HEIC that is junk is refused, and one that is called off stops', async () => {
  await expect(thumbnail(noise(1), 'image/heic')).rejects.toMatchObject(UNSUPPORTED);
  const input = { source: sourceOf(noise(1)), mime: 'image/heic' };
  await expect(pictures.thumbnail(input, AbortSignal.abort())).rejects.toMatchObject({
    code: 'cancelled',
  });
});

it('a still that browsers cannot draw is converted for the window', async () => {
  const source = sourceOf(await quarters().tiff().toBuffer());
  const reply = await fetch(
    (await pictures.showStill({ source, mime: 'image/tiff' }, quietly)).url,
  );
  expect(reply.headers.get('content-type')).toBe('image/jpeg');
  expect(await quartersIn(Buffer.from(await reply.arrayBuffer()))).toBe(UPRIGHT);
});

it('without ffmpeg a video gets no thumbnail, and the decoders go by another name', async () => {
  const bare = createPictures({ ffmpeg: join(tmpdir(), 'no-such-ffmpeg') });
  await expect(
    bare.thumbnail({ source: sourceOf(noise(1)), mime: 'video/mp4' }, signal),
  ).rejects.toMatchObject(UNSUPPORTED);
  expect(await bare.decoders()).toContain('ffmpeg-none');
});

/** A video that ffmpeg makes of `picture`. */
function videoOf(picture: Uint8Array, options: string): Buffer {
  const folder = mkdtempSync(join(tmpdir(), 'keepsake-frame-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  const path = join(folder, 'a.mov');
  const all = `-loglevel error -f image2pipe -i - ${options}`;
  execFileSync('ffmpeg', [...all.split(' '), path], { input: picture });
  return readFileSync(path);
}

describe.skipIf(!hasFfmpeg)('with ffmpeg', () => {
  it('a video that fades in shows a later frame, and a short black one its first', async () => {
    const picture = await quarters().png().toBuffer();
    const fading = videoOf(picture, '-vf loop=75:1,fade=in:0:25 -c:v mpeg4');
    expect(await quartersIn((await thumbnail(fading, 'video/quicktime')).bytes)).toBe(UPRIGHT);
    const black = videoOf(picture, '-vf fade=in:0:25 -c:v mpeg4');
    expect(await thumbnail(black, 'video/quicktime')).toMatchObject({ width: 120, height: 80 });
  });

  it.each(['arib-std-b67', 'smpte2084'])('an HDR video in %s keeps its colours', async (curve) => {
    const colour = { r: 170, g: 60, b: 50 };
    const picture = sharp({ create: { width: 64, height: 64, channels: 3, background: colour } });
    const video = videoOf(
      await picture.png().toBuffer(),
      `-vf format=gbrp,zscale=tin=bt709:pin=bt709:t=${curve}:p=bt2020:m=bt2020nc:npl=203,format=yuv420p10le ` +
        `-color_trc ${curve} -color_primaries bt2020 -colorspace bt2020nc -c:v libx264 -movflags write_colr`,
    );
    const shown = await sharp((await thumbnail(video, 'video/quicktime')).bytes)
      .raw()
      .toBuffer();
    const errors = Object.values(colour).map((code, at) => Math.abs(code - shown[at]!));
    expect(Math.max(...errors)).toBeLessThan(12);
  });

  it('a large video with its index at the end gives a frame from a small part of itself', async () => {
    const picture = await quarters(640, 480).png().toBuffer();
    const video = sourceOf(videoOf(picture, '-vf loop=120:1 -c:v rawvideo -pix_fmt rgb24'));
    let bytesRead = 0;
    const source = {
      ...video,
      read: (offset: number, length: number) => ((bytesRead += length), video.read(offset, length)),
    };
    const { bytes } = await pictures.thumbnail({ source, mime: 'video/quicktime' }, signal);
    expect(await quartersIn(bytes)).toBe(UPRIGHT);
    expect(bytesRead).toBeLessThan(video.size / 2);
  });

  it('a playlist that is named like a video makes no request', async () => {
    let requests = 0;
    const listener = createServer((_, response) => (requests++, response.end())).listen(
      0,
      '127.0.0.1',
    );
    await once(listener, 'listening');
    onTestFinished(() => void listener.close());
    const url = `http://127.0.0.1:${(listener.address() as AddressInfo).port}/a.ts`;
    for (const list of [
      `#EXTM3U\n#EXT-X-TARGETDURATION:1\n#EXTINF:1,\n${url}\n#EXT-X-ENDLIST\n`,
      `ffconcat version 1.0\nfile '${url}'\n`,
    ]) {
      await expect(thumbnail(Buffer.from(list), 'video/mp4')).rejects.toMatchObject(UNSUPPORTED);
    }
    expect(requests).toBe(0);
  });
});

describe.skipIf(!hasMedia || !hasFfmpeg)('real files', () => {
  // One holds only sensor data. The other needs an ffmpeg that was built with libjxl.
  const decodable = samples('formats').filter(({ path }) => !/colorchart\.dng$|\.jxl$/.test(path));

  it("an iPhone's HEIC is more vivid than its numbers taken for sRGB", async () => {
    const buffer = readFileSync(decodable.find(({ path }) => path.endsWith('iphone_7.heic'))!.file);
    const { data, width, height } = await heicDecode({ buffer });
    const stored = sharp(data, { raw: { width, height, channels: 4 } });
    const shown = sharp((await thumbnail(buffer, 'image/heic')).bytes);
    const [pale, vivid] = await Promise.all(
      [stored, shown].map(async (picture) => {
        const [red, , blue] = await picture.resize(1, 1, { fit: 'fill' }).raw().toBuffer();
        return blue! - red!;
      }),
    );
    expect(vivid! / pale!).toBeGreaterThan(1.15);
  });

  it.each(decodable)('$path gets a thumbnail of the right shape', async ({ file }) => {
    const bytes = readFileSync(file);
    const facts = (await factsOf(basename(file), bytes))!;
    const original = { source: sourceOf(bytes), mime: facts.mime };
    const stored = { record: { facts } } as StoredFile;
    const input =
      facts.kind === 'image'
        ? await decodableStill(stored, original, THUMBNAIL.short, quietly)
        : original;
    const made = await pictures.thumbnail(input, signal);
    const { width, height } = await sharp(made.bytes).metadata();
    expect(Math.min(width, height)).toBeLessThanOrEqual(THUMBNAIL.short);
    if (facts.width && facts.height)
      expect(Math.abs(width / height - facts.width / facts.height)).toBeLessThan(0.1);
    expect((await sharp(made.bytes).stats()).entropy).toBeGreaterThan(1);
  });
});
