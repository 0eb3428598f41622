import type { ErrorCode, ExportReport } from '@keepsake/core';
import { EXIT, errorWords } from '../../cli/failure.ts';
import { counted, safe } from '../../cli/output.ts';
import { formatSize } from '../../cli/sizes.ts';

const FOLDER_WORDS: Partial<Record<ErrorCode, string>> = {
  disk_full: 'There is not enough free space on that drive. Make room and export again to go on.',
  no_access: 'The folder cannot be written to.',
  unauthorized: `${errorWords('unauthorized')} Run \`keepsake login\`.`,
};

export function exportWords(code: ErrorCode): string {
  return FOLDER_WORDS[code] ?? errorWords(code);
}

export function reportJson({ failed, ...counts }: ExportReport): unknown {
  return {
    ...counts,
    failed: failed.map(({ itemId, name, error }) => ({
      id: itemId,
      name,
      error: exportWords(error),
      code: error,
    })),
  };
}

export function reportLines(report: ExportReport): string[] {
  const { complete, total, written, unchanged, hiddenLeftOut, unreadableRecords } = report;
  const counts = `${written.toLocaleString('en')} written (${formatSize(report.bytesWritten)}), ${unchanged.toLocaleString('en')} already there`;
  const lines = [
    ...report.changed.map(
      (path) => `Kept ${safe(path)}, which has changed. The original is written beside it.`,
    ),
    ...report.failed.map(({ name, error }) => `Failed: ${safe(name)}: ${exportWords(error)}`),
  ];
  if (unreadableRecords > 0) {
    lines.push(`${counted(unreadableRecords, 'record')} on the server could not be read.`);
  }
  if (hiddenLeftOut > 0) {
    lines.push(`Left out ${counted(hiddenLeftOut, 'hidden item')}. Add --hidden to include them.`);
  }
  lines.push(
    complete
      ? `Export complete: ${counted(total, 'item')}, ${counts}.`
      : `Export incomplete: of ${counted(total, 'item')}, ${counts}.`,
  );
  return lines;
}

export function exitStatus({ complete, stopped }: ExportReport): number {
  if (stopped) return stopped === 'cancelled' ? EXIT.interrupted : EXIT.failed;
  return complete ? EXIT.done : EXIT.partial;
}
