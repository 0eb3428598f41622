import type { Album } from '@keepsake/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen, Unread, toast, toastError } from '../../components';
import { AlbumList } from '../../components/albums/AlbumList';
import { NameForm } from '../../components/albums/NameForm';
import { useFiling } from '../../lib/albums/filing';
import { useAlbums } from '../../lib/albums/reads';
import { useSubmit } from '../../lib/account/use-submit';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';

export default function ChooseAlbumScreen({
  navigation,
}: ScreenProps<'ChooseAlbum'>): ReactElement {
  const { t } = useTranslation('albums');
  const { ids, settle } = useFiling();
  const query = useAlbums();
  const albums = query.data?.filter(({ role }) => role !== 'viewer');
  const [creating, setCreating] = useState(false);

  async function add({ id, name }: Pick<Album, 'id' | 'name'>): Promise<void> {
    await getClient().albums.add(id, ids);
    toast(t('addTo.done', { count: ids.length, name }));
    settle(true);
    navigation.goBack();
  }
  const choice = useSubmit(add, toastError);

  if (creating || albums?.length === 0)
    return (
      <Screen title={t('new')}>
        <NameForm
          action={t('addTo.create')}
          onSubmit={async (name) =>
            add({ id: await getClient().albums.create(name), name: name.trim() })
          }
        />
      </Screen>
    );
  return (
    <Screen title={t('addTo.action')} scroll={false}>
      <AlbumList
        albums={albums ?? []}
        header={
          <Button kind="secondary" icon="add" label={t('new')} onPress={() => setCreating(true)} />
        }
        empty={<Unread query={query} />}
        onChoose={choice.submit}
      />
    </Screen>
  );
}
