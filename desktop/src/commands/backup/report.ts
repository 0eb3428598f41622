import type { BackupProblem, BackupReport } from '@keepsake/core';
import { words } from '@keepsake/core/locales/words';
import type { Command } from 'commander';
import { errorWords } from '../../cli/failure.ts';
import { counted, printResult, safe } from '../../cli/output.ts';
import { formatSize } from '../../cli/sizes.ts';

type Skipped = { path: string; reason: string; code: string };
type Failed = { path: string; error: string; code: string };

/** A backup's report with its reasons in words, as `--json` gives it. */
export interface Report extends Omit<BackupReport, 'skipped' | 'failed'> {
  skipped: Skipped[];
  failed: Failed[];
}

function skippedInWords({ path, reason }: BackupReport['skipped'][number]): Skipped {
  return { path, reason: words.skips[reason], code: reason };
}

function failedInWords({ path, error }: BackupReport['failed'][number]): Failed {
  return { path, error: errorWords(error), code: error };
}

export function inWords(report: BackupReport): Report {
  const { skipped, failed } = report;
  return { ...report, skipped: skipped.map(skippedInWords), failed: failed.map(failedInWords) };
}

export function skippedLine({ path, reason }: Skipped): string {
  return safe(`Skipped ${path || 'a hidden file'}: ${reason}`);
}

function failedLine({ path, error }: Failed): string {
  return safe(`Failed ${path || 'a hidden file'}: ${error}`);
}

export function problemLine(problem: BackupProblem): string {
  return problem.state === 'skipped'
    ? skippedLine(skippedInWords(problem))
    : failedLine(failedInWords(problem));
}

function summary(report: Report): string[] {
  const others = {
    'already in the library': report.linked,
    unchanged: report.unchanged,
    'restored from the trash': report.restored,
    skipped: report.skipped.length,
    failed: report.failed.length,
  };
  const parts = Object.entries(others)
    .filter(([, count]) => count > 0)
    .map(([label, count]) => `${count.toLocaleString('en')} ${label}`);
  const sent = `Uploaded ${counted(report.uploaded, 'item')} (${formatSize(report.bytesSent)})`;
  const lines = [`${[sent, ...parts].join(', ')}.`];
  if (report.deleted > 0) {
    const deleted = counted(report.deleted, 'item');
    lines.push(`Left out ${deleted} that you deleted from the library. See --include-deleted.`);
  }
  return lines;
}

export function printReport(command: Command, report: Report): void {
  printResult(command, report, () => [
    ...report.skipped.map(skippedLine),
    ...report.failed.map(failedLine),
    ...summary(report),
  ]);
}
