import assert from 'node:assert/strict';
import { existsSync, globSync, readFileSync, statSync } from 'node:fs';
import { basename, join, relative } from 'node:path';
import { chunkCount, sealedLength } from '@keepsake/protocol';
import Sqlite from 'better-sqlite3';
import { filesIn } from '../files.ts';
import { sha256 } from '../media.ts';
import { stemOf, type Photos } from './photos.ts';
import type { Stage } from './stage.ts';

function query<Row>(path: string, sql: string): Row[] {
  const db = new Sqlite(path, { readonly: true });
  try {
    return db.prepare<[], Row>(sql).all();
  } finally {
    db.close();
  }
}

export function onClient<Row>({ home }: Stage, sql: string): Row[] {
  return query(join(home, globSync('*/*.db', { cwd: home })[0]!), sql);
}

function onServer<Row>({ dataDir }: Stage, sql: string): Row[] {
  return query(join(dataDir, 'keepsake.db'), sql);
}

function sum(values: number[]): number {
  return values.reduce((total, value) => total + value, 0);
}

/** Each photo is stored and charged once, and nothing else is. */
export function auditAccounts(stage: Stage, photos: Photos): void {
  const sizes = photos.in('gallery', 'trash').map(({ size }) => size);
  const [found] = onServer(
    stage,
    `SELECT used_bytes AS used, reserved_bytes AS reserved, (SELECT count(*) FROM uploads) AS open,
      (SELECT count(*) FROM files) AS files, (SELECT count(trashed_at) FROM items) AS trashed FROM quotas`,
  );
  const trashed = photos.in('trash').length;
  assert.deepEqual(found, { used: sum(sizes), reserved: 0, open: 0, files: sizes.length, trashed });
}

/** Whatever has a photo's name is that photo, even if the export was cut short. Gives their stems. */
export function auditExport(folder: string, photos: Photos): string[] {
  const paths = existsSync(folder) ? filesIn(folder) : [];
  const digests = new Map(photos.all.map(({ stem, digest }) => [stem, digest]));
  const stems = paths
    .filter((path) => /^\d{4}.*\.jpg$/.test(relative(folder, path)))
    .map((path) => {
      const stem = stemOf(basename(path));
      assert.equal(sha256(readFileSync(path)), digests.get(stem), `${path} is not exact`);
      return stem;
    });
  assert.equal(new Set(stems).size, stems.length, 'A photo was exported twice');
  return stems;
}

/** A finished export has every photo, a manifest that lists them, and no leftovers. */
export function auditWholeExport(folder: string, photos: Photos): void {
  const stems = auditExport(folder, photos);
  const missing = photos.in('gallery').filter(({ stem }) => !stems.includes(stem));
  assert.deepEqual(missing, [], 'Photos are missing from the export');
  const others = filesIn(folder)
    .map((path) => relative(folder, path))
    .filter(
      (path) => !/^\d{4}.*\.jpg$|^\.keepsake\/(months\/[\d-]+|manifest-hashes|lock)$/.test(path),
    );
  assert.deepEqual(others, ['keepsake-manifest.json']);
  const manifest = JSON.parse(readFileSync(join(folder, others[0]!), 'utf8')) as {
    items: { name: string }[];
  };
  const listed = manifest.items.map(({ name }) => stemOf(name));
  const unlisted = photos.in('gallery').filter(({ stem }) => !listed.includes(stem));
  assert.deepEqual(unlisted, [], 'Photos are missing from the manifest');
}

/** The server's disk holds the photos' ciphertext to the byte, and so no orphan. */
export function auditStorage(stage: Stage, photos: Photos): void {
  const stored = filesIn(stage.dataDir).filter((path) => path.includes('/objects/'));
  const objects = onServer<{ id: string }>(stage, 'SELECT id FROM objects ORDER BY id');
  assert.deepEqual(
    stored.map((path) => basename(path)),
    objects.map(({ id }) => id),
  );
  const sealed = photos
    .in('gallery', 'trash')
    .map(({ size }) => sealedLength(size, { first: 0, count: chunkCount(size) }));
  assert.equal(sum(stored.map((path) => statSync(path).size)), sum(sealed));
  assert.deepEqual(onServer(stage, 'PRAGMA integrity_check'), [{ integrity_check: 'ok' }]);
}
