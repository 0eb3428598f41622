import { stat } from 'node:fs/promises';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { codeOf, type ErrorCode, type ExportReport, type ExportRequest } from '@keepsake/core';
import { STATE_DIRECTORY } from '@keepsake/core/export/port';
import type { Device } from '../../cli/device.ts';
import { note, safe } from '../../cli/output.ts';
import { reportLines, exportWords } from './report.ts';

const POLL_MS = 3000;
const AFTER_FAILURE_MS = 60_000;
/** Catches files that were deleted from the folder. */
const AFTER_SUCCESS_MS = 10 * 60_000;
/** Waiting cannot mend these. */
export const LASTING: ErrorCode[] = ['unauthorized', 'signed_out', 'newer_format'];

/** Exports again whenever the library changes. Resolves with the sum of the runs once stopped. */
export async function watch(
  { client, engine, signal }: Device,
  request: ExportRequest,
  folder: string,
  first: ExportReport,
): Promise<ExportReport> {
  let last = first;
  let lastAt = Date.now();
  let { written, bytesWritten } = first;
  let said = '';
  let changed = false;
  engine.subscribe(({ topic }) => (changed ||= topic === 'library'));
  const say = (lines: string[]): void => {
    if (lines.join() !== said) lines.forEach(note);
    said = lines.join();
  };
  const describe = (report: ExportReport): string[] =>
    report.stopped ? [exportWords(report.stopped)] : reportLines(report);

  say(describe(first));
  note(`Keeping ${safe(folder)} up to date. Press Ctrl-C to stop.`);
  while (await sleep(POLL_MS, true, { signal }).catch(() => false)) {
    await client.library.sync().catch((error: unknown) => {
      if (LASTING.includes(codeOf(error))) throw error;
    });
    // Another command on this device may have made the change, which then raises no event here.
    const { items, hiddenItems } = await client.library.summary();
    const isStale =
      request.what.kind === 'everything' && items + hiddenItems !== last.total + last.hiddenLeftOut;
    const isDue = Date.now() - lastAt >= (last.complete ? AFTER_SUCCESS_MS : AFTER_FAILURE_MS);
    if (signal.aborted || !(changed || isStale || isDue)) continue;
    // An unplugged drive leaves its mount point behind, which must not be filled.
    if (!(await stat(join(folder, STATE_DIRECTORY)).catch(() => null))) {
      say([exportWords('source_unavailable')]);
      continue;
    }
    changed = false;
    const report = await client.exports.run({ ...request, recheck: false });
    written += report.written;
    bytesWritten += report.bytesWritten;
    if (report.written > 0 || !report.complete || !last.complete) {
      said = report.written > 0 ? '' : said;
      say(describe(report));
    }
    if (report.stopped !== 'cancelled' || report.written > 0) last = report;
    lastAt = Date.now();
  }
  const unchanged = Math.max(0, last.written + last.unchanged - written);
  return { ...last, written, bytesWritten, unchanged };
}
