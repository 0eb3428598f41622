import {
  KeepsakeError,
  MAX_ACCOUNT_COLLECTION_BYTES,
  MAX_COLLECTIONS,
  collectionRecord,
  roster as rosterSchema,
  type CollectionRecord,
  type InputOf,
  type Roster,
  type putCollection,
} from '@keepsake/protocol';
import { sql } from 'kysely';
import type { Context } from '../context.ts';
import type { Db } from '../database/tables.ts';
import { parseInput } from '../http/errors.ts';
import { withAccount } from '../quota/quota.ts';
import { mailInvitations } from '../sharing/invitation-mail.ts';
import { writeMembers } from '../sharing/members.ts';
import { libraryIdOf, lockCollection } from './access.ts';
import type { CollectionRow } from './schema.ts';

type Put = InputOf<typeof putCollection>;
type Texts = Pick<CollectionRow, 'record' | 'roster'>;

/** The number of collections bounds those up to this size, which spares most writes the sum. */
const SMALL_BYTES = 4096;
const NOBODY: Roster = { salt: '', addresses: {}, invited: [] };

function parseJson(text: string, field: string): unknown {
  try {
    return JSON.parse(text);
  } catch (cause) {
    throw new KeepsakeError('bad_request', { field }, { cause });
  }
}

function readRecord(put: Put, accountId: string): { record: CollectionRecord; roster: Roster } {
  const record = parseInput(collectionRecord, parseJson(put.record, 'record'));
  if (record.ownerId !== accountId) throw new KeepsakeError('forbidden');
  const untouched =
    !record.deleted && record.members.length === 0 && record.keyVersion === 1 && !put.roster;
  if (record.type === 'library' && !untouched) throw new KeepsakeError('bad_request');
  const roster = put.roster ? parseInput(rosterSchema, parseJson(put.roster, 'roster')) : NOBODY;
  return { record, roster };
}

async function checkRoom(tx: Db, { ownerId, type }: CollectionRecord): Promise<void> {
  if (type === 'library' && (await libraryIdOf(tx, ownerId))) throw new KeepsakeError('conflict');
  const { count } = await tx
    .selectFrom('collections')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('owner_id', '=', ownerId)
    .executeTakeFirstOrThrow();
  if (count >= MAX_COLLECTIONS)
    throw new KeepsakeError('limit_reached', { limit: MAX_COLLECTIONS });
}

function bytesOf({ record, roster }: Texts): number {
  return Buffer.byteLength(record) + Buffer.byteLength(roster ?? '');
}

/** One that shrinks always fits, so that revoking is never refused. */
async function checkSize(tx: Db, ownerId: string, next: Texts, stored?: Texts): Promise<void> {
  const growth = bytesOf(next) - (stored ? bytesOf(stored) : 0);
  if (growth <= 0 || bytesOf(next) <= SMALL_BYTES) return;
  const each = sql`octet_length(record) + coalesce(octet_length(roster), 0)`;
  const { bytes } = await tx
    .selectFrom('collections')
    .select(sql<number>`coalesce(sum(${each}), 0)`.as('bytes'))
    .where('owner_id', '=', ownerId)
    .executeTakeFirstOrThrow();
  if (bytes + growth > MAX_ACCOUNT_COLLECTION_BYTES)
    throw new KeepsakeError('limit_reached', { limit: MAX_ACCOUNT_COLLECTION_BYTES });
}

/** False if the write is a repeat. */
async function store(
  tx: Db,
  record: CollectionRecord,
  { replaces, ...signed }: Put,
): Promise<boolean> {
  const { id, type, revision, ownerId, keyVersion } = record;
  const deleted = record.deleted ? (1 as const) : (0 as const);
  const roster = signed.roster ?? null;
  const state = { ...signed, roster, revision, deleted, key_version: keyVersion };

  await lockCollection(tx, id);
  const stored = await tx
    .selectFrom('collections')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirst();
  if (!stored) {
    if (replaces !== 0) throw new KeepsakeError('conflict');
    await checkRoom(tx, record);
    await checkSize(tx, ownerId, state);
    await tx
      .insertInto('collections')
      .values({ id, type, owner_id: ownerId, changed_at: 0, entry_count: 0, ...state })
      .execute();
    return true;
  }

  if (stored.owner_id !== ownerId) throw new KeepsakeError('conflict');
  if (stored.record === signed.record) return false;
  if (stored.revision !== replaces || revision <= replaces) throw new KeepsakeError('conflict');
  if (stored.type !== type || keyVersion < stored.key_version)
    throw new KeepsakeError('bad_request');
  await checkSize(tx, ownerId, state, stored);
  await tx.updateTable('collections').set(state).where('id', '=', id).execute();
  if (deleted) {
    for (const table of ['wraps', 'entries', 'comments'] as const)
      await tx.deleteFrom(table).where('collection_id', '=', id).execute();
  }
  return true;
}

export async function writeCollection(
  context: Context,
  accountId: string,
  put: Put,
): Promise<void> {
  const { record, roster } = readRecord(put, accountId);
  const invited = await withAccount(context.db, accountId, async (tx) =>
    (await store(tx, record, put)) ? writeMembers(tx, context.settings, record, roster) : [],
  );
  await mailInvitations(context, record, invited);
}
