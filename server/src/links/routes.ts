import {
  KeepsakeError,
  createLink,
  disableLink,
  listDeliveries,
  listLinkAlbum,
  listLinks,
  openLink,
  settleDeliveries,
} from '@keepsake/protocol';
import type { Context } from '../context.ts';
import type { Router } from '../http/router.ts';
import { linkReader } from '../library/access.ts';
import { readChanges } from '../library/page.ts';
import type { Upkeep } from '../storage/upkeep.ts';
import type { LinkAdmission } from './admission.ts';
import { readDeliveries, settle } from './deliveries.ts';
import { addLink, endLink, readLinks } from './links.ts';

/** A link's uploads and downloads are with the other transfer routes. */
export function registerLinkRoutes(
  router: Router,
  context: Context & { upkeep: Pick<Upkeep, 'wake'> },
  admission: LinkAdmission,
): void {
  const { db, upkeep } = context;

  router.add(createLink, async ({ accountId, input }) => {
    await addLink(context, accountId, input);
    return {};
  });
  router.add(disableLink, async ({ accountId, input }) => {
    await endLink(db, accountId, input.id);
    upkeep.wake();
    return {};
  });
  router.add(listLinks, async ({ accountId }) => ({ links: await readLinks(context, accountId) }));
  router.add(listDeliveries, async ({ accountId, input }) => ({
    deliveries: await readDeliveries(db, accountId, input.after),
  }));
  router.add(settleDeliveries, async ({ accountId, input }) => {
    const usage = await settle(context, accountId, input.ids);
    upkeep.wake();
    return { usage };
  });

  router.addPublic(openLink, async ({ ip, input }) => ({ pass: await admission.admit(ip, input) }));
  router.add(listLinkAlbum, async ({ link, input }) => {
    if (!link.canView) throw new KeepsakeError('forbidden');
    const page = await readChanges(db, linkReader(link), {
      ...input,
      collectionId: link.collectionId,
    });
    // Read second, so that it holds the key of every entry in the page.
    const collection = await db
      .selectFrom('collections')
      .select(['record', 'signature'])
      .where('id', '=', link.collectionId)
      .executeTakeFirstOrThrow();
    // Comments are for the album's people.
    const entries = page.entries.map((entry) => ({ ...entry, comments: undefined }));
    return { collection, entries, more: page.more };
  });
}
