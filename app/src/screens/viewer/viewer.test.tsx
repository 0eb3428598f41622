import { readFileSync } from 'node:fs';
import type { Client } from '@keepsake/core';
import { sourceOf } from '@keepsake/core/media/bytes';
import { readFacts } from '@keepsake/core/media/read-facts';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { isBlurhashValid } from 'blurhash';
import type Sharp from 'sharp';
import { hasMedia, samples } from '../../../../testing/media';
import {
  disk,
  enableFolder,
  eventually,
  isIos,
  launch,
  network,
  phoneAndServer,
  photos,
  quit,
  signUp,
} from '../../../testing';
import { decoders, videoOf } from '../../../testing/fakes/pictures';
import { nodeRequire } from '../../../testing/native-modules';
import { renderApp } from '../../../testing/render-app';

const server = phoneAndServer();
const sharp = nodeRequire('sharp') as typeof Sharp;

/** Stored 1500 wide and 1000 high, by a camera that was held upright. */
const portrait = () =>
  sharp({ create: { width: 1500, height: 1000, channels: 3, background: 'teal' } })
    .withExif({ IFD0: { Make: 'Acme', Model: 'One' } })
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();

const decrypted = () =>
  ['decrypted', 'ImageManipulator'].flatMap((folder) => disk.filesIn(`${disk.cache}/${folder}`));
const bytesAt = (uri: string | null) => readFileSync(disk.real(uri!));
const press = async (name: string | RegExp) =>
  fireEvent.press(await screen.findByRole('button', { name }));

async function backedUp() {
  const client = await signUp(server);
  await enableFolder(client);
  await client.backup.catchUp();
  await client.media.makePreviews();
  return client;
}

async function itemNamed({ library }: Client, name: string) {
  return (await library.items(await library.ids({ name: 'gallery' }))).find(
    (item) => item.name === name,
  )!;
}

// A parser that cannot load on the phone would fail quietly, as any bad tag does.
(hasMedia ? test : test.skip)(
  "real files are dated by their tags in the phone's build",
  async () => {
    for (const { file, takenLocal, takenUtc } of samples('formats')) {
      const facts = await readFacts({ ...sourceOf(readFileSync(file)), name: file, modifiedAt: 0 });
      expect([file, facts?.taken.source === 'tag']).toEqual([
        file,
        Boolean(takenLocal ?? takenUtc),
      ]);
      if (file.endsWith('meta.mp4')) expect(facts?.taken.offset).toBe('+08:00');
    }
  },
);

test('the phone makes upright previews, shows them offline, and leaves nothing decrypted behind', async () => {
  photos.add({ name: 'Tall.JPG', bytes: await portrait() });
  photos.add({ name: 'A clip.MP4', bytes: videoOf(await portrait()) });
  photos.add({ name: 'Noise.JPG' });
  await backedUp();
  expect([decoders.held.size, decrypted()]).toEqual([0, []]);

  await quit();
  network.switchTo('NONE');
  const client = await launch();
  for (const name of ['Tall.JPG', 'A clip.MP4']) {
    const { id, blurhash } = await itemNamed(client, name);
    expect(isBlurhashValid(blurhash!).result).toBe(true);
    expect(await sharp(bytesAt(await client.media.thumbnailUrl(id))).metadata()).toMatchObject({
      width: 400,
      height: 600,
    });
  }
  expect((await itemNamed(client, 'Noise.JPG')).hasPreview).toBe(false);
  expect(decrypted()).toHaveLength(2);
  await quit();
  expect(decrypted()).toEqual([]);
});

test('a video plays from the phone, or else from a temporary copy that needs room and is deleted', async () => {
  const bytes = Buffer.concat([videoOf(await portrait()), Buffer.alloc(3_000_000)]);
  const video = photos.add({ name: 'Clip.MP4', bytes });
  const client = await backedUp();
  const request = {
    handle: 'h',
    itemId: (await itemNamed(client, 'Clip.MP4')).id,
    part: 'video',
  } as const;
  expect(bytesAt(await client.media.open(request)).equals(bytes)).toBe(true);
  expect(decrypted()).toEqual([]);

  photos.remove(video);
  const { freeBytes } = disk;
  disk.freeBytes = 1_000_000;
  await expect(client.media.open(request)).rejects.toMatchObject({ code: 'disk_full' });
  disk.freeBytes = freeBytes;
  expect(bytesAt(await client.media.open(request)).equals(bytes)).toBe(true);
  expect(decrypted()).toEqual([expect.stringMatching(/\.mp4$/)]);
  await client.media.release('h');
  expect(decrypted()).toEqual([]);
});

test('the viewer blocks screenshots, shows info, and plays what it can', async () => {
  const still = await portrait();
  photos.add({ name: 'Old.MOV', bytes: Buffer.alloc(4096, 7) });
  const clip = photos.add({ name: 'Clip.MP4', bytes: videoOf(still) });
  photos.add({
    name: 'Tall.JPG',
    bytes: still,
    motion: isIos ? videoOf(still.subarray(1)) : undefined,
  });
  await backedUp();
  photos.remove(clip);
  await renderApp();
  const turn = async (from: RegExp) =>
    fireEvent(await screen.findByLabelText(from), 'accessibilityAction', {
      nativeEvent: { actionName: 'next' },
    });
  const player = () => decoders.players.at(-1)!;

  await press(/Tall\.JPG/);
  await screen.findByLabelText('Tall.JPG, 1 of 3');
  expect(decoders.isCaptureBlocked).toBe(true);
  await press('Info');
  await screen.findByText('Acme One');
  screen.getByText(/1000 × 1500/);
  await press('Close');
  screen.getByRole('button', { name: 'Delete' });
  expect(screen.queryByRole('button', { name: 'Hide' })).toBeNull();
  await press('More');
  screen.getByRole('button', { name: 'Hide' });
  if (isIos) {
    await press('Play the live photo');
    expect(player().playing).toBe(true);
  }

  await turn(/1 of 3/);
  await press('Pause');
  expect(player()).toMatchObject({ playing: false, uri: expect.stringContaining('/decrypted/') });
  await fireEvent(screen.getByRole('slider'), 'accessibilityAction', {
    nativeEvent: { actionName: 'increment' },
  });
  expect(player().currentTime).toBe(3);

  await turn(/2 of 3/);
  await screen.findByText("This video can't be played here");
  screen.getByRole('button', { name: 'Download the original' });
  await act(() =>
    eventually(() => expect(decrypted().filter((path) => path.endsWith('.mp4'))).toEqual([])),
  );

  await press('Back');
  await waitFor(() => expect(decoders.isCaptureBlocked).toBe(false));
});

test('the viewer can be left while its item is still being looked up', async () => {
  photos.add({ name: 'Slow.JPG' });
  const { library } = await backedUp();
  await renderApp();
  const tile = await screen.findByRole('button', { name: 'Photo Slow.JPG' });
  jest.spyOn(library, 'tiles').mockReturnValue(new Promise(() => undefined));

  await fireEvent.press(tile);
  await screen.findByLabelText('Loading');
  expect(decoders.isCaptureBlocked).toBe(true);
  await press('Back');
  await waitFor(() => expect(decoders.isCaptureBlocked).toBe(false));
});
