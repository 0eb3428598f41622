import { CHUNK_BYTES, KeepsakeError } from '@keepsake/protocol';
import { parse } from 'range-parser';
import type { ServedFile, ServedUrl } from './served.ts';
import type { ByteSource } from './source.ts';

export const SERVED_PATH = '/served/';
const PIECE_BYTES = 4 * CHUNK_BYTES;
/** A player asks for "the rest" and then seeks away, so it gets this much at a time. */
export const OPEN_RANGE_BYTES = 4 * PIECE_BYTES;
/** Types that cannot hold a script. SVG can. */
const INERT_TYPE = /^(image|video|audio)\/(?!.*(svg|xml|html))[\w.+-]+$/i;

export interface ServedReply {
  status: 200 | 206 | 404 | 416;
  headers: Record<string, string>;
  body: AsyncIterable<Uint8Array> | null;
}

function headersFor({ mime, name }: ServedFile): Record<string, string> {
  const percent = (byte: number) => `%${byte.toString(16).padStart(2, '0')}`;
  const encodedName = Array.from(new TextEncoder().encode(name), percent).join('');
  return {
    'content-type': INERT_TYPE.test(mime) ? mime : 'application/octet-stream',
    // Media elements ignore these three. A tab or frame that opens the URL saves it instead.
    'content-disposition': `attachment; filename*=UTF-8''${encodedName}`,
    'content-security-policy': "default-src 'none'; sandbox allow-downloads",
    'x-content-type-options': 'nosniff',
    'cross-origin-resource-policy': 'same-origin',
    'cache-control': 'no-store',
  };
}

/** The first piece is one chunk, so that playing starts soon. The rest end on chunk boundaries. */
async function* pieces(source: ByteSource, start: number, end: number): AsyncGenerator<Uint8Array> {
  for (let offset = start; offset < end;) {
    const most = offset === start ? CHUNK_BYTES - (start % CHUNK_BYTES) : PIECE_BYTES;
    const length = Math.min(most, end - offset);
    yield await source.read(offset, length);
    offset += length;
  }
}

/** The files behind served URLs, and the HTTP replies for them. A host only carries the replies. */
export class ServedFiles {
  private readonly files = new Map<string, ServedFile>();
  /** WebKitGTK's player starts without a range, and takes the end of a short reply for the file's. */
  private readonly askedWhole = new WeakSet<ServedFile>();
  private readonly newToken: () => string;

  constructor(newToken: () => string) {
    this.newToken = newToken;
  }

  get isEmpty(): boolean {
    return this.files.size === 0;
  }

  add(file: ServedFile): ServedUrl {
    const url = SERVED_PATH + this.newToken();
    this.files.set(url, file);
    return { url, revoke: () => void this.files.delete(url) };
  }

  revokeAll(): void {
    this.files.clear();
  }

  reply(path: string, range: string | null): ServedReply {
    const file = this.files.get(path);
    if (!file) return { status: 404, headers: {}, body: null };
    const headers = headersFor(file);
    if (file.size !== null) headers['content-length'] = String(file.size);
    if ('stream' in file) return { status: 200, headers, body: this.guard(path, file.stream()) };

    headers['accept-ranges'] = 'bytes';
    const asked = range?.startsWith('bytes=') ? parse(file.size, range) : null;
    if (asked?.ranges.length === 0) {
      return { status: 416, headers: { 'content-range': `bytes */${file.size}` }, body: null };
    }
    const [only, another] = asked?.ranges ?? [];
    if (!only || another) {
      this.askedWhole.add(file);
      return { status: 200, headers, body: this.guard(path, pieces(file, 0, file.size)) };
    }
    const { start } = only;
    const isCut = range!.endsWith('-') && !this.askedWhole.has(file);
    const end = Math.min(only.end + 1, isCut ? start + OPEN_RANGE_BYTES : Infinity);
    headers['content-length'] = String(end - start);
    headers['content-range'] = `bytes ${start}-${end - 1}/${file.size}`;
    return { status: 206, headers, body: this.guard(path, pieces(file, start, end)) };
  }

  private async *guard(path: string, body: AsyncIterable<Uint8Array>): AsyncGenerator<Uint8Array> {
    for await (const piece of body) {
      if (!this.files.has(path)) throw new KeepsakeError('cancelled');
      yield piece;
    }
  }
}
