import type { CaptureTime } from './facts.ts';
import { dateInName } from './name-date.ts';
import type { Tags } from './tags.ts';
import {
  DAY_MS,
  MINUTE_MS,
  deviceOffset,
  offsetAtPlace,
  parseOffset,
  parseWallClock,
  wallClockAt,
  wallMs,
  type WallClock,
} from './wall-clock.ts';

export interface TimeClues {
  tags: Tags;
  name: string;
  modifiedAt: number;
  /** From the device library or an import's record. */
  recordedAt?: number;
  recorded?: WallClock;
  place?: { lat: number; lng: number };
  now: number;
}

const FIRST_PHOTOGRAPH = Date.UTC(1826, 0, 1);
/** A digital file that claims to be older was stamped by a clock that nobody had set. */
const FIRST_DIGITAL_FILE = Date.UTC(1981, 0, 1);
/** What a zero means to QuickTime and to Unix. */
const EPOCHS = [Date.UTC(1904, 0, 1), 0];
const ZONE_STEP_MINUTES = 15;

function isPlausible(ms: number | undefined, earliest: number, now: number): ms is number {
  if (ms === undefined || !(ms >= earliest && ms <= now + 2 * DAY_MS)) return false;
  return EPOCHS.every((epoch) => Math.abs(ms - epoch) >= DAY_MS);
}

/** How far a clock that agrees with `instant` may read from it: a video's end is stamped too. */
function slackMs({ tags }: TimeClues): number {
  return (tags.durationSeconds ?? 0) * 1000 + MINUTE_MS;
}

/** A name like `VID_20240203_204700` shows the wall clock, and so the zone, of the same moment. */
function offsetByName(instant: number, clues: TimeClues): number | null {
  const named = dateInName(clues.name);
  if (!named?.hasTime || named.isUtc) return null;
  const length = (clues.tags.durationSeconds ?? 0) * 1000;
  for (const start of [instant, instant - length]) {
    const minutes = (wallMs(named.local) - start) / MINUTE_MS;
    const zone = Math.round(minutes / ZONE_STEP_MINUTES) * ZONE_STEP_MINUTES;
    if (Math.abs(minutes - zone) <= 0.25 && zone >= -12 * 60 && zone <= 14 * 60) return zone;
  }
  return null;
}

/** Puts an instant on the wall of the best known zone. */
async function inBestZone(instant: number, source: string, clues: TimeClues): Promise<CaptureTime> {
  const known =
    parseOffset(clues.tags.offset) ??
    offsetByName(instant, clues) ??
    (clues.place ? await offsetAtPlace(instant, clues.place) : null);
  if (known !== null) return { ...wallClockAt(instant, known), source };
  return { ...wallClockAt(instant, deviceOffset(instant)), zoneGuessed: true, source };
}

/**
 * Some cameras put their wall clock where UTC belongs. It shows when the file's time, which they
 * take from the same clock, reads the same on this device's wall.
 */
function isWallClock(createdAt: number, clues: TimeClues): boolean {
  const fileWall = clues.modifiedAt + deviceOffset(clues.modifiedAt) * MINUTE_MS;
  const agrees = (ms: number): boolean => Math.abs(ms - createdAt) <= slackMs(clues);
  return agrees(fileWall) && !agrees(clues.modifiedAt);
}

/** In order of trust: the capture tag, the library's record, a date in the name, the file's time. */
export async function captureTimeOf(clues: TimeClues): Promise<CaptureTime> {
  const { tags, recorded, recordedAt, modifiedAt, now } = clues;
  for (const text of tags.dates ?? []) {
    const written = parseWallClock(text);
    if (written && isPlausible(wallMs(written.local), FIRST_PHOTOGRAPH, now)) {
      return { ...written, source: 'tag' };
    }
  }
  const settled = parseWallClock(recorded && recorded.local + (recorded.offset ?? ''));
  if (isPlausible(tags.createdAt, FIRST_DIGITAL_FILE, now)) {
    // The tag gives the moment, and the other library knows the wall that it was read from.
    if (settled && Math.abs(wallMs(settled.local) - tags.createdAt) <= DAY_MS) {
      return { ...settled, source: 'tag' };
    }
    if (!isWallClock(tags.createdAt, clues)) return inBestZone(tags.createdAt, 'tag', clues);
    return { local: wallClockAt(tags.createdAt, 0).local, source: 'tag' };
  }
  if (settled && isPlausible(wallMs(settled.local), FIRST_PHOTOGRAPH, now)) {
    return { ...settled, source: 'library' };
  }
  if (isPlausible(recordedAt, FIRST_PHOTOGRAPH, now)) {
    return inBestZone(recordedAt, 'library', clues);
  }
  const named = dateInName(clues.name);
  if (named && isPlausible(wallMs(named.local), FIRST_PHOTOGRAPH, now)) {
    if (named.isUtc) return inBestZone(wallMs(named.local), 'name', clues);
    return { local: named.local, source: 'name' };
  }
  const instant = isPlausible(modifiedAt, FIRST_DIGITAL_FILE, now) ? modifiedAt : now;
  // Copying moves a file's time on, and leaves the one that is written inside it.
  const saved = (tags.savedDates ?? [])
    .flatMap((text) => parseWallClock(text) ?? [])
    .filter(({ local }) => isPlausible(wallMs(local), FIRST_DIGITAL_FILE, now))
    .sort((a, b) => wallMs(a.local) - wallMs(b.local))[0];
  if (saved && wallMs(saved.local) < instant - DAY_MS) return { ...saved, source: 'file' };
  return { ...wallClockAt(instant, deviceOffset(instant)), zoneGuessed: true, source: 'file' };
}
