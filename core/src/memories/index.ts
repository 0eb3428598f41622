import { KeepsakeError } from '@keepsake/protocol';
import { z } from 'zod';
import type { Tile } from '../library/api.ts';
import { viewTiles } from '../library/views.ts';
import type { AccountScope } from '../scope.ts';
import { readState, stateWrite } from '../store/state.ts';
import type { DaySpan, MemoriesApi, Memory } from './api.ts';
import { anniversary } from './on-this-day.ts';
import { sharedPlace } from './shared-place.ts';
import { findStories, type Point, type Story } from './stories.ts';

const MOST_TILES = 40;
const MOST_POINTS = 15;
const MOST_STORIES = 12;
const MOST_YEARS = 100;
/** Finding stories reads every item's day, which a large library does at most this often. */
const LARGE_LIBRARY = 5000;
const KEPT_MS = 5 * 60_000;

/** Hidden and trashed items have another place, and so take no part in any memory. */
const GALLERY = `items WHERE place = 'gallery' AND owned = 1`;
const IN_SPAN = 'taken_local >= ? AND taken_local < ?';

function checkDays(...days: string[]): void {
  if (!z.array(z.iso.date()).safeParse(days).success) throw new KeepsakeError('bad_request');
}

/** At most `count` of them, from the middle of equal stretches. */
function spread<T>(all: T[], count: number): T[] {
  if (all.length <= count) return all;
  return Array.from(
    { length: count },
    (_, n) => all[Math.floor(((n + 0.5) * all.length) / count)]!,
  );
}

export function memoriesClient({ db, host }: Pick<AccountScope, 'db' | 'host'>): MemoriesApi {
  let kept: { stories: Story[]; at: number } | null = null;

  async function stories(): Promise<Story[]> {
    const now = host.clock.now();
    if (kept && Math.abs(now - kept.at) < KEPT_MS) return kept.stories;
    const days = await db.all<{ day: string; count: number }>(
      `SELECT substr(taken_local, 1, 10) AS day, count(*) AS count FROM ${GALLERY} GROUP BY 1 ORDER BY 1`,
    );
    // Beside max(), SQLite takes the bare columns from that same row: where the day ended.
    // The plus keeps it on the index of located items.
    const located = await db.all<Point & { day: string }>(
      `SELECT substr(taken_local, 1, 10) AS day, max(taken_local), lat, lng
      FROM ${GALLERY} AND lat IS NOT NULL GROUP BY +day`,
    );
    const points = new Map(located.map((point) => [point.day, point]));
    const found = findStories(days.map((day) => ({ ...day, at: points.get(day.day) ?? null })));
    const isLarge = days.reduce((sum, { count }) => sum + count, 0) >= LARGE_LIBRARY;
    kept = isLarge ? { stories: found, at: now } : null;
    return found;
  }

  async function choose({ from, to }: DaySpan, limit: number): Promise<Tile[]> {
    const rows = await db.all<{ id: string; favourite: number }>(
      `SELECT id, favourite FROM ${GALLERY} AND ${IN_SPAN} ORDER BY taken_local`,
      [from, `${to}U`],
    );
    const favourites = spread(
      rows.filter(({ favourite }) => favourite),
      limit,
    );
    const others = spread(
      rows.filter(({ favourite }) => !favourite),
      limit - favourites.length,
    );
    const ids = [...favourites, ...others].map(({ id }) => id);
    if (ids.length === 0) return [];
    return (await viewTiles(db, { name: 'items', ids }, { day: to, offset: 0, limit })).reverse();
  }

  async function anniversaries(today: string): Promise<Omit<Memory, 'cover'>[]> {
    const [oldest] = await db.all<{ year: string }>(
      `SELECT substr(taken_local, 1, 4) AS year FROM ${GALLERY} ORDER BY taken_local LIMIT 1`,
    );
    // One more, since the day after 31 December is in the year after.
    const years = oldest ? Number(today.slice(0, 4)) - Number(oldest.year) + 1 : 0;
    return Array.from({ length: Math.min(years, MOST_YEARS) }, (_, n) => ({
      kind: 'onThisDay',
      yearsAgo: n + 1,
      ...anniversary(today, n + 1),
    }));
  }

  return {
    async list(today) {
      checkDays(today);
      const over = (await stories()).filter(({ to }) => to < today);
      const spans = [...(await anniversaries(today)), ...over.slice(-MOST_STORIES).reverse()];
      const covers = await Promise.all(spans.map((span) => choose(span, 1)));
      return spans.flatMap((span, n) => covers[n]!.map((cover) => ({ ...span, cover })));
    },
    async tiles(span) {
      checkDays(span.from, span.to);
      return choose(span, MOST_TILES);
    },
    async place({ from, to }) {
      checkDays(from, to);
      const points = await db.all<Point>(
        `SELECT lat, lng FROM ${GALLERY} AND lat IS NOT NULL AND ${IN_SPAN} ORDER BY taken_local`,
        [from, `${to}U`],
      );
      const sample = spread(points, MOST_POINTS);
      // Remembered, so that opening the gallery does not parse the table of towns each time.
      const { sodium } = host.crypto;
      const of = sodium.toBase64(sodium.hash(JSON.stringify(sample)));
      const key = `place/${from}/${to}`;
      const known = await readState<{ of: string; name: string | null }>(db, key);
      if (known?.of === of) return known.name;
      const name = await sharedPlace(sample);
      await db.write([stateWrite(key, { of, name })]);
      return name;
    },
  };
}
