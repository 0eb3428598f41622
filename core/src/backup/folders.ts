import { codeOf } from '@keepsake/protocol';
import { coalesce } from '../flow/coalesce.ts';
import { throttle } from '../flow/throttle.ts';
import type { SourceFolder } from '../ports/source.ts';
import type { AccountScope } from '../scope.ts';
import type { BackupFolder } from './api.ts';
import { forgetMoved, forgetWrites, scanFolder } from './scan.ts';

const CHANGE_SCAN_MS = 500;
/** A scan that takes longer than this lets uploads start on what it has found so far. */
const EARLY_START_MS = 2000;

type Folder = Pick<SourceFolder, 'id' | 'name'>;

export interface FolderListener {
  /** There may be new work. */
  onWork(): void;
  onChange(): void;
}

/** The folders that backup looks in: it watches them and scans them. */
export class Folders {
  /** Why the last scan of a folder failed. */
  readonly errors = new Map<string, unknown>();
  private readonly scope: AccountScope;
  private readonly listener: FolderListener;
  private readonly watched = new Map<string, () => void>();
  private readonly due = new Set<string>();
  private readonly scanDue = coalesce(() => this.scanAll());
  private scans = 0;

  constructor(scope: AccountScope, listener: FolderListener) {
    this.scope = scope;
    this.listener = listener;
    scope.signal.addEventListener('abort', () => this.watched.forEach((stop) => stop()));
  }

  get isScanning(): boolean {
    return this.scans > 0;
  }

  get watchedIds(): string[] {
    return [...this.watched.keys()];
  }

  followed(): Promise<Folder[]> {
    return this.scope.db.all<Folder>(
      'SELECT id, name FROM folders WHERE followed = 1 ORDER BY name',
    );
  }

  async list(): Promise<BackupFolder[]> {
    const { source } = this.scope.host;
    const access = await source.access(false);
    const offered = access === 'denied' || access === 'undetermined' ? [] : await source.folders();
    const followed = await this.followed();
    const others = followed.filter(({ id }) => !offered.some((folder) => folder.id === id));
    return [...offered, ...others].map((folder) => ({
      ...folder,
      enabled: followed.some(({ id }) => id === folder.id),
      available: !this.errors.has(folder.id),
    }));
  }

  /** `followed` makes it part of automatic backup. `videos` overrides the setting. */
  async add(folders: Folder[], followed: boolean, videos?: boolean): Promise<void> {
    await this.scope.db.write([
      {
        sql: `INSERT INTO folders VALUES (?, ?, ?, ?) ON CONFLICT (id) DO UPDATE
          SET name = excluded.name, followed = followed OR excluded.followed, videos = excluded.videos`,
        rows: folders.map(({ id, name }) => [
          id,
          name,
          Number(followed),
          videos === undefined ? null : Number(videos),
        ]),
      },
    ]);
  }

  /** What it has already backed up stays in the library. */
  async remove(folderId: string): Promise<void> {
    const { db } = this.scope;
    this.watched.get(folderId)?.();
    this.watched.delete(folderId);
    this.due.delete(folderId);
    await this.scan([]);
    this.errors.delete(folderId);
    const sql = 'SELECT asset_id AS id FROM folder_assets WHERE folder_id = ?';
    const assetIds = (await db.all<{ id: string }>(sql, [folderId])).map(({ id }) => id);
    await db.write([
      ...forgetWrites(folderId, assetIds),
      { sql: 'DELETE FROM folders WHERE id = ?', rows: [[folderId]] },
    ]);
  }

  watch(folderId: string): void {
    const { host, signal } = this.scope;
    if (this.watched.has(folderId) || signal.aborted) return;
    const rescan = throttle(host.clock, signal, CHANGE_SCAN_MS, () => {
      if (this.watched.has(folderId)) void this.scan([folderId]);
    });
    this.watched.set(folderId, host.source.watch(folderId, rescan));
  }

  /** Gives the ids of the folders that held the asset. */
  async scanFoldersOf(assetId: string): Promise<string[]> {
    const sql = 'SELECT folder_id AS id FROM folder_assets WHERE asset_id = ?';
    const ids = (await this.scope.db.all<{ id: string }>(sql, [assetId])).map(({ id }) => id);
    await this.scan(ids);
    return ids;
  }

  /** Never throws: a folder that cannot be scanned goes into `errors`. */
  async scan(folderIds: string[]): Promise<void> {
    for (const id of folderIds) this.due.add(id);
    this.scans++;
    this.listener.onChange();
    await this.scanDue();
    this.listener.onWork();
    this.scans--;
    this.listener.onChange();
  }

  private async scanAll(): Promise<void> {
    const { db, host, signal } = this.scope;
    let earlyStart = host.clock.now() + EARLY_START_MS;
    const onFound = (): void => {
      if (host.clock.now() < earlyStart) return;
      earlyStart = host.clock.now() + 5 * EARLY_START_MS;
      this.listener.onWork();
    };
    for (const id of [...this.due]) {
      if (signal.aborted || !this.due.delete(id)) continue;
      try {
        await scanFolder(this.scope, id, onFound);
        await forgetMoved(db);
        this.errors.delete(id);
      } catch (error) {
        if (codeOf(error) !== 'cancelled') this.errors.set(id, error);
      }
    }
  }
}
