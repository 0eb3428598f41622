import type { View as LibraryView } from '@keepsake/core';
import type { SearchResult } from '@keepsake/core/search/api';
import { useNavigation } from '@react-navigation/native';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useDays } from '../../lib/library/reads';
import { useGridControls } from '../../lib/library/use-grid-controls';
import { useSelectionActions } from '../../lib/library/use-selection-actions';
import { useOpenAmong } from '../../lib/search/open-among';
import { useResults, useSearchStatus } from '../../lib/search/reads';
import { size, space } from '../../theme';
import { EmptyState } from '../EmptyState';
import { PhotoGrid } from '../gallery/PhotoGrid';
import { SelectionFooter, SelectionHeader } from '../gallery/SelectionBars';
import { Text } from '../Text';
import { Unread } from '../Unread';
import { BestMatches } from './BestMatches';
import { ModelOffer } from './ModelNotes';

/** A view carries its ids in every read. */
const MAX_SHOWN = 5000;
/** Fewer than this are seen at a glance, in any order. */
const WORTH_RANKING = 7;

const viewOf = ({ ids }: SearchResult): LibraryView => ({
  name: 'items',
  ids: ids.slice(0, MAX_SHOWN),
});

function Found({ latest }: { latest: SearchResult }): ReactElement {
  const { t } = useTranslation('search');
  const navigation = useNavigation();
  const [shown, setShown] = useState(latest);
  const { ids, ranked } = shown;
  const view = useMemo(() => viewOf(shown), [shown]);
  const { selection, selecting, open } = useGridControls(view);
  const actions = useSelectionActions(view);
  const days = useDays(view);
  // Indexing keeps adding matches, which must cost neither the place in the grid nor a selection.
  const latestDays = useDays(viewOf(latest));
  if (shown !== latest && latestDays.data && !selecting) setShown(latest);

  useEffect(() => {
    navigation.setOptions({ tabBarStyle: selecting ? { display: 'none' } : undefined });
    return () => navigation.setOptions({ tabBarStyle: undefined });
  }, [navigation, selecting]);
  const openAmong = useOpenAmong();

  if (!days.data) return <Unread query={days} />;
  const header = (
    <View style={styles.header}>
      <Text role="status" variant="footnote" tone="secondary" style={styles.count}>
        {t(ids.length > MAX_SHOWN ? 'tooMany' : 'matches', { count: ids.length, shown: MAX_SHOWN })}
      </Text>
      {ranked && ids.length >= WORTH_RANKING && (
        <BestMatches ids={ids} onOpen={(id) => openAmong(view, id)} />
      )}
    </View>
  );
  return (
    <>
      {selecting && <SelectionHeader selection={selection} actions={actions} />}
      <PhotoGrid view={view} days={days.data} header={header} selection={selection} onOpen={open} />
      {selecting && <SelectionFooter selection={selection} actions={actions} />}
    </>
  );
}

/** Without the model "beach" finds nothing, and that must not read as there being no beach. */
function NothingFound(): ReactElement {
  const { t } = useTranslation('search');
  const status = useSearchStatus().data;
  return (
    <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.nothing}>
      <View role="status">
        <EmptyState icon="search-outline" title={t('none.title')} message={t('none.message')} />
      </View>
      {status && <ModelOffer status={status} />}
    </ScrollView>
  );
}

export function Results({ query }: { query: string }): ReactElement {
  const results = useResults(query);
  if (!results.data) return <Unread query={results} />;
  return results.data.ids.length > 0 ? (
    <Found key={query} latest={results.data} />
  ) : (
    <NothingFound />
  );
}

const styles = StyleSheet.create({
  header: { gap: space.xs },
  count: { paddingHorizontal: space.sm },
  nothing: { maxWidth: size.wideWindow, gap: space.lg, padding: space.lg, paddingTop: 0 },
});
