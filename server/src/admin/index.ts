// What `keepsake admin` does. Each command opens the database for itself, beside a running server.
import { existsSync, statSync } from 'node:fs';
import { mkdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { Entitlement } from '@keepsake/protocol';
import * as account from '../account/index.ts';
import { SERVER_KEY_FILE } from '../account/server-key.ts';
import { sqlitePath } from '../database/open.ts';
import { cleanUpJobs } from '../jobs/all-jobs.ts';
import { readStatus, type Status } from '../monitoring/status.ts';
import { afterRestore } from '../recovery/after-restore.ts';
import { eraseAccount, syncErasures } from '../recovery/erase.ts';
import { fetchSnapshot } from '../recovery/restore.ts';
import { takeSnapshot } from '../recovery/snapshots.ts';
import { openRecords, openServices, type Records, type Services } from '../services.ts';
import { parseSettings, type Settings, type SettingsInput } from '../settings.ts';
import { adoptRewrites } from '../storage/adopt.ts';
import { recordScrub, scrub, type ScrubReport } from '../storage/scrub.ts';
import { syncFolder } from '../sync-folder.ts';
import { accountIdOf, listAccounts, setOwnQuota, type AccountSummary } from './accounts.ts';
import { AdminError } from './admin-error.ts';
import { setPlan, type PlanOrder } from './plans.ts';

const OWN_TOOLS = 'With PostgreSQL, use pg_dump or pg_basebackup.';

function requireOwnData(dataDir: string): void {
  const file = statSync(sqlitePath(dataDir), { throwIfNoEntry: false });
  if (!file)
    throw new AdminError(`${dataDir} holds no server's data. Give the same --data as to "serve".`);
  // The server could neither read nor add to the folders that root would make in its locations.
  if (process.getuid?.() === 0 && file.uid !== 0)
    throw new AdminError(`Run this as the server's user, whose id is ${file.uid}, not as root.`);
}

function openStorage(settings: Settings): Promise<Services> {
  return openServices(settings, { besideServer: true });
}

export class Admin {
  private readonly settings: Settings;

  constructor(input: SettingsInput) {
    this.settings = parseSettings(input);
  }

  accounts(): Promise<AccountSummary[]> {
    return this.using(openRecords, listAccounts);
  }

  invite(email: string): ReturnType<typeof account.invite> {
    return this.using(openRecords, (records) => account.invite(records, email));
  }

  resetTwoFactor(email: string): Promise<void> {
    return this.using(openRecords, async (records) => {
      await accountIdOf(records.db, email);
      await account.resetTwoFactor(records, email);
    });
  }

  setPlan(email: string, order: PlanOrder): Promise<Entitlement> {
    return this.using(openRecords, (records) => setPlan(records, email, order));
  }

  setQuota(email: string, bytes: number | null): Promise<void> {
    return this.using(openRecords, ({ db }) => setOwnQuota(db, email, bytes));
  }

  deleteAccount(email: string): Promise<void> {
    return this.using(openStorage, async (services) => {
      await eraseAccount(services, await accountIdOf(services.db, email));
      await services.upkeep.run();
    });
  }

  status(): Promise<Status> {
    return this.using(openStorage, readStatus);
  }

  /** Also refills emptied locations. `force` does so even if one looks like an unmounted disk. */
  scrub({ force = false } = {}): Promise<ScrubReport> {
    return this.using(openStorage, async (services) => {
      await services.locations.refill(force);
      await syncErasures(services);
      await adoptRewrites(services);
      const report = await scrub(services);
      await recordScrub(services, report);
      await services.upkeep.run();
      await takeSnapshot(services);
      return report;
    });
  }

  cleanUp(): Promise<void> {
    return this.using(openStorage, async (services) => {
      for (const job of cleanUpJobs(services)) await job.run(new AbortController().signal);
    });
  }

  /** Gives the locations that took it. */
  snapshot(): Promise<string[]> {
    return this.using(openStorage, async (services) => {
      if (this.settings.database) throw new AdminError(OWN_TOOLS);
      const holders = await takeSnapshot(services);
      if (holders.length === 0) throw new AdminError('No location took the snapshot.');
      return holders;
    });
  }

  /** Makes `folder` a data folder that a server can start from. Gives the files written. */
  copy(folder: string): Promise<string[]> {
    return this.using(openRecords, async ({ database }) => {
      if (!database.copyTo) throw new AdminError(OWN_TOOLS);
      const [databaseCopy, keyCopy] = [sqlitePath(folder), join(folder, SERVER_KEY_FILE)];
      if (existsSync(databaseCopy) || existsSync(keyCopy)) {
        throw new AdminError(`${folder} already holds a copy. Give a new folder.`);
      }
      const key = this.settings.serverKey ?? (await readFile(this.keyPath()).catch(() => null));
      if (!key)
        throw new AdminError(`${this.keyPath()} is missing, and KEEPSAKE_SERVER_KEY is not set.`);
      await mkdir(folder, { recursive: true, mode: 0o700 });
      await writeFile(keyCopy, key, { mode: 0o600, flush: true });
      await writeFile(databaseCopy, '', { mode: 0o600 });
      await database.copyTo(databaseCopy);
      await syncFolder(folder);
      return [databaseCopy, keyCopy];
    });
  }

  /** Rebuilds the database from the newest snapshot. */
  async restore(): Promise<{ snapshotAt: number; hasServerKey: boolean }> {
    if (this.settings.database) {
      throw new AdminError('With PostgreSQL, use pg_restore, then run "keepsake admin restored".');
    }
    const snapshotAt = await fetchSnapshot(this.settings);
    await this.using(openServices, (services) => services.upkeep.run());
    return { snapshotAt, hasServerKey: !!this.settings.serverKey || existsSync(this.keyPath()) };
  }

  /** For a database that was put back by other means than ours. */
  markRestored(): Promise<void> {
    return this.using(openServices, afterRestore);
  }

  private keyPath(): string {
    return join(this.settings.dataDir, SERVER_KEY_FILE);
  }

  private async using<Opened extends Records, Result>(
    open: (settings: Settings) => Promise<Opened>,
    work: (opened: Opened) => Promise<Result>,
  ): Promise<Result> {
    const { database, dataDir } = this.settings;
    if (!database) requireOwnData(dataDir);
    const opened = await open(this.settings);
    try {
      const result = await work(opened);
      await opened.database.durable();
      return result;
    } finally {
      await opened.close();
    }
  }
}
