import { noise } from '../testing/files.ts';
import { PASSWORD, field, press, signUp } from './support/account.ts';
import { addPhotos, chip, photo, tile } from './support/gallery.ts';
import { expect, expectAccessible, test } from './support/index.ts';

const nameOf = (year: number, number: number) =>
  `IMG_${year}0501_1200${String(number).padStart(2, '0')}.jpg`;
const labelOf = (year: number, number: number) => `Photo ${nameOf(year, number)}`;

test('a library of many years can be scrubbed, selected, deleted and brought back', async ({
  page,
}) => {
  const years = Array.from({ length: 10 }, (_, at) => 2020 - at);
  const files = await Promise.all(
    years.flatMap((year) => [0, 1, 2, 3, 4, 5].map((n) => photo(nameOf(year, n)))),
  );
  await signUp(page);
  await addPhotos(page, [
    ...files,
    { name: 'notes.txt', mimeType: 'text/plain', buffer: Buffer.from('Milk') },
  ]);
  await expect(page.getByText('60 items backed up. 1 skipped.')).toBeVisible();
  await expect(page.getByRole('heading', { name: 'Fri, 1 May 2020, 6 items' })).toBeVisible();

  await test.step('the scrubber jumps to a year, and the place outlives a visit to another page', async () => {
    await expect(tile(page, labelOf(2014, 0))).not.toBeInViewport();
    await page.getByText('2014', { exact: true }).click({ force: true });
    await expect(tile(page, labelOf(2014, 0))).toBeInViewport();
    await page.getByRole('tab', { name: 'Settings' }).click();
    await expect(page.getByText('60 items, encrypted')).toBeVisible();
    await page.goBack();
    await expect(tile(page, labelOf(2014, 0))).toBeInViewport();
    await press(page, 'Larger thumbnails');
    await expect(tile(page, labelOf(2014, 5))).toBeInViewport();
    await press(page, 'Smaller thumbnails');
  });

  await test.step('the keyboard moves through the grid, selects, and finds its place again', async () => {
    const { keyboard } = page;
    const first = tile(page, labelOf(2014, 5));
    const second = tile(page, labelOf(2014, 4));
    await first.focus();
    await keyboard.press('ArrowRight');
    await expect(second).toBeFocused();
    await keyboard.press('Enter');
    await expect(page.getByRole('button', { name: 'Info' })).toBeVisible();
    await keyboard.press('Escape');
    await expect(second).toBeFocused();
    await press(page, 'Select');
    await first.focus();
    await keyboard.press('Space');
    await expect(first).toBeChecked();
    await keyboard.press('Escape');
  });

  await test.step('a covered tab is out of reach of Tab, and a page keeps the rail', async () => {
    await page.getByRole('tab', { name: 'Settings' }).click();
    await expect(page.getByText('60 items, encrypted')).toBeVisible();
    await page.keyboard.press('Tab');
    await expect(page.locator(':focus')).toContainText('60 items, encrypted');
    await press(page, /^Backup status/);
    await expect(page.getByRole('heading', { name: 'Backup status' })).toBeVisible();
    await page.getByRole('tab', { name: 'Photos' }).click();
    await expect(tile(page, labelOf(2014, 5))).toBeInViewport();
  });

  await test.step('a range, a day and everything can be selected', async () => {
    await tile(page, labelOf(2014, 1)).click({ modifiers: ['ControlOrMeta'] });
    await tile(page, labelOf(2013, 4)).click({ modifiers: ['Shift'] });
    await expect(page.getByRole('heading', { name: '4 selected' })).toBeVisible();
    await page.getByRole('checkbox', { name: 'All of Thu, 1 May 2014' }).click();
    await expect(page.getByRole('heading', { name: '8 selected' })).toBeVisible();
    await expectAccessible(page);
    await press(page, 'Select all');
    await expect(page.getByRole('heading', { name: '60 selected' })).toBeVisible();
    await page.keyboard.press('Escape');
  });

  await test.step('a deleted photo comes back by Undo, and by adding its file again', async () => {
    const victim = tile(page, labelOf(2014, 1));
    const remove = async () => {
      await victim.click({ modifiers: ['ControlOrMeta'] });
      await press(page, 'Delete');
      await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click();
      await expect(victim).toHaveCount(0);
    };
    await remove();
    await press(page, 'Undo');
    await remove();
    await addPhotos(page, [await photo(nameOf(2014, 1)), files[0]!]);
    await expect(
      page.getByText('1 restored from the trash. 1 was already backed up.'),
    ).toBeVisible();
    await expect(victim).toBeVisible();
  });
});

test('an ended session keeps the queue until the user logs in again @phone', async ({
  page,
  server,
}) => {
  await page.emulateMedia({ colorScheme: 'dark' });
  await signUp(page);
  await expect(page.getByText('No photos yet')).toBeVisible();
  const refusal = server.faults.add({ kind: 'refuse', error: 'unauthorized' });
  await addPhotos(page, [{ name: 'Late.jpg', mimeType: 'image/jpeg', buffer: noise('late') }]);
  await expect(chip(page, 'Paused (logged out)')).toBeVisible();
  await expectAccessible(page);
  refusal.remove();

  await press(page, 'Log in again');
  await field(page, 'Password').fill(PASSWORD);
  await field(page, 'Password').press('Enter');
  await expect(tile(page, 'Photo Late.jpg')).toBeVisible();

  await page.getByRole('tab', { name: 'Settings' }).click();
  await press(page, /^Backup folders/);
  await page.reload();
  await expect(page.getByRole('switch', { name: 'Back up videos' })).toBeChecked();
  await expectAccessible(page);
  await press(page, 'Back');

  await page.getByRole('tab', { name: 'Settings' }).click();
  await press(page, 'Sign out');
  await page.getByRole('dialog').getByRole('button', { name: 'Sign out' }).click();
  await expect(page.getByRole('button', { name: 'Sign up' })).toBeVisible();
});

test('an app that lost its server while first loading starts, with icons, once it is back', async ({
  page,
  context,
}) => {
  await context.route(/\.ttf$|engine\.js$|service-worker\.js$/, (route) => route.abort());
  await page.goto('/');
  await expect(page.getByText('The server cannot be reached')).toBeVisible();
  const icon = page.locator('[style*=ionicons]').first();
  await expect(icon).toHaveCSS('opacity', '0');
  await context.unrouteAll();
  await press(page, 'Try again');
  await expect(page.getByRole('button', { name: 'Sign up' })).toBeVisible();
  await page.waitForFunction(() => [...document.fonts].some(({ status }) => status === 'loaded'));
  await expect(icon).toHaveCSS('opacity', '1');
});
