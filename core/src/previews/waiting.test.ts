import { expect, it } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';
import { UPRIGHT, quarters, quartersIn } from '../media/testing/pictures.ts';

it('shows a file that waits for backup, with no network, and until it has a preview', async () => {
  const rig = await startRig();
  // Without `automatic`, no preview is made unasked.
  const laptop = await rig.device();
  const { library, media } = laptop.client;
  const folder = rig.folder();
  writeFile(folder, 'a.jpg', await quarters(120, 80).jpeg().toBuffer());
  writeFile(folder, 'broken.jpg', noise('broken'));
  laptop.setNetwork('none');
  const sending = laptop.backUp(folder);
  const tiles = () =>
    library.tiles({ name: 'gallery' }, { day: '9999-12-31', offset: 0, limit: 9 });
  await expect.poll(tiles).toMatchObject([{ waiting: true }, { waiting: true }]);
  const [photo, broken] = (await tiles()).sort((a, b) => a.name.localeCompare(b.name));

  const url = await media.thumbnailUrl(photo!.id);
  expect(await quartersIn(Buffer.from(await (await fetch(url!)).arrayBuffer()))).toEqual(UPRIGHT);
  expect(await media.thumbnailUrl(broken!.id)).toBeNull();

  laptop.setNetwork('unmetered');
  await sending;
  const [stored] = await laptop.items();
  expect(await media.thumbnailUrl(stored!.id)).toBe(url);
});

it('shows a photo that was stored just before a pause, and stores its preview on resuming', async () => {
  const rig = await startRig();
  const app = await rig.device({ automatic: true });
  const { backup, media } = app.client;
  const folder = rig.folder();
  writeFile(folder, 'a.jpg', await quarters(120, 80).jpeg().toBuffer());
  const { pictures } = app.host;
  const { thumbnail } = pictures;
  // The original is stored by the time that its preview is drawn.
  const paused = new Promise((resolve) => {
    pictures.thumbnail = async (...call) => {
      pictures.thumbnail = thumbnail;
      resolve(await backup.changeSettings({ paused: true }));
      return thumbnail(...call);
    };
  });
  await app.backUp(folder);
  await paused;

  const [stored] = await app.items();
  const url = await media.thumbnailUrl(stored!.id);
  expect(await quartersIn(Buffer.from(await (await fetch(url!)).arrayBuffer()))).toEqual(UPRIGHT);
  expect(await app.items()).toMatchObject([{ hasPreview: false }]);

  await backup.changeSettings({ paused: false });
  await expect.poll(() => app.items()).toMatchObject([{ hasPreview: true }]);
});
