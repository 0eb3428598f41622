import type { View as LibraryView } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Notice, Unread, toastError } from '../../components';
import { AttentionBanner } from '../../components/backup/AttentionBanner';
import { EmptyGallery } from '../../components/gallery/EmptyGallery';
import { GalleryHeader } from '../../components/gallery/GalleryHeader';
import { PhotoGrid } from '../../components/gallery/PhotoGrid';
import { SelectionFooter, SelectionHeader } from '../../components/gallery/SelectionBars';
import { MemoryCarousel } from '../../components/memories/MemoryCarousel';
import { useBackUpOnce } from '../../lib/backup/use-back-up-once';
import { useDays, useSummary } from '../../lib/library/reads';
import { useGridControls } from '../../lib/library/use-grid-controls';
import { useSelectionActions } from '../../lib/library/use-selection-actions';
import { useMemories } from '../../lib/memories';
import { canPick, pickFiles } from '../../platform/picker';
import { useBackupStatus } from '../../state/engine';
import { usePreferences } from '../../state/preferences';
import { space, themed } from '../../theme';

const view: LibraryView = { name: 'gallery' };

/** On a phone, signing in leads once to the permission request and the backup folders. */
function useFirstSetUp(): void {
  const navigation = useNavigation();
  const off = useBackupStatus((status) => status?.phase.name === 'off');
  useEffect(() => {
    if (canPick || !off || usePreferences.getState().setUpOffered) return;
    usePreferences.setState({ setUpOffered: true });
    navigation.navigate('BackupFolders');
  }, [navigation, off]);
}

function UnreadableRecords(): ReactElement | null {
  const { t } = useTranslation('gallery');
  const styles = useStyles();
  const count = useSummary().data?.unreadableRecords;
  if (!count) return null;
  return (
    <View style={styles.banner}>
      <Notice tone="bad" message={t('unreadable', { count })} />
    </View>
  );
}

export default function GalleryScreen(): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const days = useDays(view);
  // The grid comes first: in a large library these take a moment.
  const memories = useMemories(days.isSuccess);
  const { selection, selecting, open } = useGridControls(view);
  const actions = useSelectionActions(view);
  const backUpOnce = useBackUpOnce();
  useFirstSetUp();

  useEffect(() => {
    navigation.setOptions({ tabBarStyle: selecting ? { display: 'none' } : undefined });
  }, [navigation, selecting]);

  const add = async (): Promise<void> => {
    const picked = await pickFiles();
    if (picked) await backUpOnce(picked, { includeDeleted: true });
  };
  const pick = canPick ? (): void => void add().catch(toastError) : undefined;
  const filled = !!days.data?.length;

  return (
    <SafeAreaView role="main" edges={['top']} style={styles.page}>
      {selecting ? (
        <SelectionHeader selection={selection} actions={actions} />
      ) : (
        <GalleryHeader filled={filled} onAdd={pick} onSelect={selection.getState().begin} />
      )}
      <AttentionBanner style={styles.banner} />
      <UnreadableRecords />
      {!days.data && <Unread query={days} />}
      {days.data &&
        (filled ? (
          <PhotoGrid
            view={view}
            days={days.data}
            header={memories?.length ? <MemoryCarousel memories={memories} /> : undefined}
            selection={selection}
            onOpen={open}
          />
        ) : (
          <EmptyGallery onAdd={pick} />
        ))}
      {selecting && <SelectionFooter selection={selection} actions={actions} />}
    </SafeAreaView>
  );
}

const useStyles = themed((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  banner: { marginHorizontal: space.lg, marginVertical: space.xs },
}));
