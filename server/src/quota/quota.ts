import { KeepsakeError, type Usage } from '@keepsake/protocol';
import { isDeadlock, isMissingParent } from '../database/errors.ts';
import type { Db } from '../database/tables.ts';
import type { Settings } from '../settings.ts';
import { holdFamily, limitOf, poolOf } from './pool.ts';
import type { QuotaRow } from './schema.ts';

type QuotaSettings = Pick<Settings, 'freeQuotaBytes'>;

const DEADLOCK_TRIES = 5;

/** An account's row is made at its first write. */
export const UNUSED: Omit<QuotaRow, 'account_id'> = {
  quota_bytes: null,
  plan_bytes: null,
  plan_status: null,
  renews_at: null,
  family_id: null,
  used_bytes: 0,
  reserved_bytes: 0,
  preview_bytes: 0,
};

export async function readQuota(db: Db, accountId: string): Promise<QuotaRow> {
  const row = await db
    .selectFrom('quotas')
    .selectAll()
    .where('account_id', '=', accountId)
    .executeTakeFirst();
  return row ?? { account_id: accountId, ...UNUSED };
}

/** In a family, these are the whole family's figures. */
async function usageOf(db: Db, settings: QuotaSettings, quota: QuotaRow): Promise<Usage> {
  const pool = await poolOf(db, quota);
  return {
    usedBytes: pool.sharers.reduce((sum, row) => sum + row.used_bytes, 0),
    reservedBytes: pool.sharers.reduce((sum, row) => sum + row.reserved_bytes, 0),
    quotaBytes: limitOf(pool, settings),
  };
}

export async function readUsage(
  db: Db,
  settings: QuotaSettings,
  accountId: string,
): Promise<Usage> {
  return usageOf(db, settings, await readQuota(db, accountId));
}

/** For a write inside `withAccount` that takes up room: nobody in the family can take it first. */
export async function holdUsage(tx: Db, settings: QuotaSettings, quota: QuotaRow): Promise<Usage> {
  await holdFamily(tx, quota.family_id);
  return usageOf(tx, settings, quota);
}

/** Locks the account's quota row until the commit. Throws if the account has been deleted. */
export function holdAccount(tx: Db, accountId: string): Promise<QuotaRow> {
  return tx
    .insertInto('quotas')
    .values({ account_id: accountId, ...UNUSED })
    .onConflict((held) =>
      held
        .column('account_id')
        .doUpdateSet((row) => ({ used_bytes: row.ref('quotas.used_bytes') })),
    )
    .returningAll()
    .executeTakeFirstOrThrow()
    .catch((cause) => {
      throw isMissingParent(cause) ? new KeepsakeError('unauthorized', {}, { cause }) : cause;
    });
}

/**
 * A transaction that holds the account's quota row. Every change to what an account stores goes
 * through here, so such changes happen one at a time, however many processes there are.
 *
 * Writes of different accounts meet in shared albums, where PostgreSQL may undo one to end a
 * deadlock. That one runs again, so `work` must change nothing but the database.
 */
export async function withAccount<Result>(
  db: Db,
  accountId: string,
  work: (tx: Db, quota: QuotaRow) => Promise<Result>,
): Promise<Result> {
  for (let tries = 1; ; tries++) {
    try {
      return await db
        .transaction()
        .execute(async (tx) => work(tx, await holdAccount(tx, accountId)));
    } catch (error) {
      if (!isDeadlock(error) || tries === DEADLOCK_TRIES) throw error;
    }
  }
}

export async function updateQuota(
  tx: Db,
  accountId: string,
  changes: Partial<QuotaRow>,
): Promise<void> {
  await tx.updateTable('quotas').set(changes).where('account_id', '=', accountId).execute();
}

/** Adds to the account's figures. A negative amount gives bytes back. */
export async function charge(
  tx: Db,
  accountId: string,
  {
    used = 0,
    reserved = 0,
    previews = 0,
  }: Partial<Record<'used' | 'reserved' | 'previews', number>>,
): Promise<void> {
  if (used === 0 && reserved === 0 && previews === 0) return;
  await tx
    .updateTable('quotas')
    .set((row) => ({
      used_bytes: row('used_bytes', '+', used),
      reserved_bytes: row('reserved_bytes', '+', reserved),
      preview_bytes: row('preview_bytes', '+', previews),
    }))
    .where('account_id', '=', accountId)
    .execute();
}

/** Null returns the account to its plan's quota. */
export function setQuota(db: Db, accountId: string, bytes: number | null): Promise<void> {
  return withAccount(db, accountId, (tx) => updateQuota(tx, accountId, { quota_bytes: bytes }));
}

/** Only originals count. Previews are capped instead, and a repair replaces what is paid for. */
export function chargedBytes({ kind, size }: { kind: string; size: number }): number {
  return kind === 'content' ? size : 0;
}

export function totalPreviews(files: { kind: string; size: number }[]): number {
  return files.reduce((sum, { kind, size }) => sum + (kind === 'preview' ? size : 0), 0);
}

export function totalCharged(files: { kind: string; size: number }[]): number {
  return files.reduce((sum, file) => sum + chargedBytes(file), 0);
}
