import { rm } from 'node:fs/promises';
import { KeepsakeError, codeOf } from '@keepsake/core';
import type { BackupReport, BackupRequest, Client } from '@keepsake/core';
import type { SourceAsset } from '@keepsake/core/ports/source';
import { assetOf } from './assets.ts';
import { firstPath, type Candidate } from './entries.ts';
import { IMPORT_PREFIX, type ImportSource } from './source.ts';
import { digestOf, type Spool } from './spool.ts';
import { tarBatches, tarEntries } from './tar-batches.ts';

export interface ImportTools {
  client: Pick<Client, 'albums' | 'backup' | 'comments' | 'library'>;
  source: ImportSource;
  signal: AbortSignal;
}

export interface RunOptions extends Pick<BackupRequest, 'includeDeleted' | 'patienceMs'> {
  skipCopies: boolean;
  /** For an engine that goes on running, and would otherwise send the rest after `signal`. */
  cancelsQueue?: boolean;
}

function sum(a: BackupReport, b: BackupReport): BackupReport {
  return {
    uploaded: a.uploaded + b.uploaded,
    linked: a.linked + b.linked,
    unchanged: a.unchanged + b.unchanged,
    restored: a.restored + b.restored,
    deleted: a.deleted + b.deleted,
    bytesSent: a.bytesSent + b.bytesSent,
    skipped: a.skipped.concat(b.skipped),
    failed: a.failed.concat(b.failed),
  };
}

/** Hands items to the backup engine as one folder, whose id is the same in a later run. */
async function backUp(
  { client, source, signal }: ImportTools,
  spool: Spool,
  candidates: Candidate[],
  { includeDeleted, patienceMs, cancelsQueue }: RunOptions,
): Promise<BackupReport> {
  if (signal.aborted) throw new KeepsakeError('cancelled');
  const ends = [candidates[0], candidates.at(-1)].map((one) => one && firstPath(one));
  const folder = { id: IMPORT_PREFIX + digestOf(ends, candidates.length), name: 'Import' };
  const withdraw = source.offer(folder.id, function* (): Generator<SourceAsset> {
    for (const candidate of candidates) yield assetOf(candidate, spool);
  });
  // Taking the folder away empties its queue. That fails only if the engine has closed meanwhile.
  const cancel = (): void => void client.backup.chooseFolder(folder, false).catch(() => undefined);
  if (cancelsQueue) signal.addEventListener('abort', cancel);
  try {
    const request = { folders: [folder], videos: true, includeDeleted, patienceMs };
    const report = await client.backup.backUp(request);
    for (const candidate of candidates) {
      if (!candidate.comments?.length || signal.aborted) continue;
      const { id, path } = assetOf(candidate, spool);
      await client.comments
        .bringIn(id, candidate.comments)
        .catch((error: unknown) => report.failed.push({ path, error: codeOf(error) }));
    }
    return report;
  } finally {
    signal.removeEventListener('abort', cancel);
    withdraw();
  }
}

export async function send(
  tools: ImportTools,
  spool: Spool,
  candidates: Candidate[],
  options: RunOptions,
): Promise<BackupReport> {
  const { inPlace = [], inTars = [] } = Object.groupBy(candidates, (one) =>
    tarEntries(one).length > 0 ? 'inTars' : 'inPlace',
  );
  let sending = Promise.resolve(await backUp(tools, spool, inPlace, options));
  // One batch is sent while the next is copied out.
  for await (const batch of tarBatches(inTars, spool, tools.signal)) {
    const before = await sending;
    sending = backUp(tools, spool, batch, options).then(async (report) => {
      for (const { origin, size } of batch.flatMap(tarEntries)) {
        await rm(spool.locate(origin, size).place, { force: true });
      }
      return sum(before, report);
    });
    // It is awaited in its turn.
    sending.catch(() => undefined);
  }
  return sending;
}
