import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button, IconButton, Text } from '..';
import { zoomRange } from '../../lib/library/grid-layout';
import { usePreferences, zoomGrid } from '../../state/preferences';
import { size, space, useIsRoomy, useIsWide } from '../../theme';
import { StatusChip } from '../backup/StatusChip';

interface Props {
  /** False while there is nothing to select or zoom. */
  filled: boolean;
  onAdd?(): void;
  onSelect(): void;
}

export function GalleryHeader({ filled, onAdd, onSelect }: Props): ReactElement {
  const { t } = useTranslation('gallery');
  const wide = useIsWide();
  const roomy = useIsRoomy();
  const zoom = usePreferences((preferences) => preferences.gridZoom);
  return (
    <View style={styles.header}>
      <View style={[styles.titles, roomy ? styles.beside : styles.stacked]}>
        <Text role="heading" variant="title" maxFontSizeMultiplier={1.3}>
          {t('title')}
        </Text>
        <StatusChip underTitle={!roomy} />
      </View>
      {filled && wide && (
        <>
          <IconButton
            kind="bare"
            icon="apps-outline"
            label={t('smaller')}
            disabled={zoom <= zoomRange.min}
            onPress={() => zoomGrid(-1)}
          />
          <IconButton
            kind="bare"
            icon="grid-outline"
            label={t('larger')}
            disabled={zoom >= zoomRange.max}
            onPress={() => zoomGrid(1)}
          />
        </>
      )}
      {filled && (
        <IconButton
          icon="checkmark-circle-outline"
          label={t('selection.begin')}
          onPress={onSelect}
        />
      )}
      {filled &&
        onAdd &&
        (roomy ? (
          <Button icon="add" label={t('add.button')} onPress={onAdd} />
        ) : (
          <IconButton icon="add" label={t('add.button')} onPress={onAdd} />
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: size.header,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
  },
  titles: { flex: 1 },
  beside: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  // It keeps the chip's room before the status is known, so that the title does not jump.
  stacked: { minHeight: size.header + space.sm, alignItems: 'flex-start', paddingTop: space.sm },
});
