import { MAX_BATCH } from '@keepsake/protocol';
import { KeyedLock } from '../flow/keyed-lock.ts';
import type { LibraryStore } from '../library/store.ts';
import { partsOf, stemOf, type StoredItem } from '../library/stored-item.ts';
import { couldBeLiveHalf, isLivePair, type NamedMedia } from '../media/live-pair.ts';
import type { Database } from '../ports/database.ts';
import { Batcher } from '../transfer/batcher.ts';

/** Looks up all the keys that are asked for together in one query, whose rows give `key`. */
function lookUp<Row extends { key: string }>(
  db: Database,
  sql: string,
): (key: string) => Promise<Row[]> {
  const batcher = new Batcher<string, Row[]>({
    async run(keys) {
      const found = new Map(keys.map((key): [string, Row[]] => [key, []]));
      for (const row of await db.all<Row>(sql, [JSON.stringify([...found.keys()])]))
        found.get(row.key)?.push(row);
      return keys.map((key) => found.get(key)!);
    },
    batchesAtOnce: 1,
    maxJobs: MAX_BATCH,
  });
  return (key) => batcher.add(key);
}

/** Keys are `size/hash`. An item that is stored ranks before one that was lost or purged. */
const BY_CONTENT = `WITH wanted AS NOT MATERIALIZED (SELECT value AS key, CAST(value AS INTEGER) AS size,
    substr(value, instr(value, '/') + 1) AS content_hash FROM json_each(?1))
  SELECT key, item_id AS id, item_id IN (SELECT id FROM lost_items) AS rank
    FROM wanted CROSS JOIN files USING (size, content_hash) CROSS JOIN items ON items.id = item_id
    WHERE role NOT IN ('preview', 'sidecar') AND +owned = 1
  UNION ALL SELECT key, item_id, 2 FROM wanted CROSS JOIN purged_files USING (size, content_hash)`;

/** Lone items, by `type/value`. One in the trash would take its other half along. */
function loneBy(column: 'live_id' | 'stem'): string {
  return `SELECT value AS key, items.id FROM json_each(?)
    CROSS JOIN items ON ${column} = substr(value, instr(value, '/') + 1)
    WHERE +items.type = substr(value, 1, instr(value, '/') - 1) AND +owned = 1 AND +place != 'trash'
      AND items.id NOT IN (SELECT id FROM lost_items)`;
}

const OTHER = { image: 'video', video: 'image' } as const;

type Lone = { key: string; id: string };

/** Finds what the library already holds. Other people's photos never count: they are not a backup. */
export class KnownFiles {
  private readonly db: Database;
  private readonly store: LibraryStore;
  private readonly turns = new KeyedLock();
  private readonly byContent: (key: string) => Promise<{ id: string; rank: number }[]>;
  private readonly byLiveId: (key: string) => Promise<Lone[]>;
  private readonly byStem: (key: string) => Promise<Lone[]>;

  constructor(db: Database, store: LibraryStore) {
    this.db = db;
    this.store = store;
    this.byContent = lookUp<{ key: string; id: string; rank: number }>(db, BY_CONTENT);
    this.byLiveId = lookUp(db, loneBy('live_id'));
    this.byStem = lookUp(db, loneBy('stem'));
  }

  /** Whether hashing a file of this size could find a duplicate. */
  async hasSize(size: number): Promise<boolean> {
    const [row] = await this.db.all(
      `SELECT 1 FROM files WHERE size = ?1 AND role NOT IN ('preview', 'sidecar')
        UNION ALL SELECT 1 FROM purged_files WHERE size = ?1 LIMIT 1`,
      [size],
    );
    return row !== undefined;
  }

  /** The item with this content. One that is stored comes before one that was purged. */
  async itemIdOf(size: number, contentHash: string): Promise<string | null> {
    const rows = await this.byContent(`${size}/${contentHash}`);
    return rows.sort((a, b) => a.rank - b.rank)[0]?.id ?? null;
  }

  async itemIdOfToken(token: string): Promise<string | null> {
    const sql = 'SELECT item_id FROM asset_tokens WHERE token = ?';
    return (await this.db.all<{ item_id: string }>(sql, [token]))[0]?.item_id ?? null;
  }

  /**
   * Runs `commit` with the lone still or video that is this file's other half, or with null. Two
   * halves never commit side by side, but photos of one name do, since many are called `image.jpg`.
   */
  withOtherHalf<T>(
    media: NamedMedia,
    linkId: string | undefined,
    commit: (half: StoredItem | null) => Promise<T>,
  ): Promise<T> {
    const { name, facts } = media;
    if (!couldBeLiveHalf(facts)) return commit(null);
    const stem = stemOf(name);
    const live = facts.liveId === undefined ? [] : [`live/${facts.liveId}`];
    const ahead = [`${OTHER[facts.kind]}/${stem}`, ...live];
    return this.turns.runBehind(ahead, [`${facts.kind}/${stem}`, ...live], async () => {
      if (!(await this.otherHalf(media, linkId))) return commit(null);
      // Another file of this name may be taking the same half.
      return this.turns.run([`taking/${stem}`], async () =>
        commit(await this.otherHalf(media, linkId)),
      );
    });
  }

  /**
   * Both must come through the same link or through none: names and times can be guessed, so a guest
   * could otherwise draw the owner's photo into the link's album.
   */
  private async otherHalf(media: NamedMedia, linkId?: string): Promise<StoredItem | null> {
    const { liveId, kind } = media.facts;
    const other = OTHER[kind];
    const rows = [
      ...(liveId === undefined ? [] : await this.byLiveId(`${other}/${liveId}`)),
      ...(await this.byStem(`${other}/${stemOf(media.name)}`)),
    ];
    if (rows.length === 0) return null;
    const items = await this.store.items(rows.map(({ id }) => id));
    return (
      items.find(
        (item) =>
          item.record.linkId === linkId && isLivePair(media, partsOf(item.files)!.main.record),
      ) ?? null
    );
  }
}
