import { KeepsakeError, MAX_FILE_BYTES, codeOf } from '@keepsake/protocol';
import type { ItemRecord } from '../crypto/item-record.ts';
import type { StoredItem } from '../library/stored-item.ts';
import type { MediaFacts } from '../media/facts.ts';
import { readFacts } from '../media/read-facts.ts';
import type { OpenAsset, SourceAsset, SourceFile } from '../ports/source.ts';
import type { Attempt, BackupTools } from './attempt.ts';
import { openPatiently } from './patient-source.ts';
import { withContent, type SourceContent } from './source-content.ts';
import { linkTo, repairIfDamaged, storeOriginal, type Placed } from './store-original.ts';
import { storePrepared } from './store-prepared.ts';

/** One for each version of the asset on each device. Older ones are only a saving. */
const TOKENS_KEPT = 8;
/** With less than this left, fetching an original from iCloud would be in vain. */
const NEARLY_FULL_BYTES = 1024 * 1024;

export type Outcome = (Placed & { isPartial?: boolean }) | { how: 'videos_excluded' };

/** Adds what an asset knows to an item that may have been there before. The user's own choices stay. */
function withNotes(record: ItemRecord, { token, record: known }: SourceAsset): ItemRecord {
  const tokens = token && new Set([...(record.assetTokens ?? []), token]);
  return {
    ...record,
    favourite: record.favourite ?? (known?.favourite || undefined),
    hidden: record.hidden ?? (known?.hidden || undefined),
    caption: record.caption ?? (known?.caption || undefined),
    assetTokens: tokens ? [...tokens].slice(-TOKENS_KEPT) : record.assetTokens,
  };
}

/** Backs up one asset: its original, then whatever travels with it. */
export class AssetStorer {
  private readonly tools: BackupTools;

  constructor(tools: BackupTools) {
    this.tools = tools;
  }

  async store(attempt: Attempt): Promise<Outcome> {
    const { asset } = attempt;
    const recognised = await this.byToken(attempt);
    if (recognised) return recognised;
    if (asset.hints?.kind === 'video' && !attempt.videos) return { how: 'videos_excluded' };
    if ((asset.size ?? 0) > MAX_FILE_BYTES) throw new KeepsakeError('file_too_large');

    const prepared = await storePrepared(this.tools, attempt);
    if (prepared) return prepared;
    const opened = await this.open(attempt);
    try {
      attempt.onOpened(opened.files.reduce((sum, { size }) => sum + size, 0));
      return await this.storeFiles(attempt, opened);
    } finally {
      await opened.close();
    }
  }

  private async byToken(attempt: Attempt): Promise<Placed | null> {
    const { known, library } = this.tools;
    const itemId = attempt.asset.token && (await known.itemIdOfToken(attempt.asset.token));
    if (!itemId || (await library.store.damagedFileIds(itemId)).length > 0) return null;
    return linkTo(this.tools, attempt, itemId);
  }

  private async open(attempt: Attempt): Promise<OpenAsset> {
    const { scope, library, uploader } = this.tools;
    const { source, clock } = scope.host;
    const { asset, signal, onDownload } = attempt;
    await uploader.rule.check();
    const mayDownload = library.freeBytes >= NEARLY_FULL_BYTES;
    try {
      return await openPatiently(source, clock, asset, { mayDownload, onDownload, signal });
    } catch (error) {
      if (mayDownload || codeOf(error) !== 'source_in_cloud') throw error;
      throw new KeepsakeError('quota_exceeded', { needsBytes: NEARLY_FULL_BYTES });
    }
  }

  private async storeFiles(attempt: Attempt, opened: OpenAsset): Promise<Outcome> {
    const { asset } = attempt;
    const [original, ...others] = opened.files;
    if (!original) throw new KeepsakeError('source_unreadable');
    // A token promises that the whole asset is stored, so with other files to come it must wait.
    const tokenAtOnce =
      asset.token !== undefined && others.length === 0 && !opened.withheld?.length;

    const placed = await withContent(
      this.tools,
      attempt,
      opened,
      original,
      async (content): Promise<Outcome> => {
        const facts = await readFacts(content.file, asset.hints, this.tools.scope.host.clock.now());
        if (!facts) throw new KeepsakeError('unsupported');
        // The clip of a live photo is part of a photo.
        if (facts.kind === 'video' && !facts.liveId && !attempt.videos)
          return { how: 'videos_excluded' };
        const record = { ...asset.record, ...(tokenAtOnce ? { assetTokens: [asset.token!] } : {}) };
        return storeOriginal(this.tools, attempt, content, facts, record);
      },
    );
    if (placed.how === 'videos_excluded' || placed.how === 'deleted') return placed;

    let { how } = placed;
    for (const file of others.filter(({ size }) => size > 0)) {
      const sent = await withContent(this.tools, attempt, opened, file, (content) =>
        this.attach(attempt, content, placed.itemId),
      );
      if (sent && how === 'linked') how = 'uploaded';
    }
    const isPartial = await this.lacksWithheld(placed.itemId, asset, opened);
    const noted = isPartial ? { ...asset, token: undefined } : asset;
    const { favourite, caption, hidden } = asset.record ?? {};
    if (noted.token || favourite || caption || hidden)
      await this.tools.library.items.updateOne(placed.itemId, (record) => withNotes(record, noted));
    return { itemId: placed.itemId, how, isPartial };
  }

  /** A file that is withheld since an edit may have been stored before it. */
  private async lacksWithheld(
    itemId: string,
    asset: SourceAsset,
    { withheld }: OpenAsset,
  ): Promise<boolean> {
    if (!withheld?.length) return false;
    const files = (await this.tools.library.store.item(itemId))?.files ?? [];
    const unedited = files.filter(({ record }) => record.modifiedAt === asset.modifiedAt);
    return withheld.some((role) => !unedited.some(({ record }) => record.role === role));
  }

  /** True if the file had to be sent. */
  private async attach(attempt: Attempt, content: SourceContent, itemId: string): Promise<boolean> {
    const { library, uploader } = this.tools;
    const { role, name, size, modifiedAt } = content.file;
    const item = await library.store.item(itemId);
    if (!item) throw new KeepsakeError('not_found');
    if (await repairIfDamaged(this.tools, content, itemId, content.hash)) return true;
    if (await this.holds(item, content)) return false;
    const facts = await this.factsOf(attempt, content.file);
    const sealed = await content.seal(uploader.plan(size, 'content'));
    const commit = await uploader.commit(sealed, { role, name, modifiedAt, facts }, { itemId });
    return commit.state === 'stored';
  }

  private async holds(item: StoredItem, { file, hash }: SourceContent): Promise<boolean> {
    const records = item.files.map(({ record }) => record);
    const isSameEdit = (record: { role: string; modifiedAt: number }): boolean =>
      file.role === 'edit' && record.role === 'edit' && record.modifiedAt === file.modifiedAt;
    if (records.some(isSameEdit)) return true;
    const sameSize = records.filter(({ size }) => size === file.size);
    const contentHash = sameSize.length > 0 && (await hash());
    return sameSize.some((record) => record.contentHash === contentHash);
  }

  private async factsOf({ asset }: Attempt, file: SourceFile): Promise<MediaFacts | undefined> {
    if (file.role === 'sidecar') return undefined;
    const hints = file.role === 'motion' ? { ...asset.hints, kind: 'video' as const } : asset.hints;
    return (await readFacts(file, hints, this.tools.scope.host.clock.now())) ?? undefined;
  }
}
