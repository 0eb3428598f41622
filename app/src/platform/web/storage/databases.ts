import { codeOf } from '@keepsake/core';
import type { Database, Databases, SqlValue } from '@keepsake/core/ports/database';
import type { KeyValueStore } from '@keepsake/core/ports/device';
import pRetry from 'p-retry';
import { WorkerLink, movable } from '../rpc';
import type { DatabasePlace, DatabaseTasks } from './database.worker';

/** A closed page's worker lets go of its files a moment after the page has gone. */
const WHILE_HELD = { retries: 8, minTimeout: 50, maxTimeout: 1000 };

const nameOf = (accountId: string) => `database-${accountId}`;

/** Null where the browser refuses a file system, as Firefox and Safari do in a private window. */
async function fileSystem(): Promise<FileSystemDirectoryHandle | null> {
  try {
    return await navigator.storage.getDirectory();
  } catch {
    return null;
  }
}

function newKeyHex(): string {
  const key = crypto.getRandomValues(new Uint8Array(32));
  return Array.from(key, (byte) => byte.toString(16).padStart(2, '0')).join('');
}

const compact = (value: SqlValue): SqlValue =>
  value instanceof Uint8Array ? movable(value) : value;

async function start(place: DatabasePlace): Promise<Database> {
  const worker = new WorkerLink<DatabaseTasks>('database');
  const close = () => worker.call((tasks) => tasks.close()).finally(() => worker.stop());
  try {
    await worker.call((tasks) => tasks.open(place));
  } catch (error) {
    await close().catch(() => undefined);
    throw error;
  }
  return {
    all: <Row>(sql: string, values: SqlValue[] = []) =>
      worker.call((tasks) => tasks.all(sql, values.map(compact))) as Promise<Row[]>,
    write(writes) {
      const sent = writes.map(({ sql, rows }) => ({
        sql,
        rows: rows.map((row) => row.map(compact)),
      }));
      return worker.call((tasks) => tasks.write(sent));
    },
    close,
  };
}

export interface BrowserDatabases extends Databases {
  /** Whether the one opened last will be gone after a reload. */
  isInMemory(): boolean;
}

/** SQLite on its own worker, in the origin's private file system, under a key kept in `secrets`. */
export function createDatabases(secrets: KeyValueStore): BrowserDatabases {
  let isInMemory = false;

  async function remove(accountId: string): Promise<void> {
    await secrets.remove(nameOf(accountId));
    const root = await fileSystem();
    const removeFiles = () =>
      root?.removeEntry(nameOf(accountId), { recursive: true }).catch((error: DOMException) => {
        if (error.name !== 'NotFoundError') throw error;
      });
    // Files that stay are unreadable without their key, and must not hold up a sign-out.
    await pRetry(removeFiles, WHILE_HELD).catch(() => undefined);
  }

  async function create(accountId: string): Promise<Database> {
    await remove(accountId);
    const keyHex = newKeyHex();
    await secrets.set(nameOf(accountId), keyHex);
    try {
      return await start({ directory: nameOf(accountId), keyHex });
    } catch {
      // The file system is full, or cannot give a worker its files.
      await secrets.remove(nameOf(accountId));
      return inMemory();
    }
  }

  function inMemory(): Promise<Database> {
    isInMemory = true;
    return start(null);
  }

  return {
    remove,
    isInMemory: () => isInMemory,
    async open(accountId) {
      isInMemory = false;
      if (!(await fileSystem())) return inMemory();
      const keyHex = await secrets.get(nameOf(accountId));
      if (!keyHex) return create(accountId);
      try {
        return await pRetry(() => start({ directory: nameOf(accountId), keyHex }), {
          ...WHILE_HELD,
          shouldRetry: ({ error }) => codeOf(error) === 'internal',
        });
      } catch (error) {
        // It is only an index: the server has the library, and the folders have what is waiting.
        if (codeOf(error) === 'damaged') return create(accountId);
        throw error;
      }
    },
  };
}
