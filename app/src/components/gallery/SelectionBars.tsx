import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import type { Selection } from '../../lib/library/selection';
import type { SelectionAction } from '../../navigation/types';
import { size, space, themed, useColors, useIsRoomy, useIsWide } from '../../theme';
import { Button } from '../Button';
import { Header } from '../Header';
import { Icon } from '../Icon';
import { IconButton } from '../IconButton';
import { Text } from '../Text';
import { toastError } from '../Toast';
import { Touchable } from '../Touchable';
import { ACTION_FONT_SCALE, actionWidth, useActionsInRow } from './action-rows';

interface Props {
  selection: Selection;
  actions: SelectionAction[];
}

function ActionButton({
  selection,
  action,
  among,
}: {
  selection: Selection;
  action: SelectionAction;
  among: number;
}): ReactElement {
  const styles = useStyles();
  const colors = useColors();
  const wide = useIsRoomy();
  const inRow = useActionsInRow(useIsWide() ? size.rail : 0);
  const nothing = useStore(selection, (state) => state.ids.size === 0);
  const [busy, setBusy] = useState(false);
  const tone = action.danger ? 'bad' : 'strong';

  function run(): void {
    const { ids, end } = selection.getState();
    setBusy(true);
    action
      .run([...ids])
      .then((finished) => finished !== false && end(), toastError)
      .finally(() => setBusy(false));
  }

  return (
    <Touchable
      aria-label={action.label()}
      disabled={nothing || busy}
      onPress={run}
      style={[styles.action, wide ? styles.spaced : { width: actionWidth(among, inRow) }]}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={colors.text} />
      ) : (
        <Icon name={action.icon} size={24} tone={tone} />
      )}
      <Text variant="caption" center tone={tone} maxFontSizeMultiplier={ACTION_FONT_SCALE}>
        {action.label()}
      </Text>
    </Touchable>
  );
}

function Actions({ selection, actions }: Props): ReactElement[] {
  return actions.map((action) => (
    <ActionButton
      key={action.label()}
      selection={selection}
      action={action}
      among={actions.length}
    />
  ));
}

/** Stands in for a grid's header while selecting. In a wide window it holds the actions too. */
export function SelectionHeader({ selection, actions }: Props): ReactElement {
  const { t } = useTranslation('gallery');
  const wide = useIsRoomy();
  const count = useStore(selection, (state) => state.ids.size);
  const { end, selectAll } = selection.getState();
  return (
    <Header
      title={count ? t('selection.count', { count }) : t('selection.none')}
      leading={<IconButton icon="close" label={t('selection.end')} onPress={end} />}
      actions={
        <>
          <Button
            kind="link"
            label={t('selection.all')}
            onPress={() => void selectAll().catch(toastError)}
          />
          {wide && <Actions selection={selection} actions={actions} />}
        </>
      }
    />
  );
}

/** The actions below the grid, in a narrow window. */
export function SelectionFooter(props: Props): ReactElement | null {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  if (useIsRoomy()) return null;
  return (
    <View role="toolbar" style={[styles.footer, { paddingBottom: bottom }]}>
      <Actions {...props} />
    </View>
  );
}

const useStyles = themed((colors) => ({
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  action: {
    minWidth: 56,
    minHeight: 56,
    alignItems: 'center',
    gap: 2,
    paddingVertical: 7,
  },
  spaced: { paddingHorizontal: space.sm },
}));
