import { removeEntries } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { noise } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';
import { exported } from '../../../testing/stored.ts';
import { spyOnSource } from '../backup/testing/sources.ts';
import { GuestAlbum } from '../links/guest/album.ts';
import { file, guest, party } from '../links/testing/guest.ts';
import { BEN, CLEO, backUpOne, editablePhoto, namesIn, sharedTrip } from './testing/people.ts';

const VIEWING = { expiresAt: null, canView: true };

test('a new viewing link gives the crop of a photo that was edited while the album was private', async () => {
  const rig = await startRig();
  const { owner, id, crop } = await editablePhoto(rig);
  const albumId = await owner.client.albums.create('Trip');
  await owner.client.albums.add(albumId, [id]);
  await crop();
  const link = await owner.client.links.create({ albumId, ...VIEWING });
  const { items } = await new GuestAlbum((await guest(owner, link.url)).visit).read();
  expect(items.map(({ name }) => name)).toEqual(['crop.jpg']);
});

test('nobody is let in while the removal of an item has yet to reach the server', async () => {
  const { rig, trip, first } = await sharedTrip();
  const cleo = await rig.device({ email: CLEO });
  const { albums, library, links, sharing } = (await rig.device({ automatic: true })).client;
  await library.sync();
  const busy = rig.server.faults.add({
    kind: 'refuse',
    error: 'rate_limited',
    route: removeEntries,
  });
  await albums.remove(trip, [first]);
  const held = { code: 'rate_limited' };
  await expect(sharing.invite(trip, CLEO, 'viewer')).rejects.toMatchObject(held);
  await expect(links.create({ albumId: trip, ...VIEWING })).rejects.toMatchObject(held);

  busy.remove();
  await sharing.invite(trip, CLEO, 'viewer');
  expect(await namesIn(cleo, trip)).toEqual([]);
});

test('a backup or import files nothing in a shared album, though an earlier one made it', async () => {
  const rig = await startRig();
  const scanned = (asset) => ({ ...asset, albums: ['Holiday'] });
  const owner = await rig.device(spyOnSource({ scanned }));
  const ben = await rig.device({ email: BEN });
  await backUpOne(rig, owner, 'shared.jpg');
  const [{ id }] = await owner.client.albums.list();
  await owner.client.sharing.invite(id, BEN, 'viewer');

  await backUpOne(rig, owner, 'private.jpg');
  await backUpOne(rig, owner, 'private-too.jpg');
  expect(await namesIn(ben, id)).toEqual(['shared.jpg']);
  const others = (await owner.client.albums.list()).filter((album) => album.id !== id);
  expect(others).toMatchObject([{ name: 'Holiday', access: 'private', count: 2 }]);
});

test("a guest's copy of a deleted photo does not send it to the partner again", async () => {
  const rig = await startRig();
  const { owner, link, inAlbum } = await party(rig);
  const ben = await rig.device({ email: BEN });
  await owner.client.sharing.invitePartner(BEN);
  await ben.client.library.sync();
  const [{ id: roll }] = (await ben.client.sharing.overview()).invitations;
  await ben.client.sharing.acceptPartner(roll);
  await owner.client.library.trash([await backUpOne(rig, owner, 'deleted.jpg')]);

  await (await guest(owner, link.url)).send(file('copy.jpg', noise('deleted.jpg')));
  await owner.client.links.collect();
  expect(await inAlbum()).toEqual(['deleted.jpg']);
  expect(await namesIn(ben, roll)).toEqual([]);
});

test.each(['the album is deleted', 'they leave', 'the owner takes it out'])(
  "a collaborator's photo stays in their library when %s",
  async (how) => {
    const { rig, owner, ben, trip } = await sharedTrip();
    const his = await backUpOne(rig, ben, 'bens.jpg');
    await ben.client.albums.add(trip, [his]);
    await owner.client.library.sync();
    if (how === 'they leave') await ben.client.sharing.leave(trip);
    else if (how === 'the album is deleted') await owner.client.albums.delete(trip);
    else await owner.client.albums.remove(trip, [his]);
    await ben.client.library.sync();
    for (const device of [ben, await rig.device({ email: BEN })])
      expect(await exported(rig, device)).toMatchObject([{ name: 'bens.jpg' }]);
  },
);
