import type { Tile, View } from '@keepsake/core';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { getClient } from '../../state/engine';
import { findPlace, type Spot } from './find-place';

export interface Place {
  /** Undefined until read, and in an empty view. */
  current: Tile | undefined;
  previous: Tile | undefined;
  next: Tile | undefined;
  index: number;
  /** Null until read. */
  total: number | null;
  /** The sum of all moves. Unlike `index`, it stands still while the view changes around the item. */
  step: number;
  move(by: 1 | -1): void;
  error: Error | null;
  refetch(): unknown;
}

/** The item on show and its neighbours, without ever reading the whole view. */
export function usePlace(view: View, first: Spot): Place {
  const [spot, setSpot] = useState({ ...first, step: 0 });
  const { data, error, refetch } = useQuery({
    queryKey: ['library', 'viewer', view, spot.itemId],
    queryFn: () => findPlace(getClient().library, view, spot),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  const { tiles = [], start = 0, total = null, around } = data ?? {};
  const found = tiles.findIndex(({ id }) => id === spot.itemId);
  const at = found >= 0 ? found : (around?.index ?? 0) - start;
  const current = tiles[at];
  const index = start + at;
  if (current && (current.id !== spot.itemId || index !== spot.index)) {
    setSpot({ ...spot, itemId: current.id, index });
  }

  function move(by: 1 | -1): void {
    setSpot((from) => {
      const to = tiles.findIndex(({ id }) => id === from.itemId) + by;
      const tile = tiles[to];
      return tile ? { itemId: tile.id, index: start + to, step: from.step + by } : from;
    });
  }

  return {
    current,
    previous: tiles[at - 1],
    next: tiles[at + 1],
    index,
    total,
    step: spot.step,
    move,
    error,
    refetch,
  };
}
