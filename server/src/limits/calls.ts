import {
  KeepsakeError,
  MAX_CALLS_PER_MINUTE,
  MAX_PUBLIC_CALLS_PER_MINUTE,
} from '@keepsake/protocol';
import pLimit from 'p-limit';
import { networkOf } from '../account/network.ts';
import { MINUTE, type Clock } from '../clock.ts';
import type { Caller, LinkHolder } from '../http/router.ts';

/**
 * Refuses the calls of an account, a link or a network of strangers past its share of each minute.
 * The counts are in memory, since a write for every call would cost more than the limit saves.
 */
export class CallLimits {
  private readonly clock: Clock;
  private readonly counts = new Map<string, number>();
  private readonly oneAtATime = pLimit(1);
  private minute = 0;

  constructor(clock: Clock) {
    this.clock = clock;
  }

  /** For a call that needs no token. */
  admitStranger(ip: string): void {
    this.count(`network/${networkOf(ip)}`, MAX_PUBLIC_CALLS_PER_MINUTE);
  }

  /**
   * Only `lookUp` can tell a signed-in device from a guesser on its network, so none is left out.
   * Those of networks with too many refusals take turns, and so hold one database connection.
   */
  async admit(
    ip: string,
    lookUp: () => Promise<Caller | LinkHolder | null>,
  ): Promise<Caller | LinkHolder> {
    const refusals = `refused/${networkOf(ip)}`;
    const isSuspect = this.countOf(refusals) >= MAX_PUBLIC_CALLS_PER_MINUTE;
    let caller: Caller | LinkHolder | null;
    try {
      caller = await (isSuspect ? this.oneAtATime(lookUp) : lookUp());
      if (!caller) throw new KeepsakeError('unauthorized');
    } catch (error) {
      if (error instanceof KeepsakeError) this.count(refusals, MAX_PUBLIC_CALLS_PER_MINUTE);
      throw error;
    }
    const id = 'link' in caller ? `link/${caller.link.id}` : `account/${caller.accountId}`;
    this.count(id, MAX_CALLS_PER_MINUTE);
    return caller;
  }

  private countOf(id: string): number {
    const minute = Math.floor(this.clock.now() / MINUTE);
    if (minute !== this.minute) this.counts.clear();
    this.minute = minute;
    return this.counts.get(id) ?? 0;
  }

  private count(id: string, allowed: number): void {
    const calls = this.countOf(id) + 1;
    this.counts.set(id, calls);
    if (calls <= allowed) return;
    const retryAfterSeconds = Math.ceil((MINUTE - (this.clock.now() % MINUTE)) / 1000);
    throw new KeepsakeError('rate_limited', { retryAfterSeconds });
  }
}
