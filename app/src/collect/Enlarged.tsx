import { codeOf } from '@keepsake/core';
import type { AlbumItem, GuestAlbum } from '@keepsake/core/links/guest/album';
import { useEffect, useRef, useState, type KeyboardEvent, type ReactElement } from 'react';
import { saveOriginals } from './originals';
import { useFullPicture, useThumbnail } from './pictures';
import { errorText, t } from './words';

interface Props {
  album: GuestAlbum;
  item: AlbumItem;
  onPrevious?(): void;
  onNext?(): void;
  onClose(): void;
  onEnded(): void;
}

/** The thumbnail stands in until the original has come, and where the browser cannot draw that. */
function Picture({ album, item }: Pick<Props, 'album' | 'item'>): ReactElement {
  const thumbnail = useThumbnail(album, item);
  const full = useFullPicture(album, item);
  const [isUndrawable, setUndrawable] = useState(false);
  const source = (!isUndrawable && full) || thumbnail;
  return (
    <figure>
      {source && <img alt={item.name} src={source} onError={() => setUndrawable(true)} />}
      {item.type === 'video' && <figcaption>{t('album.videoHint')}</figcaption>}
    </figure>
  );
}

export function Enlarged({
  album,
  item,
  onPrevious,
  onNext,
  onClose,
  onEnded,
}: Props): ReactElement {
  const dialog = useRef<HTMLDialogElement>(null);
  const [progress, setProgress] = useState<number | null>(null);
  const [problem, setProblem] = useState('');
  useEffect(() => dialog.current!.showModal(), []);

  function save(): void {
    if (progress !== null) return;
    setProblem('');
    setProgress(0);
    saveOriginals(album, item, setProgress)
      .catch((error: unknown) =>
        codeOf(error) === 'link_inactive' ? onEnded() : setProblem(errorText(error)),
      )
      .finally(() => setProgress(null));
  }

  function turn({ key }: KeyboardEvent): void {
    if (key === 'ArrowLeft') onPrevious?.();
    if (key === 'ArrowRight') onNext?.();
  }

  // The arrows are never `disabled`, which would drop the keyboard's focus at either end.
  return (
    <dialog ref={dialog} aria-label={item.name} onClose={onClose} onKeyDown={turn}>
      <header>
        <h2>{item.name}</h2>
        <button aria-label={t('album.close')} onClick={() => dialog.current!.close()}>
          ×
        </button>
      </header>
      <Picture key={item.id} album={album} item={item} />
      <p role="alert" className="bad">
        {problem}
      </p>
      <footer>
        <button aria-label={t('album.previous')} aria-disabled={!onPrevious} onClick={onPrevious}>
          ‹
        </button>
        <button className="primary" onClick={save}>
          {progress === null
            ? t('album.download')
            : t('album.downloading', { percent: Math.floor(progress * 100) })}
        </button>
        <button aria-label={t('album.next')} aria-disabled={!onNext} onClick={onNext}>
          ›
        </button>
      </footer>
    </dialog>
  );
}
