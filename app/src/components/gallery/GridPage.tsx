import type { View as LibraryView } from '@keepsake/core';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Header, IconButton, Text, Unread } from '..';
import { useDays } from '../../lib/library/reads';
import { useGridControls } from '../../lib/library/use-grid-controls';
import { useSelectionActions } from '../../lib/library/use-selection-actions';
import { ExportBanner } from '../../screens/export/ExportBanner';
import { space, themed, useIsRoomy, useIsWide } from '../../theme';
import { PhotoGrid } from './PhotoGrid';
import { SelectionFooter, SelectionHeader } from './SelectionBars';

interface Props {
  /** It must stay the same object from one render to the next. */
  view: LibraryView;
  title: string;
  /** For a title that the user chose. A narrow window gives it a line of its own, below the buttons. */
  mayBeLong?: boolean;
  actions?: ReactNode;
  /** Scrolls with the grid, while there are items. */
  note?: ReactNode;
  empty: ReactNode;
}

/** A whole page for one view: its grid, with selection and the way into the viewer. */
export function GridPage({ view, title, mayBeLong, actions, note, empty }: Props): ReactElement {
  const { t } = useTranslation(['common', 'gallery']);
  const styles = useStyles();
  const navigation = useNavigation();
  const days = useDays(view);
  const { selection, selecting, open } = useGridControls(view);
  const selectionActions = useSelectionActions(view);
  const filled = !!days.data?.length;
  const wide = useIsWide();
  const isTitleBelow = !useIsRoomy() && mayBeLong;

  // A browser keeps each page's title in its history, where no album's or person's name belongs.
  const pageTitle = mayBeLong ? t('gallery:title') : title;
  useEffect(() => navigation.setOptions({ title: pageTitle }), [navigation, pageTitle]);

  const heading = isTitleBelow && (
    <Text role="heading" variant="heading" numberOfLines={3} maxFontSizeMultiplier={1.3}>
      {title}
    </Text>
  );
  const intro =
    heading || note ? (
      <View style={[styles.intro, wide && styles.flush]}>
        {heading}
        {note}
      </View>
    ) : undefined;

  return (
    <SafeAreaView
      role="main"
      edges={wide ? ['top', 'right'] : ['top', 'left', 'right']}
      style={styles.page}
    >
      {selecting ? (
        <SelectionHeader selection={selection} actions={selectionActions} />
      ) : (
        <Header
          title={isTitleBelow ? undefined : title}
          leading={<IconButton icon="chevron-back" label={t('back')} onPress={navigation.goBack} />}
          actions={
            <>
              {filled && (
                <IconButton
                  icon="checkmark-circle-outline"
                  label={t('gallery:selection.begin')}
                  onPress={selection.getState().begin}
                />
              )}
              {actions}
            </>
          }
        />
      )}
      {!filled && heading && <View style={styles.intro}>{heading}</View>}
      {!days.data && <Unread query={days} />}
      {days.data &&
        (filled ? (
          <PhotoGrid
            view={view}
            days={days.data}
            header={intro}
            selection={selection}
            onOpen={open}
          />
        ) : (
          empty
        ))}
      {/* A wide window has it in the rail. */}
      {!wide && <ExportBanner />}
      {selecting ? (
        <SelectionFooter selection={selection} actions={selectionActions} />
      ) : (
        <SafeAreaView edges={['bottom']} />
      )}
    </SafeAreaView>
  );
}

const useStyles = themed((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  intro: { gap: space.xs, paddingHorizontal: space.lg, paddingBottom: space.sm },
  // A wide grid has a margin of its own.
  flush: { paddingHorizontal: space.xs },
}));
