import { readFile } from 'node:fs/promises';
import { sendLinkUploads } from '@keepsake/protocol';
import { signUpForTest } from '@keepsake/core/account/testing/accounts';
import { createEngine } from '@keepsake/core';
import { openNodeHost } from '@keepsake/desktop/host/index';
import sharp from 'sharp';
import { noise, writeFile } from '../testing/files.ts';
import { EMAIL, field, press } from './support/account.ts';
import { dropFiles } from './support/files.ts';
import { photo } from './support/gallery.ts';
import { PHONE, expect, expectAccessible, test } from './support/index.ts';

test.use(PHONE);

test('a guest gets past a cut link, a password and a dropped upload, then views and downloads', async ({
  page,
  server,
}, info) => {
  const host = await openNodeHost({ home: info.outputPath('home'), keychain: false });
  const { client, close } = await createEngine(host, { automatic: false });
  await signUpForTest(client, { serverUrl: server.url, email: EMAIL });
  const albumId = await client.albums.create('<b>Party</b>');
  const link = await client.links.create({
    albumId,
    expiresAt: null,
    canView: true,
    password: 'cake',
  });

  const reply = await page.goto(link.url.slice(0, -5));
  expect(reply!.headers()['content-security-policy']).toContain("connect-src 'self';");
  await expect(page.getByRole('heading', { name: 'This link is incomplete' })).toBeVisible();
  await expect(page.getByText(/QR code/)).toBeVisible();

  await page.goto(link.url);
  await field(page, 'Password').fill('pie');
  await press(page, 'Continue');
  await expect(page.getByText('That password is not right.')).toBeVisible();
  await field(page, 'Password').fill('cake');
  await press(page, 'Continue');
  await expect(page.getByRole('heading', { name: '<b>Party</b>' })).toBeVisible();

  const picker = page.getByLabel('Choose photos and videos');
  // With a list of types, iOS converts HEIC to JPEG and pickers hide RAW files.
  await expect(picker).not.toHaveAttribute('accept');
  const video = { name: 'speech.mp4', mimeType: 'video/mp4', buffer: noise(1, 5 * 1024 * 1024) };
  const refusal = server.faults.add({ kind: 'drop', route: sendLinkUploads, after: 1 });
  await picker.setInputFiles(video);
  await expect(page.getByText('The server cannot be reached.')).toBeVisible();
  refusal.remove();
  await press(page, 'Retry speech.mp4');
  // Larger than its thumbnail.
  const cake = await sharp((await photo('cake.jpg')).buffer)
    .resize(1600)
    .toBuffer();
  await dropFiles(page, [writeFile(info.outputDir, 'cake.jpg', cake)]);
  await expect(page.getByText('2 files uploaded')).toBeVisible();

  expect(await client.links.collect()).toMatchObject({ added: 2 });
  await client.media.makePreviews();
  await client.library.sync();
  await page.reload();
  await field(page, 'Password').fill('cake');
  await press(page, 'Continue');
  const thumbnail = page.getByRole('button', { name: 'Open cake.jpg' }).locator('img');
  await expect(thumbnail).not.toHaveJSProperty('naturalWidth', 0);
  await expectAccessible(page);
  await press(page, 'Open cake.jpg');
  const enlarged = page.getByRole('img', { name: 'cake.jpg' });
  await expect
    .poll(() => enlarged.evaluate((image: HTMLImageElement) => image.naturalWidth))
    .toBe(1600);
  await page.keyboard.press('Escape');
  await press(page, 'Open speech.mp4');
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    press(page, 'Download original'),
  ]);
  expect(download.suggestedFilename()).toBe(video.name);
  expect((await readFile(await download.path())).equals(video.buffer)).toBe(true);

  await client.links.disable(link.id);
  await press(page, 'Download original');
  await expect(page.getByRole('heading', { name: 'Link no longer active' })).toBeVisible();
  await close();
  await host.close();
});
