import { readFileSync } from 'node:fs';
import { sendUploads } from '@keepsake/protocol';
import type { StandIn } from '@keepsake/server/testing/stand-in';
import { chromium, type Page } from '@playwright/test';
import { filesIn, noise, writeFile } from '../testing/files.ts';
import { EMAIL, PASSWORD, press, signUp } from './support/account.ts';
import { launchOptions } from './support/chromium.ts';
import { watchForFaults } from './support/faults.ts';
import { addPhotos, chip, photo, tile } from './support/gallery.ts';
import { dropFiles, expect, expectAccessible, folderDialog, test } from './support/index.ts';

const MIB = 1024 * 1024;
const RUN_BYTES = 8 * MIB;
const VIDEO_BYTES = 2 * RUN_BYTES;

function holds(bytes: Buffer, text: string): boolean {
  return bytes.includes(text) || bytes.includes(Buffer.from(text, 'utf16le'));
}

/** Lets one run of a video arrive and no more. The result lets the rest go, and counts its bytes. */
async function sendHalf(page: Page, server: StandIn, video: string): Promise<() => () => number> {
  const before = (await server.objectFiles()).length;
  // The first request only starts the upload.
  const cut = server.faults.add({ kind: 'drop', route: sendUploads, after: 2 });
  await addPhotos(page, [video]);
  await expect.poll(async () => (await server.objectFiles()).length).toBeGreaterThan(before);
  await expect.poll(() => cut.hits).toBeGreaterThan(0);
  return () => {
    cut.remove();
    const from = server.requests.length;
    return () => server.requests.slice(from).reduce((sum, { bytes }) => sum + bytes, 0);
  };
}

test('an upload resumes at its chunk after a reload, and after the file is picked again', async ({
  page,
  context,
  server,
}, info) => {
  const video = (name: string) => writeFile(info.outputPath(), name, noise(name, VIDEO_BYTES));
  const warnings: string[] = [];
  page.on('dialog', (dialog) => void (warnings.push(dialog.type()), dialog.accept()));
  await signUp(page);
  await page.waitForFunction(() => navigator.serviceWorker.controller);

  let reconnect = await sendHalf(page, server, video('first.mp4'));
  await page.reload();
  expect(warnings).toEqual(['beforeunload']);
  let sent = reconnect();
  await expect(tile(page, 'Video first.mp4')).toBeVisible();
  expect(sent()).toBeLessThan(VIDEO_BYTES - RUN_BYTES / 2);

  const second = video('second.mp4');
  reconnect = await sendHalf(page, server, second);
  // Closing the browser ends the service worker, and with it the hold on the picked file.
  const reopened = await context.newPage();
  await page.close();
  const devTools = await context.newCDPSession(reopened);
  await devTools.send('ServiceWorker.enable');
  await devTools.send('ServiceWorker.stopAllWorkers');
  sent = reconnect();
  await reopened.goto('/backup/skipped');
  await expect(reopened.getByText('Add it again, and it goes on where it stopped')).toBeVisible();
  await reopened.goto('/');
  await addPhotos(reopened, [second]);
  await expect(tile(reopened, 'Video second.mp4')).toBeVisible();
  expect(sent()).toBeLessThan(VIDEO_BYTES - RUN_BYTES / 2);
});

test('without a file system, as in a private window, a reload drops no picked file', async ({
  page,
  context,
  server,
}, info) => {
  await context.route('**/engine.js', async (route) => {
    const response = await route.fetch();
    const body = `delete StorageManager.prototype.getDirectory;${await response.text()}`;
    await route.fulfill({ response, body });
  });
  page.on('dialog', (dialog) => void dialog.accept());
  await signUp(page);
  await page.waitForFunction(() => navigator.serviceWorker.controller);

  const video = writeFile(info.outputPath(), 'clip.mp4', noise('clip', VIDEO_BYTES));
  const reconnect = await sendHalf(page, server, video);
  await page.reload();
  reconnect();
  await expect(tile(page, 'Video clip.mp4')).toBeVisible();
  const stored = await page.evaluate(async () =>
    Array.fromAsync((await navigator.storage.getDirectory()).keys()),
  );
  expect(stored).toEqual([]);
});

test('a second tab takes over, and the library opens with the server gone', async ({
  page,
  context,
  server,
}, info) => {
  await signUp(page);
  const folder = info.outputPath('Trip');
  writeFile(folder, 'Day 1/IMG_1.jpg', (await photo('one')).buffer);
  writeFile(folder, '.DS_Store', noise('litter'));
  await expect(page.getByText('No photos yet')).toBeVisible();
  await dropFiles(page, [folder]);
  await expect(page.getByText('1 item backed up.', { exact: true })).toBeVisible();
  await expect(tile(page, 'Photo IMG_1.jpg').locator('img')).toBeVisible();

  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByText('Keepsake is open in another tab')).toBeVisible();
  await expectAccessible(second);
  await press(second, 'Use it here');
  await expect(tile(second, 'Photo IMG_1.jpg').locator('img')).toBeVisible();
  await expect(page.getByText('Keepsake is open in another tab')).toBeVisible();

  await second.waitForFunction(() => navigator.serviceWorker.controller);
  await (await context.newCDPSession(second)).send('Network.clearBrowserCache');
  await server.stop();
  await second.reload();
  await expect(chip(second, 'Paused (offline)')).toBeVisible();
  await expect(tile(second, 'Photo IMG_1.jpg').locator('img')).toBeVisible();
});

test.describe('with a profile on disk', () => {
  test.use({ serverOptions: { recordBodies: true } });

  test('a watched folder outlasts a restart, and no name reaches the disk or the server', async ({
    server,
    pageFaults,
  }, info) => {
    const profile = info.outputPath('profile');
    async function inBrowser(work: (page: Page) => Promise<void>): Promise<void> {
      const context = await chromium.launchPersistentContext(profile, launchOptions);
      watchForFaults(context, pageFaults);
      try {
        const page = await context.newPage();
        await page.goto(server.url);
        await work(page);
      } finally {
        await context.close();
      }
    }
    const onDisk = (text: string) =>
      filesIn(profile).filter((file) => holds(readFileSync(file), text));

    await inBrowser(async (page) => {
      await signUp(page);
      await addPhotos(page, [await photo('Grandmother-in-Lisbon.jpg')]);
      await expect(tile(page, 'Photo Grandmother-in-Lisbon.jpg').locator('img')).toBeVisible();
      await page.goto(`${server.url}/backup/folders`);
      const camera = await folderDialog(page, 'Camera');
      await camera.write('a.jpg', Buffer.concat([noise('a'), Buffer.from('plain-marker')]));
      await press(page, 'Add a folder');
      await press(page, 'Done');
      await expect(chip(page, 'Up to date')).toBeVisible();
    });
    // The stand-in folder lies in the same storage as the database, so the search would find it.
    expect(onDisk('plain-marker')).toHaveLength(1);
    for (const secret of ['Grandmother', PASSWORD]) expect(onDisk(secret), secret).toEqual([]);

    await inBrowser(async (page) => {
      await expect(chip(page, 'Up to date')).toBeVisible();
      await (await folderDialog(page, 'Camera')).write('b.jpg', (await photo('b')).buffer);
      await expect(tile(page, 'Photo b.jpg')).toBeVisible();

      await page.goto(`${server.url}/settings`);
      await press(page, 'Sign out');
      await page.getByRole('dialog').getByRole('button', { name: 'Sign out' }).click();
      await expect(page).toHaveURL(/welcome/);
      const left = await page.evaluate(async () =>
        Array.fromAsync((await navigator.storage.getDirectory()).keys()),
      );
      expect(left).toEqual(['Camera']);
    });

    const sent = Buffer.concat(
      server.requests.flatMap(({ url, headers, body }) => [
        Buffer.from(url + JSON.stringify(headers)),
        body,
      ]),
    );
    expect(holds(sent, EMAIL)).toBe(true);
    for (const secret of ['Grandmother', 'Camera', 'plain-marker', PASSWORD]) {
      expect(holds(sent, secret), secret).toBe(false);
    }
  });
});
