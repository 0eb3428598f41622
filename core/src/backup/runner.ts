import { KeepsakeError, codeOf } from '@keepsake/protocol';
import { coalesce } from '../flow/coalesce.ts';
import type { WaitReason } from './api.ts';
import { afterError, holdFor, type AssetState } from './asset-state.ts';
import type { BackupTools } from './attempt.ts';
import { fileInAlbums } from './file-in-albums.ts';
import { Lanes } from './lanes.ts';
import { Meter } from './meter.ts';
import type { Amount, Job, ProblemCounts, Queue, Queued } from './queue.ts';
import { AssetStorer, type Outcome } from './store-asset.ts';

const FIRST_RETRY_MS = 250;
const LONGEST_RETRY_MS = 20_000;

export interface RunnerListener {
  onChange(): void;
  onOutcome(outcome: Outcome): void;
  onSent(bytes: number): void;
  /** How long a file may go on changing before it counts as failed. */
  patienceMs(): number;
  /** The asset is not as the last scan saw it. Tells whether its whole folder has gone. */
  onStale(assetId: string): Promise<'scanned' | 'away'>;
}

function stateOf(outcome: Outcome): AssetState {
  if (outcome.how === 'videos_excluded') return { name: 'skipped', reason: 'videos_excluded' };
  if (outcome.isPartial) return { name: 'skipped', reason: 'partial', itemId: outcome.itemId };
  return { name: outcome.how === 'deleted' ? 'deleted' : 'uploaded', itemId: outcome.itemId };
}

/** Works through the queue whenever nothing holds it up, and tries again when something does. */
export class Runner {
  readonly lanes: Lanes;
  readonly meter: Meter;
  hold: { reason: WaitReason; error: unknown } | null = null;
  counts: ProblemCounts = { skipped: 0, overQuota: 0, failed: 0 };
  away: Amount = { files: 0, bytes: 0 };
  private readonly tools: BackupTools;
  private readonly queue: Queue;
  private readonly listener: RunnerListener;
  private readonly storer: AssetStorer;
  private readonly attempts = new Set<AbortController>();
  private readonly changingSince = new Map<string, number>();
  private readonly prepare = coalesce(() => this.prepareOnce());
  private preparing = 0;
  private needsSync = false;
  /** Uploads start only after a sync, which tells what is already stored or was deleted. */
  private isCleared = false;
  private retries = 0;
  /** The free bytes for which skipped files were last tried again, since the last sync. */
  private roomTried: number | null = null;
  private cancelTimer = (): void => undefined;

  constructor(tools: BackupTools, queue: Queue, listener: RunnerListener) {
    this.tools = tools;
    this.queue = queue;
    this.listener = listener;
    this.storer = new AssetStorer(tools);
    this.lanes = new Lanes(tools.scope.host.capacity.assetsAtOnce);
    this.meter = new Meter(tools.scope.host.clock);
    tools.scope.signal.addEventListener('abort', () => {
      this.cancelTimer();
      this.interrupt();
    });
  }

  /** False when nothing more will happen until a timer or an event. */
  get isBusy(): boolean {
    return this.preparing > 0 || this.lanes.underWay > 0;
  }

  /** Syncs, looks at the queue again, and starts whatever can go. It never throws. */
  async wake(sync = true): Promise<void> {
    this.needsSync ||= sync;
    this.preparing++;
    await this.prepare();
    this.preparing--;
    this.listener.onChange();
  }

  /** Cuts off what is under way. It stays pending, and large files resume where they were. */
  interrupt(): void {
    this.isCleared = false;
    for (const attempt of this.attempts) attempt.abort();
    this.tools.uploader.channel.interrupt();
  }

  private async prepareOnce(): Promise<void> {
    const { scope, library, openUploads } = this.tools;
    if (scope.signal.aborted) return;
    try {
      if (this.needsSync && this.lanes.underWay === 0) this.isCleared = false;
      await this.reload();
      if (this.needsSync || this.hold) {
        this.needsSync = false;
        if ((await scope.host.conditions.network()) === 'none') throw new KeepsakeError('offline');
        await library.sync();
        this.roomTried = null;
      }
      await openUploads.cancelAbandoned();
      await fileInAlbums(scope.db, library).catch((error) => {
        // An album that cannot be made must not stop the photos. The next round tries again.
        if (holdFor(error)) throw error;
      });
      await this.requeueCleared();
      await this.checkConditions();
      this.hold = null;
      this.isCleared = true;
      this.startAssets();
      this.setTimer();
    } catch (error) {
      this.holdOn(
        error,
        holdFor(error) ?? (codeOf(error) === 'disk_full' ? 'low_storage' : 'server_busy'),
      );
    }
  }

  private async requeueCleared(): Promise<void> {
    const { freeBytes } = this.tools.library;
    // A server that refuses a file although it shows room would otherwise be asked without end.
    if (!(await this.queue.requeueCleared(freeBytes === this.roomTried ? 0 : freeBytes))) return;
    this.roomTried = freeBytes;
    await this.reload();
  }

  private async reload(): Promise<void> {
    const before = this.lanes.pending;
    const { queue } = this;
    const [pending, counts, away] = await Promise.all([
      queue.pending(),
      queue.counts(),
      queue.away(),
    ]);
    this.lanes.fill(pending, this.tools.scope.host.clock.now());
    this.counts = counts;
    this.away = away;
    if (before === 0 && pending.length > 0) this.meter.reset();
    if (before !== this.lanes.pending) this.tools.library.changed();
    this.listener.onChange();
  }

  private async checkConditions(): Promise<void> {
    await this.tools.uploader.rule.check();
    const access = await this.tools.scope.host.source.access(false);
    if (access === 'no-location') throw new KeepsakeError('needs_location_access');
    if (access === 'denied' || access === 'undetermined') throw new KeepsakeError('no_access');
  }

  private holdOn(error: unknown, reason: WaitReason): void {
    this.hold = { reason: this.tools.uploader.rule.paused ? 'paused' : reason, error };
    this.isCleared = false;
    this.setTimer();
  }

  private setTimer(): void {
    const { host, signal } = this.tools.scope;
    this.cancelTimer();
    if (signal.aborted) return;
    const due = this.lanes.nextDue;
    if (this.hold) {
      const ms = Math.min(LONGEST_RETRY_MS, FIRST_RETRY_MS * 2 ** this.retries++);
      this.cancelTimer = host.clock.after(ms, () => void this.wake());
    } else if (due) {
      this.cancelTimer = host.clock.after(
        Math.max(FIRST_RETRY_MS, due.at - host.clock.now()),
        () => void this.wake(false),
      );
    } else if (this.lanes.pending === 0) {
      this.retries = 0;
    }
  }

  private startAssets(): void {
    while (this.isCleared) {
      const queued = this.lanes.take();
      if (!queued) return;
      void this.work(queued);
    }
  }

  private async work(queued: Queued): Promise<void> {
    let state: AssetState | null;
    try {
      const job = await this.queue.load(queued);
      state = job && (await this.attempt(job));
    } catch (error) {
      // The queue itself cannot be read or written, as when the device's disk is full.
      this.holdOn(error, 'low_storage');
      state = { name: 'pending', failures: 0, retryAt: 0 };
    }
    const wait = state?.name === 'pending' && {
      retryAt: state.retryAt,
      reason: state.reason ?? null,
    };
    this.lanes.release(queued, wait || undefined);
    if (state?.name === 'failed') this.counts.failed++;
    if (state?.name === 'skipped') this.counts.skipped++;
    if (state?.name === 'skipped' && state.reason === 'quota') this.counts.overQuota++;
    if (state && state.name !== 'pending') this.tools.library.changed();

    this.startAssets();
    if (this.lanes.underWay === 0 && !this.hold) void this.wake(false);
    else if (wait && wait.retryAt > 0 && !this.hold) this.setTimer();
    this.listener.onChange();
  }

  private async attempt(job: Job): Promise<AssetState> {
    const { asset } = job;
    const { meter, listener } = this;
    const control = new AbortController();
    const upload = meter.start(asset.id, job.hidden ? '' : asset.name, asset.size ?? 0);
    this.attempts.add(control);
    if (!this.isCleared) control.abort();
    let state: AssetState;
    try {
      const outcome = await this.storer.store({
        ...job,
        signal: control.signal,
        onDownload: () => ((upload.downloading = true), listener.onChange()),
        onOpened: (totalBytes) => Object.assign(upload, { totalBytes, downloading: false }),
        onResumed: (bytes) => (upload.sentBytes += bytes),
        onSent: (bytes) => {
          this.retries = 0;
          meter.sent(upload, bytes);
          listener.onSent(bytes);
        },
      });
      listener.onOutcome(outcome);
      state = stateOf(outcome);
    } catch (error) {
      const hold = holdFor(error);
      if (hold && !this.hold) this.holdOn(error, hold);
      state = await this.stateAfter(error, job);
    } finally {
      this.attempts.delete(control);
    }
    if (state.name !== 'pending' && state.name !== 'failed') this.changingSince.delete(asset.id);
    meter.end(upload, state.name !== 'pending');
    await this.queue.settle(asset, state);
    return state;
  }

  private async stateAfter(error: unknown, { asset, failures }: Job): Promise<AssetState> {
    const { clock } = this.tools.scope.host;
    const code = codeOf(error);
    if (code === 'source_changed') {
      const since = this.changingSince.get(asset.id);
      if (since === undefined) this.changingSince.set(asset.id, clock.now());
      else if (clock.now() - since >= this.listener.patienceMs())
        return { name: 'failed', error: code };
    }
    const isStale = code === 'source_changed' || code === 'source_missing';
    const isAway = isStale && (await this.listener.onStale(asset.id)) === 'away';
    return afterError(
      isAway ? new KeepsakeError('source_unavailable') : error,
      failures,
      clock.now(),
    );
  }
}
