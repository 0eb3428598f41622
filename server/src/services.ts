import { mkdir } from 'node:fs/promises';
import { pino, type DestinationStream } from 'pino';
import { systemClock, type Clock } from './clock.ts';
import type { Context } from './context.ts';
import type { Database } from './database/database.ts';
import { migrate } from './database/migrate.ts';
import { openDatabase } from './database/open.ts';
import { migrations } from './database/tables.ts';
import { createMailer } from './mail/mailer.ts';
import { afterRestore } from './recovery/after-restore.ts';
import { readState } from './recovery/state.ts';
import { SettingError, type Settings } from './settings.ts';
import { Locations, locationsOf } from './storage/locations.ts';
import type { StorageContext } from './storage/objects.ts';
import { Upkeep } from './storage/upkeep.ts';

/** Parts that a test or an embedding program supplies itself. */
export interface Overrides {
  clock?: Clock;
  database?: Database;
  logTo?: DestinationStream;
}

/** The database, migrated. */
export interface Records extends Context {
  database: Database;
  close(): Promise<void>;
}

/** The database and the locations. */
export interface Services extends Records, StorageContext {
  upkeep: Upkeep;
}

export async function openRecords(
  settings: Settings,
  { clock = systemClock, logTo = process.stderr, ...overrides }: Overrides = {},
): Promise<Records> {
  await mkdir(settings.dataDir, { recursive: true, mode: 0o700 }).catch((cause: Error) => {
    throw new SettingError('dataDir', `cannot be created: ${cause.message}`, { cause });
  });
  const log = pino({ level: settings.logLevel }, logTo);
  const database = overrides.database ?? (await openDatabase(settings, log));
  try {
    await migrate(database.db, migrations);
    const mailer = createMailer(settings.smtp, log);
    const close = (): Promise<void> => database.close();
    return { db: database.db, database, clock, log, settings, mailer, close };
  } catch (error) {
    await database.close();
    // Kysely calls such a database corrupted.
    if (!/previously executed migration .* is missing/.test(String(error))) throw error;
    const problem = 'holds the data of a later release of Keepsake, so install that one';
    throw new SettingError(settings.database ? 'database' : 'dataDir', problem, { cause: error });
  }
}

/** With `besideServer`, it refuses settings that leave out one of the server's locations. */
export async function openServices(
  settings: Settings,
  { besideServer, ...overrides }: Overrides & { besideServer?: boolean } = {},
): Promise<Services> {
  const all = locationsOf(settings);
  const records = await openRecords(settings, overrides);
  try {
    const locations = new Locations(records, all);
    if (besideServer) await locations.requireAll();
    await locations.open();
    const storage = { ...records, locations, durable: records.database.durable };
    if ((await readState(records.db, 'is_copy')) !== undefined) await afterRestore(storage);
    const upkeep = new Upkeep(storage);
    const close = async (): Promise<void> => {
      await upkeep.stop();
      await records.close();
    };
    return { ...storage, upkeep, close };
  } catch (error) {
    await records.close();
    throw error;
  }
}
