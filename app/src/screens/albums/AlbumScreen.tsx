import type { Album, View } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  EmptyState,
  IconButton,
  Screen,
  SettingsGroup,
  SettingsRow,
  Sheet,
  Text,
  Unread,
  toastError,
} from '../../components';
import { NameForm } from '../../components/albums/NameForm';
import { GridPage } from '../../components/gallery/GridPage';
import { LinksRow } from '../../components/links/LinksRow';
import { ShareButton } from '../../components/sharing/ShareSheet';
import { useAlbumNote } from '../../lib/albums/note';
import { useAlbum } from '../../lib/albums/reads';
import { askFirst } from '../../lib/sharing/ask-first';
import { useIsPartners } from '../../lib/sharing/reads';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';
import { download } from '../export/use-item-export';

function AlbumMenu({ album }: { album: Album }): ReactElement {
  const { t } = useTranslation('albums');
  const navigation = useNavigation();
  const isOwner = album.role === 'owner';
  const [shown, setShown] = useState<'menu' | 'rename' | null>(null);
  const close = (): void => setShown(null);

  async function rename(name: string): Promise<void> {
    await getClient().albums.rename(album.id, name);
    close();
  }

  async function exportAll(): Promise<void> {
    await download({ kind: 'album', albumId: album.id });
    close();
  }

  const remove = (): void =>
    askFirst(
      {
        title: t('delete.title', { name: album.name }),
        message: t(album.access === 'shared' ? 'delete.sharedMessage' : 'delete.message'),
        confirmLabel: t('delete.confirm'),
      },
      () => {
        close();
        navigation.goBack();
        return getClient().albums.delete(album.id);
      },
    );

  return (
    <>
      <IconButton icon="ellipsis-horizontal" label={t('more')} onPress={() => setShown('menu')} />
      <Sheet visible={shown !== null} title={album.name} onClose={close}>
        {shown === 'rename' ? (
          <NameForm name={album.name} action={t('rename')} onSubmit={rename} />
        ) : (
          <SettingsGroup>
            {isOwner && <LinksRow albumId={album.id} onDone={close} />}
            {isOwner && (
              <SettingsRow
                icon="pencil-outline"
                title={t('rename')}
                onPress={() => setShown('rename')}
              />
            )}
            <SettingsRow
              icon="download-outline"
              title={t('export')}
              disabled={album.count === 0}
              onPress={() => void exportAll().catch(toastError)}
            />
            {isOwner && (
              <SettingsRow
                danger
                icon="trash-outline"
                title={t('delete.action')}
                onPress={remove}
              />
            )}
          </SettingsGroup>
        )}
      </Sheet>
    </>
  );
}

function AlbumNote({ album }: { album: Album }): ReactElement {
  return (
    <Text variant="footnote" tone="secondary">
      {useAlbumNote(album)}
    </Text>
  );
}

export default function AlbumScreen({ navigation, route }: ScreenProps<'Album'>): ReactElement {
  const { t } = useTranslation('albums');
  const { albumId } = route.params;
  const view = useMemo((): View => ({ name: 'album', albumId }), [albumId]);
  const query = useAlbum(albumId);
  const album = query.data;
  const isPartners = useIsPartners(albumId);

  if (!album)
    return (
      <Screen title={t('album')}>
        {album === null ? (
          <EmptyState icon="albums-outline" title={t('gone.title')} message={t('gone.message')} />
        ) : (
          <Unread query={query} />
        )}
      </Screen>
    );

  const add =
    album.role !== 'viewer' ? () => navigation.navigate('PickItems', { albumId }) : undefined;
  return (
    <GridPage
      key={albumId}
      view={view}
      title={album.name}
      mayBeLong
      note={<AlbumNote album={album} />}
      actions={
        <>
          {add && album.count > 0 && <IconButton icon="add" label={t('addItems')} onPress={add} />}
          <ShareButton album={album} />
          <AlbumMenu album={album} />
        </>
      }
      empty={
        <EmptyState
          icon="images-outline"
          title={t('empty.title')}
          message={t(
            add ? 'empty.message' : isPartners ? 'empty.partnersMessage' : 'empty.othersMessage',
          )}
        >
          {add && <Button label={t('addItems')} onPress={add} />}
        </EmptyState>
      }
    />
  );
}
