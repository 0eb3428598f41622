import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '../../components';
import { NameForm } from '../../components/albums/NameForm';
import { useShareSheet } from '../../components/sharing/ShareSheet';
import { useFiling } from '../../lib/albums/filing';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';

/** Makes an album of the selected items, and opens it at its share sheet. */
export default function ShareItemsScreen({ navigation }: ScreenProps<'ShareItems'>): ReactElement {
  const { t } = useTranslation('sharing');
  const { ids, settle } = useFiling();

  async function create(name: string): Promise<void> {
    const { albums } = getClient();
    const albumId = await albums.create(name);
    await albums.add(albumId, ids);
    settle(true);
    useShareSheet.setState({ albumId });
    navigation.replace('Album', { albumId });
  }

  return (
    <Screen title={t('selection.title')}>
      <NameForm action={t('selection.create')} onSubmit={create} />
    </Screen>
  );
}
