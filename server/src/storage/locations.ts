import { realpathSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { sql } from 'kysely';
import { MINUTE } from '../clock.ts';
import type { Context } from '../context.ts';
import { readState } from '../recovery/state.ts';
import { SettingError, type Settings } from '../settings.ts';
import { FolderLocation } from './folder-location.ts';
import { MARKER_KEY, type Location } from './location.ts';
import { S3Location } from './s3-location.ts';

/** How long a location that failed is tried last. */
const AVOID_MS = MINUTE;
/** The default location goes by this name and not by its path, so that the data folder can move. */
const DEFAULT_NAME = 'data folder';

/** `missing` has lost its marker, as an unmounted disk has. `foreign` has another server's. */
export type LocationState = 'ok' | 'unreachable' | 'missing' | 'foreign';

/** Sees through links. A folder that is not there, and a bucket, go by their names. */
function placeOf({ name }: Location): string {
  try {
    return realpathSync(name);
  } catch {
    return name;
  }
}

export function locationsOf({ locations, dataDir, s3 }: Settings): Location[] {
  if (locations.length === 0) return [new FolderLocation(join(dataDir, 'storage'), DEFAULT_NAME)];
  const all = locations.map((address) => {
    if (address.startsWith('s3://')) return new S3Location(address, s3);
    if (!address.includes('://')) return new FolderLocation(resolve(address));
    throw new SettingError('locations', 'must be a folder or start with s3://');
  });
  if (new Set(all.map(placeOf)).size < all.length) {
    throw new SettingError('locations', 'names one place twice');
  }
  return all;
}

function listed(names: string[]): string {
  return names.map((name) => (name === DEFAULT_NAME ? 'DATA/storage' : name)).join(', ');
}

/** The server's locations, and which of them can be used just now. */
export class Locations {
  readonly all: Location[];
  private readonly context: Pick<Context, 'db' | 'clock' | 'log'>;
  private readonly states = new Map<Location, LocationState>();
  private readonly failedAt = new Map<Location, number>();
  private marker = Buffer.alloc(0);

  constructor(context: Pick<Context, 'db' | 'clock' | 'log'>, all: Location[]) {
    this.context = context;
    this.all = all;
  }

  /** Sets up new locations. One that is known may be down; a new one must work. */
  async open(): Promise<void> {
    const { db } = this.context;
    this.marker = Buffer.from(JSON.stringify({ server: await readState(db, 'server_id') }));
    const available = await this.available();
    const foreign = this.all.find((location) => this.stateOf(location) === 'foreign');
    if (foreign) {
      const advice = 'If that database is lost, run "keepsake admin restore" with an empty --data';
      const problem = `"${foreign.name}" holds the files of another database. ${advice}`;
      throw new SettingError('locations', problem);
    }

    const known = await this.knownNames();
    const added = this.all.filter(({ name }) => !known.includes(name));
    const hasObjects = await db.selectFrom('objects').select('id').limit(1).executeTakeFirst();
    if (hasObjects && added.length === this.all.length && available.length === 0) {
      const problem = `must include a place that holds the backups: ${listed(known)}`;
      throw new SettingError('locations', problem);
    }
    for (const location of added) {
      await this.setUp(location).catch((cause: Error) => {
        const problem = `"${location.name}" cannot be written to: ${cause.message}`;
        throw new SettingError('locations', problem, { cause });
      });
      await this.queueEverything(location);
    }
    // A full disk must not keep the server from starting, and so from serving what it has.
    for (const location of available) await this.remember(location).catch(() => undefined);
  }

  /** For work beside the server. Copies and removals are queued only for the locations named. */
  async requireAll(): Promise<void> {
    const leftOut = await this.leftOut();
    if (leftOut.length === 0) return;
    const advice = 'Give the same as to "serve", which is also how one is dropped';
    throw new SettingError('locations', `leaves out ${listed(leftOut)}. ${advice}`);
  }

  /** One that is left out falls behind, so it must count as new if it is ever named again. */
  async forgetOthers(): Promise<void> {
    const { db } = this.context;
    for (const name of await this.leftOut()) {
      await db.transaction().execute(async (tx) => {
        await tx.deleteFrom('location_tasks').where('location', '=', name).execute();
        await tx.deleteFrom('locations').where('name', '=', name).execute();
      });
    }
  }

  stateOf(location: Location): LocationState {
    return this.states.get(location) ?? 'unreachable';
  }

  /** The locations worth trying, those that worked lately first. */
  inOrder(): Location[] {
    const since = this.context.clock.now() - AVOID_MS;
    const rank = (location: Location): number =>
      Number(this.stateOf(location) !== 'ok' || (this.failedAt.get(location) ?? 0) > since);
    const usable = this.all.filter((location) => {
      const state = this.stateOf(location);
      // A folder notices by itself whether its disk is back.
      return (
        state === 'ok' ||
        state === 'unreachable' ||
        (state === 'missing' && location instanceof FolderLocation)
      );
    });
    return usable.sort((a, b) => rank(a) - rank(b));
  }

  failed(location: Location, error: unknown): void {
    const now = this.context.clock.now();
    if ((this.failedAt.get(location) ?? 0) <= now - AVOID_MS) {
      this.context.log.error({ err: error, location: location.name }, 'a location failed');
    }
    this.failedAt.set(location, now);
  }

  async probe(location: Location): Promise<LocationState> {
    let cause: unknown;
    const state = await location.read(MARKER_KEY, { offset: 0, length: 1024 }).then(
      (marker): LocationState => {
        if (!marker) return 'missing';
        return marker.equals(this.marker) ? 'ok' : 'foreign';
      },
      (error): LocationState => {
        cause = error;
        return 'unreachable';
      },
    );
    const before = this.states.get(location);
    if (before && before !== state) {
      this.context.log.warn({ location: location.name, state, err: cause }, 'a location changed');
    }
    this.states.set(location, state);
    return state;
  }

  /** Looks at every location, and gives those that are there. */
  async available(): Promise<Location[]> {
    const states = await Promise.all(this.all.map((location) => this.probe(location)));
    return this.all.filter((_, index) => states[index] === 'ok');
  }

  /**
   * Sets up again the locations that were emptied. A folder that finds itself on another file
   * system than before is taken for an unmounted disk, and left alone unless `force` is given.
   */
  async refill(force: boolean): Promise<void> {
    for (const location of this.all) {
      if ((await this.probe(location)) !== 'missing') continue;
      const sameDisk = (await location.volume()) === (await this.knownVolume(location));
      if (force || sameDisk) await this.setUp(location);
    }
  }

  private async knownNames(): Promise<string[]> {
    const rows = await this.context.db.selectFrom('locations').select('name').execute();
    return rows.map(({ name }) => name);
  }

  private async leftOut(): Promise<string[]> {
    return (await this.knownNames()).filter((name) => !this.all.some((one) => one.name === name));
  }

  private async setUp(location: Location): Promise<void> {
    await location.initialise(this.marker);
    this.states.delete(location);
    if ((await this.probe(location)) !== 'ok') throw new Error('it does not give back what it got');
    await this.remember(location);
  }

  private async remember(location: Location): Promise<void> {
    const volume = await location.volume();
    await this.context.db
      .insertInto('locations')
      .values({ name: location.name, volume })
      .onConflict((known) => known.column('name').doUpdateSet({ volume }))
      .execute();
  }

  private async knownVolume({ name }: Location): Promise<string | undefined> {
    const known = await this.context.db
      .selectFrom('locations')
      .select('volume')
      .where('name', '=', name)
      .executeTakeFirst();
    return known?.volume;
  }

  private async queueEverything({ name }: Location): Promise<void> {
    await sql`
      insert into location_tasks (location, object_id, action, due_at)
      select ${name}, id, 'copy', 0 from objects where state <> 'writing'
      on conflict do nothing`.execute(this.context.db);
  }
}
