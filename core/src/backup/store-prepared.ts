import { CHUNK_BYTES } from '@keepsake/protocol';
import type { Attempt, BackupTools } from './attempt.ts';
import { watchdogFor } from './patient-source.ts';
import { namingNeed, reporting } from './source-content.ts';
import { placeSealed, wasThere, type Placed } from './store-original.ts';

/**
 * The short way for a small photo, on a host that can prepare one by itself. Null wherever there is
 * more to do or to explain, which the ordinary way then does.
 */
export async function storePrepared(tools: BackupTools, attempt: Attempt): Promise<Placed | null> {
  const { scope, library, uploader, memory } = tools;
  const { source, clock } = scope.host;
  const { asset, signal } = attempt;
  const { name, modifiedAt, size } = asset;
  const prepare = source.preparer?.(asset);
  if (!prepare || !size || size > Math.min(CHUNK_BYTES, library.freeBytes)) return null;

  return memory.spend(size, async (onFreed) => {
    const plan = uploader.plan(size, 'content');
    const job = { fileId: plan.fileId, key: plan.key, now: clock.now() };
    const prepared = await watchdogFor(clock, signal).guard(() => prepare(job));
    if (prepared?.facts.kind !== 'image') return null;
    const sealed = reporting(attempt, uploader.sendable(plan, prepared, { onFreed }));
    const draft = { name, modifiedAt, facts: prepared.facts };
    const placed = await namingNeed(
      { needsBytes: size, contentHash: sealed.contentHash },
      placeSealed(tools, attempt, sealed, draft, { ...asset.record }),
    );
    const isDamaged =
      wasThere(placed) && (await library.store.damagedFileIds(placed.itemId)).length > 0;
    return isDamaged ? null : placed;
  });
}
