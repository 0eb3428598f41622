import type { Input } from 'mediabunny';
import type { ByteSource } from '../ports/source.ts';
import { find, textAt, viewOf } from './bytes.ts';
import { avchdTags, aviTags } from './camcorder-tags.ts';
import { openContainer } from './container.ts';
import { exifTags } from './exif-tags.ts';
import type { Tags } from './tags.ts';

const APPLE = 'com.apple.quicktime.';
const ISO_6709 = /^([+-]\d{1,2}(?:\.\d+)?)([+-]\d{1,3}(?:\.\d+)?)(?:[+/-]|$)/;

const JPEG_WITH_EXIF = '\xff\xd8\xff\xe1';

/** 3GPP's `loci`, as Apple and ffmpeg write it in an MP4: a name, a role, then 16.16 degrees. */
function placeInLoci(box: unknown): Tags {
  if (!(box instanceof Uint8Array)) return {};
  const at = box.indexOf(0, 6) + 2;
  if (at < 8 || at + 8 > box.length) return {};
  return { lng: viewOf(box).getInt32(at) / 65536, lat: viewOf(box).getInt32(at + 4) / 65536 };
}

/** Canon and Panasonic keep their EXIF, and so the wall clock, in a thumbnail in a box of their own. */
async function thumbnailTags(boxes: unknown[]): Promise<Tags> {
  for (const box of boxes.filter((value) => value instanceof Uint8Array)) {
    const at = find(box, JPEG_WITH_EXIF);
    if (at >= 0) return (await exifTags(box.subarray(at)).catch(() => null))?.tags ?? {};
  }
  return {};
}

async function descriptiveTags(input: Input): Promise<Tags> {
  const { raw = {}, creationTime, description } = await input.getMetadataTags();
  const text = (...keys: string[]): string | undefined =>
    keys.map((key) => raw[key]).find((value) => typeof value === 'string');
  const place = ISO_6709.exec(
    text(`${APPLE}location.ISO6709`, '©xyz', 'location', 'LOCATION') ?? '',
  );
  // `©day` is as often a bare year, or UTC, which says nothing about the wall clock.
  const day = raw.date instanceof Uint8Array ? textAt(raw.date, 0, 32) : text('©day', 'date');
  const zonedDay = day && /T.*[+-]\d\d:?\d\d\0*$/.test(day) ? day : undefined;
  const exif = await thumbnailTags(Object.values(raw));
  return {
    dates: [text(`${APPLE}creationdate`), zonedDay, ...(exif.dates ?? [])],
    createdAt: creationTime?.getTime(),
    offset: text('com.samsung.android.utc_offset'),
    lat: exif.lat,
    lng: exif.lng,
    ...(place ? { lat: Number(place[1]), lng: Number(place[2]) } : placeInLoci(raw.loci)),
    make: text(`${APPLE}make`, 'com.android.manufacturer', '©mak') ?? exif.make,
    model: text(`${APPLE}model`, 'com.android.model', '©mod') ?? exif.model,
    liveId: text(`${APPLE}content.identifier`),
    caption: description,
  };
}

async function pictureSize(input: Input): Promise<Tags> {
  const track = await input.getPrimaryVideoTrack();
  return { width: await track?.getDisplayWidth(), height: await track?.getDisplayHeight() };
}

async function duration(input: Input): Promise<Tags> {
  const track = await input.getPrimaryVideoTrack();
  if (!track) return {};
  const stated = await track.getDurationFromMetadata();
  const durationSeconds =
    stated ?? (await track.computeDuration()) - (await track.getFirstTimestamp());
  return { durationSeconds };
}

/** Keeps whatever can be read of a video that is partly malformed. */
export async function videoTags(file: ByteSource, head: Uint8Array, mime: string): Promise<Tags> {
  if (mime === 'video/x-msvideo') return aviTags(head);
  const input = openContainer(file);
  try {
    const tags: Tags = {};
    for (const read of [descriptiveTags, pictureSize, duration]) {
      Object.assign(tags, await read(input).catch(() => null));
    }
    return mime === 'video/m2ts' ? { ...tags, ...avchdTags(head) } : tags;
  } finally {
    input.dispose();
  }
}
