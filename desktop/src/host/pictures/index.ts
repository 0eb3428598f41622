import { availableParallelism, totalmem } from 'node:os';
import { KeepsakeError } from '@keepsake/core';
import { sourceOf } from '@keepsake/core/media/bytes';
import { isHeic, isRaw, kindOfMime } from '@keepsake/core/media/kinds';
import type { FileServer } from '@keepsake/core/ports/served';
import type { Pixels } from '@keepsake/core/previews/heic';
import { CONVERTED, THUMBNAIL, browsersDraw, type Rendition } from '@keepsake/core/previews/limits';
import type { MediaInput, MediaUrl, PicturePort } from '@keepsake/core/previews/port';
import { release as free } from '../buffers.ts';
import { ffmpegVersion, videoFrame } from './ffmpeg.ts';
import { HeicThreads } from './heic.ts';
import { LoopbackFiles } from './loopback.ts';

export interface PictureOptions {
  /** Serves what a window shows. Without it, URLs point at a loopback port of their own. */
  files?: FileServer;
  /** The command to run for a video's frame. */
  ffmpeg?: string;
}

const SHARP_READS = /^image\/(jpeg|png|gif|webp|avif|tiff)$/;
const COULD_BE_HDR = /^video\/(mp4|quicktime|webm|x-matroska)$/;
/** Where a video that fades in has something to show. */
const AFTER_FADE_SECONDS = 2;

/** A large HEIC takes over half a gigabyte to decode, so a small computer takes fewer at a time. */
function decodesAtOnce(): number {
  const memory = Math.min(totalmem(), process.constrainedMemory() || Infinity);
  return Math.max(1, Math.min(4, availableParallelism(), Math.round(memory / 2 ** 31)));
}

/** Decrypted bytes stay in memory on this host, so there is no temporary file to sweep. */
export function createPictures(
  options: PictureOptions = {},
): PicturePort & { close(): Promise<void> } {
  const { ffmpeg = 'ffmpeg' } = options;
  const loopback = new LoopbackFiles();
  const files = options.files ?? loopback;
  const heic = new HeicThreads();
  const releases = new Set<() => void>();
  let version: Promise<string | null> | undefined;
  const installedFfmpeg = (): Promise<string | null> => (version ??= ffmpegVersion(ffmpeg));

  async function frameOf(
    { source, mime }: MediaInput,
    signal: AbortSignal,
  ): Promise<Uint8Array | null> {
    if (!(await installedFfmpeg())) return null;
    const read = source.read.bind(source);
    const { url, revoke } = await loopback.serve({ size: source.size, read, mime, name: '' });
    try {
      if (kindOfMime(mime) === 'image') return await videoFrame(ffmpeg, url, signal);
      const { isHdrVideo } = await import('@keepsake/core/media/container');
      const { isBlank } = await import('./stills.ts');
      const isHdr = COULD_BE_HDR.test(mime) && (await isHdrVideo(source));
      const frameAt = (atSeconds: number): Promise<Buffer> =>
        videoFrame(ffmpeg, url, signal, { atSeconds, isHdr }).catch((error: unknown) => {
          if (!isHdr) throw error;
          return videoFrame(ffmpeg, url, signal, { atSeconds });
        });
      const first = await frameAt(0);
      if (!(await isBlank(first))) return first;
      const later = await frameAt(AFTER_FADE_SECONDS).catch(() => null);
      return later?.length ? later : first;
    } finally {
      revoke();
    }
  }

  async function pictureOf(
    input: MediaInput,
    signal: AbortSignal,
  ): Promise<Uint8Array | Pixels | null> {
    const { source, mime } = input;
    if (isRaw(mime)) return null;
    const isStill = kindOfMime(mime) === 'image' && (isHeic(mime) || SHARP_READS.test(mime));
    if (!isStill) return frameOf(input, signal);
    const bytes = await source.read(0, source.size);
    return isHeic(mime) ? heic.decode(bytes, signal) : bytes;
  }

  async function convert(input: MediaInput, rendition: Rendition, signal: AbortSignal) {
    // sharp takes a while to load, and most commands never need it.
    const { render } = await import('./stills.ts');
    try {
      const picture = await pictureOf(input, signal);
      if (picture) {
        const rendered = await render(picture, rendition);
        free(picture instanceof Uint8Array ? picture : new Uint8Array(picture.data.buffer));
        return rendered;
      }
    } catch (cause) {
      if (cause instanceof KeepsakeError) throw cause;
      throw new KeepsakeError(signal.aborted ? 'cancelled' : 'unsupported', {}, { cause });
    }
    throw new KeepsakeError('unsupported');
  }

  async function show({ source, mime }: MediaInput): Promise<MediaUrl> {
    const read = source.read.bind(source);
    const served = await files.serve({ size: source.size, read, mime, name: 'media' });
    if (!served) throw new KeepsakeError('unsupported');
    const release = (): void => {
      releases.delete(release);
      served.revoke();
    };
    releases.add(release);
    return { url: served.url, release };
  }

  const showJpeg = (jpeg: Uint8Array): Promise<MediaUrl> =>
    show({ source: sourceOf(jpeg), mime: 'image/jpeg' });

  return {
    atOnce: decodesAtOnce(),
    decoders: async () => `node-1 ffmpeg-${(await installedFfmpeg()) ?? 'none'}`,
    async thumbnail(input, signal) {
      const picture = await convert(input, THUMBNAIL, signal);
      const { blurhashOf } = await import('./stills.ts');
      return { ...picture, blurhash: await blurhashOf(picture.bytes) };
    },
    showThumbnail: showJpeg,
    async showStill(input, { signal }) {
      if (browsersDraw(input.mime)) return show(input);
      return showJpeg((await convert(input, CONVERTED, signal)).bytes);
    },
    showVideo: show,
    sweep: async () => releases.forEach((release) => release()),
    async close() {
      await Promise.all([heic.close(), loopback.close()]);
    },
  };
}
