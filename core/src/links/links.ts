import { KeepsakeError, codeOf, createLink, disableLink, listLinks } from '@keepsake/protocol';
import { KEY_BYTES } from '../crypto/account-keys.ts';
import { randomId } from '../crypto/ids.ts';
import type { Library } from '../library/library.ts';
import type { AccountScope } from '../scope.ts';
import { withoutMembers } from '../sharing/membership.ts';
import { formatLink, type LinkAddress } from './address.ts';
import type { CollectLink, LinksApi } from './api.ts';
import { linkProof, memberKeys, passwordProof, uploadKeys, viewSeed } from './keys.ts';
import { hasEnded, pruned, type Ledger, type LinkRecord } from './ledger.ts';

type LinkState = Pick<CollectLink, 'id' | 'active' | 'waiting'>;

/** Makes and ends the owner's links, and keeps albums' members in step with them. */
export class Links {
  private readonly scope: AccountScope;
  private readonly library: Library;
  private readonly ledger: Ledger;

  constructor(scope: AccountScope, library: Library, ledger: Ledger) {
    this.scope = scope;
    this.library = library;
    this.ledger = ledger;
  }

  async list(): Promise<CollectLink[]> {
    const links = (await this.states()).filter(({ id }) => this.ledger.value[id]);
    return links.map((state) => this.describe(state)).sort((a, b) => b.createdAt - a.createdAt);
  }

  async create({
    password = '',
    ...settings
  }: Parameters<LinksApi['create']>[0]): Promise<CollectLink> {
    const { api, host, keys } = this.scope;
    const { sodium } = host.crypto;
    const { albumId, expiresAt, canView } = settings;
    const now = host.clock.now();
    if (expiresAt !== null && !(expiresAt > now)) throw new KeepsakeError('invalid_expiry');
    const album = this.library.collections.get(albumId);
    if (album?.type !== 'album' || album.deleted) throw new KeepsakeError('not_found');
    if (album.ownerId !== keys.accountId) throw new KeepsakeError('forbidden');

    const id = randomId(sodium);
    const seed = sodium.toBase64(sodium.random(KEY_BYTES));
    const hasPassword = password.trim() !== '';
    const record = { albumId, expiresAt, canView, seed, hasPassword, createdAt: now };
    const address = this.addressOf(id, record);
    const proofs = {
      proof: linkProof(sodium, address),
      passwordProof: hasPassword ? await passwordProof(host.crypto, address, password) : null,
    };
    // The private key is safe on the server before any guest can seal to its public half.
    const inUse = (await this.states()).map((state) => state.id);
    await this.ledger.update((records) => ({ ...pruned(records, inUse, now), [id]: record }));
    try {
      await api.call(createLink, { id, collectionId: albumId, expiresAt, canView, ...proofs });
      if (address.view) await this.addMember(albumId, id, address.view.seed);
    } catch (error) {
      // Nobody has its URL, so one that stays on the server only clutters the list.
      await this.disable(id).catch(() => undefined);
      throw error;
    }
    return this.describe({ id, active: true, waiting: 0 });
  }

  async disable(id: string): Promise<void> {
    const disabledAt = this.scope.host.clock.now();
    await this.endOnServer(id);
    await this.ledger.refresh();
    if (!this.ledger.value[id]) throw new KeepsakeError('not_found');
    await this.ledger.update((records) => ({ ...records, [id]: { disabledAt, ...records[id]! } }));
    await this.library.sync();
    await this.removeMembers([id]);
  }

  get hasMembers(): boolean {
    return this.linkMembers().length > 0;
  }

  get hasDisabled(): boolean {
    return Object.values(this.ledger.value).some(({ disabledAt }) => disabledAt);
  }

  /** Takes ended links out of their albums, and ends again those that a restored server revived. */
  async tidy(): Promise<void> {
    // Read first: a link becomes a member only after the server lists it.
    const members = this.linkMembers().map(({ id }) => id);
    const active = (await this.states()).filter((link) => link.active).map(({ id }) => id);
    const now = this.scope.host.clock.now();
    const isOver = (id: string): boolean => {
      const record = this.ledger.value[id];
      return !active.includes(id) || (!!record && hasEnded(record, now));
    };
    for (const id of active) if (this.ledger.value[id]?.disabledAt) await this.endOnServer(id);
    await this.removeMembers(members.filter(isOver));
  }

  private async states(): Promise<LinkState[]> {
    const { links } = await this.scope.api.call(listLinks, {});
    await this.ledger.refresh();
    return links;
  }

  private async endOnServer(id: string): Promise<void> {
    await this.scope.api.call(disableLink, { id }).catch((error) => {
      if (codeOf(error) !== 'not_found') throw error;
    });
  }

  private linkMembers(): { albumId: string; id: string }[] {
    return this.library.collections
      .albums()
      .filter(({ ownerId }) => ownerId === this.scope.keys.accountId)
      .flatMap((album) =>
        album.members.filter(({ link }) => link).map(({ id }) => ({ albumId: album.id, id })),
      );
  }

  private async addMember(albumId: string, id: string, seed: Uint8Array): Promise<void> {
    const { sodium } = this.scope.host.crypto;
    const { sealing, signing } = memberKeys(sodium, seed);
    const member = {
      id,
      role: 'viewer' as const,
      link: true as const,
      sealingKey: sodium.toBase64(sealing.publicKey),
      signingKey: sodium.toBase64(signing.publicKey),
    };
    const { albums, wraps } = this.library;
    // First, so that what was edited or hidden while the album was private is never on offer.
    await wraps.refresh(albums.existing(albumId));
    await albums.change(albumId, (album) => ({
      ...album,
      members: [...album.members.filter((other) => other.id !== id), member],
    }));
  }

  /** Each removal gives the album a new key. */
  private async removeMembers(ids: string[]): Promise<void> {
    const { sodium } = this.scope.host.crypto;
    for (const { albumId, id } of this.linkMembers().filter((member) => ids.includes(member.id))) {
      await this.library.albums.change(albumId, (album) => withoutMembers(sodium, album, [id]));
    }
  }

  private addressOf(id: string, record: LinkRecord): LinkAddress {
    const { api, host, keys } = this.scope;
    const { sodium } = host.crypto;
    const seed = sodium.fromBase64(record.seed);
    return {
      serverUrl: api.serverUrl,
      id,
      uploadKey: uploadKeys(sodium, seed).publicKey,
      view: record.canView
        ? { seed: viewSeed(sodium, seed), ownerKey: keys.signing.publicKey }
        : null,
    };
  }

  private describe(state: LinkState): CollectLink {
    const record = this.ledger.value[state.id]!;
    const { albumId, createdAt, expiresAt, hasPassword, canView } = record;
    const url = formatLink(this.scope.host.crypto.sodium, this.addressOf(state.id, record));
    return { ...state, albumId, createdAt, expiresAt, hasPassword, canView, url };
  }
}
