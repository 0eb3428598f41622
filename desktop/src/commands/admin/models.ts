import type { Command } from 'commander';
import { EXIT } from '../../cli/failure.ts';
import { counted, note, printResult, safe } from '../../cli/output.ts';
import { createProgress } from '../../cli/progress.ts';
import { addStorageFlags, settingsFrom } from '../serve/flags.ts';

/** `keepsake admin models`. It opens no database, so it works before the first start too. */
export function addModelsCommand(admin: Command): void {
  addStorageFlags(admin.command('models'))
    .description('download the search models into the data folder, for devices to fetch')
    .option('--offline', 'use only the published files in models/sources')
    .action(async ({ offline }: { offline?: boolean }, command: Command) => {
      const { modelFolder } = await import('@keepsake/server/models/folder');
      const { installModels } = await import('@keepsake/server/models/install');
      const folder = modelFolder(settingsFrom(command).dataDir);
      const progress = await createProgress();
      const report = await installModels(folder, {
        offline,
        onProgress: (source, fraction) => progress.update(fraction, source),
      }).finally(progress.stop);
      const { added, unchanged, failed } = report;
      printResult(command, report, () => [
        `Added ${counted(added.length, 'model file')} to ${safe(folder)}. Already there: ${unchanged.length}.`,
      ]);
      for (const { source, url, error } of failed)
        note(`Could not get ${source} from ${url}: ${safe(error)}`);
      if (failed.length > 0) process.exitCode = EXIT.partial;
    });
}
