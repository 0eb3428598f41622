import type { AlbumItem, GuestAlbum } from '@keepsake/core/links/guest/album';
import { download } from '../platform/web/page/download';

/** Time for the browser to begin a download. */
const DOWNLOAD_URL_MS = 60_000;

/** A browser keeps blobs outside the page's memory. It resolves only if the whole file is right. */
export async function readOriginal(
  album: GuestAlbum,
  file: AlbumItem['originals'][number],
  onBytes: (count: number) => void,
): Promise<Blob[]> {
  const parts: Blob[] = [];
  for await (const bytes of album.stream(file)) {
    parts.push(new Blob([bytes as BlobPart]));
    onBytes(bytes.length);
  }
  return parts;
}

export async function saveOriginals(
  album: GuestAlbum,
  { originals }: AlbumItem,
  onProgress: (part: number) => void,
): Promise<void> {
  const total = originals.reduce((sum, { record }) => sum + record.size, 0);
  let done = 0;
  for (const file of originals) {
    const parts = await readOriginal(album, file, (count) => onProgress((done += count) / total));
    // Never its own type, so that a decrypted SVG cannot be opened as a document.
    const url = URL.createObjectURL(new Blob(parts, { type: 'application/octet-stream' }));
    download(url, file.record.name);
    setTimeout(() => URL.revokeObjectURL(url), DOWNLOAD_URL_MS);
  }
}
