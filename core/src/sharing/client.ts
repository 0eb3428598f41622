import {
  KeepsakeError,
  acceptPartner,
  confirmAddress,
  leaveCollection,
  parseEmail,
  sendAddressCode,
} from '@keepsake/protocol';
import type { ActionQueue } from '../actions/queue.ts';
import { KEY_BYTES } from '../crypto/account-keys.ts';
import type { Collection } from '../crypto/collection-record.ts';
import { randomId } from '../crypto/ids.ts';
import type { Library } from '../library/library.ts';
import type { AccountScope } from '../scope.ts';
import type { SharingApi } from './api.ts';
import { adderOf, overviewOf, peopleOf } from './describe.ts';
import { invitedTo, memberAt, withPerson, withoutPerson } from './membership.ts';

const YOURSELF_ALONE = [
  { email: null, role: 'owner', state: 'active', hasSafetyCode: false } as const,
];

export function sharingClient(
  { api, db, host, keys }: AccountScope,
  library: Library,
  actions: ActionQueue,
): SharingApi {
  const { sodium } = host.crypto;
  const { albums, collections, contacts } = library;

  /** What the user removed or hid before sharing must have landed before anyone is let in. */
  async function catchUp(): Promise<void> {
    await actions.land();
    await library.sync();
  }

  /** A sync seals the key, if the person can receive it. */
  async function completeInvitation(email: string): Promise<void> {
    await library.sync();
    if (contacts.changed.has(email)) throw new KeepsakeError('keys_changed', { email });
  }

  /** Takes the albums away from the old keys, and invites the new ones. */
  async function reinvite(email: string): Promise<void> {
    for (const { id, ownerId } of collections.all()) {
      const member = memberAt(collections.get(id)!, email);
      if (!member || ownerId !== keys.accountId) continue;
      await albums.change(id, (album) =>
        withPerson(sodium, withoutPerson(sodium, album, email), email, member.role),
      );
    }
  }

  return {
    overview: () => overviewOf(db, library),
    async people(albumId) {
      const album = collections.get(albumId);
      return album ? peopleOf(library, album) : YOURSELF_ALONE;
    },
    addedBy: (itemId) => adderOf(db, library, itemId),
    async invite(albumId, typed, role) {
      const email = parseEmail(typed);
      await catchUp();
      await albums.change(albumId, (album) => withPerson(sodium, album, email, role));
      if (!memberAt(albums.existing(albumId), email)) await completeInvitation(email);
    },
    async revoke(albumId, typed) {
      const email = parseEmail(typed);
      const isThere = (album: Collection): boolean =>
        !!memberAt(album, email) || invitedTo(album).some((other) => other.email === email);
      // Only if it must, since a sync takes time and could complete the very invitation.
      const known = collections.get(albumId);
      if (!known || !isThere(known)) await library.sync();
      if (!isThere(albums.existing(albumId))) throw new KeepsakeError('not_found');
      await albums.change(albumId, (newest) => withoutPerson(sodium, newest, email));
    },
    async leave(collectionId) {
      if (collections.get(collectionId)?.ownerId === keys.accountId)
        throw new KeepsakeError('forbidden');
      await actions.flush();
      await api.call(leaveCollection, { collectionId });
      await collections.drop(collectionId, true);
      await library.sync();
    },
    async safetyCode(typed) {
      const email = parseEmail(typed);
      // Another device may have pinned it. Offline, the cached pins serve.
      if (!contacts.pinned(email)) await contacts.refresh();
      const contact = contacts.changed.get(email) ?? contacts.pinned(email);
      if (!contact) return null;
      return { code: contacts.safetyCode(contact), changed: contacts.changed.has(email) };
    },
    async trustKeys(typed, code) {
      const email = parseEmail(typed);
      const contact = contacts.changed.get(email);
      if (!contact) throw new KeepsakeError('not_found');
      const digits = (text: string): string => text.replace(/\D/g, '');
      if (digits(contacts.safetyCode(contact)) !== digits(code))
        throw new KeepsakeError('keys_changed', { email });
      await reinvite(email);
      await contacts.replace(contact);
      await library.sync();
    },
    async invitePartner(typed) {
      const email = parseEmail(typed);
      await catchUp();
      if (collections.ownPartner()) throw new KeepsakeError('partner_taken');
      const roll: Collection = {
        id: randomId(sodium),
        ownerId: keys.accountId,
        type: 'partner',
        revision: 1,
        keys: [sodium.random(KEY_BYTES)],
        details: { name: '' },
        members: [],
        deleted: false,
      };
      await collections.put(withPerson(sodium, roll, email, 'viewer'));
      await completeInvitation(email);
    },
    async acceptPartner(collectionId) {
      await api.call(acceptPartner, { collectionId });
      await library.sync();
    },
    async endPartner() {
      if (!collections.ownPartner()) await library.sync();
      const roll = collections.ownPartner();
      if (roll) await albums.delete(roll.id);
    },
    sendAddressCode: async () => void (await api.call(sendAddressCode, {})),
    async confirmAddress(code) {
      await api.call(confirmAddress, { code });
      await library.sync();
    },
  };
}
