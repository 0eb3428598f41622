import { KeepsakeError, codeOf, putCollection, type SignedCollection } from '@keepsake/protocol';
import { orDamaged } from '../crypto/box.ts';
import { openCollection, sealCollection, type Collection } from '../crypto/collection-record.ts';
import { libraryKeyOf, unwrapFileKey, type CollectionKey } from '../crypto/file-record.ts';
import type { Write } from '../ports/database.ts';
import type { AccountScope } from '../scope.ts';
import type { LibraryStore } from './store.ts';
import type { StoredFile } from './stored-item.ts';

type Scope = Pick<AccountScope, 'host' | 'keys' | 'api' | 'db'>;

/** Whose signature a collection must carry. The account's own have no address. */
export interface Owner {
  id: string;
  signingKey: string;
  email: string | null;
}

interface Held {
  collection: Collection;
  signature: string;
  owner: Owner;
}

interface CollectionRow {
  record: string;
  signature: string;
  roster: string | null;
  owner_key: string;
  owner_email: string | null;
}

/** The collections that the account can read, with their keys. Only a genuine, newer record replaces one. */
export class Collections {
  readonly self: Owner;
  private readonly scope: Scope;
  private readonly store: LibraryStore;
  private readonly onChange: () => void;
  private readonly held = new Map<string, Held>();

  constructor(scope: Scope, store: LibraryStore, onChange: () => void) {
    const { accountId, signing } = scope.keys;
    const signingKey = scope.host.crypto.sodium.toBase64(signing.publicKey);
    this.self = { id: accountId, signingKey, email: null };
    this.scope = scope;
    this.store = store;
    this.onChange = onChange;
  }

  async load(): Promise<void> {
    const rows = await this.scope.db.all<CollectionRow>(
      'SELECT record, signature, roster, owner_key, owner_email FROM collections',
    );
    for (const { record, signature, roster, owner_key: signingKey, owner_email: email } of rows) {
      const collection = this.open({ record, signature, roster: roster ?? undefined }, signingKey);
      const owner = { id: collection.ownerId, signingKey, email };
      this.held.set(collection.id, { collection, signature, owner });
    }
  }

  get(id: string): Collection | null {
    return this.held.get(id)?.collection ?? null;
  }

  /** Deleted ones too. */
  all(): Collection[] {
    return [...this.held.values()].map(({ collection }) => collection);
  }

  albums(): Collection[] {
    return this.all().filter(({ type, deleted }) => type === 'album' && !deleted);
  }

  received(): Collection[] {
    return this.all().filter(({ ownerId }) => ownerId !== this.self.id);
  }

  /** The one through which the account shares its new backups. */
  ownPartner(): Collection | null {
    const isIt = ({ type, ownerId, deleted }: Collection): boolean =>
      type === 'partner' && ownerId === this.self.id && !deleted;
    return this.all().find(isIt) ?? null;
  }

  owner(id: string): Owner | null {
    return this.held.get(id)?.owner ?? null;
  }

  /** Null unless the collection is someone else's. */
  ownerEmail(id: string): string | null {
    return this.owner(id)?.email ?? null;
  }

  /** A person's address as the collection's signed record gives it. Null for the account itself. */
  addressOf(id: string, personId: string): string | null {
    if (personId === this.self.id) return null;
    const { collection, owner } = this.held.get(id) ?? {};
    return owner?.id === personId
      ? owner.email
      : (collection?.roster?.addresses[personId] ?? personId);
  }

  /** Whether this is the very record that the device holds. */
  holds(id: string, { signature }: SignedCollection): boolean {
    return this.held.get(id)?.signature === signature;
  }

  /** Throws `damaged` for someone whom the signed record never allowed to add or comment. */
  authorKey(collectionId: string, authorId: string): Uint8Array {
    const { collection, owner } = this.held.get(collectionId) ?? {};
    const author = [
      this.self,
      owner,
      ...(collection?.members.filter(({ role }) => role === 'collaborator') ?? []),
      ...(collection?.formerAuthors ?? []),
    ].find((person) => person?.id === authorId);
    if (!author) throw new KeepsakeError('damaged');
    return orDamaged(() => this.scope.host.crypto.sodium.fromBase64(author.signingKey));
  }

  /** The current key unless a version is named. Throws `damaged` for one that this device lacks. */
  key(collectionId: string, version?: number): CollectionKey {
    if (collectionId === this.scope.keys.libraryId) return libraryKeyOf(this.scope.keys);
    const keys = this.get(collectionId)?.keys ?? [];
    const key = keys[(version ?? keys.length) - 1];
    if (!key) throw new KeepsakeError('damaged');
    return { collectionId, version: version ?? keys.length, key };
  }

  fileKey(file: StoredFile): Uint8Array {
    const under = this.key(file.collectionId, file.keyVersion);
    return unwrapFileKey(this.scope.host.crypto.sodium, file, file.wrap, under);
  }

  /** Takes in a record from the server. One that `owner` did not sign is ignored. */
  async accept(id: string, signed: SignedCollection, owner = this.self): Promise<void> {
    let collection: Collection;
    try {
      collection = this.open(signed, owner.signingKey);
    } catch (error) {
      if (codeOf(error) === 'damaged') return;
      throw error;
    }
    if (collection.id !== id || collection.ownerId !== owner.id) return;
    const isOwn = owner.id === this.self.id;
    const isLibrary = collection.type === 'library' || id === this.scope.keys.libraryId;
    if (!isOwn && (isLibrary || collection.deleted)) return;

    const known = this.get(id);
    if (known && known.ownerId !== owner.id) {
      if (!isOwn) return;
      await this.drop(id);
    } else if (known) {
      // With fewer keys, it was written by a device that never heard of a revocation.
      if (collection.revision <= known.revision || collection.keys.length < known.keys.length)
        return;
    }
    await this.remember(collection, signed, owner);
  }

  /** Writes one of the account's own collections over the server's revision `replaces`. */
  async put(collection: Collection, replaces = collection.revision - 1): Promise<void> {
    const { api, host, keys } = this.scope;
    const signed = sealCollection(host.crypto.sodium, keys, collection);
    await api.call(putCollection, { ...signed, replaces });
    if (collection.revision >= (this.get(collection.id)?.revision ?? 0))
      await this.remember(collection, signed, this.self);
  }

  /** Clears someone else's collection from this device. The account's own items stay. */
  async drop(id: string, hasLeft = false): Promise<void> {
    const revision = this.get(id)?.revision ?? 0;
    await this.empty(id, [
      { sql: 'DELETE FROM collections WHERE id = ?', rows: [[id]] },
      {
        sql: 'INSERT OR REPLACE INTO ended_collections VALUES (?, ?, ?)',
        rows: [[id, revision, Number(hasLeft)]],
      },
    ]);
    this.held.delete(id);
    this.onChange();
  }

  private open(signed: SignedCollection, ownerKey: string): Collection {
    const { sodium } = this.scope.host.crypto;
    const key = orDamaged(() => sodium.fromBase64(ownerKey));
    return openCollection(sodium, this.scope.keys, signed, key);
  }

  private async empty(id: string, also: Write[]): Promise<void> {
    const sql = 'SELECT item_id FROM entries WHERE collection_id = ?';
    const itemIds = (await this.scope.db.all<{ item_id: string }>(sql, [id])).map(
      (row) => row.item_id,
    );
    const unreadable = {
      sql: 'DELETE FROM unreadable_entries WHERE collection_id = ?',
      rows: [[id]],
    };
    await this.store.saveEntries(id, [], itemIds, [unreadable, ...also]);
  }

  private async remember(
    collection: Collection,
    { record, signature, roster }: SignedCollection,
    owner: Owner,
  ): Promise<void> {
    const write = {
      sql: `INSERT INTO collections (id, record, signature, roster, owner_key, owner_email)
        VALUES (?, ?, ?, ?, ?, ?) ON CONFLICT (id) DO UPDATE
        SET record = excluded.record, signature = excluded.signature, roster = excluded.roster`,
      rows: [[collection.id, record, signature, roster ?? null, owner.signingKey, owner.email]],
    };
    await (collection.deleted ? this.empty(collection.id, [write]) : this.scope.db.write([write]));
    this.held.set(collection.id, { collection, signature, owner });
    this.onChange();
  }
}
