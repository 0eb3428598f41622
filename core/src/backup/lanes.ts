import type { WaitReason } from './api.ts';
import type { Queued } from './queue.ts';

const HEAVY_BYTES = 32 * 1024 * 1024;
/** Two keep the link full while one of them is starting or ending. */
const HEAVY_AT_ONCE = 2;

type Wait = Pick<Queued, 'retryAt' | 'reason'>;

function isHeavy({ size, isVideo }: Queued): boolean {
  return size === null ? isVideo === 1 : size > HEAVY_BYTES;
}

/** Decides what goes next: newest first, with large files in a narrow lane of their own. */
export class Lanes {
  /** When the first delayed asset is due, and why it waits. */
  nextDue: { at: number; reason: WaitReason } | null = null;
  private readonly lightAtOnce: number;
  private light: Queued[] = [];
  private heavy: Queued[] = [];
  private delayed = 0;
  private readonly taken = new Map<number, Queued>();
  private heavyTaken = 0;
  private knownBytes = 0;
  private unsized = 0;

  constructor(assetsAtOnce: number) {
    this.lightAtOnce = assetsAtOnce;
  }

  /** `pending` is oldest first. */
  fill(pending: Queued[], now: number): void {
    this.light = [];
    this.heavy = [];
    this.nextDue = null;
    this.delayed = this.knownBytes = this.unsized = 0;
    for (const asset of this.taken.values()) this.count(asset, 1);
    for (const asset of pending) {
      if (this.taken.has(asset.row)) continue;
      this.count(asset, 1);
      if (asset.retryAt > now) this.delay(asset);
      else (isHeavy(asset) ? this.heavy : this.light).push(asset);
    }
  }

  /** Null when both lanes are full or empty. */
  take(): Queued | null {
    const light =
      this.taken.size - this.heavyTaken < this.lightAtOnce ? this.light.pop() : undefined;
    const asset = light ?? (this.heavyTaken < HEAVY_AT_ONCE ? this.heavy.pop() : undefined);
    if (!asset) return null;
    this.taken.set(asset.row, asset);
    if (isHeavy(asset)) this.heavyTaken++;
    return asset;
  }

  /** With `wait`, the asset is still pending. It is taken again after the next `fill`. */
  release(asset: Queued, wait?: Wait): void {
    this.taken.delete(asset.row);
    if (isHeavy(asset)) this.heavyTaken--;
    if (wait) this.delay(wait);
    else this.count(asset, -1);
  }

  get underWay(): number {
    return this.taken.size;
  }

  get ready(): number {
    return this.light.length + this.heavy.length;
  }

  get pending(): number {
    return this.underWay + this.ready + this.delayed;
  }

  /** An asset whose size is not known yet is guessed at `typicalBytes`. */
  pendingBytes(typicalBytes: number): number {
    return this.knownBytes + Math.round(this.unsized * typicalBytes);
  }

  private delay({ retryAt, reason }: Wait): void {
    this.delayed++;
    if (retryAt < (this.nextDue?.at ?? Infinity))
      this.nextDue = { at: retryAt, reason: reason ?? 'retry' };
  }

  private count({ size }: Queued, sign: 1 | -1): void {
    if (size === null) this.unsized += sign;
    else this.knownBytes += sign * size;
  }
}
