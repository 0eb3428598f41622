import { buffer } from 'node:stream/consumers';
import { gzipSync } from 'node:zlib';
import { Uint8ArrayReader, Uint8ArrayWriter, ZipWriter } from '@zip.js/zip.js';
import { pack } from 'tar-stream';

export type Files = Record<string, string | Uint8Array>;

/** When the other service made its archive. */
const PACKED_AT = new Date('2025-03-04T05:06:08Z');

export async function zipOf(files: Files, level = 6): Promise<Buffer> {
  const zip = new ZipWriter(new Uint8ArrayWriter(), {
    useWebWorkers: false,
    lastModDate: PACKED_AT,
  });
  for (const [path, content] of Object.entries(files)) {
    await zip.add(path, new Uint8ArrayReader(new Uint8Array(Buffer.from(content))), { level });
  }
  return Buffer.from(await zip.close());
}

export async function tgzOf(files: Files): Promise<Buffer> {
  const tar = pack();
  for (const [name, content] of Object.entries(files)) {
    tar.entry({ name, mtime: PACKED_AT }, Buffer.from(content));
  }
  tar.finalize();
  return gzipSync(await buffer(tar as AsyncIterable<Buffer>), { level: 1 });
}

export function under(folder: string, files: Files): Files {
  return Object.fromEntries(
    Object.entries(files).map(([path, bytes]) => [`${folder}/${path}`, bytes]),
  );
}

/** A Takeout sidecar. */
export function sidecar(title: string, seconds: number, more: object = {}): string {
  const photoTakenTime = { timestamp: String(seconds), formatted: 'not to be read' };
  return JSON.stringify({ title, photoTakenTime, geoData: { latitude: 0, longitude: 0 }, ...more });
}
