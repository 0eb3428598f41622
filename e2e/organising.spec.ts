import { putEntries } from '@keepsake/protocol';
import { field, logIn, press } from './support/account.ts';
import { tile } from './support/gallery.ts';
import { expect, expectAccessible, test } from './support/index.ts';
import { actOn, signUpWithPhotos, openTab } from './support/organising.ts';

test('with no server, the app loads, memories play and changes wait to be sent', async ({
  page,
  server,
  newDevice,
}) => {
  // Four years back, so that this day exists even if it is 29 February.
  const now = new Date();
  const day = [now.getFullYear() - 4, now.getMonth() + 1, now.getDate()]
    .map((part) => String(part).padStart(2, '0'))
    .join('');
  const old = `IMG-${day}-WA0001.jpg`;
  await signUpWithPhotos(page, old, 'new.jpg');
  await page.evaluate(() => navigator.serviceWorker.ready);

  await server.stop();
  await page.reload();
  await expect(tile(page, 'Photo new.jpg').locator('img[src^="blob:"]')).toBeVisible();
  await actOn(page, ['Photo new.jpg'], 'Add to album');
  await field(page, 'Album name').fill('Offline');
  await press(page, 'Create and add');

  await press(page, 'On this day, 4 years ago');
  await expect(page.getByLabel(`${old}, 1 of 1`).locator('img')).toBeVisible();
  await expectAccessible(page);
  await press(page, 'Play again');
  await press(page, 'Save as album');
  await expect(page.getByText(/^Saved as/)).toBeVisible();
  await page.goto('/albums');
  await expect(page.getByRole('button', { name: /, 1 item$/ })).toHaveCount(2);

  await server.restart();
  await page.reload();
  const filings = () => server.requests.filter(({ url }) => url.includes(putEntries.path));
  await expect.poll(filings).toHaveLength(2);
  const other = await newDevice();
  await logIn(other);
  await openTab(other, 'Albums');
  await press(other, 'Offline, 1 item');
  await expect(tile(other, 'Photo new.jpg')).toBeVisible();
  await expect(other.getByRole('heading', { name: 'Offline' })).toBeFocused();
  // The browser's history keeps the title, so the album's name stays out of it.
  await expect(other).toHaveTitle('Photos · Keepsake');
});
