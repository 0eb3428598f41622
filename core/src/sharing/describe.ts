import type { Collection } from '../crypto/collection-record.ts';
import type { Library } from '../library/library.ts';
import { viewCount } from '../library/views.ts';
import type { Database } from '../ports/database.ts';
import type { Adder, Participant, SharingOverview } from './api.ts';
import { invitedTo, isShared } from './membership.ts';

export function peopleOf({ collections, contacts }: Library, album: Collection): Participant[] {
  const person = (
    email: string | null,
    role: Participant['role'],
    state: Participant['state'],
  ): Participant => ({
    email,
    role,
    state,
    hasSafetyCode: email !== null && contacts.pinned(email) !== undefined,
  });
  return [
    person(collections.ownerEmail(album.id), 'owner', 'active'),
    ...album.members
      .filter(({ link }) => !link)
      .map(({ id, role }) => person(collections.addressOf(album.id, id), role, 'active')),
    ...invitedTo(album).map(({ email, role }) =>
      person(email, role, contacts.changed.has(email) ? 'keys_changed' : 'invited'),
    ),
  ];
}

export async function adderOf(
  db: Database,
  { collections, store }: Library,
  itemId: string,
): Promise<Adder | null> {
  if ((await store.item(itemId))?.record.linkId) return { kind: 'guest' };
  const entries = await db.all<{ albumId: string; authorId: string | null }>(
    'SELECT collection_id AS albumId, author_id AS authorId FROM entries WHERE item_id = ?',
    [itemId],
  );
  for (const { albumId, authorId } of entries) {
    const email = authorId && collections.addressOf(albumId, authorId);
    if (email) return { kind: 'member', email };
    const album = collections.get(albumId);
    if (album?.type === 'album' && isShared(album, collections.self.id)) return { kind: 'you' };
  }
  return null;
}

async function partnerOf(db: Database, library: Library): Promise<SharingOverview['partner']> {
  const roll = library.collections.ownPartner();
  const partner = roll && peopleOf(library, roll)[1];
  if (!roll || !partner?.email) return null;
  const isOffer = library.sharing.offered.some(({ collectionId }) => collectionId === roll.id);
  const { email, state } = partner;
  const count = await viewCount(db, { name: 'album', albumId: roll.id });
  return { email, count, status: isOffer || state === 'invited' ? 'pending' : state };
}

export async function overviewOf(db: Database, library: Library): Promise<SharingOverview> {
  const { collections, contacts, sharing } = library;
  const received = collections.received().find(({ type }) => type === 'partner');
  return {
    addressConfirmed: sharing.addressConfirmed,
    heldBack: sharing.heldBack,
    invitations: sharing.invitations.map(({ collectionId: id, ...rest }) => ({ id, ...rest })),
    changedKeys: [...contacts.changed.keys()],
    partner: await partnerOf(db, library),
    fromPartner: received
      ? { albumId: received.id, email: collections.ownerEmail(received.id)! }
      : null,
  };
}
