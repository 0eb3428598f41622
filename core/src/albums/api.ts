export interface Album {
  id: string;
  name: string;
  /** Hidden and trashed items are left out, here and from the cover. */
  count: number;
  /** Its newest item. */
  cover: { itemId: string; previewId: string | null; blurhash: string | null } | null;
  /** `shared` is the account's own and has members. `received` is someone else's. */
  access: 'private' | 'shared' | 'received';
  /** Whoever has a collect link that allows viewing sees it too. */
  hasViewingLink: boolean;
  role: 'owner' | 'collaborator' | 'viewer';
  /** Of a received album. A partner's photos are one, with this as its name. */
  ownerEmail: string | null;
}

/** Changes show at once and are sent when the server can be reached. */
export interface AlbumsApi {
  /** Sorted by name. */
  list(): Promise<Album[]>;
  get(id: string): Promise<Album | null>;
  /** Gives the new album's id. Throws `invalid_name` unless the name has 1 to 100 characters. */
  create(name: string): Promise<string>;
  rename(id: string, name: string): Promise<void>;
  /** Its items stay in the library, and hidden ones stay hidden. */
  delete(id: string): Promise<void>;
  add(id: string, itemIds: string[]): Promise<void>;
  remove(id: string, itemIds: string[]): Promise<void>;
}
