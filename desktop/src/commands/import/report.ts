import { importWords, type ImportProblem, type ImportSummary } from '@keepsake/core/desktop-import';
import { counted, safe } from '../../cli/output.ts';
import { formatSize } from '../../cli/sizes.ts';
import type { Report } from '../backup/report.ts';

function wordsOf({ code, detail = '' }: ImportProblem): string {
  return importWords[code].replace('{{detail}}', () => detail);
}

/** As a backup's report lists what it skipped. */
export function refusals({ refused }: ImportSummary): Report['skipped'] {
  return refused.map((problem) => ({ ...problem, reason: wordsOf(problem) }));
}

export function summaryJson(summary: ImportSummary): object {
  const { refused: _, warnings, ...counts } = summary;
  return {
    ...counts,
    unmatchedSidecars: warnings
      .filter(({ code }) => code === 'unmatched_sidecar')
      .map(({ path }) => path),
    warnings: warnings.map((problem) => ({ ...problem, message: wordsOf(problem) })),
  };
}

export function summaryLines(summary: ImportSummary): string[] {
  const { files, bytes, albums, hidden, trashed, likelyCopies, warnings } = summary;
  const lines = [
    ...warnings.map((problem) => safe(`Note on ${problem.path}: ${wordsOf(problem)}`)),
    ...likelyCopies.map((path) => safe(`Note on ${path}: ${importWords.likely_copy}`)),
    `Found ${counted(files, 'file')} (${formatSize(bytes)}) and ${counted(albums, 'album')}.`,
  ];
  if (hidden > 0) lines.push(`${counted(hidden, 'file')} will be hidden.`);
  if (trashed > 0) lines.push(`${counted(trashed, 'file')} from the trash will be left out.`);
  return lines;
}
