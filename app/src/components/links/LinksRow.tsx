import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsRow } from '..';

/** Leads to an album's links, from a sheet that `onDone` closes. */
export function LinksRow({ albumId, onDone }: { albumId: string; onDone(): void }): ReactElement {
  const { t } = useTranslation('links');
  const navigation = useNavigation();

  function open(): void {
    onDone();
    navigation.navigate('CollectLinks', { albumId });
  }
  return (
    <SettingsRow icon="link-outline" title={t('title')} description={t('row')} onPress={open} />
  );
}
