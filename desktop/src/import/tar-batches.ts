import { KeepsakeError } from '@keepsake/core';
import type { Candidate, DiskFile, Entry, TarMember } from './entries.ts';
import { copyPieces, type Spool } from './spool.ts';
import { readTar } from './tar.ts';

const BATCH_BYTES = 512 * 1024 * 1024;
const BATCH_FILES = 5000;

export function tarEntries({ members }: Candidate): Entry[] {
  return members.map(({ entry }) => entry).filter(({ origin }) => 'tar' in origin);
}

/**
 * The second pass over each tgz. It copies the wanted files out as they go by, and gives the items
 * whose files are all there, a batch at a time. Items that never became whole come last.
 */
export async function* tarBatches(
  candidates: Candidate[],
  spool: Spool,
  signal: AbortSignal,
): AsyncGenerator<Candidate[]> {
  const lacking = new Map(candidates.map((one) => [one, tarEntries(one).length]));
  const wanted = new Map<DiskFile, Map<number, [Entry, Candidate]>>();
  for (const candidate of candidates) {
    for (const entry of tarEntries(candidate)) {
      const { tar, index } = entry.origin as TarMember;
      wanted.set(tar, (wanted.get(tar) ?? new Map()).set(index, [entry, candidate]));
    }
  }

  let batch: Candidate[] = [];
  let bytes = 0;
  for (const [tar, members] of wanted) {
    try {
      for await (const { index, path, size, content } of readTar(tar, signal)) {
        const [entry, candidate] = members.get(index) ?? [];
        if (!entry || !candidate || entry.size !== size || !path.endsWith(entry.name)) {
          await copyPieces(content, async () => undefined);
          continue;
        }
        await spool.copy(entry.origin, size, (write) => copyPieces(content, write));
        bytes += size;
        lacking.set(candidate, lacking.get(candidate)! - 1);
        if (lacking.get(candidate) === 0 && lacking.delete(candidate)) batch.push(candidate);
        if (batch.length === 0 || (bytes < BATCH_BYTES && batch.length < BATCH_FILES)) continue;
        yield batch;
        batch = [];
        bytes = 0;
      }
    } catch (error) {
      if (signal.aborted) throw new KeepsakeError('cancelled');
      // The first pass has reported a cut. Whatever else is lost is reported as its item fails.
      if (error instanceof KeepsakeError) throw error;
    }
  }
  const last = [...batch, ...lacking.keys()];
  if (last.length > 0) yield last;
}
