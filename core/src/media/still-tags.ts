import type { ByteSource } from '../ports/source.ts';
import { find, readUpTo, textAt, viewOf } from './bytes.ts';
import { exifTags, hasDate, type ByteRange, type ExifResult } from './exif-tags.ts';
import type { Tags } from './tags.ts';

const MIB = 1024 * 1024;
const WINDOW_BYTES = MIB;
/** A JPEG's or PNG's tags can only be reached through all that lies before them. */
const MAX_PREFIX_BYTES = 8 * MIB;
const MAX_SPARSE_BYTES = 256 * MIB;
const MAX_BLOCKS = 8;
const START_OF_SCAN = 0xda;
const GPS_DIRECTORY_TAG = 0x8825;

/** The file at its true offsets, with zeros in place of all but `ranges`. */
async function sparseCopy(file: ByteSource, ranges: ByteRange[]): Promise<Uint8Array> {
  const bytes = new Uint8Array(file.size);
  for (const range of ranges) {
    const start = Math.max(0, range.start);
    if (start >= file.size) continue;
    bytes.set(await readUpTo(file, start, Math.min(range.end - start, 2 * WINDOW_BYTES)), start);
  }
  return bytes;
}

/** Olympus and Panasonic write a TIFF under a magic number of their own. */
function asTiff(bytes: Uint8Array): Uint8Array {
  if (!/^(IIR[OS]|IIU\0|MMOR)/.test(textAt(bytes, 0, 4))) return bytes;
  const patched = new Uint8Array(bytes);
  viewOf(patched).setUint16(2, 42, bytes[0] === 0x49);
  return patched;
}

function firstDirectory(head: Uint8Array): ByteRange[] {
  if (!/^(II|MM)/.test(textAt(head, 0, 2))) return [];
  const at = viewOf(head).getUint32(4, head[0] === 0x49);
  return [{ start: at - WINDOW_BYTES, end: at + WINDOW_BYTES }];
}

/** Gives a bare GPS directory the parent that a TIFF reader expects. */
function withGpsParent(tiff: Uint8Array): Uint8Array {
  const bytes = new Uint8Array(tiff.length + 18);
  bytes.set(tiff);
  const view = viewOf(bytes);
  const little = bytes[0] === 0x49;
  view.setUint16(tiff.length, 1, little);
  view.setUint16(tiff.length + 2, GPS_DIRECTORY_TAG, little);
  view.setUint16(tiff.length + 4, 4, little);
  view.setUint32(tiff.length + 6, 1, little);
  view.setUint32(tiff.length + 10, view.getUint32(4, little), little);
  view.setUint32(4, tiff.length, little);
  return bytes;
}

/** A CR3 holds each of EXIF's directories as a TIFF of its own. */
async function cr3Tags(file: ByteSource): Promise<Tags> {
  const bytes = await readUpTo(file, 0, WINDOW_BYTES);
  async function inBox(type: string, prepare = (tiff: Uint8Array) => tiff): Promise<Tags> {
    const at = find(bytes, type, 4);
    if (at < 0) return {};
    const tiff = bytes.subarray(at + 4, at - 4 + viewOf(bytes).getUint32(at - 4));
    return (await exifTags(prepare(tiff))).tags;
  }
  const { dates } = await inBox('CMT2');
  const { lat, lng } = await inBox('CMT4', withGpsParent);
  return { ...(await inBox('CMT1')), dates, lat, lng };
}

/** A RAF's tags are those of the JPEG that its header points to. */
async function rafTags(file: ByteSource, head: Uint8Array): Promise<Tags> {
  const { tags } = await exifTags(await readUpTo(file, viewOf(head).getUint32(84), WINDOW_BYTES));
  return { ...tags, width: undefined, height: undefined };
}

/** All that comes before a JPEG's picture, which spares the reader a copy of the rest. */
function jpegHeader(head: Uint8Array): Uint8Array | null {
  const view = viewOf(head);
  for (let at = 2; at + 4 <= head.length && head[at] === 0xff; at += 2 + view.getUint16(at + 2)) {
    if (head[at + 1] === START_OF_SCAN) return head.subarray(0, at + 4);
  }
  return null;
}

/** Reads past `head` only when the tags are not all in it. */
async function widenUntilRead(
  file: ByteSource,
  head: Uint8Array,
  mime: string,
): Promise<ExifResult> {
  const first = await exifTags(asTiff(head));
  if (first.complete || head.length === file.size) return first;
  const isSequential = mime === 'image/jpeg' || mime === 'image/png';
  if (isSequential && hasDate(first.tags) && first.tags.width) return first;

  const prefixBytes = mime === 'image/png' ? MAX_PREFIX_BYTES : WINDOW_BYTES;
  const prefix = asTiff(await readUpTo(file, 0, prefixBytes));
  const second = await exifTags(prefix).catch(() => first);
  const isSettled = second.complete || hasDate(second.tags) || prefix.length === file.size;
  if (isSettled || isSequential || file.size > MAX_SPARSE_BYTES) return second;

  const sparse = await sparseCopy(file, [
    { start: file.size - WINDOW_BYTES, end: file.size },
    ...firstDirectory(head),
    ...second.blocks.filter(({ end }) => end > prefix.length).slice(0, MAX_BLOCKS),
  ]);
  sparse.set(prefix);
  return exifTags(sparse).catch(() => second);
}

/** May throw on a malformed file. */
export async function stillTags(file: ByteSource, head: Uint8Array, mime: string): Promise<Tags> {
  if (mime === 'image/x-canon-cr3') return cr3Tags(file);
  if (mime === 'image/x-fujifilm-raf') return rafTags(file, head);
  const header = mime === 'image/jpeg' && jpegHeader(head);
  const result = await (header ? exifTags(header) : widenUntilRead(file, head, mime));
  return result.withEditorsTags();
}
