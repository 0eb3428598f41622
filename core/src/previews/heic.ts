import { find } from '../media/bytes.ts';
import { isDisplayP3, p3ToSrgb } from '../media/display-p3.ts';
import { exifTags } from '../media/exif-tags.ts';
import { MAX_PIXELS, type Size } from './limits.ts';

/** Upright RGBA. */
export interface Pixels extends Size {
  data: Uint8ClampedArray<ArrayBuffer>;
}

/** What heic-decode's `all` gives. Its published types lack the sizes and `dispose`. */
type HeicImages = (Size & { decode(): Promise<Pixels> })[] & { dispose(): void };

const PROPERTIES_WITHIN_BYTES = 64 * 1024;

/** Turns and mirrors pixels as an EXIF orientation says. */
export function upright({ width, height, data }: Pixels, orientation: number): Pixels {
  const from = new Uint32Array(data.buffer, data.byteOffset, width * height);
  const to = new Uint32Array(from.length);
  const isTurned = orientation >= 5;
  const mirrorX = [2, 3, 7, 8].includes(orientation);
  const mirrorY = [3, 4, 6, 7].includes(orientation);
  for (let y = 0; y < height; y++) {
    const row = mirrorY ? height - 1 - y : y;
    for (let x = 0; x < width; x++) {
      const column = mirrorX ? width - 1 - x : x;
      to[isTurned ? column * height + row : row * width + column] = from[y * width + x]!;
    }
  }
  const size = isTurned ? { width: height, height: width } : { width, height };
  return { ...size, data: new Uint8ClampedArray(to.buffer) };
}

/** libheif obeys only the container's own rotation, which a file converted from a JPEG may lack. */
async function obeyExif(pixels: Pixels, bytes: Uint8Array): Promise<Pixels> {
  const properties = bytes.subarray(0, PROPERTIES_WITHIN_BYTES);
  if (find(properties, 'irot') >= 0 || find(properties, 'imir') >= 0) return pixels;
  const orientation = (await exifTags(bytes).catch(() => null))?.tags.orientation ?? 1;
  // Sensors are wider than tall, so the converter has turned this one and left the tag behind.
  const isDone = orientation >= 5 && pixels.height > pixels.width;
  return orientation > 1 && orientation <= 8 && !isDone ? upright(pixels, orientation) : pixels;
}

/** Decodes with heic-decode, which only hosts with WebAssembly can load. Null past the pixel limit. */
export async function heicPixels(
  library: { all(input: { buffer: Uint8Array }): Promise<unknown> },
  bytes: Uint8Array,
): Promise<Pixels | null> {
  const images = (await library.all({ buffer: bytes })) as HeicImages;
  try {
    const [image] = images;
    if (!image || image.width * image.height > MAX_PIXELS) return null;
    const pixels = await image.decode();
    if (await isDisplayP3(bytes)) p3ToSrgb(pixels.data);
    return await obeyExif(pixels, bytes);
  } finally {
    images.dispose();
  }
}
