import type { AlbumItem, GuestAlbum } from '@keepsake/core/links/guest/album';
import { useEffect, useState } from 'react';
import { readOriginal } from './originals';

/** What some browser can draw. Never SVG, which could be opened as a document. */
const DRAWABLE = /^image\/(jpeg|png|gif|webp|avif|heic|heif)$/;
/** Anything larger is fetched only for a download. */
const LARGEST_SHOWN_BYTES = 32 * 1024 * 1024;

type Load = (album: GuestAlbum, item: AlbumItem, signal: AbortSignal) => Promise<Blob | null>;

const thumbnail: Load = async (album, item) => {
  const bytes = await album.thumbnail(item);
  return bytes && new Blob([bytes as BlobPart], { type: 'image/jpeg' });
};

const fullPicture: Load = async (album, { originals }, signal) => {
  const still = originals.find(({ record }) => DRAWABLE.test(record.facts?.mime ?? ''));
  if (!still || still.record.size > LARGEST_SHOWN_BYTES) return null;
  const parts = await readOriginal(album, still, () => signal.throwIfAborted());
  return new Blob(parts, { type: still.record.facts!.mime });
};

/** Undefined also after a failure: something else stands in, and a download says what is wrong. */
function usePicture(load: Load, album: GuestAlbum, item: AlbumItem): string | undefined {
  const [shown, show] = useState<string>();
  useEffect(() => {
    const wanted = new AbortController();
    const { signal } = wanted;
    load(album, item, signal).then(
      (blob) => {
        if (!blob || signal.aborted) return;
        const url = URL.createObjectURL(blob);
        signal.addEventListener('abort', () => URL.revokeObjectURL(url));
        show(url);
      },
      () => undefined,
    );
    return () => wanted.abort();
  }, [load, album, item]);
  return shown;
}

export function useThumbnail(album: GuestAlbum, item: AlbumItem): string | undefined {
  return usePicture(thumbnail, album, item);
}

export function useFullPicture(album: GuestAlbum, item: AlbumItem): string | undefined {
  return usePicture(fullPicture, album, item);
}
