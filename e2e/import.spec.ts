import { join } from 'node:path';
import { exported } from '@keepsake/core/export/testing/exported';
import { sidecar, under, zipOf, type Files } from '@keepsake/desktop/import/testing/archives';
import { writeFile } from '../testing/files.ts';
import { sha256 } from '../testing/media.ts';
import { EMAIL, PASSWORD, field, logIn, press } from './support/account.ts';
import { test } from './support/desktop.ts';
import { photo, tile } from './support/gallery.ts';
import { expect, expectAccessible } from './support/index.ts';

test('the desktop window imports a two-part Takeout, and keeps an export up to date', async ({
  server,
  computer,
}) => {
  const { root, keepsake } = computer;
  const [beach, later] = [await photo('beach.jpg'), await photo('IMG-20240203-WA1.jpg')];
  const parts: Files[] = [
    { 'Trip/beach.jpg': beach.buffer, 'Trip/metadata.json': '{"title":"Trip"}' },
    {
      'Trip/beach.jpg.json': sidecar('beach.jpg', 1562241600),
      'Trip/gone.jpg.json': sidecar('gone.jpg', 1),
    },
  ];
  for (const [index, files] of parts.entries()) {
    const zip = await zipOf(under('Takeout/Google Photos', files));
    writeFile(root, `Google/takeout-20250101T000000Z-00${index + 1}.zip`, zip);
  }
  const otherDevice = { KEEPSAKE_HOME: join(root, 'other-device'), KEEPSAKE_PASSWORD: PASSWORD };
  await keepsake(['signup', '--server', server.url, '--email', EMAIL], otherDevice);
  const file = writeFile(root, `More/${later.name}`, later.buffer);
  const report = JSON.parse(
    await keepsake(['import', file, '--no-previews', '--json'], otherDevice),
  );
  expect(report).toMatchObject({ uploaded: 1, linked: 0, unchanged: 0, skipped: [], failed: [] });

  computer.startApp();
  const page = await computer.window();
  const shown = (text: string) => page.getByText(text).filter({ visible: true });
  await field(page, /server/i).fill(server.url);
  await logIn(page);
  await expect(tile(page, `Photo ${later.name}`)).toBeVisible();

  await page.goto(new URL('/settings/export', page.url()).href);
  await page.getByRole('switch', { name: 'Keep up to date' }).click();
  await press(page, 'New folder');
  await field(page, 'Name of the new folder').fill('Mirror');
  // Choosing now would take the folder above the one that is being named.
  await expect(page.getByRole('button', { name: 'Choose this folder' })).toBeHidden();
  await press(page, 'Create');
  await expect(field(page, 'Folder path')).toHaveValue(join(root, 'Mirror'));
  await press(page, 'Choose this folder');
  await expect(shown('Export complete')).toBeVisible();

  await page.goto(new URL('/settings', page.url()).href);
  await press(page, /^Import/);
  const heading = page.getByRole('heading', { name: 'Import', exact: true });
  await expect(heading).toBeFocused();
  await press(page, 'Choose a folder');
  await press(page, 'Google');
  await expect(field(page, 'Folder path')).toHaveValue(join(root, 'Google'));
  await press(page, 'Choose this folder');
  await expect(shown('No photo or video matches these details.')).toBeVisible();
  await expectAccessible(page);
  await press(page, 'Start the import');
  await expect(shown('Import complete')).toBeVisible();
  await expect(heading).toBeFocused();
  await press(page, 'Done');

  await page.goto(new URL('/settings/export', page.url()).href);
  await expect(shown('All 2 items are in Mirror, checked.')).toBeVisible();
  expect(exported(join(root, 'Mirror'))).toEqual({
    '2019/07/beach.jpg': sha256(beach.buffer),
    [`2024/02/${later.name}`]: sha256(later.buffer),
  });
});
