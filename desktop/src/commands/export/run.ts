import { stat } from 'node:fs/promises';
import { basename, resolve } from 'node:path';
import type { Client, ExportReport, ExportRequest } from '@keepsake/core';
import type { Command } from 'commander';
import { withDevice, type Device } from '../../cli/device.ts';
import { CommandError, EXIT, UsageError } from '../../cli/failure.ts';
import { counted, note, printResult, safe } from '../../cli/output.ts';
import { createProgress, type Progress } from '../../cli/progress.ts';
import { formatSize } from '../../cli/sizes.ts';
import { findAlbum, findItems, openVault } from '../organise/find.ts';
import { exitStatus, reportJson, reportLines, exportWords } from './report.ts';
import { LASTING, watch } from './watch.ts';

export interface ExportOptions {
  watch?: boolean;
  hidden?: boolean;
  recheck?: boolean;
  item?: string[];
  album?: string;
}

function showProgress({ engine }: Device, bar: Progress): void {
  engine.subscribe((event) => {
    if (event.topic !== 'exports') return;
    const progress = event.payload.find(({ report }) => !report)?.progress;
    if (!progress) return bar.stop();
    const { doneItems, totalItems, doneBytes, totalBytes, waiting } = progress;
    const counts = `${doneItems} of ${totalItems}, ${formatSize(doneBytes)} of ${formatSize(totalBytes)}`;
    bar.update(doneBytes / totalBytes, waiting ? 'Waiting for the server' : counts);
  });
}

/** Guests' uploads belong to the library, but no export holds them until a device has added them. */
async function adoptUploads({ client }: Device): Promise<void> {
  // If the server is out of reach, the export itself waits for it and says so.
  const links = await client.links.list().catch(() => []);
  const before = links.reduce((sum, link) => sum + link.waiting, 0);
  if (before === 0) return;
  const { waiting } = await client.links.collect().catch(() => ({ waiting: before }));
  if (waiting > 0)
    note(`Leaving out ${counted(waiting, 'upload')} from guests. Run \`keepsake link collect\`.`);
}

async function chooseItems(
  client: Client,
  { item, album }: ExportOptions,
): Promise<ExportRequest['what']> {
  if (item) {
    const items = await findItems(client, item);
    const trashed = items.find(({ trashedAt }) => trashedAt !== null);
    if (trashed) throw new CommandError(`${trashed.id} is in the trash. Restore it first.`);
    return { kind: 'items', ids: items.map(({ id }) => id) };
  }
  if (album === undefined) return { kind: 'everything' };
  await client.library.sync();
  return { kind: 'album', albumId: (await findAlbum(client, album)).id };
}

export async function exportTo(
  dir: string,
  options: ExportOptions,
  command: Command,
): Promise<void> {
  if (dir.trim() === '') throw new UsageError('Name the folder to export to.');
  const folder = resolve(dir);
  if ((await stat(folder).catch(() => null))?.isDirectory() === false) {
    throw new UsageError(`${safe(dir)} is not a folder.`);
  }

  async function work(device: Device): Promise<ExportReport> {
    const { client, stopped } = device;
    if (options.hidden) await openVault(client);
    if (!options.item) await adoptUploads(device);
    showProgress(device, await createProgress());
    // It fails only once the engine has closed, and then nothing runs.
    stopped.then(() => client.exports.cancel()).catch(() => undefined);
    const request: ExportRequest = {
      what: await chooseItems(client, options),
      to: { kind: 'folder', id: folder, name: basename(folder) },
      hidden: options.hidden,
      recheck: options.recheck,
    };
    // A stop that came before the export began found nothing to cancel.
    if (device.signal.aborted) throw new CommandError('Interrupted.', EXIT.interrupted);
    const first = await client.exports.run(request);
    const isHopeless =
      first.stopped && [...LASTING, 'no_access', 'cancelled'].includes(first.stopped);
    return options.watch && !isHopeless ? watch(device, request, folder, first) : first;
  }

  const report = await withDevice(work, { handlesStop: true });
  printResult(command, reportJson(report), () => reportLines(report));
  if (report.stopped) note(`keepsake: ${exportWords(report.stopped)}`);
  process.exitCode = exitStatus(report);
}
