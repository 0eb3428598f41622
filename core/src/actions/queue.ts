import { KeepsakeError, MAX_BATCH, codeOf, type ErrorCode } from '@keepsake/protocol';
import { z } from 'zod';
import { randomId } from '../crypto/ids.ts';
import { coalesce } from '../flow/coalesce.ts';
import { OUT_OF_REACH } from '../flow/out-of-reach.ts';
import type { AccountScope } from '../scope.ts';
import type { Action, ActionKind, ActionKinds } from './api.ts';

const PREFIX = 'action/';
const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 20_000;
/** After this many server faults in a row, an action stops holding up those behind it. */
const FAULTS_ALLOWED = 5;
const HOLD_UPS: ErrorCode[] = [...OUT_OF_REACH, 'rate_limited', 'storage_unavailable'];
const FAULTS: ErrorCode[] = ['internal', 'bad_reply', 'conflict', 'stale_key'];

const storedAction = z.object({ id: z.string(), kind: z.string(), data: z.unknown() });

type Scope = Pick<AccountScope, 'host' | 'events' | 'signal' | 'values'>;
/** It may be called again for an action that has already landed, and must then change nothing. */
type Perform<Kind extends ActionKind> = (data: ActionKinds[Kind], id: string) => Promise<void>;
/** Likewise, for actions of one kind that wait one behind the other. A repeat may have more or fewer. */
type PerformRun<Kind extends ActionKind> = (run: Action<Kind>[]) => Promise<void>;
/** Saves what the user would lose with an action that was refused. */
type Salvage = (action: Action) => Promise<void>;

/**
 * What the user has done and the server has yet to hear of. Features show these actions as if they
 * had landed, so one that is refused is undone by leaving the queue.
 */
export class ActionQueue {
  /** Sends what waits, in order. It stops without throwing when the server is out of reach. */
  readonly flush = coalesce(() => this.sendAll());
  private readonly scope: Scope;
  private readonly isQueued: boolean;
  private readonly performers = new Map<ActionKind, Perform<never>>();
  private readonly runPerformers = new Map<ActionKind, PerformRun<ActionKind>>();
  private readonly observers: (() => Promise<void>)[] = [];
  private readonly salvagers: Salvage[] = [];
  private waiting: Action[] = [];
  private holdUp: unknown = null;
  private retries = 0;
  private faults = 0;
  /** How many must go one by one: to find which of a run was refused, or to try the server cheaply. */
  private singly = 0;
  private cancelRetry = (): void => undefined;

  /** A command has nobody to tell later, so without `isQueued` an action lands or throws at once. */
  constructor(scope: Scope, isQueued: boolean) {
    this.scope = scope;
    this.isQueued = isQueued;
  }

  /** `observe` is awaited whenever the queue changes, to bring what is shown into line with it. */
  handle(performers: { [Kind in ActionKind]?: Perform<Kind> }, observe: () => Promise<void>): void {
    for (const [kind, perform] of Object.entries(performers))
      this.performers.set(kind as ActionKind, perform as Perform<never>);
    this.observers.push(observe);
  }

  /** For kinds that can share requests, so that a long time offline does not cost one for each tap. */
  handleRuns(
    performers: { [Kind in ActionKind]?: PerformRun<Kind> },
    observe?: () => Promise<void>,
  ): void {
    for (const [kind, perform] of Object.entries(performers))
      this.runPerformers.set(kind as ActionKind, perform as PerformRun<ActionKind>);
    if (observe) this.observers.push(observe);
  }

  onRefusal(salvage: Salvage): void {
    this.salvagers.push(salvage);
  }

  /** Call it once every feature has given its handlers. */
  async start(): Promise<void> {
    if (!this.isQueued) return;
    const { values, host, events, signal } = this.scope;
    for (const name of await values.names(PREFIX)) {
      const action = await values.get(name, storedAction);
      if (action) this.waiting.push(action as Action);
    }
    await this.changed();
    const flush = (): void => void this.flush();
    const stops = [
      host.conditions.watch(flush),
      events.on('session', flush),
      () => this.cancelRetry(),
    ];
    signal.addEventListener('abort', () => stops.forEach((stop) => stop()));
    flush();
  }

  get length(): number {
    return this.waiting.length;
  }

  /** Oldest first. */
  pending<Kind extends ActionKind>(...kinds: Kind[]): Action<Kind>[] {
    return this.waiting.filter(({ kind }) => kinds.includes(kind as Kind)) as Action<Kind>[];
  }

  /** Resolves once the action shows on this device and would survive a restart. */
  async submit<Kind extends ActionKind>(kind: Kind, data: ActionKinds[Kind]): Promise<void> {
    const action = { id: randomId(this.scope.host.crypto.sodium), kind, data } as Action;
    if (!this.isQueued) return this.perform([action]);
    await this.scope.values.set(PREFIX + action.id, action);
    this.waiting.push(action);
    await this.changed();
    void this.flush();
  }

  /** Sends what waits now, or throws what holds it up. */
  async land(): Promise<void> {
    const last = this.waiting.at(-1);
    await this.flush();
    if (last && this.waiting.includes(last)) throw this.holdUp ?? new KeepsakeError('cancelled');
  }

  private perform(run: Action[]): Promise<void> {
    const { id, kind, data } = run[0]!;
    return this.runPerformers.get(kind)?.(run) ?? this.performers.get(kind)!(data as never, id);
  }

  private nextRun(): Action[] {
    const { kind } = this.waiting[0]!;
    const most = this.runPerformers.has(kind) && this.singly === 0 ? MAX_BATCH : 1;
    let length = 1;
    while (length < most && this.waiting[length]?.kind === kind) length++;
    return this.waiting.slice(0, length);
  }

  private async changed(): Promise<void> {
    for (const observe of this.observers) await observe();
  }

  private async sendAll(): Promise<void> {
    const { host, signal } = this.scope;
    this.cancelRetry();
    try {
      while (this.waiting[0] && !signal.aborted) await this.send(this.nextRun());
      this.retries = 0;
    } catch (error) {
      this.holdUp = error;
      this.singly ||= 1;
      if (signal.aborted) return;
      const ms = Math.min(LONGEST_RETRY_MS, FIRST_RETRY_MS * 2 ** this.retries++);
      this.cancelRetry = host.clock.after(ms, () => void this.flush());
    }
  }

  /** Throws if the run should be tried again later. */
  private async send(run: Action[]): Promise<void> {
    const action = run[0]!;
    let refusal: ErrorCode | null = null;
    try {
      await this.perform(run);
    } catch (error) {
      refusal = codeOf(error);
      if (HOLD_UPS.includes(refusal)) throw error;
      if (FAULTS.includes(refusal) && ++this.faults < FAULTS_ALLOWED) throw error;
    }
    this.faults = 0;
    if (refusal && run.length > 1) {
      this.singly = run.length;
      return;
    }
    this.singly = Math.max(0, this.singly - 1);
    if (refusal) for (const salvage of this.salvagers) await salvage(action);
    await this.scope.values.remove(...run.map(({ id }) => PREFIX + id));
    this.waiting = this.waiting.slice(run.length);
    await this.changed();
    if (refusal) this.scope.events.emit('actionRefused', { kind: action.kind, error: refusal });
  }
}
