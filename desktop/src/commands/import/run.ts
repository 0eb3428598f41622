import type { Command } from 'commander';
import { withDevice, type Device } from '../../cli/device.ts';
import { CommandError, EXIT } from '../../cli/failure.ts';
import { counted, note, printResult } from '../../cli/output.ts';
import { sourcePaths } from '../../cli/paths.ts';
import { createProgress } from '../../cli/progress.ts';
import { askYesNo, canPrompt } from '../../cli/prompts.ts';
import { surveyImport, type Survey } from '../../import/importer.ts';
import { showBackup } from '../backup/display.ts';
import { previewsAfterBackup } from '../backup/previews.ts';
import { inWords, printReport, skippedLine } from '../backup/report.ts';
import { refusals, summaryJson, summaryLines } from './report.ts';

const PATIENCE_MS = 30_000;

export interface ImportOptions {
  dryRun?: boolean;
  skipCopies?: boolean;
  includeDeleted?: boolean;
  previews: boolean;
}

async function send(
  device: Device,
  survey: Survey,
  options: ImportOptions,
  command: Command,
): Promise<void> {
  summaryLines(survey.summary).forEach(note);
  const copies = survey.summary.likelyCopies.length;
  const asks = copies > 0 && canPrompt();
  const skipCopies =
    options.skipCopies ??
    (asks && (await askYesNo(`Leave out ${counted(copies, 'likely duplicate')}?`)));
  const progress = await createProgress();
  const { summary, ...report } = await survey
    .run({ skipCopies, includeDeleted: options.includeDeleted, patienceMs: PATIENCE_MS })
    .finally(showBackup(device, progress));
  if (options.previews) await previewsAfterBackup(device, progress);

  const worded = inWords(report);
  const skipped = [...refusals(summary), ...worded.skipped];
  printReport(command, { ...summaryJson(summary), ...worded, skipped });
  const lost = survey.summary.refused.length + report.skipped.length + report.failed.length;
  if (lost > 0) process.exitCode = EXIT.partial;
}

export function importPaths(
  typed: string[],
  options: ImportOptions,
  command: Command,
): Promise<void> {
  // Sorted, so that a folder is read before the paths inside it.
  const paths = sourcePaths(typed, 'Nothing was imported.').sort();
  return withDevice(async (device) => {
    const { client, host, signal } = device;
    await client.library.sync();
    const survey = await surveyImport({ client, source: host.imports, signal }, paths);
    if (!survey) throw new CommandError('Another import is running on this device.');
    try {
      if (!options.dryRun) return await send(device, survey, options, command);
      const { summary } = survey;
      const skipped = refusals(summary);
      printResult(command, { ...summaryJson(summary), skipped }, () => [
        ...skipped.map(skippedLine),
        ...summaryLines(summary),
      ]);
      if (skipped.length > 0) process.exitCode = EXIT.partial;
    } finally {
      await survey.close();
    }
  });
}
