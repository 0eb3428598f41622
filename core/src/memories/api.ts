import type { Tile } from '../library/api.ts';

/** Wall-clock days as `YYYY-MM-DD`, both included. */
export interface DaySpan {
  from: string;
  to: string;
}

/** A span of the gallery. It is worked out on the device, and nothing about it is sent anywhere. */
export interface Memory extends DaySpan {
  /** A `trip` was spent far from home, and an `occasion` is a run of unusually busy days. */
  kind: 'onThisDay' | 'trip' | 'occasion';
  /** Only for `onThisDay`. */
  yearsAgo?: number;
  cover: Tile;
}

export interface MemoriesApi {
  /** "On this day" first, then stories, each newest first. `today` is the user's own `YYYY-MM-DD`. */
  list(today: string): Promise<Memory[]>;
  /** Up to 40 of the span's items, oldest first: its favourites, then others spread evenly over it. */
  tiles(span: DaySpan): Promise<Tile[]>;
  /** The town, region or country where most of it was taken. Apart from `list`, as it loads the towns. */
  place(span: DaySpan): Promise<string | null>;
}
