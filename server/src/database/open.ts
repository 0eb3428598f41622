import { join } from 'node:path';
import type { Log } from '../context.ts';
import { SettingError, type Settings } from '../settings.ts';
import type { Database } from './database.ts';
import { openPostgres } from './postgres.ts';
import { openSqlite } from './sqlite.ts';

export function sqlitePath(dataDir: string): string {
  return join(dataDir, 'keepsake.db');
}

async function openInFolder(dataDir: string): Promise<Database> {
  const path = sqlitePath(dataDir);
  try {
    return await openSqlite(path);
  } catch (cause) {
    const { code = '', message } = cause as NodeJS.ErrnoException;
    const isRuined = /^SQLITE_(NOTADB|CORRUPT)/.test(code);
    if (!isRuined && !/^(SQLITE_CANTOPEN|SQLITE_READONLY|EACCES)/.test(code)) throw cause;
    const advice = isRuined
      ? 'Move it away, and run "keepsake admin restore"'
      : "It and its folder must belong to the server's user";
    const problem = `holds ${path}, which cannot be used: ${message}. ${advice}`;
    throw new SettingError('dataDir', problem, { cause });
  }
}

export async function openDatabase(settings: Settings, log: Log): Promise<Database> {
  if (!settings.database) return openInFolder(settings.dataDir);
  const database = await openPostgres(settings.database, log);
  try {
    await database.db.connection().execute(async () => undefined);
    return database;
  } catch (cause) {
    await database.close();
    throw new SettingError('database', `cannot be reached: ${(cause as Error).message}`, { cause });
  }
}
