import type { Database, Databases, SqlValue, Write } from '@keepsake/core/ports/database';
import { Mutex } from 'async-mutex';
import { Directory, Paths } from 'expo-file-system';
import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { plainPath, safeName, writeFailure } from './storage';

/** A folder for each account, so that removing it takes the write-ahead log too. */
function folderOf(accountId: string): Directory {
  return new Directory(Paths.document, 'accounts', safeName(accountId));
}

async function transact(db: SQLiteDatabase, writes: Write[]): Promise<void> {
  await db.execAsync('BEGIN IMMEDIATE');
  try {
    for (const { sql, rows } of writes) {
      if (rows.length === 0) continue;
      const statement = await db.prepareAsync(sql);
      try {
        for (const values of rows) await statement.executeAsync(values);
      } finally {
        // After a failed step it only repeats that step's error.
        await statement.finalizeAsync().catch(() => undefined);
      }
    }
    await db.execAsync('COMMIT');
  } catch (cause) {
    // On a full disk SQLite has already rolled back.
    if (await db.isInTransactionAsync()) await db.execAsync('ROLLBACK');
    throw writeFailure(cause);
  }
}

/** The database holds names, dates and places in the clear. Android's manifest does the same. */
function keepOutOfBackups(): Promise<void> {
  // The library makes a URL of the path without escaping it.
  return BlobUtil.ios.excludeFromBackupKey(new URL(Paths.document.uri).pathname);
}

async function open(accountId: string): Promise<Database> {
  const folder = folderOf(accountId);
  folder.create({ intermediates: true, idempotent: true });
  if (Platform.OS === 'ios') await keepOutOfBackups();
  const db = await openDatabaseAsync('library.db', { useNewConnection: true }, plainPath(folder));
  await db.execAsync(
    'PRAGMA journal_mode = WAL; PRAGMA synchronous = NORMAL; PRAGMA foreign_keys = ON',
  );
  // The library's own transactions let any other call on the connection join them.
  const turn = new Mutex();
  return {
    all: <Row>(sql: string, values: SqlValue[] = []) =>
      turn.runExclusive(() => db.getAllAsync<Row>(sql, values)),
    write: (writes) => turn.runExclusive(() => transact(db, writes)),
    close: () => turn.runExclusive(() => db.closeAsync()),
  };
}

export const databases: Databases = {
  open,
  async remove(accountId) {
    const folder = folderOf(accountId);
    if (folder.exists) folder.delete();
  },
};
