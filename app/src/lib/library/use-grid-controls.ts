import type { Tile, View } from '@keepsake/core';
import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useMemo } from 'react';
import { useStore } from 'zustand';
import { onDismiss } from '../dismiss';
import { createSelection, type Selection } from './selection';

interface GridControls {
  selection: Selection;
  selecting: boolean;
  open(tile: Tile, index: number): void;
}

/** A grid's selection, which Escape or Android's back button ends, and its way into the viewer. */
export function useGridControls(view: View): GridControls {
  const navigation = useNavigation();
  const selection = useMemo(() => createSelection(view), [view]);
  const selecting = useStore(selection, (state) => state.active);
  const { end } = selection.getState();
  useFocusEffect(useCallback(() => (selecting ? onDismiss(end) : undefined), [selecting, end]));
  const open = useCallback(
    (tile: Tile, index: number) =>
      navigation.navigate('ItemViewer', { view, itemId: tile.id, index }),
    [navigation, view],
  );
  return { selection, selecting, open };
}
