import { readFile } from 'node:fs/promises';
import { differences } from '@keepsake/core/export/testing/round-trip';
import { readFiles } from '@keepsake/protocol';
import type { Download, Page } from '@playwright/test';
import { Uint8ArrayReader, Uint8ArrayWriter, ZipReader } from '@zip.js/zip.js';
import { noise } from '../testing/files.ts';
import { hasMedia, samples, sha256 } from '../testing/media.ts';
import { press, signUp } from './support/account.ts';
import { addPhotos, photo, tile, type PickedFile } from './support/gallery.ts';
import { expect, expectAccessible, folderDialog, test } from './support/index.ts';

const MANIFEST = 'keepsake-manifest.json';
const VIDEO = {
  name: 'VID_20190704_183000.mp4',
  mimeType: 'video/mp4',
  buffer: noise('video', 30e6),
};

const shown = (page: Page, text: string | RegExp) => page.getByText(text).filter({ visible: true });

async function start(page: Page, files: PickedFile[] | string[]) {
  await signUp(page);
  await addPhotos(page, files);
  await expect(page.getByText(/items? backed up/)).toBeVisible({ timeout: 120_000 });
}

async function openExport(page: Page) {
  await page.getByRole('tab', { name: /Settings/ }).click();
  await press(page, /Download all originals/);
}

async function downloadBy(page: Page, button: string): Promise<Download> {
  return (await Promise.all([page.waitForEvent('download'), press(page, button)]))[0];
}

async function unzip(download: Download) {
  const archive = new Uint8ArrayReader(new Uint8Array(await readFile(await download.path())));
  const hashes: Record<string, string> = {};
  const times: Record<string, Date> = {};
  let manifest;
  for (const entry of await new ZipReader(archive, { checkSignature: true }).getEntries()) {
    if (entry.directory) continue;
    const bytes = await entry.getData(new Uint8ArrayWriter());
    if (entry.filename === MANIFEST) manifest = JSON.parse(Buffer.from(bytes).toString());
    else hashes[entry.filename] = sha256(bytes);
    times[entry.filename] = entry.lastModDate;
  }
  return { hashes, times, manifest };
}

test('every format comes back in a ZIP with its bytes, date, place and camera', async ({
  page,
}) => {
  test.skip(!hasMedia, 'The sample files are missing');
  await start(
    page,
    samples('formats').map(({ file }) => file),
  );
  await openExport(page);
  const { hashes, times, manifest } = await unzip(await downloadBy(page, 'Download as ZIP'));
  expect(differences(samples('formats'), manifest, hashes)).toEqual([]);
  expect(times['2021/04/train.mov']).toEqual(new Date('2021-04-10T11:44:00+01:00'));
  await expect(shown(page, 'Export complete')).toBeVisible();
});

test('a folder gets only what it lacks, and keeps what is not ours @phone', async ({ page }) => {
  const [a, b] = [await photo('IMG-20240203-WA0001.jpg'), await photo('IMG-20240204-WA0002.jpg')];
  await start(page, [a, b]);
  const folder = await folderDialog(page, 'Out');
  await folder.write(`2024/02/${a.name}`, Buffer.from('theirs'));
  await openExport(page);
  await press(page, 'Export to a folder');
  await expect(shown(page, 'All 2 items are in Out, checked.')).toBeVisible();
  await expectAccessible(page);

  await folder.remove(`2024/02/${b.name}`);
  await press(page, 'Export to a folder');
  await expect(shown(page, '1 was already there.')).toBeVisible();
  expect(await folder.read(`2024/02/${a.name}`)).toEqual(Buffer.from('theirs'));
  expect(await folder.read('2024/02/IMG-20240203-WA0001 (2).jpg')).toEqual(a.buffer);
  expect(await folder.read(`2024/02/${b.name}`)).toEqual(b.buffer);
  expect((await folder.list()).filter((path) => !path.startsWith('.keepsake/'))).toHaveLength(4);
});

test('a video that is damaged late is named, and reaches no ZIP, folder or download', async ({
  page,
  server,
}) => {
  const good = await photo('IMG-20240203-WA0001.jpg');
  await start(page, [good, VIDEO]);
  const { db } = server.context;
  const video = await db
    .selectFrom('files')
    .select('id')
    .where('size', '>', 1e6)
    .executeTakeFirstOrThrow();
  await server.damageFile(video.id, 50);

  await press(page, 'Select');
  await tile(page, `Video ${VIDEO.name}`).click();
  expect(await (await downloadBy(page, 'Download')).failure()).not.toBeNull();
  await expect(shown(page, 'Export incomplete')).toBeVisible();

  await openExport(page);
  const { hashes } = await unzip(await downloadBy(page, 'Download as ZIP'));
  expect(hashes).toEqual({ [`2024/02/${good.name}`]: sha256(good.buffer) });
  await expect(shown(page, '1 file was not exported')).toBeVisible();
  await expectAccessible(page);

  const folder = await folderDialog(page, 'Out');
  await press(page, 'Export to a folder');
  await expect.poll(() => folder.list()).toContain(MANIFEST);
  await expect(shown(page, /^1 of 2 exported.*damaged/).first()).toBeVisible();
  expect((await folder.list()).filter((path) => /mp4|partial/.test(path))).toEqual([]);
});

test('cancelling, here or in the browser, or leaving the page, leaves no download', async ({
  page,
  server,
}) => {
  await start(page, [VIDEO]);
  await openExport(page);
  for (const cancel of [() => press(page, 'Cancel export'), (it: Download) => it.cancel()]) {
    const until = Promise.withResolvers<void>();
    const stall = server.faults.add({
      kind: 'hold',
      until: until.promise,
      route: readFiles,
      after: 4,
    });
    const download = await downloadBy(page, 'Download as ZIP');
    await expect(shown(page, 'Exporting 1 of 1').first()).toBeVisible();
    await cancel(download);
    expect(await download.failure()).not.toBeNull();
    stall.remove();
    until.resolve();
    await expect(shown(page, 'Export cancelled').first()).toBeVisible();
  }

  const until = Promise.withResolvers<void>();
  server.faults.add({ kind: 'hold', until: until.promise, route: readFiles, after: 4 });
  const download = await downloadBy(page, 'Download as ZIP');
  page.once('dialog', (dialog) => void dialog.accept());
  await page.reload();
  expect(await download.failure()).not.toBeNull();
  until.resolve();
});
