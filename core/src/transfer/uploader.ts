import { KeepsakeError, MAX_BATCH, chunkCount, type NewFile } from '@keepsake/protocol';
import { KEY_BYTES } from '../crypto/account-keys.ts';
import { keyedHash, sealFile, type FileRecord } from '../crypto/file-record.ts';
import { orderedId } from '../crypto/ids.ts';
import type { ItemRecord } from '../crypto/item-record.ts';
import type { Library } from '../library/library.ts';
import type { ItemNews } from '../library/store.ts';
import { partsOf, type StoredFile } from '../library/stored-item.ts';
import type { AccountScope } from '../scope.ts';
import { OwnChanges, type OwnChange } from '../sync/own-changes.ts';
import { Batcher, COMMIT_REST_MS } from './batcher.ts';
import { accepted, type SealedContent, type UploadPlan } from './content.ts';
import { NetworkRule } from './network-rule.ts';
import { UploadChannel, type UploadStep } from './upload-channel.ts';

/** A file's record before its content is known. */
export type FileDraft = Pick<FileRecord, 'role' | 'name' | 'modifiedAt' | 'facts' | 'preview'>;

/** The item that a file goes to. With `start`, the file brings the item into being. */
export interface Destination {
  itemId: string;
  start?: { revision: number; record: ItemRecord };
}

export type Commit =
  | { state: 'stored'; file: StoredFile }
  /** The account had it already, in this item, which is now known here too. */
  | { state: 'duplicate'; itemId: string };

type Hooks = Pick<UploadStep, 'beforeSplit' | 'onFreed'>;

/** Turns content into files of the library. */
export class Uploader {
  readonly rule: NetworkRule;
  readonly channel: UploadChannel;
  private readonly scope: Pick<AccountScope, 'host' | 'keys'>;
  private readonly library: Library;
  private readonly saves: Batcher<OwnChange, void>;

  constructor(scope: AccountScope, library: Library) {
    this.scope = scope;
    this.library = library;
    this.rule = new NetworkRule(scope.host.conditions);
    this.channel = new UploadChannel(scope, this.rule, (usage) => library.setUsage(usage));
    const own = new OwnChanges(library.store, scope.keys.libraryId);
    this.saves = new Batcher({
      run: async (changes) => (await own.save(changes), []),
      restMs: COMMIT_REST_MS,
      batchesAtOnce: 1,
      maxJobs: MAX_BATCH,
    });
  }

  /** A new file under a new key. */
  plan(size: number, kind: 'content' | 'preview'): UploadPlan {
    const { sodium } = this.scope.host.crypto;
    const id = orderedId(sodium, this.scope.host.clock.now());
    return { uploadId: id, fileId: id, key: sodium.random(KEY_BYTES), create: { size, kind } };
  }

  /** Seals a file that fits one request, and sends it when it is completed. It may take `bytes`. */
  async sealWhole(plan: UploadPlan, bytes: Uint8Array, hooks: Hooks = {}): Promise<SealedContent> {
    const { crypto } = this.scope.host;
    const { fileId, key } = plan;
    const run = { first: 0, count: chunkCount(bytes.length) };
    const sealed = await crypto.sealRun({ ...run, fileId, fileSize: bytes.length, key, bytes });
    const contentHash = crypto.sodium.toBase64(await crypto.sha256(sealed.digests));
    return this.sendable(plan, { bytes: sealed.bytes, contentHash }, hooks);
  }

  /** A whole file that is sealed already, to be sent when it is completed. */
  sendable(
    { uploadId: id, fileId, key, create }: UploadPlan,
    sealed: { bytes: Uint8Array; contentHash: string },
    hooks: Hooks,
  ): SealedContent {
    const { size } = create;
    const run = { first: 0, count: chunkCount(size) };
    return {
      fileId,
      key,
      size,
      contentHash: sealed.contentHash,
      complete: async (complete) =>
        accepted(
          await this.channel.send({
            id,
            create,
            run: { ...run, bytes: sealed.bytes },
            complete,
            ...hooks,
          }),
        ),
    };
  }

  /** What the server is told of a new file, and what this device notes once it is listed. */
  describe(
    content: Omit<SealedContent, 'complete'>,
    draft: FileDraft,
    { itemId, start }: Destination,
  ): { listing: NewFile; news: ItemNews } {
    const { host, keys } = this.scope;
    const { sodium } = host.crypto;
    const { fileId: id, key, size, contentHash } = content;
    const record = { ...draft, size, contentHash };
    const sealed = sealFile(sodium, keys, { id, itemId, key, record });
    const { digest, keyVersion, wrap, signature } = sealed;
    const file = { id, itemId, digest, record, collectionId: keys.libraryId, keyVersion, wrap };
    const news = { id: itemId, owned: true, revision: 0, record: {}, ...start, files: [file] };
    const hash = keyedHash(sodium, keys, itemId, record);
    const item = start && this.library.items.seal(news);
    return { listing: { itemId, hash, record: sealed.record, signature, wrap, item }, news };
  }

  /** Lists the content as a file, on the server and then here. */
  async commit(
    content: SealedContent,
    draft: FileDraft,
    destination: Destination,
  ): Promise<Commit> {
    const { listing, news } = this.describe(content, draft, destination);
    const result = await content.complete({ file: listing });
    if (result.state === 'open') throw new KeepsakeError('bad_reply');
    if (result.state === 'duplicate') {
      await this.library.sync();
      return result;
    }
    await this.saves.add({ news, span: result.span });
    return { state: 'stored', file: news.files[0]! };
  }

  /** Adds a small file, such as a preview, to one of the account's items. It may take `bytes`. */
  async attach(itemId: string, draft: FileDraft, bytes: Uint8Array): Promise<Commit> {
    const kind = draft.role === 'preview' ? 'preview' : 'content';
    const content = await this.sealWhole(this.plan(bytes.length, kind), bytes);
    const item = await this.library.store.item(itemId);
    const earlier = item && partsOf(item.files)?.preview;
    const isStandIn =
      earlier &&
      earlier.record.preview?.of === draft.preview?.of &&
      item.record.damagedFiles?.includes(earlier.id);
    const preview =
      draft.preview && isStandIn ? { ...draft.preview, replaces: earlier.id } : draft.preview;
    return this.commit(content, { ...draft, preview }, { itemId });
  }
}
