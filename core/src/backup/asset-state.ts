import { KeepsakeError, codeOf, type ErrorCode } from '@keepsake/protocol';
import type { SkipReason, WaitReason } from './api.ts';

const MAX_FAILURES = 3;
const FIRST_BACK_OFF_MS = 1000;
const SETTLE_MS = 1000;
const LONG_WAIT_MS = 60_000;

export type AssetState =
  | { name: 'pending'; failures: number; retryAt: number; reason?: WaitReason; error?: ErrorCode }
  | { name: 'uploaded'; itemId: string }
  /** The user deleted it from the library, so backup leaves it alone. */
  | { name: 'deleted'; itemId: string }
  | {
      name: 'skipped';
      reason: SkipReason;
      error?: ErrorCode;
      needsBytes?: number;
      contentHash?: string;
    }
  /** Stored without a file that the system withholds, which no retry would change. */
  | { name: 'skipped'; reason: 'partial'; itemId: string }
  | { name: 'failed'; error: ErrorCode };

/** Causes that stop all of backup for a time. They are nobody's failure. */
const HOLDS: Partial<Record<ErrorCode, WaitReason>> = {
  offline: 'offline',
  certificate: 'certificate',
  needs_wifi: 'wifi',
  unauthorized: 'log_in',
  rate_limited: 'server_busy',
  storage_unavailable: 'server_busy',
  no_access: 'no_access',
  needs_location_access: 'location_access',
};

/** Causes that only this asset has to wait for. */
const WAITS: Partial<Record<ErrorCode, { reason: WaitReason; ms: number }>> = {
  source_changed: { reason: 'retry', ms: SETTLE_MS },
  source_unavailable: { reason: 'folder_unavailable', ms: LONG_WAIT_MS },
  disk_full: { reason: 'low_storage', ms: LONG_WAIT_MS },
};

const SKIPS: Partial<Record<ErrorCode, SkipReason>> = {
  file_too_large: 'too_large',
  quota_exceeded: 'quota',
  unsupported: 'unsupported',
  source_unreadable: 'unsupported',
  source_missing: 'source_deleted',
};

export function holdFor(error: unknown): WaitReason | null {
  return HOLDS[codeOf(error)] ?? null;
}

/** What an error makes of a pending asset that has failed `failures` times before. */
export function afterError(thrown: unknown, failures: number, now: number): AssetState {
  const error = codeOf(thrown);
  if (error === 'cancelled' || holdFor(thrown)) return { name: 'pending', failures, retryAt: 0 };

  const wait = WAITS[error];
  if (wait)
    return { name: 'pending', failures, retryAt: now + wait.ms, reason: wait.reason, error };

  const reason = SKIPS[error];
  if (reason) {
    const { needsBytes, contentHash } = thrown instanceof KeepsakeError ? thrown.details : {};
    return {
      name: 'skipped',
      reason,
      error,
      needsBytes: needsBytes === undefined ? undefined : Number(needsBytes),
      contentHash: contentHash?.toString(),
    };
  }

  if (failures + 1 >= MAX_FAILURES || error === 'pick_again') return { name: 'failed', error };
  if (error === 'source_in_cloud') {
    return {
      name: 'pending',
      failures: failures + 1,
      retryAt: now + LONG_WAIT_MS,
      reason: 'cloud',
      error,
    };
  }
  const retryAt = now + FIRST_BACK_OFF_MS * 4 ** failures;
  return { name: 'pending', failures: failures + 1, retryAt, reason: 'retry', error };
}
