import { utimesSync } from 'node:fs';
import { KeepsakeError, listChanges, syncState } from '@keepsake/protocol';
import { expect, onTestFinished, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { Device, startRig } from '../../../testing/rig.ts';
import { OwnChanges } from './own-changes.ts';

test('a device does not fetch back what it has just sent', async () => {
  const rig = await startRig();
  const device = await rig.device({ capacity: { runChunks: 1 } });
  const photos = rig.folder();
  for (let n = 0; n < 12; n++) writeFile(photos, `${n}.jpg`, noise(`${n}`, 300_000));
  const listings = rig.server.faults.add({ kind: 'delay', ms: 0, route: listChanges });
  await device.backUp(photos);
  expect(await device.items()).toHaveLength(12);
  expect(listings.hits).toBe(0);
});

test("another device's photo that lands between two of ours is still fetched", async () => {
  const rig = await startRig();
  const [ours, theirs] = [rig.folder(), rig.folder()];
  writeFile(ours, 'a.jpg', noise('a'));
  writeFile(ours, 'c.jpg', noise('c'));
  writeFile(theirs, 'b.jpg', noise('b'));
  const other = await rig.device();
  let opened = 0;
  const device = await rig.device({
    capacity: { assetsAtOnce: 1 },
    adapt(host) {
      const { source } = host;
      host.source = {
        ...source,
        async open(asset, options) {
          if (++opened === 2) await other.backUp(theirs);
          return source.open(asset, options);
        },
      };
    },
  });
  await device.backUp(ours);
  expect((await device.items()).map(({ name }) => name)).toEqual(['a.jpg', 'b.jpg', 'c.jpg']);
});

test('an upload that lands during a sync does not look like a restored server', async () => {
  const rig = await startRig();
  const [first, second] = [rig.folder(), rig.folder()];
  writeFile(first, 'a.jpg', noise('a'));
  writeFile(second, 'b.jpg', noise('b'));
  let syncing: Promise<void> | undefined;
  let onState: (() => Promise<void>) | undefined;
  const { promise: stored, resolve: onStored } = Promise.withResolvers<void>();
  const device = await rig.device({
    adapt(host) {
      const { source, transport } = host;
      host.transport = async (request) => {
        const reply = await transport(request);
        if (request.url.endsWith(syncState.path)) await onState?.();
        return reply;
      };
      host.source = {
        ...source,
        async open(asset, options) {
          if (asset.name === 'a.jpg') return source.open(asset, options);
          await new Promise<void>((resume) => {
            onState = () => (resume(), stored);
            syncing = device.client.library.sync();
          });
          const opened = await source.open(asset, options);
          return { ...opened, close: () => (onStored(), opened.close()) };
        },
      };
    },
  });
  await device.backUp(first);
  const listings = rig.server.faults.add({ kind: 'delay', ms: 0, route: listChanges });
  await device.backUp(second);
  await syncing;
  expect(listings.hits).toBe(0);
});

test("another device's change is still fetched after another process's sync broke off among our uploads", async () => {
  const rig = await startRig();
  const [old, photos] = [rig.folder(), rig.folder()];
  writeFile(old, 'b.jpg', noise('b'));
  // Newest first. The sidecar moves the entry of b.jpg, and with it the other device's change.
  ['a.jpg', 'b.jpg', 'c.jpg'].forEach((name, age) =>
    utimesSync(writeFile(photos, name, noise(name[0]!)), 1e9 - age, 1e9 - age),
  );
  writeFile(photos, 'b.jpg.xmp', noise('sidecar'));
  const other = await rig.device();
  await other.backUp(old);
  const [item] = await other.items();
  const device = await rig.device({
    capacity: { assetsAtOnce: 1 },
    adapt(host) {
      const { source } = host;
      host.source = {
        ...source,
        async open(asset, options) {
          if (asset.name === 'a.jpg') await other.client.library.setFavourite([item!.id], true);
          if (asset.name === 'c.jpg')
            await expect(twin.client.library.sync()).rejects.toMatchObject({ code: 'offline' });
          return source.open(asset, options);
        },
      };
    },
  });
  let pagesLeft = 1;
  const twin = new Device(device.home, {
    adapt(host) {
      const { transport } = host;
      host.transport = async (request) => {
        if (!request.url.includes(listChanges.path)) return transport(request);
        if (pagesLeft-- <= 0) throw new KeepsakeError('offline');
        return transport({ ...request, url: request.url.replace(/limit=\d+/, 'limit=1') });
      };
    },
  });
  await twin.start();
  onTestFinished(() => twin.stop());
  expect(await device.backUp(photos)).toMatchObject({ uploaded: 3, failed: [] });
  expect(await device.items()).toMatchObject([{}, { name: 'b.jpg', favourite: true }, {}]);
});

test("the cursor passes a request's files only once all of them are saved", async () => {
  const moves = [];
  let isFull = false;
  async function save(_news, _purged, [{ rows }]) {
    if (isFull) throw new Error('full');
    moves.push(rows);
  }
  const own = new OwnChanges({ save }, 'library');
  const [first, second] = [0, 2].map((after) => ({
    span: { after, through: after + 2, files: 2 },
  }));
  await own.save([first]);
  await own.save([first]);
  isFull = true;
  await expect(own.save([second])).rejects.toThrow('full');
  isFull = false;
  await own.save([second]);
  expect(moves).toEqual([[], [[0, 2, 'library']], []]);
});
