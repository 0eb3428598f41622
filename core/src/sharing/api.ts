export type Role = 'viewer' | 'collaborator';

declare module '../events.ts' {
  interface EventPayloads {
    /** Other people's files that this device may no longer show. */
    withdrawn: { fileIds: string[] };
  }
}

export interface Participant {
  /** Null for the account itself. */
  email: string | null;
  role: Role | 'owner';
  /** `invited` has no key yet, for want of an account or a confirmed address. */
  state: 'active' | 'invited' | 'keys_changed';
  /** Whether the account has pinned this person's keys. */
  hasSafetyCode: boolean;
}

export interface Invitation {
  id: string;
  type: 'album' | 'partner';
  from: string;
  /** Otherwise it waits for the owner's device. An album needs no accepting. */
  canAccept: boolean;
}

/** As of the last sync. */
export interface SharingOverview {
  addressConfirmed: boolean;
  /** Invitations that show once the address is confirmed. */
  heldBack: number;
  invitations: Invitation[];
  /** Addresses whose keys have changed. Nothing new goes to them or comes from them. */
  changedKeys: string[];
  /** Who gets the account's new backups. */
  partner: { email: string; status: 'pending' | 'active' | 'keys_changed'; count: number } | null;
  /** Whose new backups the account gets. */
  fromPartner: { albumId: string; email: string } | null;
}

/** A `guest` came through a collect link. Only the link's owner knows, and others see the owner. */
export type Adder = { kind: 'you' | 'guest' } | { kind: 'member'; email: string };

export interface SafetyCode {
  code: string;
  /** The code is that of new keys, which the account does not trust yet. */
  changed: boolean;
}

/** A change of who sees what is never queued: it has happened when the call resolves. */
export interface SharingApi {
  overview(): Promise<SharingOverview>;
  /** The owner first. Links are left out. */
  people(albumId: string): Promise<Participant[]>;
  /** Null for an item of the account's own that no shared album holds, unless a guest added it. */
  addedBy(itemId: string): Promise<Adder | null>;
  /** Also changes a role. Throws `keys_changed`, with the invitation kept and no key sent. */
  invite(albumId: string, email: string, role: Role): Promise<void>;
  revoke(albumId: string, email: string): Promise<void>;
  /** Also declines a partner's invitation, and stops receiving from a partner. */
  leave(albumId: string): Promise<void>;
  /** Null for someone whose keys the account has never seen. */
  safetyCode(email: string): Promise<SafetyCode | null>;
  /** Pins the changed keys whose safety code is `code`, and goes on with what they stopped. */
  trustKeys(email: string, code: string): Promise<void>;
  /** Shares everything that is backed up from now on. Throws `partner_taken`. */
  invitePartner(email: string): Promise<void>;
  acceptPartner(invitationId: string): Promise<void>;
  endPartner(): Promise<void>;
  sendAddressCode(): Promise<void>;
  confirmAddress(code: string): Promise<void>;
}
