import { parseEmail, type Entitlement, type Usage } from '@keepsake/protocol';
import { emailOf } from '../account/email-of.ts';
import type { Context } from '../context.ts';
import type { Db } from '../database/tables.ts';
import { entitlementIn } from '../plans/entitlement.ts';
import { limitOf, poolOf } from '../quota/pool.ts';
import { UNUSED, readQuota, setQuota } from '../quota/quota.ts';
import { AdminError } from './admin-error.ts';

export interface AccountSummary extends Usage, Pick<Entitlement, 'status' | 'familyRole'> {
  email: string;
  plan: string;
  createdAt: string;
}

export async function accountIdOf(db: Db, email: string): Promise<string> {
  const account = await db
    .selectFrom('accounts')
    .select('id')
    .where('email', '=', parseEmail(email))
    .executeTakeFirst();
  if (!account) throw new AdminError(`No account has the address ${email}.`);
  return account.id;
}

/** Null returns the account to its plan's quota. */
export async function setOwnQuota(db: Db, email: string, bytes: number | null): Promise<void> {
  const accountId = await accountIdOf(db, email);
  const { payer } = await poolOf(db, await readQuota(db, accountId));
  if (bytes !== null && payer.account_id !== accountId) {
    const admin = await emailOf(db, payer.account_id);
    throw new AdminError(`${email} draws on a family's storage. Set that of ${admin}.`);
  }
  await setQuota(db, accountId, bytes);
}

/** The bytes are each account's own. The plan and the quota are those that it draws on. */
export async function listAccounts({
  db,
  settings,
}: Pick<Context, 'db' | 'settings'>): Promise<AccountSummary[]> {
  const accounts = await db
    .selectFrom('accounts')
    .select(['id', 'email', 'created_at'])
    .orderBy('email')
    .execute();
  const rows = await db.selectFrom('quotas').selectAll().execute();
  const quotas = new Map(rows.map((row) => [row.account_id, row]));
  const summaries: AccountSummary[] = [];
  for (const { id, email, created_at } of accounts) {
    const own = quotas.get(id) ?? { account_id: id, ...UNUSED };
    const pool = await poolOf(db, own);
    const { plan, status, familyRole } = entitlementIn(pool, settings);
    summaries.push({
      email,
      createdAt: new Date(created_at).toISOString(),
      usedBytes: own.used_bytes,
      reservedBytes: own.reserved_bytes,
      quotaBytes: limitOf(pool, settings),
      plan: plan.id,
      status,
      familyRole,
    });
  }
  return summaries;
}
