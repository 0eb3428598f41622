import { KeepsakeError } from '@keepsake/protocol';
import { kindByName } from '../media/kinds.ts';
import { deviceOffset, wallClockAt } from '../media/wall-clock.ts';
import type { Database, SqlValue, Write } from '../ports/database.ts';
import type { SourceAsset } from '../ports/source.ts';
import type { AccountScope } from '../scope.ts';
import { BACK_TO_PENDING, inState } from './queue.ts';

const LATEST_SORTABLE = Date.UTC(9999, 0, 1);

function assetValues(asset: SourceAsset): SqlValue[] {
  const kind = asset.hints?.kind ?? kindByName(asset.name);
  const at = Math.min(Math.max(asset.hints?.takenAt ?? asset.modifiedAt, 0), LATEST_SORTABLE) || 0;
  return [
    asset.id,
    asset.version,
    JSON.stringify(asset),
    asset.name,
    kind === 'sidecar' ? null : kind,
    asset.size ?? null,
    wallClockAt(at, deviceOffset(at)).local,
  ];
}

function foundWrites(folderId: string, assets: SourceAsset[]): Write[] {
  return [
    {
      sql: `INSERT INTO assets (id, version, asset, name, kind, size, taken_local) VALUES (?, ?, ?, ?, ?, ?, ?)
        ON CONFLICT (id) DO UPDATE SET ${BACK_TO_PENDING}, version = excluded.version, asset = excluded.asset,
          name = excluded.name, kind = excluded.kind, size = excluded.size, taken_local = excluded.taken_local
        WHERE version != excluded.version OR reason = 'source_deleted'`,
      rows: assets.map(assetValues),
    },
    {
      sql: 'INSERT OR IGNORE INTO folder_assets VALUES (?, ?, ?)',
      rows: assets.map(({ id, albums }) => [
        folderId,
        id,
        albums?.length ? JSON.stringify(albums) : null,
      ]),
    },
  ];
}

/** Takes assets out of a folder, and forgets those that no other folder holds. */
export function forgetWrites(folderId: string, assetIds: string[]): Write[] {
  return [
    {
      sql: `DELETE FROM folder_assets WHERE asset_id = ? AND folder_id = ?`,
      rows: assetIds.map((id) => [id, folderId]),
    },
    {
      sql: 'DELETE FROM assets WHERE id = ?1 AND NOT EXISTS (SELECT 1 FROM folder_assets WHERE asset_id = ?1)',
      rows: assetIds.map((id) => [id]),
    },
  ];
}

/** A photo that left before it was stored is a loss that the user should hear of. */
async function recordGone(
  db: Database,
  folderId: string,
  gone: string[],
  mayBeThere: boolean,
): Promise<void> {
  const unsaved = await db.all<{ id: string }>(
    `SELECT id FROM assets WHERE id IN (SELECT value FROM json_each(?1)) AND kind IS NOT NULL
      AND (state IN ('pending', 'failed') OR (state = 'skipped' AND reason IN ('quota', 'source_deleted')))
      AND item_id IS NULL
      AND NOT EXISTS (SELECT 1 FROM folder_assets WHERE asset_id = assets.id AND folder_id != ?2)`,
    [JSON.stringify(mayBeThere ? [] : gone), folderId],
  );
  const lost = new Set(unsaved.map(({ id }) => id));
  await db.write([
    ...forgetWrites(
      folderId,
      gone.filter((id) => !lost.has(id)),
    ),
    {
      sql: `UPDATE assets SET state = 'skipped', reason = 'source_deleted', error = NULL WHERE id = ?`,
      rows: [...lost].map((id) => [id]),
    },
  ]);
}

/**
 * One that a scan found gone has no version, so it is queued when it is back. One that is listed but
 * would not open keeps its version, or the scan that each such failure starts would queue the others.
 */
async function knownVersions(db: Database, folderId: string): Promise<Map<string, string>> {
  // Two lists cross into JavaScript several times faster than a row for each asset does.
  const [lists] = await db.all<{ ids: string; versions: string }>(
    `SELECT json_group_array(id) AS ids,
        json_group_array(iif(reason = 'source_deleted' AND error IS NULL, '', version)) AS versions
      FROM folder_assets JOIN assets ON id = asset_id WHERE folder_id = ?`,
    [folderId],
  );
  const versions = JSON.parse(lists!.versions) as string[];
  const known = new Map<string, string>();
  (JSON.parse(lists!.ids) as string[]).forEach((id, index) => known.set(id, versions[index]!));
  return known;
}

/**
 * Compares what a folder holds with what it held, by id and version, and queues the difference.
 * It reads no file. `onFound` is called after each batch with something new.
 */
export async function scanFolder(
  { db, host, signal }: Pick<AccountScope, 'db' | 'host' | 'signal'>,
  folderId: string,
  onFound: () => void,
): Promise<void> {
  const access = await host.source.access(false);
  if (access === 'denied' || access === 'undetermined') throw new KeepsakeError('no_access');
  const unseen = await knownVersions(db, folderId);
  for await (const batch of host.source.scan(folderId, signal)) {
    const found = batch.filter(({ id, version }) => unseen.get(id) !== version);
    for (const { id } of batch) unseen.delete(id);
    if (found.length === 0) continue;
    await db.write(foundWrites(folderId, found));
    onFound();
  }
  if (signal.aborted) throw new KeepsakeError('cancelled');
  // With limited access, an asset that is out of sight has not been deleted.
  if (unseen.size > 0) await recordGone(db, folderId, [...unseen.keys()], access === 'limited');
}

/** A file that vanished here and turned up there, with its size and time, was only moved. */
export async function forgetMoved(db: Database): Promise<void> {
  const vanished = `${inState('skipped')} AND reason = 'source_deleted' AND error IS NULL`;
  const [any] = await db.all(`SELECT 1 FROM assets WHERE ${vanished} LIMIT 1`);
  if (!any) return;
  const likeness = `coalesce(size, name), asset ->> '$.modifiedAt'`;
  const moved = await db.all<{ id: string }>(
    `SELECT id FROM assets WHERE ${vanished} AND (${likeness}) IN (
      SELECT ${likeness} FROM assets WHERE reason IS NOT 'source_deleted'
        AND coalesce(size, name) IN (SELECT coalesce(size, name) FROM assets WHERE ${vanished}))`,
  );
  const rows = moved.map(({ id }) => [id]);
  await db.write([
    { sql: 'DELETE FROM folder_assets WHERE asset_id = ?', rows },
    { sql: 'DELETE FROM assets WHERE id = ?', rows },
  ]);
}
