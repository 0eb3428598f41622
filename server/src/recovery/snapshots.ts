import { createReadStream, createWriteStream } from 'node:fs';
import { mkdtemp, readdir, rm, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import { DAY, HOUR } from '../clock.ts';
import type { Db } from '../database/tables.ts';
import type { Services } from '../services.ts';
import type { Location } from '../storage/location.ts';
import { readState, writeState } from './state.ts';

const FOLDER = 'snapshots';
const WORK_PREFIX = 'snapshot-';
/** Well within the 30 days in which a deleted account must be gone. */
export const SNAPSHOT_DAYS = 14;
const NEWEST_KEPT = 3;
const BUSY_GAP_MS = HOUR;
const IDLE_GAP_MS = 6 * HOUR;

export interface Snapshot {
  key: string;
  at: number;
  /** False for what an interrupted write left. */
  whole: boolean;
}

/** Newest first. */
export async function listSnapshots(location: Location): Promise<Snapshot[]> {
  const keys = (await Array.fromAsync(location.list(FOLDER))).flat();
  return keys
    .flatMap((key) => {
      const match = /^snapshots\/(\d+)\.db\.gz(\.\w+\.part)?$/.exec(key);
      return match ? { key, at: Number(match[1]), whole: !match[2] } : [];
    })
    .sort((a, b) => b.at - a.at);
}

/** Keeps the newest few and one for each day, and none past `SNAPSHOT_DAYS`. */
export function expiredSnapshots(newestFirst: Snapshot[], now: number): Snapshot[] {
  const recent = newestFirst.filter(({ at, whole }) => whole && at > now - SNAPSHOT_DAYS * DAY);
  const daily = Map.groupBy(recent, ({ at }) => Math.floor(at / DAY));
  const kept = new Set([...recent.slice(0, NEWEST_KEPT), ...daily.values().map((day) => day[0])]);
  return newestFirst.filter((snapshot) => !kept.has(snapshot));
}

/** Changes with any library, settings document or way into an account, and with the locations. */
async function activityMark({ db, locations }: Services): Promise<string> {
  const libraries = await db
    .selectFrom('collections')
    .select(({ fn }) => [fn.max('changed_at').as('latest'), fn.sum('revision').as('revisions')])
    .executeTakeFirstOrThrow();
  const documents = await db
    .selectFrom('documents')
    .select(({ fn }) => fn.sum('revision').as('revisions'))
    .executeTakeFirstOrThrow();
  const events = await db
    .selectFrom('security_events')
    .select(({ fn }) => fn.max('at').as('latest'))
    .executeTakeFirstOrThrow();
  const names = locations.all.map(({ name }) => name);
  return JSON.stringify([libraries, documents, events, names]);
}

async function inWorkFolder<Result>(
  dataDir: string,
  work: (folder: string) => Promise<Result>,
): Promise<Result> {
  for (const name of await readdir(dataDir)) {
    const path = join(dataDir, name);
    const leftOver = /^snapshot-\w{6}$/.test(name) && (await stat(path)).mtimeMs < Date.now() - DAY;
    if (leftOver) await rm(path, { recursive: true, force: true });
  }
  const folder = await mkdtemp(join(dataDir, WORK_PREFIX));
  return work(folder).finally(() => rm(folder, { recursive: true, force: true }));
}

async function send(location: Location, path: string, at: number): Promise<void> {
  async function* batches(): AsyncGenerator<Buffer[]> {
    for await (const piece of createReadStream(path, { highWaterMark: 1024 * 1024 })) yield [piece];
  }
  const { size } = await stat(path);
  await location.replace(`${FOLDER}/${at}.db.gz`, { size, batches: batches() });
  // Only after a new one is there, so that a location is never left without any.
  for (const { key } of expiredSnapshots(await listSnapshots(location), at)) {
    await location.remove(key);
  }
}

/** Sends a copy of the database to every location at hand, and gives those that took it. */
export async function takeSnapshot(services: Services, signal?: AbortSignal): Promise<string[]> {
  const { db, database, locations, clock, settings } = services;
  const { copyTo } = database;
  if (!copyTo) return [];
  const at = clock.now();
  const mark = await activityMark(services);

  const holders = await inWorkFolder(settings.dataDir, async (folder) => {
    const [copy, packed] = [join(folder, 'copy.db'), join(folder, 'copy.db.gz')];
    await copyTo(copy);
    await pipeline(createReadStream(copy), createGzip({ level: 1 }), createWriteStream(packed), {
      signal,
    });
    const names: string[] = [];
    for (const location of await locations.available()) {
      await send(location, packed, at).then(
        () => names.push(location.name),
        (error) => locations.failed(location, error),
      );
    }
    return names;
  });
  if (holders.length > 0) await writeState(db, 'last_snapshot', JSON.stringify({ at, mark }));
  return holders;
}

export async function lastSnapshot(db: Db): Promise<{ at: number; mark: string } | null> {
  return JSON.parse((await readState(db, 'last_snapshot')) ?? 'null');
}

export async function snapshotIfDue(services: Services, signal: AbortSignal): Promise<void> {
  if (!services.database.copyTo) return;
  const last = await lastSnapshot(services.db);
  const gap = last?.mark === (await activityMark(services)) ? IDLE_GAP_MS : BUSY_GAP_MS;
  if (!last || services.clock.now() >= last.at + gap) await takeSnapshot(services, signal);
}
