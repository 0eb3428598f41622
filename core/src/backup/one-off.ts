import type { ErrorCode } from '@keepsake/protocol';
import { inBatches } from '../flow/batches.ts';
import type { Database } from '../ports/database.ts';
import type { BackupReport } from './api.ts';
import { BACK_TO_PENDING, CAN_GO, IN_FOLDERS, inState, type Queue } from './queue.ts';
import type { Outcome } from './store-asset.ts';

/** Follows one request to back some folders up, and reports on it. */
export class OneOff {
  bytesSent = 0;
  readonly folderIds: string[];
  readonly patienceMs: number;
  private readonly db: Database;
  private readonly folders: string;
  private readonly outcomes = new Map<string, 'uploaded' | 'linked' | 'restored'>();

  constructor(db: Database, folderIds: string[], patienceMs = Infinity) {
    this.patienceMs = patienceMs;
    this.db = db;
    this.folderIds = folderIds;
    this.folders = JSON.stringify(folderIds);
  }

  /** Files that an earlier request found deleted are old news. */
  async forgetVanished(): Promise<void> {
    const vanished = `SELECT id FROM assets WHERE ${inState('skipped')} AND reason = 'source_deleted' AND ${IN_FOLDERS}`;
    const rows = (await this.db.all<{ id: string }>(vanished, [this.folders])).map(({ id }) => [
      id,
    ]);
    await this.db.write([
      { sql: 'DELETE FROM folder_assets WHERE asset_id = ?', rows },
      { sql: 'DELETE FROM assets WHERE id = ?', rows },
    ]);
  }

  /** Queues the files that were deleted from the library, and marks them all as wanted. */
  async includeDeleted(): Promise<void> {
    const sql = `UPDATE assets SET ${BACK_TO_PENDING}, include_deleted = 1
      WHERE id IN (SELECT asset_id FROM folder_assets WHERE folder_id IN (SELECT value FROM json_each(?)))
        AND NOT (state = 'uploaded' AND EXISTS (SELECT 1 FROM items WHERE items.id = item_id AND place != 'trash'))`;
    await this.db.write([{ sql, rows: [[this.folders]] }]);
  }

  note(outcome: Outcome): void {
    if (outcome.how === 'videos_excluded' || outcome.how === 'deleted') return;
    const earlier = this.outcomes.get(outcome.itemId);
    if (!earlier || earlier === 'linked') this.outcomes.set(outcome.itemId, outcome.how);
  }

  async hasPending(queue: Queue): Promise<boolean> {
    const sql = `SELECT 1 FROM assets WHERE ${CAN_GO} LIMIT 1`;
    return (await this.db.all(sql, [this.folders, queue.awayFolders])).length > 0;
  }

  /** A file that is still waiting counts as failed, with the cause of its wait. */
  async report(queue: Queue): Promise<BackupReport> {
    const report: BackupReport = {
      uploaded: 0,
      linked: 0,
      unchanged: 0,
      restored: 0,
      deleted: 0,
      bytesSent: this.bytesSent,
      skipped: [],
      failed: [],
    };
    const [items] = await this.db.all<{ kept: number; deleted: number }>(
      `SELECT count(DISTINCT item_id) FILTER (WHERE place != 'trash') AS kept,
          count(DISTINCT item_id) FILTER (WHERE coalesce(place, 'trash') = 'trash') AS deleted
        FROM folder_assets JOIN assets ON assets.id = asset_id LEFT JOIN items ON items.id = item_id
        WHERE folder_id IN (SELECT value FROM json_each(?)) AND state IN ('uploaded', 'deleted')`,
      [this.folders],
    );
    report.unchanged = items!.kept;
    report.deleted = items!.deleted;
    await inBatches([...this.outcomes.keys()], async (ids) => {
      const rows = await this.db.all<{ id: string; isKept: number | null }>(
        `SELECT value AS id, (SELECT max(+place != 'trash' AND ${IN_FOLDERS})
            FROM assets JOIN items ON items.id = item_id WHERE item_id = stored.value) AS isKept
          FROM json_each(?2) AS stored`,
        [this.folders, JSON.stringify(ids)],
      );
      // Zero is another folder's, or deleted since. Null was stored, and then its file went away.
      for (const { id, isKept } of rows) {
        if (isKept !== 0) report[this.outcomes.get(id)!]++;
        if (isKept === 1 && report.unchanged > 0) report.unchanged--;
      }
    });

    for (const problem of await queue.problems(0, -1, this.folders)) {
      if (problem.state === 'skipped')
        report.skipped.push({ path: problem.path, reason: problem.reason });
      else report.failed.push({ path: problem.path, error: problem.error });
    }
    const waiting = await this.db.all<{ path: string; error: ErrorCode }>(
      `SELECT asset ->> '$.path' AS path,
          iif(${CAN_GO}, coalesce(error, 'source_changed'), 'source_unavailable') AS error
        FROM assets WHERE ${inState('pending')} AND ${IN_FOLDERS}`,
      [this.folders, queue.awayFolders],
    );
    return { ...report, failed: report.failed.concat(waiting) };
  }
}
