import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { Button, EmptyState, Unread } from '..';
import { useSummary } from '../../lib/library/reads';
import { useIsWide } from '../../theme';

export function EmptyGallery({ onAdd }: { onAdd?(): void }): ReactElement {
  const { t } = useTranslation('gallery');
  const navigation = useNavigation();
  const wide = useIsWide();
  const summary = useSummary();
  if (!summary.data) return <Unread query={summary} />;
  // "No photos" on a device that has not heard from the server yet would read as a lost library.
  // The summary can also know of items a moment before the grid does.
  if (summary.data.syncedAt === null || summary.data.items > 0)
    return (
      <EmptyState
        icon="cloud-download-outline"
        title={t('empty.fetching')}
        message={t('empty.fetchingMessage')}
      />
    );
  return (
    <ScrollView contentContainerStyle={styles.fill}>
      <EmptyState
        icon="images-outline"
        title={t('empty.title')}
        message={t(onAdd && wide ? 'empty.messageWithDrop' : 'empty.message')}
      >
        <Button
          label={t('empty.chooseFolders')}
          onPress={() => navigation.navigate('BackupFolders')}
        />
        {onAdd && <Button kind="secondary" label={t('add.button')} onPress={onAdd} />}
      </EmptyState>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ fill: { flexGrow: 1 } });
