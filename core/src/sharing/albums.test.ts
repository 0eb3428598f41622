import { listChanges, putEntries } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { noise } from '../../../testing/files.ts';
import { sha256 } from '../../../testing/media.ts';
import { startRig } from '../../../testing/rig.ts';
import { exported } from '../../../testing/stored.ts';
import { openFile } from '../crypto/file-record.ts';
import { exportTo, exported as filesExported } from '../export/testing/exported.ts';
import { file, guest } from '../links/testing/guest.ts';
import { snapshot } from '../sync/testing/snapshot.ts';
import {
  BEN,
  CLEO,
  OWNER,
  albumKeysOf,
  albumsOf,
  backUpOne,
  backUpPicture,
  editablePhoto,
  insideOf,
  namesIn,
  sharedTrip,
} from './testing/people.ts';

describe('a shared album', () => {
  test("gives exact originals both ways, and stays out of each other's libraries", async () => {
    const { rig, owner, ben, trip, first } = await sharedTrip();
    await ben.client.albums.add(trip, [await backUpOne(rig, ben, 'bens.jpg'), first]);
    expect(await namesIn(owner, trip)).toEqual(['bens.jpg', 'first.jpg']);
    expect(await albumsOf(owner)).toMatchObject([{ access: 'shared', role: 'owner', count: 2 }]);
    expect(await albumsOf(ben)).toMatchObject([
      { name: 'Trip', access: 'received', role: 'collaborator', ownerEmail: OWNER },
    ]);

    await ben.restart();
    const out = rig.folder();
    await exportTo(ben, out, { what: { kind: 'album', albumId: trip } });
    expect(Object.values(filesExported(out)).sort()).toEqual(
      [sha256(noise('bens.jpg')), sha256(noise('first.jpg'))].sort(),
    );
    expect(await exported(rig, ben)).toMatchObject([{ name: 'bens.jpg' }]);
    expect(await ben.items()).toMatchObject([{ name: 'bens.jpg' }]);
    expect(await owner.client.library.summary()).toMatchObject({ items: 1, usedBytes: 2000 });

    // Having received a photo is no backup of it.
    expect(await backUpOne(rig, ben, 'first.jpg')).not.toBe(first);
    expect(await ben.client.library.summary()).toMatchObject({ items: 2, usedBytes: 4000 });
  });

  test('waits for someone who signs up later, and shows both the same safety code', async () => {
    const { rig, owner, trip } = await sharedTrip();
    const { sharing } = owner.client;
    await sharing.invite(trip, ' Cleo@Example.com ', 'viewer');
    expect((await sharing.people(trip)).at(-1)).toMatchObject({ email: CLEO, state: 'invited' });
    await expect(sharing.invite(trip, OWNER, 'viewer')).rejects.toMatchObject({
      code: 'own_address',
    });

    const cleo = await rig.device({ email: CLEO });
    expect(await albumsOf(cleo)).toEqual([]);
    expect((await cleo.client.sharing.overview()).invitations).toMatchObject([{ from: OWNER }]);
    await albumsOf(await rig.device());
    expect(await namesIn(cleo, trip)).toEqual(['first.jpg']);
    expect((await cleo.client.sharing.people(trip)).map(({ email }) => email)).toEqual([
      OWNER,
      BEN,
      null,
    ]);

    const code = await sharing.safetyCode(CLEO);
    expect(code).toEqual({ code: expect.stringMatching(/^(\d{5} ){7}\d{5}$/), changed: false });
    expect(await cleo.client.sharing.safetyCode(OWNER)).toEqual(code);
    expect(await sharing.safetyCode(BEN)).not.toEqual(code);
  });

  test('says who added each item, also after they have left, and whether a link shows it', async () => {
    const { rig, owner, ben, trip, first } = await sharedTrip();
    const his = await backUpOne(rig, ben, 'bens.jpg');
    expect(await ben.client.sharing.addedBy(his)).toBeNull();
    await ben.client.albums.add(trip, [his]);
    expect(await ben.client.sharing.addedBy(his)).toEqual({ kind: 'you' });
    expect(await ben.client.sharing.addedBy(first)).toEqual({ kind: 'member', email: OWNER });

    expect(await albumsOf(ben)).toMatchObject([{ hasViewingLink: false }]);
    const { links, library, sharing } = owner.client;
    const { url } = await links.create({ albumId: trip, expiresAt: null, canView: true });
    expect(await albumsOf(ben)).toMatchObject([{ hasViewingLink: true }]);
    await (await guest(owner, url)).send(file('cake.jpg', noise(1)));
    await ben.client.sharing.leave(trip);
    await links.collect();
    const [guests] = (await library.ids({ name: 'gallery' })).filter((id) => id !== first);
    expect(await sharing.addedBy(guests)).toEqual({ kind: 'guest' });
    expect(await sharing.addedBy(his)).toEqual({ kind: 'member', email: BEN });
  });

  test('withholds what is hidden or in the trash, keys too, until it comes back', async () => {
    const { rig, owner, ben, trip, first } = await sharedTrip();
    const { library } = owner.client;
    await library.setHidden([first], true);
    expect(await namesIn(ben, trip)).toEqual([]);
    expect(await ben.client.library.items([first])).toEqual([]);

    const { api, sodium } = await insideOf(owner);
    const [entry] = (await api.call(listChanges, { collectionId: trip, since: 0, limit: 9 }))
      .entries;
    const [under] = await albumKeysOf(ben, trip);
    expect(entry.files).toHaveLength(1);
    expect(() => openFile(sodium, first, entry.files[0], under)).toThrow('damaged');

    const other = await rig.device();
    await other.items('hidden');
    await other.client.library.setHidden([first], false);
    expect(await namesIn(ben, trip)).toEqual(['first.jpg']);
    await other.client.library.trash([first]);
    expect(await namesIn(ben, trip)).toEqual([]);
    await other.client.library.restore([first]);
    expect(await namesIn(ben, trip)).toEqual(['first.jpg']);
  });

  test('follows an edit that is made later, and withdraws the original', async () => {
    const rig = await startRig();
    const { owner, id, crop } = await editablePhoto(rig);
    const ben = await rig.device({ email: BEN });
    const trip = await owner.client.albums.create('Trip');
    await owner.client.albums.add(trip, [id]);
    await owner.client.sharing.invite(trip, BEN, 'viewer');
    expect(await namesIn(ben, trip)).toEqual(['whole.jpg']);

    await crop();
    await ben.client.library.sync();
    expect(await ben.client.library.items([id])).toMatchObject([{ files: [{ role: 'edit' }] }]);
  });
});

describe('revoking', () => {
  test("clears the album and its thumbnails from the member's device, and leaves their photos", async () => {
    const { rig, owner, ben, trip } = await sharedTrip();
    const picture = await backUpPicture(rig, owner, 'picture.jpg');
    await owner.client.albums.add(trip, [picture]);
    await owner.client.media.makePreviews();
    await ben.client.albums.add(trip, [await backUpOne(rig, ben, 'bens.jpg')]);
    await ben.client.library.sync();
    expect(await ben.client.media.thumbnailUrl(picture)).not.toBeNull();
    const db = await ben.host.databases.open((await insideOf(ben)).keys.accountId);
    const cached = () => db.all('SELECT id FROM thumbnails');
    expect(await cached()).toHaveLength(1);

    await owner.client.sharing.revoke(trip, BEN);
    expect(await albumsOf(ben)).toEqual([]);
    expect(await ben.client.library.items([picture])).toEqual([]);
    await expect.poll(cached).toEqual([]);
    await db.close();
    expect(await exported(rig, ben)).toMatchObject([{ name: 'bens.jpg' }]);
    expect(await namesIn(await rig.device(), trip)).toEqual([
      'bens.jpg',
      'first.jpg',
      'picture.jpg',
    ]);
  });

  test.each(['revoked', 'left'])(
    'a member who has %s holds no key to anything new',
    async (how) => {
      const { rig, owner, ben, trip, first } = await sharedTrip();
      const cleo = await rig.device({ email: CLEO });
      await owner.client.sharing.invite(trip, CLEO, 'collaborator');
      const cleos = await backUpOne(rig, cleo, 'cleos.jpg');
      const oldKeys = await albumKeysOf(ben, trip);

      if (how === 'left') await ben.client.sharing.leave(trip);
      else await owner.client.sharing.revoke(trip, BEN);
      await owner.client.albums.add(trip, [await backUpOne(rig, owner, 'later.jpg')]);
      // Cleo has not heard of the new key.
      await cleo.client.albums.add(trip, [cleos]);
      expect(await namesIn(cleo, trip)).toEqual(['cleos.jpg', 'first.jpg', 'later.jpg']);

      const { api, sodium } = await insideOf(owner);
      const { entries } = await api.call(listChanges, { collectionId: trip, since: 0, limit: 9 });
      const opens = ({ itemId, files: [file] }) =>
        oldKeys.some((under) => {
          try {
            return openFile(sodium, itemId, file, { ...under, version: file.keyVersion });
          } catch {
            return false;
          }
        });
      expect(entries.filter(opens).map(({ itemId }) => itemId)).toEqual([first]);
      expect(await albumsOf(ben)).toEqual([]);

      await owner.client.sharing.invite(trip, BEN, 'viewer');
      expect(await namesIn(ben, trip)).toHaveLength(3);
    },
  );

  test('an item that two albums hold stays readable through the one that is left', async () => {
    const { rig, owner, ben, trip, first } = await sharedTrip();
    const best = await owner.client.albums.create('Best');
    await owner.client.albums.add(best, [first]);
    await owner.client.sharing.invite(best, BEN, 'viewer');
    await ben.client.library.sync();
    await owner.client.albums.delete(best);
    await ben.client.library.sync();
    const report = await exportTo(ben, rig.folder(), { what: { kind: 'album', albumId: trip } });
    expect(report).toMatchObject({ complete: true, written: 1 });
  });

  test('a server that is restored hears again of revocations, departures and comments', async () => {
    const { rig, owner, ben, trip, first } = await sharedTrip(await startRig({ onDisk: true }));
    const cleo = await rig.device({ email: CLEO });
    await owner.client.sharing.invite(trip, CLEO, 'viewer');
    const other = await owner.client.albums.create('Other');
    await owner.client.sharing.invite(other, CLEO, 'viewer');
    await cleo.client.library.sync();
    const restore = await snapshot(rig);
    await owner.client.sharing.revoke(trip, BEN);
    await owner.client.comments.add(first, trip, 'Lovely');
    await cleo.client.sharing.leave(other);

    await restore();
    await owner.client.library.sync();
    expect(await albumsOf(ben)).toEqual([]);
    expect(await albumsOf(cleo)).toMatchObject([{ name: 'Trip' }]);
    expect(await cleo.client.comments.threads(first)).toMatchObject([
      { comments: [{ text: 'Lovely' }] },
    ]);
    await owner.client.library.sync();
    expect(await owner.client.sharing.people(other)).toHaveLength(1);
  });
});

test("a collaborator's unreadable entry stops no sync, and a viewer cannot add", async () => {
  const { rig, owner, ben, trip } = await sharedTrip();
  const [bad, good] = [await backUpOne(rig, ben, 'bad.jpg'), await backUpOne(rig, ben, 'good.jpg')];
  const [{ shownFileId: fileId }] = await ben.client.library.items([bad]);
  const wraps = [{ fileId, wrap: noise(1, 72).toString('base64url') }];
  const { api } = await insideOf(ben);
  await api.call(putEntries, {
    collectionId: trip,
    keyVersion: 1,
    entries: [{ itemId: bad, wraps }],
  });
  await ben.client.albums.add(trip, [good]);
  await owner.client.sharing.invite(trip, BEN, 'viewer');
  await expect(ben.client.albums.add(trip, [bad])).rejects.toMatchObject({ code: 'forbidden' });
  expect(await namesIn(await rig.device(), trip)).toEqual(['first.jpg', 'good.jpg']);
});
