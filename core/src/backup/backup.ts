import { codeOf } from '@keepsake/protocol';
import { Budget } from '../flow/budget.ts';
import { Changes } from '../flow/changes.ts';
import { KeyedLock } from '../flow/keyed-lock.ts';
import { throttle } from '../flow/throttle.ts';
import type { Library } from '../library/library.ts';
import type { StoredItem } from '../library/stored-item.ts';
import type { OpenAsset } from '../ports/source.ts';
import type { AccountScope } from '../scope.ts';
import { migrate } from '../store/migrate.ts';
import { readState, stateWrite } from '../store/state.ts';
import type { Uploader } from '../transfer/uploader.ts';
import type { BackupSettings, BackupStatus } from './api.ts';
import { Folders } from './folders.ts';
import { KnownFiles } from './known-files.ts';
import { assetsOfItem, openAtHand } from './local-copy.ts';
import type { OneOff } from './one-off.ts';
import { OpenUploads } from './open-uploads.ts';
import { phaseOf } from './phase.ts';
import { Queue } from './queue.ts';
import { Runner } from './runner.ts';
import { backupSchema } from './schema.ts';

const STATUS_MS = 200;
const LARGE_SHARE = 0.75;
const DEFAULT_SETTINGS: BackupSettings = { videos: true, wifiOnly: true, paused: false };

export interface BackupParts {
  scope: AccountScope;
  library: Library;
  uploader: Uploader;
  /** An app answers for every folder and obeys the pause. A command does only what it is asked. */
  automatic: boolean;
}

/** The one backup engine: its folders, its queue, and the status that follows from them. */
export class Backup {
  readonly folders: Folders;
  readonly queue: Queue;
  readonly runner: Runner;
  /** Announced with each status event. */
  readonly ticks = new Changes();
  readonly oneOffs = new Set<OneOff>();
  settings = DEFAULT_SETTINGS;
  private readonly parts: BackupParts;
  private readonly changes = new Changes();
  private readonly publish: () => void;
  private lastCompleteAt: number | null = null;
  private hasScanned = false;
  private hasFolders = false;

  private constructor(parts: BackupParts) {
    const { scope, library, uploader } = parts;
    const { db, host, events, signal } = scope;
    this.parts = parts;
    this.publish = throttle(host.clock, signal, STATUS_MS, () => {
      events.emit('backup', this.status());
      this.ticks.announce();
    });
    const onChange = (): void => this.changed();
    this.queue = new Queue(db, parts.automatic ? null : new Set(), () => this.awayIds);
    this.folders = new Folders(scope, { onChange, onWork: () => void this.runner.wake() });
    const tools = {
      scope,
      library,
      uploader,
      known: new KnownFiles(db, library.store),
      openUploads: new OpenUploads(scope, library),
      memory: new Budget(host.capacity.bytesAtOnce),
      largeShare: new Budget(host.capacity.bytesAtOnce * LARGE_SHARE),
      locks: new KeyedLock(),
    };
    this.runner = new Runner(tools, this.queue, {
      onChange,
      patienceMs: () => Math.min(...[...this.oneOffs].map(({ patienceMs }) => patienceMs)),
      onStale: async (assetId) => {
        const folderIds = await this.folders.scanFoldersOf(assetId);
        return folderIds.some((id) => this.awayIds.includes(id)) ? 'away' : 'scanned';
      },
      onOutcome: (outcome) => this.oneOffs.forEach((oneOff) => oneOff.note(outcome)),
      onSent: (bytes) => {
        for (const oneOff of this.oneOffs) oneOff.bytesSent += bytes;
        onChange();
      },
    });
    signal.addEventListener('abort', () => this.ticks.announce());
  }

  static async open(parts: BackupParts): Promise<Backup> {
    const { db } = parts.scope;
    await migrate(db, backupSchema);
    const backup = new Backup(parts);
    backup.apply({
      ...DEFAULT_SETTINGS,
      ...(await readState<BackupSettings>(db, 'backupSettings')),
    });
    backup.lastCompleteAt = await readState<number>(db, 'lastCompleteAt');
    await backup.countFolders();
    return backup;
  }

  /** While true, other work should leave the network and the processor to the originals. */
  get isBusy(): boolean {
    return this.runner.isBusy || this.folders.isScanning;
  }

  /** Folders that cannot be reached. Nobody waits for one that is neither watched nor asked for. */
  private get awayIds(): string[] {
    const { errors, watchedIds } = this.folders;
    const wanted = [...watchedIds, ...[...this.oneOffs].flatMap(({ folderIds }) => folderIds)];
    return wanted.filter((id) => codeOf(errors.get(id)) === 'source_unavailable');
  }

  whenIdle(): Promise<void> {
    return this.changes.until(() => !this.isBusy);
  }

  status(): BackupStatus {
    const { lanes, meter, hold, counts, away } = this.runner;
    const pendingBytes =
      away.bytes + Math.max(0, lanes.pendingBytes(meter.typicalBytes) - meter.partBytes);
    const { bytesPerSecond } = meter;
    return {
      phase: phaseOf({
        ...counts,
        hold: this.parts.uploader.rule.paused ? 'paused' : (hold?.reason ?? null),
        delay: lanes.nextDue?.reason ?? null,
        runnable: lanes.underWay + lanes.ready,
        isLooking: this.hasScanned && this.isBusy,
        hasFolders: this.hasFolders,
        hasUnavailableFolder: this.folders.watchedIds.some((id) => this.folders.errors.has(id)),
      }),
      pending: lanes.pending + away.files,
      done: meter.done,
      skipped: counts.skipped,
      failed: counts.failed,
      active: meter.largest,
      sentBytes: meter.sentBytes,
      pendingBytes,
      bytesPerSecond,
      secondsLeft: bytesPerSecond > 0 ? Math.ceil(pendingBytes / bytesPerSecond) : null,
      lastCompleteAt: this.lastCompleteAt,
    };
  }

  async changeSettings(change: Partial<BackupSettings>): Promise<void> {
    const { scope, uploader } = this.parts;
    this.apply({ ...this.settings, ...change });
    await scope.db.write([stateWrite('backupSettings', this.settings)]);
    // A request that the system is already carrying keeps the old rule, so it has to start again.
    if (uploader.rule.paused || change.wifiOnly || change.videos === false) this.runner.interrupt();
    await this.runner.wake(false);
  }

  async countFolders(): Promise<void> {
    const [any] = await this.parts.scope.db.all('SELECT 1 FROM folders LIMIT 1');
    this.hasFolders = any !== undefined;
  }

  /** A run: tries again what failed, and scans the folders that are watched. */
  async run(folderIds = this.folders.watchedIds): Promise<void> {
    await this.queue.requeueForRun();
    await this.queue.requeueDamaged();
    await this.folders.scan(folderIds);
  }

  /** Sends again the damaged files that this device has, from whichever folder they came. */
  async repairDamaged(): Promise<void> {
    const folders = await this.parts.scope.db.all<{ id: string }>(
      `SELECT DISTINCT folder_id AS id FROM damaged_files JOIN assets USING (item_id)
        JOIN folder_assets ON asset_id = assets.id`,
    );
    for (const { id } of folders) this.queue.folderIds?.add(id);
    if (await this.queue.requeueDamaged()) await this.runner.wake();
    await this.whenIdle();
  }

  /** The asset on this device that the item was backed up from, if it is unchanged and at hand. */
  async localCopy(item: Pick<StoredItem, 'id'>): Promise<OpenAsset | null> {
    const { db, host } = this.parts.scope;
    for (const asset of await assetsOfItem(db, item.id)) {
      const opened = await openAtHand(host, asset).catch(() => null);
      if (opened) return opened;
    }
    return null;
  }

  private apply(settings: BackupSettings): void {
    const { uploader, automatic } = this.parts;
    this.settings = settings;
    this.queue.videos = settings.videos;
    uploader.rule.wifiOnly = settings.wifiOnly;
    uploader.rule.paused = automatic && settings.paused;
  }

  private changed(): void {
    const { db, host, signal } = this.parts.scope;
    this.hasScanned ||= this.folders.isScanning;
    if (!this.isBusy && !signal.aborted) {
      if (this.hasScanned && this.status().phase.name === 'up_to_date') {
        this.lastCompleteAt = host.clock.now();
        db.write([stateWrite('lastCompleteAt', this.lastCompleteAt)]).catch(() => undefined);
      }
      if (this.runner.lanes.pending === 0) this.hasScanned = false;
      this.ticks.announce();
    }
    this.changes.announce();
    this.publish();
  }
}
