import {
  listChanges,
  purgeItems,
  putCollection,
  putEntries,
  removeEntries,
  syncState,
  updateItems,
} from '@keepsake/protocol';
import type { Context } from '../context.ts';
import type { Router } from '../http/router.ts';
import type { Upkeep } from '../storage/upkeep.ts';
import { writeCollection } from './collections.ts';
import { addToCollection, removeFromCollection } from './entries.ts';
import { writeItems } from './items.ts';
import { readChanges } from './page.ts';
import { purge } from './purge.ts';
import { readSyncState } from './sync-state.ts';

export function registerLibraryRoutes(
  router: Router,
  context: Context & { upkeep: Pick<Upkeep, 'wake'> },
): void {
  router.add(putCollection, async ({ accountId, input }) => {
    await writeCollection(context, accountId, input);
    return {};
  });
  router.add(putEntries, async ({ accountId, input }) => ({
    missing: await addToCollection(context, accountId, input),
  }));
  router.add(removeEntries, async ({ accountId, input }) => {
    await removeFromCollection(context, accountId, input);
    return {};
  });
  router.add(updateItems, ({ accountId, input }) => writeItems(context, accountId, input.items));
  router.add(purgeItems, async ({ accountId, input }) => {
    const result = await purge(context, accountId, input.items);
    context.upkeep.wake();
    return result;
  });
  router.add(syncState, ({ accountId, input }) => readSyncState(context, accountId, input.known));
  router.add(listChanges, ({ accountId, input }) => readChanges(context.db, accountId, input));
}
