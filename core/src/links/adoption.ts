import {
  MAX_BATCH,
  codeOf,
  listDeliveries,
  settleDeliveries,
  type Delivery,
  type ErrorCode,
} from '@keepsake/protocol';
import pLimit from 'p-limit';
import { OUT_OF_REACH } from '../flow/out-of-reach.ts';
import { Batcher } from '../transfer/batcher.ts';
import type { Collected } from './api.ts';
import { Inspector, type Inspected } from './inspect.ts';
import type { Ledger, LinkRecord } from './ledger.ts';
import { Placer, type PlaceTools } from './place.ts';

const INSPECTIONS_AT_ONCE = 3;
const GROUP_BYTES = 32 * 1024 * 1024;
/** So that an upload which keeps failing is not downloaded again at every sync. */
const RETRY_MS = 15 * 60_000;

/** Each of these would meet every other upload too, so it ends the round. */
const HOLD_UPS: ErrorCode[] = [...OUT_OF_REACH, 'needs_wifi', 'rate_limited'];

type Outcome = Exclude<keyof Collected, 'waiting' | 'damaged'>;

/**
 * Downloads a few at a time, and gives the results of a group together. Those then share their
 * requests and their sync, which in a large shared album takes longer than a photo's download.
 */
function inGroups(inspect: Inspector['inspect']): Inspector['inspect'] {
  const limit = pLimit(INSPECTIONS_AT_ONCE);
  const groups: Promise<unknown>[][] = [];
  let bytes = 0;
  return async (delivery, seed) => {
    const inspection = limit(inspect, delivery, seed);
    const group = (groups[Math.floor((bytes += delivery.size) / GROUP_BYTES)] ??= []);
    group.push(inspection);
    // By then, the rest of its page has joined.
    await Promise.allSettled([inspection]);
    await Promise.allSettled(group);
    return inspection;
  };
}

/** Makes guests' uploads into items. One leaves the server's list only once it is wholly dealt with. */
export class Adoption {
  /** Since the engine started. */
  readonly totals: Record<Outcome, number> = { added: 0, duplicates: 0, refused: 0 };
  /** Uploads whose stored bytes the server found damaged, when each was last tried. */
  readonly damaged = new Set<string>();
  private readonly tools: PlaceTools;
  private readonly ledger: Ledger;
  private readonly inspector: Inspector;
  private readonly placer: Placer;
  private readonly settling: Batcher<string, void>;
  private readonly retryAt = new Map<string, number>();

  constructor(tools: PlaceTools, ledger: Ledger) {
    this.tools = tools;
    this.ledger = ledger;
    this.inspector = new Inspector(tools.scope, tools.uploader.rule);
    this.placer = new Placer(tools);
    this.settling = new Batcher({
      run: async (ids) => (await this.settle(ids), []),
      batchesAtOnce: 1,
      maxJobs: MAX_BATCH,
    });
  }

  forgetFailures(): void {
    this.retryAt.clear();
    this.damaged.clear();
  }

  async deleteDamaged(): Promise<void> {
    await Promise.all([...this.damaged].map((id) => this.settling.add(id)));
    this.damaged.clear();
  }

  /** One round at a time, on a library that has just been synced. Throws what held it up. */
  async run(): Promise<void> {
    const holdUps: unknown[] = [];
    const inspect = inGroups(async (...upload) => {
      if (holdUps.length > 0) throw holdUps[0];
      return this.inspector.inspect(...upload).catch((error) => {
        // At once, so that the rest of its group does not try.
        if (HOLD_UPS.includes(codeOf(error))) holdUps.push(error);
        throw error;
      });
    });
    for (let page = await this.page(); page.length > 0; page = await this.page(page.at(-1))) {
      await Promise.all(
        page.map((delivery) =>
          this.attempt(delivery, inspect).catch((error) => holdUps.push(error)),
        ),
      );
      if (holdUps.length > 0) throw holdUps[0];
    }
  }

  private async page(after?: Delivery): Promise<Delivery[]> {
    const { deliveries } = await this.tools.scope.api.call(listDeliveries, { after: after?.id });
    return deliveries.filter(({ id }) => id > (after?.id ?? ''));
  }

  private async attempt(delivery: Delivery, inspect: Inspector['inspect']): Promise<void> {
    const { scope } = this.tools;
    const { clock } = scope.host;
    const link = this.ledger.value[delivery.linkId];
    if (!link || (this.retryAt.get(delivery.id) ?? 0) > clock.now()) return;
    try {
      const outcome = await this.adopt(inspect(delivery, link.seed), delivery, link);
      await this.settling.add(delivery.id);
      if (outcome) this.totals[outcome]++;
    } catch (error) {
      if (HOLD_UPS.includes(codeOf(error)) || scope.signal.aborted) throw error;
      this.retryAt.set(delivery.id, clock.now() + RETRY_MS);
    }
  }

  private async settle(ids: string[]): Promise<void> {
    const { scope, library } = this.tools;
    library.setUsage((await scope.api.call(settleDeliveries, { ids })).usage);
    scope.events.emit('links', null);
  }

  /** Null if its content is gone, since another device found that the library had it. */
  private async adopt(
    inspection: Promise<Inspected | null>,
    delivery: Delivery,
    link: LinkRecord,
  ): Promise<Outcome | null> {
    this.damaged.delete(delivery.id);
    const file = await inspection.catch((error) => {
      if (codeOf(error) === 'damaged') this.damaged.add(delivery.id);
      if (codeOf(error) === 'not_found') return 'gone' as const;
      throw error;
    });
    if (file === 'gone') return null;
    if (!file) return 'refused';
    return this.placer.place(file, delivery.linkId, link.albumId);
  }
}
