import { codeOf, leaveCollection } from '@keepsake/protocol';
import { peekCollection } from '../crypto/collection-record.ts';
import type { Library } from '../library/library.ts';
import type { AccountScope } from '../scope.ts';
import { tolerating } from '../sharing/tolerate.ts';
import type { ListedCollection, ServerState } from './server-state.ts';

/** What the server's record claims, unchecked. Zeros for one that is missing or unreadable. */
export function claimOf(listed?: ListedCollection): {
  ownerId: string;
  revision: number;
  keyVersion: number;
} {
  try {
    if (listed) return peekCollection(listed);
  } catch (error) {
    if (codeOf(error) !== 'damaged') throw error;
  }
  return { ownerId: '', revision: 0, keyVersion: 0 };
}

/** Someone else's collection that this device does not hold. Its owner is pinned on first use. */
async function receive(
  { api, db }: AccountScope,
  { collections, contacts }: Library,
  { sharing }: ServerState,
  listed: ListedCollection,
): Promise<void> {
  const { ownerId, revision } = claimOf(listed);
  const [ended] = await db.all<{ revision: number; has_left: number }>(
    'SELECT revision, has_left FROM ended_collections WHERE id = ?',
    [listed.id],
  );
  if (ended?.has_left && revision <= ended.revision) {
    // A restored server has forgotten it.
    await api.call(leaveCollection, { collectionId: listed.id });
    return;
  }
  if (ended && revision < ended.revision) return;
  const owner = sharing.contacts.find(({ id }) => id === ownerId);
  if (owner && (await contacts.admit(owner))) await collections.accept(listed.id, listed, owner);
}

/** Takes in the collections' records, and drops those that are no longer shared with the account. */
export async function syncRecords(
  scope: AccountScope,
  library: Library,
  state: ServerState,
): Promise<void> {
  const { collections, contacts } = library;
  for (const listed of state.collections) {
    if (collections.holds(listed.id, listed)) continue;
    const isOwn = claimOf(listed).ownerId === scope.keys.accountId;
    const owner = isOwn ? collections.self : collections.owner(listed.id);
    if (owner) await collections.accept(listed.id, listed, owner);
    else await tolerating(() => receive(scope, library, state, listed));
  }
  const listedIds = new Set(state.collections.map(({ id }) => id));
  for (const { id } of collections.received()) if (!listedIds.has(id)) await collections.drop(id);
  for (const email of contacts.changed.keys()) {
    if (!state.sharing.contacts.some((contact) => contact.email === email))
      contacts.changed.delete(email);
  }
}
