import { KeepsakeError, codeOf } from '@keepsake/protocol';
import { randomId } from '../crypto/ids.ts';
import { confirmed } from '../library/patch.ts';
import type { StoredFile, StoredItem } from '../library/stored-item.ts';
import type { SealedContent, UploadPlan } from '../transfer/content.ts';
import type { BackupTools } from './attempt.ts';
import type { SourceContent } from './source-content.ts';

async function sealAs(
  content: SourceContent,
  file: StoredFile,
  plan: UploadPlan,
): Promise<SealedContent> {
  const sealed = await content.seal(plan);
  if (sealed.contentHash !== file.record.contentHash) throw new KeepsakeError('source_changed');
  return sealed;
}

/**
 * Sends a damaged file again under its own id and key, so that its record, albums and shares stay
 * as they are. Returns the item that now holds the content.
 */
export async function repair(
  { scope, library, uploader }: BackupTools,
  content: SourceContent,
  item: StoredItem,
  file: StoredFile,
): Promise<string> {
  const { size } = file.record;
  const same = { fileId: file.id, key: library.collections.fileKey(file), resends: true };
  try {
    const uploadId = randomId(scope.host.crypto.sodium);
    const create = { size, kind: 'repair' as const, repairs: file.id };
    await (await sealAs(content, file, { ...same, uploadId, create })).complete({});
  } catch (error) {
    if (codeOf(error) !== 'not_found') throw error;
    // A restored server has no such file to repair, and perhaps no such item.
    const plan = { ...same, uploadId: file.id, create: { size, kind: 'content' as const } };
    const isLost = (await library.store.lostAmong([item.id])).has(item.id);
    const start = isLost ? { revision: item.revision, record: confirmed(item).record } : undefined;
    const commit = await uploader.commit(await sealAs(content, file, plan), file.record, {
      itemId: item.id,
      start,
    });
    if (commit.state === 'duplicate' && commit.itemId !== item.id) {
      if (isLost) await library.store.forget(item.id);
      return commit.itemId;
    }
    await library.albums.refile(item.id);
    await library.store.markFound(item.id);
  }
  await library.items.markDamaged(file, false);
  return item.id;
}
