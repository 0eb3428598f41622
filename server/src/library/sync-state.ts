import type { OutputOf, syncState } from '@keepsake/protocol';
import type { Context } from '../context.ts';
import { countDeliveries } from '../links/deliveries.ts';
import { readUsage } from '../quota/quota.ts';
import { readState } from '../recovery/state.ts';
import { readSharingState } from '../sharing/state.ts';
import { visibleCollections } from './access.ts';

export async function readSyncState(
  { db, settings }: Pick<Context, 'db' | 'settings'>,
  accountId: string,
): Promise<OutputOf<typeof syncState>> {
  const collections = await visibleCollections(db, accountId);
  return {
    epoch: (await readState(db, 'epoch'))!,
    usage: await readUsage(db, settings, accountId),
    collections: collections.map(({ id, record, signature, roster, changed_at, entry_count }) => ({
      id,
      record,
      signature,
      roster: roster ?? undefined,
      changedAt: changed_at,
      entryCount: entry_count,
    })),
    sharing: await readSharingState({ db, settings }, accountId, collections),
    linkUploads: await countDeliveries(db, accountId),
  };
}
