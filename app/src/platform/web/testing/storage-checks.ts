import type { Databases } from '@keepsake/core/ports/database';
import type { KeyValueStore } from '@keepsake/core/ports/device';
import { fails, same, type Check } from '@keepsake/core/ports/testing/check';
import { createStore, get, keys } from 'idb-keyval';

interface Storage {
  databases: Databases;
  secrets: KeyValueStore;
  settings: KeyValueStore;
}

async function withOneTable(databases: Databases, accountId: string): Promise<void> {
  const db = await databases.open(accountId);
  await db.write([{ sql: 'CREATE TABLE t (x)', rows: [[]] }]);
  await db.close();
}

async function tableCount(databases: Databases, accountId: string): Promise<number> {
  const db = await databases.open(accountId);
  const tables = await db.all('SELECT name FROM sqlite_schema');
  await db.close();
  return tables.length;
}

export const storageChecks: Check<Storage>[] = [
  {
    name: 'the key that wraps the secrets cannot be read by a script',
    async run() {
      const key = await get<CryptoKey>('device-key', createStore('keepsake-device', 'keys'));
      same(key?.extractable, false);
      await fails(() => crypto.subtle.exportKey('raw', key!), 'exporting it');
    },
  },
  {
    name: 'an action on 100,000 items fits among the settings, and leaves nothing behind',
    async run({ settings }) {
      const action = 'x'.repeat(4_700_000);
      await settings.set('action', action);
      same((await settings.get('action')) === action, true);
      await settings.remove('action');
      same(await keys(createStore('keepsake-long-settings', 'values')), []);
    },
  },
  {
    name: 'a database that its key does not open starts afresh instead of blocking the app',
    async run({ databases, secrets }) {
      await withOneTable(databases, 'rekeyed');
      same(await tableCount(databases, 'rekeyed'), 1);
      await secrets.set('database-rekeyed', '00'.repeat(32));
      same(await tableCount(databases, 'rekeyed'), 0);
    },
  },
  {
    name: 'files that cannot be removed hold up neither a sign-out nor the next log-in',
    async run({ databases, secrets }) {
      await withOneTable(databases, 'stuck');
      const directories = FileSystemDirectoryHandle.prototype;
      const { removeEntry } = directories;
      directories.removeEntry = () => Promise.reject(new TypeError('Not supported'));
      try {
        await databases.remove('stuck');
        same(await secrets.get('database-stuck'), null);
        same(await tableCount(databases, 'stuck'), 0);
      } finally {
        directories.removeEntry = removeEntry;
      }
    },
  },
  {
    name: 'a private window without a file system gets a database in memory',
    async run({ databases }) {
      navigator.storage.getDirectory = () => Promise.reject(new DOMException('', 'SecurityError'));
      try {
        await withOneTable(databases, 'private');
        same(await tableCount(databases, 'private'), 0);
        await databases.remove('private');
      } finally {
        Reflect.deleteProperty(navigator.storage, 'getDirectory');
      }
    },
  },
];
