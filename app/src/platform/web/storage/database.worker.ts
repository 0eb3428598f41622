import * as SQLite from '@journeyapps/wa-sqlite';
import loadModule from '@journeyapps/wa-sqlite/dist/mc-wa-sqlite.mjs';
import wasmUrl from '@journeyapps/wa-sqlite/dist/mc-wa-sqlite.wasm';
import { AccessHandlePoolVFS } from '@journeyapps/wa-sqlite/src/examples/AccessHandlePoolVFS.js';
import { KeepsakeError } from '@keepsake/core';
import type { SqlValue, Write } from '@keepsake/core/ports/database';
import { Mutex } from 'async-mutex';
import { LRUCache } from 'lru-cache';
import { expose } from '../rpc';
import { roomForText, writeText } from '../write-text';
import { gatherWrites } from './gathered-writes';

/** Null keeps the database in memory. */
export type DatabasePlace = { directory: string; keyHex: string } | null;

const PRAGMAS = [
  // Temporary files would not be encrypted.
  'temp_store = MEMORY',
  // This lets the write-ahead log work without shared memory.
  'locking_mode = EXCLUSIVE',
  'page_size = 8192',
  'journal_mode = WAL',
  'synchronous = NORMAL',
  'wal_autocheckpoint = 8000',
  'cache_size = -65536',
  'foreign_keys = ON',
];

/** Opening reads the whole log, and a closing tab gives no chance to empty it. */
const EMPTY_LOG_AFTER_MS = 2000;

/** Emscripten's own loader leaves an uncaught error behind when its download fails. */
async function load(): ReturnType<typeof loadModule> {
  const reply = await fetch(wasmUrl).catch(() => Promise.reject(new KeepsakeError('offline')));
  const compiled = await WebAssembly.compileStreaming(reply);
  return loadModule({
    locateFile: () => wasmUrl,
    instantiateWasm: (imports: WebAssembly.Imports, done: (made: WebAssembly.Instance) => void) =>
      done(new WebAssembly.Instance(compiled, imports)),
  });
}

/** Begun before anyone logs in. If the server was away then, opening asks again. */
const early = load().catch(() => null);
let module: Awaited<ReturnType<typeof load>>;
let emptying: ReturnType<typeof setTimeout> | undefined;
let sqlite: SQLiteAPI;
let db: number;
let files: { close(): Promise<void> } | undefined;
const turn = new Mutex();
const statements = new LRUCache<string, number>({
  max: 200,
  dispose: (statement) => void sqlite.finalize(statement),
});

function explained(error: unknown): unknown {
  const { code, name } = error as { code?: number; name?: string };
  if (code === SQLite.SQLITE_NOTADB || code === SQLite.SQLITE_CORRUPT) {
    return new KeepsakeError('damaged');
  }
  const isFull = code === SQLite.SQLITE_FULL || name === 'QuotaExceededError';
  return isFull ? new KeepsakeError('disk_full') : error;
}

function inTurn<Args extends unknown[], Result>(task: (...args: Args) => Promise<Result>) {
  return (...args: Args) =>
    turn.runExclusive(() =>
      task(...args).catch((error: unknown) => Promise.reject(explained(error))),
    );
}

async function prepared(sql: string): Promise<number> {
  for await (const statement of sqlite.statements(db, sql, { unscoped: true })) {
    statements.set(sql, statement);
    return statement;
  }
  throw new Error('The statement is empty');
}

/** The library's own way makes a buffer for each text, which is a sixth of a large sync's time. */
function bindText(statement: number, position: number, text: string): void {
  const at: number = module._sqlite3_malloc(roomForText(text) + 1);
  if (at === 0) throw new KeepsakeError('out_of_memory');
  const written = writeText(module.HEAPU8, at, text);
  const status = module._sqlite3_bind_text(
    statement,
    position,
    at,
    written,
    module._getSqliteFree(),
  );
  if (status !== SQLite.SQLITE_OK) throw new SQLite.SQLiteError('sqlite3_bind_text', status);
}

async function run(sql: string, values: SqlValue[], onRow?: (statement: number) => void) {
  const statement = statements.get(sql) ?? (await prepared(sql));
  try {
    values.forEach((value, index) => {
      if (typeof value === 'string') bindText(statement, index + 1, value);
      else sqlite.bind(statement, index + 1, value);
    });
    while ((await sqlite.step(statement)) === SQLite.SQLITE_ROW) onRow?.(statement);
  } finally {
    // After a failed step, this only repeats that step's error.
    await sqlite.reset(statement).catch(() => undefined);
    sqlite.clear_bindings(statement);
  }
}

function emptyLogWhenIdle(): void {
  clearTimeout(emptying);
  const empty = inTurn(() => run('PRAGMA wal_checkpoint(TRUNCATE)', []));
  // If it fails, the log simply stays.
  emptying = setTimeout(() => void empty().catch(() => undefined), EMPTY_LOG_AFTER_MS);
}

const database = {
  open: inTurn(async (place: DatabasePlace) => {
    module = (await early) ?? (await load());
    sqlite = SQLite.Factory(module);
    if (place) {
      const vfs = await AccessHandlePoolVFS.create(place.directory, module);
      files = vfs;
      gatherWrites(vfs);
      sqlite.vfs_register(vfs, true);
      module.ccall('sqlite3mc_vfs_create', 'number', ['string', 'number'], [place.directory, 1]);
    }
    db = await sqlite.open_v2(place ? 'index.db' : ':memory:');
    // ChaCha20-Poly1305 on every page. The key is random, so it needs no stretching.
    if (place)
      await sqlite.exec(db, `PRAGMA cipher = chacha20; PRAGMA key = 'raw:${place.keyHex}'`);
    for (const pragma of PRAGMAS) await sqlite.exec(db, `PRAGMA ${pragma}`);
    emptyLogWhenIdle();
  }),

  all: inTurn(async (sql: string, values: SqlValue[]) => {
    const rows: Record<string, unknown>[] = [];
    let names: string[] | undefined;
    await run(sql, values, (statement) => {
      names ??= sqlite.column_names(statement);
      const row: Record<string, unknown> = {};
      sqlite.row(statement).forEach((value, index) => (row[names![index]!] = value));
      rows.push(row);
    });
    return rows;
  }),

  write: inTurn(async (writes: Write[]) => {
    await run('BEGIN', []);
    try {
      for (const { sql, rows } of writes) for (const values of rows) await run(sql, values);
      await run('COMMIT', []);
      emptyLogWhenIdle();
    } catch (error) {
      if (!sqlite.get_autocommit(db)) await run('ROLLBACK', []);
      throw error;
    }
  }),

  close: inTurn(async () => {
    clearTimeout(emptying);
    try {
      statements.clear();
      if (db) await sqlite.close(db);
    } finally {
      await files?.close();
    }
  }),
};

export type DatabaseTasks = typeof database;
expose(database);
