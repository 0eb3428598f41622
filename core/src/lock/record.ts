import { KeepsakeError, keySettings } from '@keepsake/protocol';
import { z } from 'zod';
import { newKeySettings, passwordOpener } from '../account/locks.ts';
import type { CryptoPort } from '../crypto/port.ts';

export const LOCK_SECRET = 'app-lock';
const FREE_ATTEMPTS = 5;
const FIRST_WAIT_SECONDS = 30;
/** The doubling stops at over a year, so that the number stays exact. */
const MOST_DOUBLINGS = 21;
const LONGEST_DELAY_SECONDS = 24 * 60 * 60;

export const lockOptions = z.object({
  mode: z.enum(['pin', 'biometric']),
  autoLockSeconds: z.number().int().min(0).max(LONGEST_DELAY_SECONDS),
});

const pinHash = keySettings.extend({ hash: z.string() });
type PinHash = z.output<typeof pinHash>;

/** What the secrets store holds while the lock is on. */
export const lockRecord = lockOptions.extend({
  pin: pinHash,
  failedAttempts: z.number().int().min(0),
  /** A span still to be served rather than a date, so that no clock can shorten it. */
  waitSeconds: z.number().int().min(0),
});
export type LockRecord = z.output<typeof lockRecord>;

/** The PIN's digits, however they were spaced. Throws `invalid_pin` unless there are 4 to 12. */
export function pinDigits(typed: string): string {
  const digits = typed.normalize('NFKC').replace(/[\s-]/g, '');
  if (!/^\d{4,12}$/.test(digits)) throw new KeepsakeError('invalid_pin');
  return digits;
}

/** Argon2id, at the cost that passwords have. */
export async function hashPin(crypto: CryptoPort, digits: string): Promise<PinHash> {
  const { settings, proof } = await passwordOpener(crypto, digits, newKeySettings(crypto.sodium));
  return { ...settings, hash: proof };
}

export async function isPin(crypto: CryptoPort, digits: string, pin: PinHash): Promise<boolean> {
  return (await passwordOpener(crypto, digits, pin)).proof === pin.hash;
}

export function afterWrongPin(record: LockRecord): LockRecord {
  const failedAttempts = record.failedAttempts + 1;
  const doublings = Math.min(failedAttempts - FREE_ATTEMPTS, MOST_DOUBLINGS);
  const waitSeconds = doublings < 0 ? 0 : FIRST_WAIT_SECONDS * 2 ** doublings;
  return { ...record, failedAttempts, waitSeconds };
}
