import type { Schema } from '../store/migrate.ts';

/** The backup queue. An asset under way is still `pending` here, so a crash needs no clean-up. */
export const backupSchema: Schema = {
  name: 'backup',
  steps: [
    [
      `CREATE TABLE folders (
        id TEXT PRIMARY KEY,
        name TEXT NOT NULL,
        followed INTEGER NOT NULL,
        -- Null leaves it to the setting.
        videos INTEGER
      )`,
      `CREATE TABLE assets (
        id TEXT PRIMARY KEY,
        version TEXT NOT NULL,
        asset TEXT NOT NULL,
        name TEXT NOT NULL,
        kind TEXT,
        size INTEGER,
        taken_local TEXT NOT NULL,
        state TEXT NOT NULL DEFAULT 'pending',
        -- Why it is skipped, or why it waits.
        reason TEXT,
        error TEXT,
        failures INTEGER NOT NULL DEFAULT 0,
        retry_at INTEGER NOT NULL DEFAULT 0,
        needs_bytes INTEGER,
        include_deleted INTEGER NOT NULL DEFAULT 0,
        item_id TEXT
      )`,
      `CREATE INDEX assets_by_state ON assets (state, taken_local) WHERE state != 'uploaded'`,
      `CREATE INDEX assets_by_item ON assets (item_id) WHERE item_id IS NOT NULL`,
      `CREATE TABLE folder_assets (
        folder_id TEXT NOT NULL,
        asset_id TEXT NOT NULL,
        -- Names of the albums that it has yet to be filed in, as a JSON array.
        unfiled TEXT,
        PRIMARY KEY (asset_id, folder_id)
      ) WITHOUT ROWID`,
      `CREATE INDEX folder_assets_by_folder ON folder_assets (folder_id)`,
      `CREATE INDEX folder_assets_unfiled ON folder_assets (asset_id) WHERE unfiled IS NOT NULL`,
      `CREATE TABLE uploads (
        id TEXT PRIMARY KEY,
        asset_id TEXT NOT NULL,
        version TEXT NOT NULL,
        slot TEXT NOT NULL,
        -- Sealed, since it holds the file's key.
        plan TEXT NOT NULL
      )`,
      `CREATE TABLE upload_chunks (
        upload_id TEXT NOT NULL,
        chunk INTEGER NOT NULL,
        digest TEXT NOT NULL,
        PRIMARY KEY (upload_id, chunk)
      ) WITHOUT ROWID`,
      `CREATE VIEW waiting_assets AS
        SELECT id, kind, name, taken_local, asset ->> '$.localUri' AS local_uri FROM assets
        WHERE state != 'uploaded' AND state = 'pending' AND kind IS NOT NULL AND +item_id IS NULL
          AND NOT coalesce(asset ->> '$.record.hidden', 0)`,
    ],
    // The content hash of a file that is over quota, so that it is not read again to compare it.
    ['ALTER TABLE assets ADD COLUMN needs_hash TEXT'],
  ],
};
