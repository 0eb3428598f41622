import { FREE_QUOTA_BYTES, type SharingState, type Usage } from '@keepsake/protocol';
import { CommentStore } from '../comments/store.ts';
import { coalesce } from '../flow/coalesce.ts';
import { throttle } from '../flow/throttle.ts';
import type { AccountScope } from '../scope.ts';
import { Contacts } from '../sharing/contacts.ts';
import { Wraps } from '../sharing/wraps.ts';
import { migrate } from '../store/migrate.ts';
import { readState, stateWrite } from '../store/state.ts';
import { syncOnce, type ServerState } from '../sync/sync.ts';
import { Albums } from './albums.ts';
import { Collections } from './collections.ts';
import { ItemChanges } from './item-changes.ts';
import { librarySchema } from './schema.ts';
import { LibraryStore } from './store.ts';

const CHANGE_EVENT_MS = 400;
const NOTHING_SHARED: SharingState = {
  addressConfirmed: true,
  heldBack: 0,
  contacts: [],
  invitations: [],
  offered: [],
  left: [],
};

/** The account's library on this device, for the engine's other features. */
export class Library {
  readonly store: LibraryStore;
  readonly collections: Collections;
  readonly items: ItemChanges;
  readonly albums: Albums;
  readonly wraps: Wraps;
  readonly contacts: Contacts;
  readonly comments: CommentStore;
  /** Called at the end of each sync that succeeds. */
  readonly afterSync = new Set<(state: ServerState) => void>();
  /** Fetches what has changed on the server since before this call. */
  readonly sync: () => Promise<void>;
  /** Announces a change in the local database. */
  readonly changed: () => void;
  /** As the server last gave it. */
  usage: Usage = { usedBytes: 0, reservedBytes: 0, quotaBytes: FREE_QUOTA_BYTES };
  sharing = NOTHING_SHARED;
  /** Rises with every change. */
  version = 0;
  private readonly scope: AccountScope;

  private constructor(scope: AccountScope, contacts: Contacts) {
    const { host, signal, events } = scope;
    this.scope = scope;
    this.contacts = contacts;
    const announce = throttle(host.clock, signal, CHANGE_EVENT_MS, () =>
      events.emit('library', null),
    );
    this.changed = () => {
      this.version++;
      announce();
    };
    this.store = new LibraryStore(scope.db, this.changed, (fileIds) =>
      events.emit('withdrawn', { fileIds }),
    );
    this.collections = new Collections(scope, this.store, this.changed);
    this.wraps = new Wraps(scope, this);
    this.comments = new CommentStore(scope, this.collections);
    this.items = new ItemChanges(scope, this);
    this.albums = new Albums(scope, this);
    this.sync = coalesce(() => syncOnce(scope, this));
  }

  static async open(scope: AccountScope): Promise<Library> {
    await migrate(scope.db, librarySchema);
    const library = new Library(scope, await Contacts.open(scope));
    await library.collections.load();
    library.usage = (await readState<Usage>(scope.db, 'usage')) ?? library.usage;
    library.sharing = (await readState<SharingState>(scope.db, 'sharing')) ?? library.sharing;
    return library;
  }

  get freeBytes(): number {
    const { quotaBytes, usedBytes, reservedBytes } = this.usage;
    return Math.max(0, quotaBytes - usedBytes - reservedBytes);
  }

  setUsage(usage: Usage): void {
    const isNew =
      usage.usedBytes !== this.usage.usedBytes || usage.quotaBytes !== this.usage.quotaBytes;
    this.usage = usage;
    if (isNew) this.changed();
  }

  setSharing(sharing: SharingState): void {
    const isNew = JSON.stringify(sharing) !== JSON.stringify(this.sharing);
    this.sharing = sharing;
    if (isNew) this.changed();
  }

  /** Waits for a sync under way, which the scope's signal has cut short. */
  async close(): Promise<void> {
    await Promise.allSettled([this.sync(), this.wraps.refreshAll()]);
    await this.scope.db.write([stateWrite('usage', this.usage)]);
  }
}
