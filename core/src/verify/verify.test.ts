import { rmSync } from 'node:fs';
import { readFiles, updateItems } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { sha256 } from '../../../testing/media.ts';
import { startRig } from '../../../testing/rig.ts';
import { exported, flipByte } from '../../../testing/stored.ts';

/** A library at full quota, whose first file is damaged by `harm`. */
async function damagedLibrary(size, harm) {
  const rig = await startRig({ settings: { freeQuotaBytes: size + 2000 } });
  const phone = await rig.device();
  const photos = rig.folder();
  const path = writeFile(photos, 'a.jpg', noise('a', size));
  await phone.backUp(photos);
  harm((await rig.server.objectFiles())[0]);
  writeFile(photos, 'b.jpg', noise('b'));
  await phone.backUp(photos);
  const whole = [
    { name: 'a.jpg', sha256: sha256(noise('a', size)) },
    { name: 'b.jpg', sha256: sha256(noise('b')) },
  ];
  return { rig, phone, photos, path, whole };
}

test.each([
  ['a flipped byte in a photo', 3000, flipByte],
  ['a flipped byte in a large file', 9 << 20, flipByte],
  ['a missing object', 3000, rmSync],
])(
  '%s is found and sent again by the device that has the file, at full quota',
  async (_, size, harm) => {
    const { rig, phone, whole } = await damagedLibrary(size, harm);
    await phone.restart();
    expect(await phone.client.verify.run()).toMatchObject({
      checked: 2,
      damaged: [],
      repaired: [{ name: 'a.jpg' }],
    });
    expect(await exported(rig, await rig.device())).toEqual(whole);
    expect(await phone.client.library.summary()).toMatchObject({
      items: 2,
      usedBytes: size + 2000,
    });
  },
);

test('many damaged files share the requests that note them and check them again', async () => {
  const rig = await startRig();
  const photos = rig.folder();
  for (let n = 0; n < 60; n++) writeFile(photos, `${n}.jpg`, noise(n, 100));
  await (await rig.device()).backUp(photos);
  for (const path of await rig.server.objectFiles()) rmSync(path);
  const { damaged } = await (await rig.device()).client.verify.run();
  expect(damaged).toHaveLength(60);
  for (const route of [readFiles, updateItems])
    expect(rig.server.requests.filter(({ path }) => path === route.path).length).toBeLessThan(20);
});

test('damage found on one device is repaired by the next backup of another', async () => {
  const { rig, phone, photos, whole } = await damagedLibrary(3000, flipByte);
  const laptop = await rig.device();
  expect(await laptop.client.verify.run()).toMatchObject({
    damaged: [{ name: 'a.jpg' }],
    repaired: [],
  });
  expect(await phone.backUp(photos)).toMatchObject({ uploaded: 1, unchanged: 1, bytesSent: 3000 });
  expect(await laptop.client.verify.run()).toEqual({ checked: 2, damaged: [], repaired: [] });
  expect(await exported(rig, laptop)).toEqual(whole);
});

test('damage that no device can repair stays reported', async () => {
  const { phone, path } = await damagedLibrary(3000, flipByte);
  rmSync(path);
  expect(await phone.client.verify.run()).toMatchObject({ damaged: [{ name: 'a.jpg' }] });
  expect(await phone.client.verify.run()).toMatchObject({ damaged: [{ name: 'a.jpg' }] });
});
