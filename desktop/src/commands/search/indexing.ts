import { codeOf } from '@keepsake/core';
import type { Device } from '../../cli/device.ts';
import { CommandError, errorWords } from '../../cli/failure.ts';
import { note } from '../../cli/output.ts';
import { createProgress } from '../../cli/progress.ts';
import { formatSize } from '../../cli/sizes.ts';
import { makePreviews } from '../backup/previews.ts';

const PACK_WORDS = { things: 'what the pictures show', faces: 'people' };

/** Makes missing previews, gets the models and indexes. Without the server, what is there will do. */
export async function indexMissing(device: Device): Promise<void> {
  const { client, engine } = device;
  const progress = await createProgress();
  let isRunning = true;
  async function show(): Promise<void> {
    const { phase, indexed, total } = await client.search.status();
    if (isRunning && phase.name === 'downloading')
      progress.update(
        phase.doneBytes / phase.totalBytes,
        `Downloading ${formatSize(phase.totalBytes)} of models`,
      );
    if (isRunning && phase.name === 'indexing')
      progress.update(indexed / total, `Indexing ${indexed + 1} of ${total}`);
  }
  const stop = engine.subscribe(({ topic }) => topic === 'search' && show().catch(() => undefined));
  const unlessOffline = (error: unknown): void => {
    if (codeOf(error) !== 'offline') throw error;
  };
  try {
    await makePreviews(device, progress).catch(unlessOffline);
    await client.search.index().catch((error: unknown) => {
      if (codeOf(error) !== 'damaged') return unlessOffline(error);
      throw new CommandError(
        'A search model on the server is damaged. `keepsake admin models` repairs it.',
      );
    });
  } finally {
    isRunning = false;
    stop();
    progress.stop();
  }
  const { phase, packs, indexed, total } = await client.search.status();
  if (phase.name === 'held_up')
    return note(`${errorWords(phase.error)} Indexed so far: ${indexed} of ${total}.`);
  const missing = Object.entries(PACK_WORDS).filter(([pack]) => !packs.some((one) => one === pack));
  if (missing.length === 0) return;
  const words = missing.map(([, what]) => what).join(' or ');
  note(`The server has no models to search by ${words}. \`keepsake admin models\` adds them.`);
}
