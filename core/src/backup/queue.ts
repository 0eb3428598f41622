import { MAX_BATCH, type ErrorCode } from '@keepsake/protocol';
import type { Database, SqlValue } from '../ports/database.ts';
import type { SourceAsset } from '../ports/source.ts';
import { IN_LIST } from '../store/state.ts';
import { Batcher, COMMIT_REST_MS } from '../transfer/batcher.ts';
import type { BackupProblem, SkipReason, WaitReason } from './api.ts';
import type { AssetState } from './asset-state.ts';

/** Spelled so that SQLite can use the index that leaves uploaded assets out. */
export function inState(...states: string[]): string {
  return `state != 'uploaded' AND state IN (${states.map((state) => `'${state}'`).join(', ')})`;
}

/** Holds for assets in the folders given as a JSON array, or for all of them given null. */
export const IN_FOLDERS = `(?1 IS NULL OR EXISTS (SELECT 1 FROM folder_assets
  WHERE asset_id = assets.id AND +folder_id IN (SELECT value FROM json_each(?1))))`;

/** Holds for pending assets of those folders, unless only the absent folders in `?2` have them. */
export const CAN_GO = `${inState('pending')} AND ${IN_FOLDERS} AND (?2 = '[]' OR EXISTS (
  SELECT 1 FROM folder_assets
  WHERE asset_id = assets.id AND +folder_id NOT IN (SELECT value FROM json_each(?2))))`;

/** Holds for the source of a hidden item, and for an asset that is imported as hidden. */
export const IS_HIDDEN = `(coalesce(asset ->> '$.record.hidden', 0)
  OR EXISTS (SELECT 1 FROM items WHERE items.id = assets.item_id AND +items.hidden = 1))`;

/** Holds also for an asset that is stored in part. */
export const IS_STORED = `(state = 'uploaded' OR reason = 'partial')`;

export const BACK_TO_PENDING = `state = 'pending', reason = NULL, error = NULL, failures = 0, retry_at = 0`;

const SAME_SIZE = `SELECT 1 FROM files WHERE files.size = needs_bytes AND role NOT IN ('preview', 'sidecar')`;

function allowsVideos(setting: string): string {
  return `(SELECT max(coalesce(videos, ${setting})) FROM folder_assets
    JOIN folders ON folders.id = folder_id WHERE asset_id = assets.id)`;
}

/** All that wait are held in memory, so this names its asset by row and not by the long id. */
export interface Queued {
  row: number;
  size: number | null;
  isVideo: number | null;
  retryAt: number;
  reason: WaitReason | null;
}

/** A pending asset, with the choices that apply to it. */
export interface Job {
  asset: SourceAsset;
  failures: number;
  includeDeleted: boolean;
  videos: boolean;
  hidden: boolean;
}

export interface ProblemCounts {
  skipped: number;
  overQuota: number;
  failed: number;
}

export interface Amount {
  files: number;
  bytes: number;
}

interface JobRow {
  row: number;
  asset: string;
  failures: number;
  include_deleted: number;
  videos: number | null;
  hidden: number;
}

function stateValues(state: AssetState): SqlValue[] {
  return [
    state.name,
    ('reason' in state && state.reason) || null,
    ('error' in state && state.error) || null,
    'failures' in state ? state.failures : 0,
    'retryAt' in state ? state.retryAt : 0,
    ('needsBytes' in state && state.needsBytes) || null,
    'itemId' in state ? state.itemId : null,
    ('contentHash' in state && state.contentHash) || null,
  ];
}

/** The assets that this engine answers for, and their states. */
export class Queue {
  /** Null stands for every folder. */
  folderIds: Set<string> | null;
  videos = true;
  private readonly db: Database;
  private readonly awayIds: () => string[];
  private readonly loads: Batcher<number, Job | null>;
  private readonly settles: Batcher<SqlValue[], void>;

  constructor(db: Database, folderIds: Set<string> | null, awayIds: () => string[]) {
    this.db = db;
    this.awayIds = awayIds;
    this.folderIds = folderIds;
    this.loads = new Batcher({
      run: (rows) => this.loadAll(rows),
      batchesAtOnce: 1,
      maxJobs: MAX_BATCH,
    });
    // An asset that changed while it was under way stays pending, and one that a scan found gone
    // stays so unless it was stored.
    const sql = `UPDATE assets SET state = ?1, reason = ?2, error = ?3, failures = ?4, retry_at = ?5,
      needs_bytes = ?6, item_id = coalesce(?7, item_id), include_deleted = include_deleted AND ?7 IS NULL,
      needs_hash = ?8 WHERE id = ?9 AND version = ?10
        AND (reason IS NOT 'source_deleted' OR ?7 IS NOT NULL)`;
    this.settles = new Batcher({
      run: async (rows) => (await db.write([{ sql, rows }]), []),
      restMs: COMMIT_REST_MS,
      batchesAtOnce: 1,
      maxJobs: MAX_BATCH,
    });
  }

  get folders(): string | null {
    return this.folderIds && JSON.stringify([...this.folderIds]);
  }

  /** Their files are not tried until they are back. */
  get awayFolders(): string {
    return JSON.stringify(this.awayIds());
  }

  /** Oldest first. */
  pending(): Promise<Queued[]> {
    return this.db.all<Queued>(
      `SELECT rowid AS row, size, kind = 'video' AS isVideo, retry_at AS retryAt, reason FROM assets
        WHERE ${CAN_GO} ORDER BY taken_local`,
      [this.folders, this.awayFolders],
    );
  }

  /** What `pending` leaves out, because its folder is away. */
  async away(): Promise<Amount> {
    if (this.awayIds().length === 0) return { files: 0, bytes: 0 };
    const [amount] = await this.db.all<Amount>(
      `SELECT count(*) AS files, coalesce(sum(size), 0) AS bytes FROM assets
        WHERE ${inState('pending')} AND ${IN_FOLDERS} AND NOT (${CAN_GO})`,
      [this.folders, this.awayFolders],
    );
    return amount!;
  }

  /** Null if the asset is no longer pending. */
  load({ row }: Queued): Promise<Job | null> {
    return this.loads.add(row);
  }

  settle(asset: SourceAsset, state: AssetState): Promise<void> {
    return this.settles.add([...stateValues(state), asset.id, asset.version]);
  }

  async counts(): Promise<ProblemCounts> {
    const [counts] = await this.db.all<ProblemCounts>(
      `SELECT count(*) FILTER (WHERE state = 'skipped') AS skipped, count(*) FILTER (WHERE state = 'failed') AS failed,
        count(*) FILTER (WHERE reason = 'quota') AS overQuota
      FROM assets WHERE ${inState('skipped', 'failed')} AND ${IN_FOLDERS}`,
      [this.folders],
    );
    return counts!;
  }

  /** Failures first, then newest first. */
  async problems(offset: number, limit: number, folders = this.folders): Promise<BackupProblem[]> {
    const rows = await this.db.all<{
      assetId: string;
      name: string;
      path: string;
      state: string;
      reason: SkipReason;
      error: ErrorCode;
    }>(
      `SELECT id AS assetId, name, asset ->> '$.path' AS path, state, reason, error FROM assets
        WHERE ${inState('skipped', 'failed')} AND ${IN_FOLDERS}
        ORDER BY state, taken_local DESC, id LIMIT ?2 OFFSET ?3`,
      [folders, limit, offset],
    );
    return rows.map(({ state, reason, error, ...file }) =>
      state === 'failed' ? { ...file, state, error } : { ...file, state: 'skipped', reason },
    );
  }

  /** Puts back the assets whose cause has gone. True if there were any. */
  async requeueCleared(freeBytes: number): Promise<boolean> {
    const cleared = `${inState('skipped', 'deleted')} AND (
      (reason = 'quota' AND needs_bytes <= ?2)
      OR (reason = 'videos_excluded' AND ${allowsVideos('?3')})
      OR (state = 'deleted' AND EXISTS (SELECT 1 FROM items WHERE items.id = item_id AND place != 'trash')))`;
    return this.requeue(cleared, [freeBytes, Number(this.videos)]);
  }

  /** What each new run tries again: failures, unreadable files, and files that may now be linked. */
  async requeueForRun(): Promise<void> {
    await this.requeue(`${inState('pending', 'skipped', 'failed')} AND (
      state = 'failed' OR retry_at > 0 OR error IN ('source_unreadable', 'source_missing') OR (reason = 'quota'
        AND iif(needs_hash IS NULL, EXISTS (${SAME_SIZE}), EXISTS (${SAME_SIZE} AND content_hash = needs_hash))))`);
  }

  requeueDamaged(): Promise<boolean> {
    // CROSS keeps SQLite from scanning every file.
    return this
      .requeue(`item_id IN (SELECT damaged_files.item_id FROM damaged_files CROSS JOIN files USING (item_id, id)
      WHERE role != 'preview') AND ${IS_STORED}`);
  }

  async requeueProblems(assetIds?: string[]): Promise<void> {
    const chosen = `(?2 IS NULL OR id IN (SELECT value FROM json_each(?2)))`;
    const values = [assetIds ? JSON.stringify(assetIds) : null];
    await this.requeue(`${inState('pending', 'skipped', 'failed')} AND ${chosen}`, values);
  }

  async dismiss(assetIds: string[]): Promise<void> {
    const sql = `UPDATE assets SET state = 'dismissed' WHERE id ${IN_LIST} 
      AND (state = 'skipped' OR error = 'pick_again')`;
    await this.db.write([{ sql, rows: [[JSON.stringify(assetIds)]] }]);
  }

  private async requeue(condition: string, values: SqlValue[] = []): Promise<boolean> {
    const rows = await this.db.all<{ id: string }>(
      `SELECT id FROM assets WHERE ${IN_FOLDERS} AND ${condition}`,
      [this.folders, ...values],
    );
    if (rows.length === 0) return false;
    const sql = `UPDATE assets SET ${BACK_TO_PENDING} WHERE id = ?`;
    await this.db.write([{ sql, rows: rows.map(({ id }) => [id]) }]);
    return true;
  }

  private async loadAll(wanted: number[]): Promise<(Job | null)[]> {
    const rows = await this.db.all<JobRow>(
      `SELECT rowid AS row, asset, failures, include_deleted, ${allowsVideos('?')} AS videos,
        ${IS_HIDDEN} AS hidden FROM assets WHERE rowid ${IN_LIST} AND +state = 'pending'`,
      [Number(this.videos), JSON.stringify(wanted)],
    );
    const jobs = new Map(
      rows.map((row) => [
        row.row,
        {
          asset: JSON.parse(row.asset) as SourceAsset,
          failures: row.failures,
          hidden: row.hidden === 1,
          includeDeleted: row.include_deleted === 1,
          videos: row.videos !== 0,
        },
      ]),
    );
    return wanted.map((row) => jobs.get(row) ?? null);
  }
}
