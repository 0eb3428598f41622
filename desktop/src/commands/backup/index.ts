import { basename } from 'node:path';
import { InvalidArgumentError, type Command } from 'commander';
import { withDevice } from '../../cli/device.ts';
import { EXIT } from '../../cli/failure.ts';
import { sourcePaths } from '../../cli/paths.ts';
import { createProgress } from '../../cli/progress.ts';
import { showBackup } from './display.ts';
import { previewsAfterBackup } from './previews.ts';
import { inWords, printReport } from './report.ts';
import { watchFolders } from './watch.ts';

interface Options {
  watch?: boolean;
  previews: boolean;
  videos: boolean;
  includeDeleted?: boolean;
  retryFor: number;
}

function seconds(text: string): number {
  if (!/^\d+$/.test(text.trim())) throw new InvalidArgumentError('Give a whole number of seconds.');
  return Number(text);
}

async function backUp(paths: string[], options: Options, command: Command): Promise<void> {
  const folders = sourcePaths(paths, 'Nothing was backed up.').map((id) => ({
    id,
    name: basename(id) || id,
  }));
  const request = { folders, videos: options.videos, includeDeleted: options.includeDeleted };
  const progress = await createProgress();

  await withDevice(
    async (device) => {
      const stopShowing = showBackup(device, progress);
      if (options.watch) {
        const watching = watchFolders(device, request, { ...options, progress, command });
        return watching.finally(stopShowing);
      }
      const patienceMs = options.retryFor * 1000;
      const report = await device.client.backup
        .backUp({ ...request, patienceMs })
        .finally(stopShowing);
      if (options.previews) await previewsAfterBackup(device, progress);
      printReport(command, inWords(report));
      if (report.skipped.length + report.failed.length > 0) process.exitCode = EXIT.partial;
    },
    { handlesStop: options.watch },
  ).finally(() => progress.stop());
}

export function register(program: Command): void {
  program
    .command('backup')
    .description('back up folders and files, encrypted')
    .argument('<path...>', 'folders, with their subfolders, or single files')
    .option('--watch', 'go on backing up whatever is added or changed')
    .option('--no-previews', 'leave thumbnails to `keepsake previews` or another device')
    .option('--no-videos', 'skip videos')
    .option('--include-deleted', 'also bring back what you deleted from the library')
    .option('--retry-for <seconds>', 'how long to go on trying while nothing moves', seconds, 30)
    .action(backUp);
}
