import { KeepsakeError, type BackupRequest, type BackupStatus } from '@keepsake/core';
import { coalesce } from '@keepsake/core/flow/coalesce';
import type { Command } from 'commander';
import type { Device } from '../../cli/device.ts';
import { counted } from '../../cli/output.ts';
import type { Progress } from '../../cli/progress.ts';
import { previewsAfterBackup } from './previews.ts';
import { inWords, printReport, problemLine } from './report.ts';

const SETTLED: BackupStatus['phase']['name'][] = ['up_to_date', 'failed', 'quota_full'];

interface WatchOptions {
  previews: boolean;
  progress: Progress;
  command: Command;
}

/** Reports the first pass as a plain backup does, then goes on until it is stopped or logged out. */
export async function watchFolders(
  device: Device,
  request: BackupRequest,
  { previews, progress, command }: WatchOptions,
): Promise<void> {
  const { client, engine } = device;
  const ended = Promise.withResolvers<void>();
  /** Null during the first pass. */
  let told: { problems: Set<string>; items: number } | null = null;

  async function look(): Promise<NonNullable<typeof told>> {
    const problems = await client.backup.problems({ offset: 0, limit: Number.MAX_SAFE_INTEGER });
    const { items } = await client.library.summary();
    return { problems: new Set(problems.map(problemLine)), items };
  }

  const tellNews = coalesce(async () => {
    const [before, now] = [told!, await look()];
    told = now;
    for (const line of now.problems.difference(before.problems)) progress.note(line);
    if (now.items !== before.items) progress.note(`The library has ${counted(now.items, 'item')}.`);
  });
  const fillInPreviews = coalesce(() => previewsAfterBackup(device, progress));

  function afterPass(): void {
    tellNews().catch(ended.reject);
    if (previews) fillInPreviews().catch(ended.reject);
  }

  const unsubscribe = engine.subscribe(({ topic, payload }) => {
    if (topic !== 'backup') return;
    const { phase } = payload;
    // A new log-in happens in another process, so waiting for it here would never end.
    if (phase.name === 'waiting' && phase.reason === 'log_in') {
      ended.reject(new KeepsakeError('unauthorized'));
    } else if (told && SETTLED.includes(phase.name)) afterPass();
  });

  async function firstPass(): Promise<void> {
    const report = await client.backup.backUp({ ...request, watch: true });
    told = await look();
    progress.stop();
    printReport(command, inWords(report));
    progress.note('Watching for changes. Press Ctrl-C to stop.');
    afterPass();
  }

  firstPass().catch(ended.reject);
  await Promise.race([ended.promise, device.stopped]).finally(unsubscribe);
}
