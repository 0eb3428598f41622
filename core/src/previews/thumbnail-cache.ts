import { MAX_BATCH } from '@keepsake/protocol';
import type { Database, Write } from '../ports/database.ts';
import type { Clock } from '../ports/device.ts';
import { Batcher } from '../transfer/batcher.ts';

/** About 8,000 thumbnails. */
const CACHE_BYTES = 256 * 1024 * 1024;
const TRIM_TO = 0.9;
/** A use is noted at most this often, so that scrolling does not write to the disk. */
const USE_PRECISION_MS = 3_600_000;

const BEYOND_LIMIT = `SELECT id FROM (
  SELECT id, sum(size) OVER (ORDER BY used_at DESC, rowid DESC) AS total FROM thumbnail_uses
) WHERE total > ?`;

interface Use {
  id: string;
  size: number;
  /** Absent if the cache has it already. */
  sealed?: Uint8Array;
}

/** Thumbnails on this device, as encrypted as on the server. The least recently used go first. */
export class ThumbnailCache {
  private readonly db: Database;
  private readonly clock: Clock;
  private readonly limit: number;
  private readonly uses: Batcher<Use, void>;
  private held: number | null = null;

  constructor(db: Database, clock: Clock, limit = CACHE_BYTES) {
    this.db = db;
    this.clock = clock;
    this.limit = limit;
    this.uses = new Batcher({
      run: async (uses) => (await this.save(uses), []),
      batchesAtOnce: 1,
      maxJobs: MAX_BATCH,
    });
  }

  async get(id: string): Promise<Uint8Array | null> {
    const [row] = await this.db.all<{ sealed: Uint8Array; used_at: number }>(
      'SELECT sealed, used_at FROM thumbnails JOIN thumbnail_uses USING (id) WHERE id = ?',
      [id],
    );
    if (!row) return null;
    if (this.clock.now() - row.used_at >= USE_PRECISION_MS) {
      await this.note({ id, size: row.sealed.length });
    }
    return new Uint8Array(row.sealed);
  }

  put(id: string, sealed: Uint8Array): Promise<void> {
    return this.note({ id, size: sealed.length, sealed: new Uint8Array(sealed) });
  }

  /** Forgets the thumbnails of items that were deleted for ever, or are no longer shared. */
  async dropOrphans(): Promise<void> {
    const orphans = await this.db.all<{ id: string }>(
      `SELECT id FROM thumbnail_uses WHERE NOT EXISTS (SELECT 1 FROM files WHERE files.id = thumbnail_uses.id)`,
    );
    if (orphans.length > 0) await this.forget(orphans.map(({ id }) => id));
  }

  forget(ids: string[]): Promise<void> {
    return this.remove('SELECT value FROM json_each(?)', [JSON.stringify(ids)]);
  }

  /** A full disk costs the cache an entry, and never the user a picture. */
  private note(use: Use): Promise<void> {
    return this.uses.add(use).catch(() => undefined);
  }

  private async save(uses: Use[]): Promise<void> {
    const added = uses.filter(({ sealed }) => sealed);
    const writes: Write[] = [
      {
        sql: 'INSERT OR REPLACE INTO thumbnail_uses VALUES (?, ?, ?)',
        rows: uses.map(({ id, size }) => [id, size, this.clock.now()]),
      },
      {
        sql: 'INSERT OR REPLACE INTO thumbnails VALUES (?, ?)',
        rows: added.map(({ id, sealed }) => [id, sealed!]),
      },
    ];
    this.held ??= await this.measure();
    await this.db.write(writes.filter(({ rows }) => rows.length > 0));
    this.held += added.reduce((sum, { size }) => sum + size, 0);
    if (this.held > this.limit) await this.remove(BEYOND_LIMIT, [this.limit * TRIM_TO]);
  }

  private async remove(select: string, values: (number | string)[]): Promise<void> {
    await this.db.write(
      ['thumbnails', 'thumbnail_uses'].map((table) => ({
        sql: `DELETE FROM ${table} WHERE id IN (${select})`,
        rows: [values],
      })),
    );
    this.held = await this.measure();
  }

  private async measure(): Promise<number> {
    const sql = 'SELECT total(size) AS bytes FROM thumbnail_uses';
    return (await this.db.all<{ bytes: number }>(sql))[0]!.bytes;
  }
}
