import { GuestAlbum, type AlbumItem, type AlbumPart } from '@keepsake/core/links/guest/album';
import type { Visit } from '@keepsake/core/links/guest/visit';
import { codeOf } from '@keepsake/core';
import { useCallback, useEffect, useState, type ReactElement } from 'react';
import { Enlarged } from './Enlarged';
import { useThumbnail } from './pictures';
import { errorText, t } from './words';

interface TileProps {
  album: GuestAlbum;
  item: AlbumItem;
  onOpen(): void;
}

function Tile({ album, item, onOpen }: TileProps): ReactElement {
  const thumbnail = useThumbnail(album, item);
  return (
    <li>
      <button aria-label={t('album.open', { name: item.name })} onClick={onOpen}>
        {thumbnail ? <img alt="" src={thumbnail} /> : <small>{item.name}</small>}
      </button>
      {item.type === 'video' && <span>{t('album.video')}</span>}
    </li>
  );
}

interface Props {
  visit: Visit;
  onName(name: string): void;
  onEnded(): void;
}

export function AlbumView({ visit, onName, onEnded }: Props): ReactElement {
  const [album] = useState(() => new GuestAlbum(visit));
  const [part, setPart] = useState<AlbumPart | null>(null);
  const { items, more } = part ?? {};
  const [problem, setProblem] = useState('');
  const [shown, show] = useState<number | null>(null);
  const enlarged = shown !== null && items?.[shown];

  const load = useCallback(() => {
    album.read().then(
      (read) => {
        setPart(read);
        onName(read.name);
      },
      (error) => (codeOf(error) === 'link_inactive' ? onEnded() : setProblem(errorText(error))),
    );
  }, [album, onEnded, onName]);
  useEffect(load, [load]);

  function retry(): void {
    setProblem('');
    load();
  }

  function move(to: number): void {
    if (more && !items![to + 1]) setPart(more());
    show(to);
  }

  return (
    <section>
      <h2>{t('album.title')}</h2>
      <p role="alert" className="bad">
        {problem}
      </p>
      {!items &&
        (problem ? (
          <button onClick={retry}>{t('tryAgain')}</button>
        ) : (
          <p role="status">{t('album.loading')}</p>
        ))}
      {items && <p>{t(items.length > 0 ? 'album.hint' : 'album.empty')}</p>}
      <ul className="grid">
        {items?.map((item, place) => (
          <Tile key={item.id} album={album} item={item} onOpen={() => move(place)} />
        ))}
      </ul>
      {more && <button onClick={() => setPart(more())}>{t('album.more')}</button>}
      {enlarged && (
        <Enlarged
          album={album}
          item={enlarged}
          onPrevious={shown > 0 ? () => move(shown - 1) : undefined}
          onNext={items![shown + 1] && (() => move(shown + 1))}
          onClose={() => show(null)}
          onEnded={onEnded}
        />
      )}
    </section>
  );
}
