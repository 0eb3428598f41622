import { CHUNK_BYTES, KeepsakeError, MAX_FILE_BYTES, codeOf } from '@keepsake/protocol';
import type { ByteSource, OpenAsset, SourceFile } from '../ports/source.ts';
import type { SealedContent, UploadPlan } from '../transfer/content.ts';
import type { Attempt, BackupTools } from './attempt.ts';
import { hashAhead, sendLarge } from './large-upload.ts';

const SAMPLE_BYTES = 64 * 1024;

/** One file of an open asset, ready to be inspected, hashed and sealed, in that order. */
export interface SourceContent {
  file: SourceFile;
  hash(): Promise<string>;
  /** Throws `source_changed` if the asset did not hold still while it was read. */
  seal(plan: UploadPlan): Promise<SealedContent>;
}

/** Counts a file that goes in one request as sent, once it is completed. */
export function reporting(attempt: Attempt, content: SealedContent): SealedContent {
  return {
    ...content,
    async complete(end) {
      const result = await content.complete(end);
      attempt.onSent(content.size);
      return result;
    },
  };
}

type Need = { needsBytes: number; contentHash?: string };

/** Adds to a refusal for quota what would lift it: so much room, or this content in the library. */
export function namingNeed<T>(need: Need, storing: Promise<T>): Promise<T> {
  return storing.catch((error) => {
    throw codeOf(error) === 'quota_exceeded' ? new KeepsakeError('quota_exceeded', need) : error;
  });
}

/**
 * Lends `work` a file's content. A file that fits one request is read once and held in memory. A
 * larger one is read as it is sent, and takes turns with others that may be copies of it.
 */
export async function withContent<T>(
  tools: BackupTools,
  attempt: Attempt,
  opened: OpenAsset,
  file: SourceFile,
  work: (content: SourceContent) => Promise<T>,
): Promise<T> {
  const { scope, library, uploader, memory, locks } = tools;
  const { crypto } = scope.host;
  const { size } = file;
  if (size === 0) throw new KeepsakeError('unsupported');
  if (size > MAX_FILE_BYTES) throw new KeepsakeError('file_too_large');

  const need: Need = { needsBytes: size };

  async function settled<Result>(result: Result): Promise<Result> {
    if (!(await opened.isUnchanged())) throw new KeepsakeError('source_changed');
    return result;
  }

  async function large(): Promise<T> {
    // Size alone would also line up a camera's RAW files, or a dashcam's clips.
    const sample = await crypto.sha256(await file.read(0, SAMPLE_BYTES));
    return locks.run([`alike/${size}/${crypto.sodium.toBase64(sample)}`], () =>
      work({
        file,
        hash: async () => (need.contentHash = await settled(await hashAhead(tools, file))),
        seal: async (plan) => settled(await sendLarge(tools, attempt, file, plan)),
      }),
    );
  }

  async function small(onFreed: () => void): Promise<T> {
    let bytes: Uint8Array | null = await settled(await file.read(0, size));
    const held = async (): Promise<Uint8Array> => bytes ?? settled(await file.read(0, size));
    // Tags are only looked at, and before the bytes are handed on, so a view will do.
    const read: ByteSource['read'] = async (offset, length) =>
      (await held()).subarray(offset, offset + length);
    return work({
      file: { ...file, read },
      async hash() {
        const hashed = await crypto.digestRun(await held());
        bytes = hashed.bytes;
        return (need.contentHash = crypto.sodium.toBase64(await crypto.sha256(hashed.digests)));
      },
      async seal(plan) {
        // The server would refuse it, but only after it had been sent.
        if (plan.create.kind === 'content' && size > library.freeBytes)
          throw new KeepsakeError('quota_exceeded');
        const plain = await held();
        bytes = null;
        const content = await uploader.sealWhole(plan, plain, {
          beforeSplit: () =>
            tools.openUploads.remember(attempt.asset, `split/${plan.uploadId}`, plan),
          onFreed,
        });
        return reporting(attempt, content);
      },
    });
  }

  const fitsOneRequest = size <= uploader.channel.runChunks * CHUNK_BYTES;
  return namingNeed(need, fitsOneRequest ? memory.spend(size, small) : large());
}
