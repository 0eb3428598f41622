import { CHUNK_BYTES, KeepsakeError } from '@keepsake/protocol';
import { orderedId } from '../crypto/ids.ts';
import type { ItemRecord } from '../crypto/item-record.ts';
import { patched } from '../library/patch.ts';
import type { StoredItem } from '../library/stored-item.ts';
import type { MediaFacts } from '../media/facts.ts';
import { forPartner } from '../sharing/membership.ts';
import type { SealedContent } from '../transfer/content.ts';
import type { Attempt, BackupTools } from './attempt.ts';
import { repair } from './repair.ts';
import type { SourceContent } from './source-content.ts';

export interface Placed {
  itemId: string;
  how: 'uploaded' | 'linked' | 'restored' | 'deleted';
}

/**
 * Links an asset to the item that has its content. Null if that item was purged and the user wants
 * the file back, so that it has to be sent again.
 */
export async function linkTo(
  { library }: BackupTools,
  attempt: Attempt,
  itemId: string,
): Promise<Placed | null> {
  const item = await library.store.item(itemId);
  if (item && item.record.trashedAt === undefined) return { itemId, how: 'linked' };
  if (!attempt.includeDeleted) return { itemId, how: 'deleted' };
  if (!item) return null;
  await library.items.updateOne(itemId, (record) => patched(record, { trashedAt: null }));
  return { itemId, how: 'restored' };
}

/** Sends the item's copy of this content again if it is damaged. Null if there was no need. */
export async function repairIfDamaged(
  tools: BackupTools,
  content: SourceContent,
  itemId: string,
  hash: () => Promise<string>,
): Promise<string | null> {
  const { store } = tools.library;
  const damaged = await store.damagedFileIds(itemId);
  if (damaged.length === 0) return null;
  const item = await store.item(itemId);
  const contentHash = await hash();
  const file = item?.files.find(
    ({ id, record }) => damaged.includes(id) && record.contentHash === contentHash,
  );
  return item && file ? repair(tools, content, item, file) : null;
}

/** Whether the library held the content before, so that its copy may be a damaged one. */
export function wasThere({ how }: Placed): boolean {
  return how === 'linked' || how === 'restored';
}

async function existing(
  tools: BackupTools,
  attempt: Attempt,
  { size, contentHash }: Pick<SealedContent, 'size' | 'contentHash'>,
): Promise<Placed | null> {
  const itemId = await tools.known.itemIdOf(size, contentHash);
  return itemId ? linkTo(tools, attempt, itemId) : null;
}

/** Commits sealed content as a new item or as a live photo's other half, unless it is known. */
export function placeSealed(
  tools: BackupTools,
  attempt: Attempt,
  sealed: SealedContent,
  draft: { name: string; modifiedAt: number; facts: MediaFacts },
  record: ItemRecord,
): Promise<Placed> {
  const { scope, library, uploader, known, locks } = tools;
  async function commitWith(half: StoredItem | null): Promise<Placed> {
    const itemId = half?.id ?? orderedId(scope.host.crypto.sodium, scope.host.clock.now());
    const role = half && draft.facts.kind === 'video' ? 'motion' : 'original';
    const start = half
      ? undefined
      : { revision: 1, record: forPartner(record, library.collections.ownPartner()) };
    const commit = await uploader.commit(sealed, { role, ...draft }, { itemId, start });
    if (commit.state === 'stored') return { itemId, how: 'uploaded' };
    // Only an item that this device has authenticated is believed to hold the file.
    const theirs = await existing(tools, attempt, sealed);
    if (!theirs) throw new KeepsakeError('bad_reply');
    return theirs;
  }
  // Copies of one file must not be committed side by side.
  return locks.run(
    [`content/${sealed.contentHash}`],
    async () =>
      (await existing(tools, attempt, sealed)) ?? known.withOtherHalf(draft, undefined, commitWith),
  );
}

/** Finds or makes the item that holds an asset's original. */
export async function storeOriginal(
  tools: BackupTools,
  attempt: Attempt,
  content: SourceContent,
  facts: MediaFacts,
  record: ItemRecord,
): Promise<Placed> {
  const { library, uploader, known } = tools;
  const { name, size, modifiedAt } = content.file;

  async function madeWhole(placed: Placed, contentHash: string): Promise<Placed> {
    if (!wasThere(placed)) return placed;
    const repaired = await repairIfDamaged(tools, content, placed.itemId, async () => contentHash);
    return repaired ? { itemId: repaired, how: 'uploaded' } : placed;
  }

  // Sealing one chunk in vain costs less than finding out beforehand whether it is needed.
  const sealsFirst = size <= Math.min(CHUNK_BYTES, library.freeBytes);
  if (!sealsFirst && (await known.hasSize(size))) {
    const contentHash = await content.hash();
    const placed = await existing(tools, attempt, { size, contentHash });
    if (placed) return madeWhole(placed, contentHash);
  }
  const sealed = await content.seal(uploader.plan(size, 'content'));
  const placed = await placeSealed(tools, attempt, sealed, { name, modifiedAt, facts }, record);
  return sealsFirst ? madeWhole(placed, sealed.contentHash) : placed;
}
