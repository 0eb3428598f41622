import { TEST_PASSWORD } from '@keepsake/core/account/testing/accounts';
import { BEN } from '@keepsake/core/sharing/testing/people';
import { readFileSync, readdirSync, renameSync, symlinkSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { MAX_COLLECTIONS, sendUploads } from '@keepsake/protocol';
import { describe, expect, it, onTestFinished } from 'vitest';
import { exportTo, exported, manifestOf } from '../../../core/src/export/testing/exported.ts';
import { noise } from '../../../testing/files.ts';
import { hasMedia, mediaDir, sha256 } from '../../../testing/media.ts';
import { startRig } from '../../../testing/rig.ts';
import { temporaryFolder, writeFiles } from '../testing/folders.ts';
import { surveyImport } from './importer.ts';
import { sidecar, tgzOf, under, zipOf, type Files } from './testing/archives.ts';
import { importInto } from './testing/imports.ts';
import { importCalls } from './window-calls.ts';

const JULY = Date.UTC(2019, 6, 4, 12) / 1000;
const takeout = (files: Files) => under('Takeout/Google Photos', files);

async function parts(pack: (files: Files) => Promise<Buffer>, ending: string) {
  const geoData = { latitude: 48.1, longitude: 11.5 };
  return temporaryFolder({
    [`takeout-20250101T000000Z-001.${ending}`]: await pack(
      takeout({
        'Photos from 2019/a-edited.jpg': noise('edit'),
        'Photos from 2019/bin.jpg': noise('bin'),
        'Photos from 2019/bin.jpg.json': sidecar('bin.jpg', JULY, { trashed: true }),
        'Locked Folder/secret.jpg': noise('secret'),
        'Trip/b?.jpg': noise('b', 900_000),
        'Trip/metadata.json': '{"title":"Trip 10/11"}',
      }),
    ),
    [`takeout-20250101T000000Z-002.${ending}`]: await pack(
      takeout({
        'Photos from 2019/a.jpg': noise('a'),
        'Photos from 2019/a.jpg.json': sidecar('a.jpg', JULY, {
          geoData,
          description: 'Hi',
          favorited: true,
        }),
        'Photos from 2019/b?.jpg': noise('b', 900_000),
        'Trip/b?.jpg.json': sidecar('b?.jpg', JULY),
      }),
    ),
  });
}

describe('import', () => {
  it.each([
    ['zip', zipOf],
    ['tgz', tgzOf],
  ] as const)('brings in a two-part %s Takeout once, with exact bytes', async (ending, pack) => {
    const rig = await startRig();
    const device = await rig.device();
    const folder = await parts(pack, ending);
    expect(await importInto(device, folder)).toMatchObject({
      uploaded: 3,
      skipped: [],
      failed: [],
      summary: { trashed: 1, hidden: 1, albums: 1, refused: [], warnings: [] },
    });
    const [a, b] = await device.items();
    expect(a).toMatchObject({ name: 'a.jpg', lat: 48.1, caption: 'Hi', favourite: true });
    expect(Date.parse(a!.takenLocal + a!.utcOffset)).toBe(JULY * 1000);
    expect(b).toMatchObject({ name: 'b?.jpg', albums: ['Trip 10/11'] });
    expect(await device.items('hidden')).toMatchObject([{ name: 'secret.jpg' }]);
    const out = rig.folder();
    await exportTo(device, out);
    expect(exported(out)).toEqual({
      '2019/07/a.jpg': sha256(noise('a')),
      '2019/07/a-edited.jpg': sha256(noise('edit')),
      '2019/07/b_.jpg': sha256(noise('b', 900_000)),
    });

    expect(await importInto(device, folder)).toMatchObject({
      uploaded: 0,
      unchanged: 3,
      bytesSent: 0,
    });
    expect(await importInto(await rig.device(), folder)).toMatchObject({
      uploaded: 0,
      linked: 3,
      bytesSent: 0,
    });
    expect(readdirSync(device.host.imports.directory)).toEqual([]);
  });

  it('moves a library to another account with the same bytes, dates and albums', async () => {
    const rig = await startRig();
    const [from, to] = [await rig.device(), await rig.device({ email: 'new@example.com' })];
    await importInto(from, await parts(zipOf, 'zip'));
    await from.backUp(
      temporaryFolder({ 'x/IMG-20240203-WA1.jpg': noise(1), 'x/IMG-20240203-WA1.xmp': 'x' }),
    );
    const [first, second] = [rig.folder(), rig.folder()];
    await from.client.lock.openVault({ kind: 'password', password: TEST_PASSWORD });
    await exportTo(from, first, { hidden: true });
    expect(await importInto(to, first)).toMatchObject({
      uploaded: 4,
      skipped: [],
      summary: { warnings: [] },
    });
    await to.client.lock.openVault({ kind: 'password', password: TEST_PASSWORD });
    await exportTo(to, second, { hidden: true });
    const described = (folder: string) =>
      manifestOf(folder)
        .items.map(({ id: _, ...item }) => item)
        .sort((a, b) => a.name.localeCompare(b.name));
    expect(exported(second)).toEqual(exported(first));
    expect(described(second)).toEqual(described(first));
  });

  it('changes nothing in the account that an export came from, and takes its comments to another', async () => {
    const rig = await startRig();
    const [owner, ben] = [await rig.device(), await rig.device({ email: BEN })];
    const { albums, comments, sharing } = owner.client;
    await owner.backUp(temporaryFolder({ 'a.jpg': noise('a') }));
    const { id } = (await owner.items())[0]!;
    const rome = await albums.create('Rome');
    await albums.add(rome, [id]);
    await sharing.invite(rome, BEN, 'collaborator');
    await ben.client.library.sync();
    await ben.client.comments.add(id, rome, 'Lovely');
    const out = rig.folder();
    await exportTo(owner, out);

    const before = [await albums.list(), await comments.threads(id)];
    await importInto(owner, out);
    expect([await albums.list(), await comments.threads(id)]).toEqual(before);

    const other = await rig.device({ email: 'new@example.com' });
    await importInto(other, out);
    expect(await other.client.comments.threads((await other.items())[0]!.id)).toMatchObject([
      { album: null, comments: [{ text: `${BEN}: Lovely` }] },
    ]);
  });

  it("leaves out the device's own state", async () => {
    const device = await (await startRig()).device();
    const home = dirname(device.host.imports.directory);
    writeFiles(home, { 'window/cached.jpg': noise('cached') });
    const folder = temporaryFolder({ 'a.jpg': noise('a') });
    symlinkSync(home, join(folder, 'home'));
    expect(await importInto(device, folder)).toMatchObject({ uploaded: 1, skipped: [] });
  });

  it.skipIf(!hasMedia)('attaches a live video to the still that is already backed up', async () => {
    const device = await (await startRig()).device();
    const [still, video] = ['train.jpg', 'train.mov'].map((name) =>
      readFileSync(join(mediaDir, 'formats', name)),
    );
    await device.backUp(temporaryFolder({ 'IMG_1.JPG': still! }));
    const zip = await zipOf(takeout({ '2021/IMG_1.JPG': still!, '2021/IMG_1.MP4': video! }), 0);
    await importInto(device, temporaryFolder({ 'a.zip': zip }));
    expect(await device.items()).toMatchObject([
      { type: 'live', files: [{}, { name: 'IMG_1.MP4' }] },
    ]);
  });

  it('never stores a member that fails its checksum, small or large, and takes the rest', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const large = Buffer.concat([noise('large', 1e6), Buffer.alloc(33 * 1024 * 1024)]);
    const stored = await zipOf(
      { 'bad.jpg': noise('bad'), 'bad.mp4': large, 'good.jpg': noise('good') },
      0,
    );
    stored[1000]! ^= 1;
    stored[500_000]! ^= 1;
    const folder = temporaryFolder({
      'a.zip': stored,
      'b.zip': await zipOf({ 'good.mp4': large }),
    });
    const { skipped, uploaded } = await importInto(device, folder);
    expect(skipped.map(({ path }) => path.slice(folder.length)).sort()).toEqual([
      '/a.zip/bad.jpg',
      '/a.zip/bad.mp4',
    ]);
    expect(uploaded).toBe(2);
    const out = rig.folder();
    await exportTo(device, out);
    expect(Object.values(exported(out))).toEqual([sha256(noise('good')), sha256(large)]);
  });

  it('ends when its archive is taken away, and goes on once that is back', async () => {
    const { client, host } = await (await startRig()).device();
    const files = Object.fromEntries([...'abcdef'].map((name) => [`${name}.jpg`, noise(name)]));
    const zip = join(temporaryFolder({ 'a.zip': await zipOf(files) }), 'a.zip');
    const tools = { client, source: host.imports, signal: new AbortController().signal };
    const survey = (await surveyImport(tools, [zip]))!;
    onTestFinished(survey.close);
    renameSync(zip, `${zip}.away`);
    expect((await survey.run({ skipCopies: false })).skipped).toHaveLength(6);
    renameSync(`${zip}.away`, zip);
    expect(await survey.run({ skipCopies: false })).toMatchObject({ uploaded: 6, skipped: [] });
  });

  it('names a likely recompressed copy, and leaves it out when asked', async () => {
    const device = await (await startRig()).device();
    const details = { 'a.jpg.json': sidecar('a.jpg', JULY), 'b.jpg.json': sidecar('b.jpg', JULY) };
    await importInto(
      device,
      temporaryFolder({ ...details, 'a.jpg': noise(1, 5000), 'b.jpg': noise(2) }),
    );
    const folder = temporaryFolder({
      'a.jpg': noise(3),
      'a.jpg.json': details['a.jpg.json'],
      'b.jpg': noise(4, 100),
      'b.jpg.json': sidecar('b.jpg', JULY + 86_400),
    });
    expect(await importInto(device, folder, { skipCopies: true })).toMatchObject({
      uploaded: 1,
      summary: { refused: [{ path: `${folder}/a.jpg`, code: 'likely_copy' }] },
    });
    expect(await importInto(device, folder)).toMatchObject({ uploaded: 1, unchanged: 1 });
  });

  it('stops when the window cancels it, and a later import finishes the work', async () => {
    const rig = await startRig();
    const device = await rig.device({ automatic: true });
    const calls = importCalls(device.engine, device.host.imports);
    const folder = await parts(tgzOf, 'tgz');
    const begin = async () => {
      await calls.surveyImport([folder]);
      await expect.poll(calls.importState).toMatchObject({ name: 'ready' });
      await calls.startImport({ skipCopies: false });
    };
    const outage = rig.server.faults.add({ kind: 'drop', route: sendUploads });
    await begin();
    await expect.poll(() => outage.hits).toBeGreaterThan(0);
    await calls.endImport();
    await expect
      .poll(() => device.client.backup.status())
      .toMatchObject({ pending: 0, skipped: 0 });
    outage.remove();
    await begin();
    device.returnToForeground();
    await expect.poll(calls.importState).toMatchObject({ name: 'done', report: { uploaded: 3 } });
  });
});

it('refuses an import whose albums would not fit, before it sends anything', async () => {
  const rig = await startRig();
  const { client, host } = await rig.device();
  const full = Array.from({ length: MAX_COLLECTIONS - 2 }, (_, n) => ({
    name: `${n}`,
    role: 'owner',
  }));
  const { backup, library } = client;
  const crowded = { host, client: { backup, library, albums: { list: async () => full } } };
  const folder = temporaryFolder({ '7/a.jpg': noise('a'), 'Trip/b.jpg': noise('b') });
  const more = temporaryFolder({ 'Home/c.jpg': noise('c'), 'Trip/b.jpg': noise('b') });
  await expect(importInto(crowded, more)).rejects.toMatchObject({ code: 'too_many_albums' });
  expect(rig.server.requests.filter(({ path }) => path === sendUploads.path)).toEqual([]);
  expect(await importInto(crowded, folder)).toMatchObject({ uploaded: 2 });
});
