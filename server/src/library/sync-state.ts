import { hash } from 'node:crypto';
import type { OutputOf, syncState } from '@keepsake/protocol';
import type { Context } from '../context.ts';
import { countDeliveries } from '../links/deliveries.ts';
import { readUsage } from '../quota/quota.ts';
import { readState } from '../recovery/state.ts';
import { readSharingState } from '../sharing/state.ts';
import { visibleCollections } from './access.ts';

/** Fewer cost little to send each time. */
const MANY_ALBUMS = 10;

export async function readSyncState(
  { db, settings }: Pick<Context, 'db' | 'settings'>,
  accountId: string,
  known?: string,
): Promise<OutputOf<typeof syncState>> {
  const collections = await visibleCollections(db, accountId);
  const albums = collections.filter(({ type }) => type !== 'library');
  const digest =
    albums.length < MANY_ALBUMS ? undefined : hash('sha256', JSON.stringify(albums), 'base64url');
  const sent =
    digest && digest === known ? collections.filter(({ type }) => type === 'library') : collections;
  return {
    epoch: (await readState(db, 'epoch'))!,
    usage: await readUsage(db, settings, accountId),
    collections: sent.map(({ id, record, signature, roster, changed_at, entry_count }) => ({
      id,
      record,
      signature,
      roster: roster ?? undefined,
      changedAt: changed_at,
      entryCount: entry_count,
    })),
    digest,
    sharing: await readSharingState({ db, settings }, accountId, collections),
    linkUploads: await countDeliveries(db, accountId),
  };
}
