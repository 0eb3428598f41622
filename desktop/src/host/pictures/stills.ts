import type { Pixels } from '@keepsake/core/previews/heic';
import {
  BLURHASH,
  DECODE_TIMEOUT_MS,
  MAX_PIXELS,
  fit,
  type Rendition,
  type Size,
} from '@keepsake/core/previews/limits';
import { encode } from 'blurhash';
import sharp, { type Sharp } from 'sharp';

// A document can name other files, and may hide behind any ending.
sharp.block({ operation: ['VipsForeignLoadSvg'] });
// Each picture is seen once, and decrypted pixels should not linger.
sharp.cache(false);

function open(picture: Uint8Array | Pixels): Sharp {
  // Most viewers show a JPEG with a damaged tail, so a thumbnail of it is wanted too.
  const options = { limitInputPixels: MAX_PIXELS, autoOrient: true, failOn: 'none' } as const;
  if (picture instanceof Uint8Array) return sharp(picture, options);
  const { width, height, data } = picture;
  return sharp(data, { ...options, raw: { width, height, channels: 4 } });
}

/** An upright sRGB JPEG with no metadata, and the upright size of what it was made from. */
export async function render(
  picture: Uint8Array | Pixels,
  rendition: Rendition,
): Promise<Size & { bytes: Uint8Array }> {
  const image = open(picture).timeout({ seconds: DECODE_TIMEOUT_MS / 1000 });
  const { width, height } = (await image.metadata()).autoOrient;
  const bytes = await image
    .resize({ ...fit({ width, height }, rendition), fit: 'fill' })
    .flatten({ background: 'white' })
    .jpeg({ quality: Math.round(rendition.quality * 100) })
    .toBuffer();
  return { bytes: new Uint8Array(bytes), width, height };
}

/** Whether a picture is all of one shade, give or take a codec's noise. */
export async function isBlank(picture: Uint8Array): Promise<boolean> {
  const shades = await open(picture).resize(16, 16, { fit: 'fill' }).greyscale().raw().toBuffer();
  return Math.max(...shades) - Math.min(...shades) < 16;
}

export async function blurhashOf(jpeg: Uint8Array): Promise<string> {
  const { pixels, across, down } = BLURHASH;
  const rgba = await sharp(jpeg)
    .resize(pixels, pixels, { fit: 'fill' })
    .ensureAlpha()
    .raw()
    .toBuffer();
  return encode(new Uint8ClampedArray(rgba), pixels, pixels, across, down);
}
