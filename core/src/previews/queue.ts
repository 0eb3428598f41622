import { codeOf, type ErrorCode } from '@keepsake/protocol';
import { Semaphore } from 'async-mutex';
import { coalesce } from '../flow/coalesce.ts';
import { OUT_OF_REACH } from '../flow/out-of-reach.ts';
import { throttle } from '../flow/throttle.ts';
import type { PreviewReport } from './api.ts';
import { throwIfCancelled } from './deadline.ts';
import type { PreviewMaker } from './maker.ts';
import type { PreviewServices } from './services.ts';

const PAGE = 200;
const PROGRESS_MS = 250;
/** About one screen of tiles. Older requests have scrolled away. */
const MAX_HURRIED = 60;
/** Finished previews that may wait for the server, so that the decoders never do. */
const MAX_SENDING = 32;

/** Each of these would meet every other item too, so it ends the run. */
const HOLD_UPS: ErrorCode[] = [
  ...OUT_OF_REACH,
  'needs_wifi',
  'rate_limited',
  'storage_unavailable',
  'disk_full',
];

const MISSING = `items WHERE preview_id IS NULL AND owned = 1 AND +place != 'trash' AND NOT EXISTS (
    SELECT 1 FROM undecodable_files AS bad WHERE bad.id = shown_file_id AND decoders = ?)`;

interface Missing {
  id: string;
  taken_local: string;
}

/** Fills in missing previews, newest first, whenever no original is waiting to be sent. */
export class PreviewQueue {
  private readonly services: PreviewServices;
  private readonly maker: PreviewMaker;
  private readonly announce: () => void;
  private readonly underWay = new Map<string, Promise<void>>();
  /** Left alone until `forgetFailures`, so that one bad file cannot keep the queue spinning. */
  private readonly failed = new Set<string>();
  private readonly totals: PreviewReport = { made: 0, undecodable: 0, failed: 0 };
  private progress = { done: 0, pending: 0 };
  private hurried: string[] = [];
  /** Throws what held it up. */
  readonly drain = coalesce(() => this.run());
  private readonly drainHurried = coalesce(async () => {
    while (this.hurried.length > 0) await this.settle(this.hurried.pop()!);
  });

  constructor(services: PreviewServices, maker: PreviewMaker) {
    const { host, signal, events } = services.scope;
    this.services = services;
    this.maker = maker;
    this.announce = throttle(host.clock, signal, PROGRESS_MS, () =>
      events.emit('previews', { ...this.progress }),
    );
  }

  async report(): Promise<PreviewReport> {
    const before = { ...this.totals };
    this.forgetFailures();
    await this.drain();
    const since = (key: keyof PreviewReport): number => this.totals[key] - before[key];
    return { made: since('made'), undecodable: since('undecodable'), failed: since('failed') };
  }

  /**
   * For a tile that is on screen: these go ahead, one at a time, even during a long backup. False if
   * they are held up.
   */
  async hurry(itemId: string): Promise<boolean> {
    this.hurried = [...this.hurried.filter((id) => id !== itemId), itemId].slice(-MAX_HURRIED);
    try {
      await this.drainHurried();
      return true;
    } catch {
      this.hurried = [];
      return false;
    }
  }

  forgetFailures(): void {
    this.failed.clear();
  }

  /** Waits for work that the scope's signal has cut short. */
  async close(): Promise<void> {
    await Promise.allSettled(this.underWay.values());
  }

  private async run(): Promise<void> {
    const { scope, uploader } = this.services;
    await this.giveWay();
    const [pending] = await this.missing<{ count: number }>('count(*) AS count', '', []);
    if (!pending?.count) return;
    await uploader.rule.check();
    this.progress = { done: 0, pending: pending.count };
    const ids = this.newestFirst();
    const { atOnce } = scope.host.pictures;
    const decoders = new Semaphore(atOnce);
    const results = await Promise.allSettled(
      Array.from({ length: atOnce + MAX_SENDING }, async () => {
        while (await this.settleNext(ids, decoders));
      }),
    );
    this.progress.pending = 0;
    this.announce();
    await this.services.library.wraps.catchUp();
    for (const result of results) if (result.status === 'rejected') throw result.reason;
  }

  /** False at the end of the list. */
  private async settleNext(ids: AsyncGenerator<string>, decoders: Semaphore): Promise<boolean> {
    const [, release] = await decoders.acquire();
    try {
      const next = await ids.next();
      if (next.done) return false;
      await this.giveWay();
      await this.settle(next.value, release);
    } catch (error) {
      // Closing the list stops the others too.
      await ids.return(undefined);
      throw error;
    } finally {
      release();
    }
    const { done, pending } = this.progress;
    this.progress = { done: done + 1, pending: Math.max(0, pending - 1) };
    this.announce();
    return true;
  }

  private async giveWay(): Promise<void> {
    const { backup, scope } = this.services;
    while (backup.isBusy && !scope.signal.aborted) await backup.whenIdle();
    throwIfCancelled(scope.signal);
  }

  private async *newestFirst(): AsyncGenerator<string> {
    for (let page = await this.page(null); page.length > 0; page = await this.page(page.at(-1)!)) {
      yield* page.map(({ id }) => id);
    }
  }

  private page(after: Missing | null): Promise<Missing[]> {
    return this.missing<Missing>(
      'id, taken_local',
      `AND (taken_local, id) < (?, ?) ORDER BY taken_local DESC, id DESC LIMIT ${PAGE}`,
      [after?.taken_local ?? 'Z', after?.id ?? ''],
    );
  }

  private async missing<Row>(columns: string, rest: string, values: string[]): Promise<Row[]> {
    const { db, host, signal } = this.services.scope;
    const decoders = await host.pictures.decoders();
    throwIfCancelled(signal);
    return db.all<Row>(`SELECT ${columns} FROM ${MISSING} ${rest}`, [decoders, ...values]);
  }

  private settle(itemId: string, onDrawn?: () => void): Promise<void> {
    const work =
      this.underWay.get(itemId) ??
      this.attempt(itemId, onDrawn).finally(() => this.underWay.delete(itemId));
    this.underWay.set(itemId, work);
    return work;
  }

  private async attempt(itemId: string, onDrawn?: () => void): Promise<void> {
    const { scope, library } = this.services;
    if (this.failed.has(itemId)) return;
    const [row] = await this.missing<{ shown_file_id: string }>('shown_file_id', 'AND id = ?', [
      itemId,
    ]);
    const item = row && (await library.store.item(itemId));
    if (!item) return;
    try {
      await this.maker.make(item, onDrawn);
      this.totals.made++;
    } catch (error) {
      const code = codeOf(error);
      if (HOLD_UPS.includes(code) || scope.signal.aborted) throw error;
      if (code !== 'unsupported') {
        this.failed.add(itemId);
        this.totals.failed++;
        return;
      }
      const rows = [[row.shown_file_id, await scope.host.pictures.decoders()]];
      await scope.db.write([
        { sql: 'INSERT OR REPLACE INTO undecodable_files VALUES (?, ?)', rows },
      ]);
      this.totals.undecodable++;
    }
  }
}
