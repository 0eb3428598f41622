import { createReader } from 'exifreader/core';
import { avif, gif, heic, jpeg, jxl, png, tiff, webp } from 'exifreader/formats';
import { gps, xmp } from 'exifreader/groups';
import {
  DateTime,
  DateTimeDigitized,
  DateTimeOriginal,
  ImageDescription,
  ImageLength,
  ImageWidth,
  Make,
  MakerNote,
  Model,
  OffsetTime,
  OffsetTimeDigitized,
  OffsetTimeOriginal,
  Orientation,
  PixelXDimension,
  PixelYDimension,
  SubfileType,
} from 'exifreader/tags/exif';
import { CaptionAbstract, DateCreated, TimeCreated } from 'exifreader/tags/iptc';
import { contentIdentifierIn } from './apple-maker-note.ts';
import { find } from './bytes.ts';
import type { Tags } from './tags.ts';
import { parseWallClock } from './wall-clock.ts';

export interface ByteRange {
  start: number;
  end: number;
}

export interface ExifResult {
  tags: Tags;
  /** Where the file keeps metadata, as far as these bytes tell. */
  blocks: ByteRange[];
  /** False if more metadata may lie past these bytes. */
  complete: boolean;
  /** Adds what only XMP or IPTC says. Slow where it needs the XML parser. */
  withEditorsTags(): Promise<Tags>;
}

const formats = [jpeg, heic, avif, png, webp, gif, jxl, tiff] as const;

// A reader skips every tag that it was not composed with, which is where the speed comes from.
const commonReader = createReader({
  formats,
  groups: [gps],
  tags: [
    DateTimeOriginal,
    DateTime,
    DateTimeDigitized,
    OffsetTimeOriginal,
    OffsetTimeDigitized,
    OffsetTime,
    Make,
    Model,
    Orientation,
    SubfileType,
    ImageWidth,
    ImageLength,
    PixelXDimension,
    PixelYDimension,
    ImageDescription,
    CaptionAbstract,
    DateCreated,
    TimeCreated,
  ],
});

/** Other makers' notes run to 100 kB, so only Apple's are read. */
const makerNoteReader = createReader({ formats, tags: [MakerNote] });

/** By quarter turns anticlockwise. */
const HEIF_ORIENTATIONS = [1, 8, 3, 6];

/** What cameras write in place of a caption. */
const NO_CAPTION =
  /^(.*digital (still )?camera|sony dsc|default|dcim[\\/].*|exif_jpeg.*|samsung|cof|sdr|dav|mde|btf|rpt|rhdr|ptr|oplus_\d+|.*\.(jpe?g|heic))$/i;

function textOf(tag: { value: unknown } | undefined): string | undefined {
  const text = Array.isArray(tag?.value) ? tag.value[0] : tag?.value;
  return typeof text === 'string' && text !== '<faulty value>' ? text.trim() : undefined;
}

function numberOf(tag: { value: unknown } | undefined): number | undefined {
  return typeof tag?.value === 'number' ? tag.value : undefined;
}

function dated(time: string | undefined, offset: string | undefined): string | undefined {
  return time && time + (offset ?? '');
}

async function liveIdIn(bytes: Uint8Array): Promise<string | undefined> {
  const tag = (await makerNoteReader.load(bytes)).exif?.MakerNote as { value: unknown } | undefined;
  const note = tag?.value;
  return Array.isArray(note) ? contentIdentifierIn(Uint8Array.from(note)) : undefined;
}

/** ExifReader describes XMP's `33,30.0S` as `33.5S`. */
function xmpDegrees(text: string | undefined): number | undefined {
  const [, degrees, side] = /^([\d.]+)([NSEW])$/.exec(text ?? '') ?? [];
  return side ? Number(degrees) * ('SW'.includes(side) ? -1 : 1) : undefined;
}

async function xmpTags(bytes: Uint8Array): Promise<Tags> {
  const { DOMParser, onErrorStopParsing } = await import('@xmldom/xmldom');
  const domParser = new DOMParser({ onError: onErrorStopParsing });
  const found = (await createReader({ formats, groups: [xmp], domParser }).load(bytes)).xmp;
  return {
    dates: [found?.DateTimeOriginal?.description, found?.DateCreated?.description],
    // Editors set it to the day of the edit.
    savedDates: [found?.CreateDate?.description],
    lat: xmpDegrees(found?.GPSLatitude?.description),
    lng: xmpDegrees(found?.GPSLongitude?.description),
    caption: found?.description?.description,
  };
}

/** Reads a still's tags from its first bytes, or from all of them. Throws on other formats. */
export async function exifTags(bytes: Uint8Array): Promise<ExifResult> {
  const found = await commonReader.load(bytes, { expanded: true, includeOffsets: true });
  const { exif = {}, iptc, file, png, riff, gif, metadataRange } = found;
  const blocks = metadataRange?.blocks ?? [];
  const description = textOf(exif.ImageDescription);
  // In a RAW file the first directory describes a preview.
  const main = numberOf(exif.SubfileType) ? {} : exif;
  const sizes: ({ value: unknown } | undefined)[][] = [
    [file?.['Image Width'], file?.['Image Height']],
    [png?.['Image Width'], png?.['Image Height']],
    [gif?.['Image Width'], gif?.['Image Height']],
    [riff?.ImageWidth, riff?.ImageHeight],
  ];
  const container = file?.FileType?.value;
  // Whatever resizes or turns a JPEG tends to leave its EXIF as it was.
  if (container !== 'jpeg') {
    sizes.push([main.ImageWidth, main.ImageLength], [exif.PixelXDimension, exif.PixelYDimension]);
  }
  // A HEIF's own rotation overrules its EXIF, which decoders of AVIF never obey.
  const turn = numberOf(file?.Rotation) ?? (container === 'avif' ? 0 : undefined);
  const [width, height] = sizes.find(([across]) => numberOf(across)) ?? [];
  const taken = textOf(exif.DateTimeOriginal);
  // `OffsetTime` belongs to the last change, which an editor makes in a zone of its own.
  const unedited = textOf(exif.DateTime) === taken ? textOf(exif.OffsetTime) : undefined;
  const tags: Tags = {
    dates: [
      dated(taken, textOf(exif.OffsetTimeOriginal) ?? unedited),
      dated(textOf(exif.DateTimeDigitized), textOf(exif.OffsetTimeDigitized)),
    ],
    savedDates: [dated(textOf(exif.DateTime), textOf(exif.OffsetTime))],
    lat: found.gps?.Latitude,
    lng: found.gps?.Longitude,
    make: textOf(exif.Make),
    model: textOf(exif.Model),
    width: numberOf(width),
    height: numberOf(height),
    orientation: turn === undefined ? numberOf(exif.Orientation) : HEIF_ORIENTATIONS[turn / 90],
    caption:
      iptc?.['Caption/Abstract']?.description ??
      (description && !NO_CAPTION.test(description) ? description : undefined),
  };
  if (tags.make === 'Apple') tags.liveId = await liveIdIn(bytes);

  async function withEditorsTags(): Promise<Tags> {
    const isDated = hasDate(tags);
    const lacksPlace = !tags.lat && !tags.lng;
    if (isDated && !lacksPlace) return tags;
    // Every container names XMP by one of Adobe's addresses. In a JPEG it follows the long EXIF.
    const exifBlock = container === 'jpeg' ? blocks.find(({ type }) => type === 'exif') : undefined;
    const isWorthParsing = isDated
      ? find(bytes, 'GPSLatitude', exifBlock?.end) >= 0
      : find(bytes, 'adobe') >= 0;
    if (isDated && !isWorthParsing) return tags;
    const more: Tags = isWorthParsing ? await xmpTags(bytes).catch(() => ({})) : {};
    const day = iptc?.['Date Created']?.description;
    const iptcDate = day && `${day}T${iptc?.['Time Created']?.description ?? ''}`;
    return {
      ...tags,
      ...(lacksPlace && { lat: more.lat, lng: more.lng }),
      dates: [...tags.dates!, ...(more.dates ?? []), iptcDate],
      savedDates: [...tags.savedDates!, ...(more.savedDates ?? [])],
      caption: tags.caption ?? more.caption,
    };
  }
  return { tags, blocks, complete: metadataRange?.complete ?? false, withEditorsTags };
}

export function hasDate(tags: Tags): boolean {
  return tags.dates?.some((text) => parseWallClock(text)) ?? false;
}
