import { copyFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { changePassword, prove, putDocument, syncState, type Proved } from '@keepsake/protocol';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { Person, serverForTest } from '../account/testing/person.ts';
import { Admin } from '../admin/index.ts';
import { DAY, HOUR } from '../clock.ts';
import { RawDevice, RawFile, newId } from '../testing/raw-device.ts';
import { copiesOf, temporaryFolder } from '../testing/set-up.ts';
import { setUpThree, unmount } from '../testing/three-locations.ts';
import { afterRestore } from './after-restore.ts';
import { SNAPSHOT_DAYS, expiredSnapshots, lastSnapshot, listSnapshots } from './snapshots.ts';
import { RESTORE_GRACE_DAYS } from './state.ts';

test('a server rebuilt from one location and its key serves the library, in a new epoch', async () => {
  const { server, owner, folders, admin } = await setUpThree();
  const [kept, purgedLater] = [new RawFile(1000), new RawFile(1000)];
  await owner.store(purgedLater, kept);
  const { epoch } = await owner.call(syncState, {});
  await server.runJobs();
  // This rewrites the object that the snapshot points at.
  await owner.purge(purgedLater);
  await server.context.upkeep.run();
  await server.stop();
  await expect(admin.restore()).rejects.toThrow('exists');
  for (const folder of folders.slice(0, 2)) rmSync(folder, { recursive: true });
  writeFileSync(join(folders[2], 'snapshots', `${Date.now() + HOUR}.db.gz`), 'rotted');

  const rebuilt = { dataDir: temporaryFolder(), locations: [folders[2]] };
  copyFileSync(join(server.dataDir, 'server.key'), join(rebuilt.dataDir, 'server.key'));
  expect(await new Admin({ ...rebuilt, logLevel: 'silent' }).restore()).toMatchObject({
    hasServerKey: true,
  });
  await server.restart(rebuilt);

  await expect(owner.usage()).rejects.toThrow('unauthorized');
  await owner.logIn();
  expect((await owner.call(syncState, {})).epoch).not.toBe(epoch);
  expect(await owner.checkAll([kept, purgedLater])).toEqual(['exact', 'damaged']);
});

test('a server started from a copy deletes nothing on its own until devices have had their time', async () => {
  const { server, owner, admin } = await setUpThree();
  const [trashed, later] = [new RawFile(1000), new RawFile(1000)];
  await owner.store(trashed);
  await owner.trash(trashed);
  const copy = join(temporaryFolder(), 'copy');
  await admin.copy(copy);
  expect(readdirSync(copy).sort()).toEqual(['keepsake.db', 'server.key']);
  await expect(admin.copy(copy)).rejects.toThrow('already holds a copy');
  await owner.store(later);
  await server.runJobs();

  server.clock.advance(31 * DAY);
  await server.restart({ dataDir: copy });
  await server.runJobs();
  expect([await copiesOf(server, trashed), await copiesOf(server, later)]).toEqual([3, 3]);
  server.clock.advance(RESTORE_GRACE_DAYS * DAY);
  await server.runJobs();
  expect([await copiesOf(server, trashed), await copiesOf(server, later)]).toEqual([0, 0]);
});

test('a log-in that was halfway when a copy was made must start again', async () => {
  const server = await serverForTest();
  const ada = await Person.withTwoFactor(server);
  const halfway = await ada.challenge();
  await afterRestore(server.context);
  await expect(ada.answer(halfway, ada.nextCode())).rejects.toThrow('challenge_expired');
});

test('a deleted account leaves every location, and no restore brings it back', async () => {
  const { server, owner, folders, admin } = await setUpThree();
  const leaver = await RawDevice.signUp(server.url);
  const [kept, erased] = [new RawFile(1000), new RawFile(1000)];
  await owner.store(kept);
  await leaver.store(erased);
  await server.runJobs();

  const mount = unmount(folders[0]);
  await admin.deleteAccount(` ${leaver.email.toUpperCase()}`);
  await expect(leaver.usage()).rejects.toThrow('unauthorized');
  mount();
  await server.runJobs();
  expect([await copiesOf(server, kept), await copiesOf(server, erased)]).toEqual([3, 0]);

  const rebuilt = new Admin({
    dataDir: temporaryFolder(),
    locations: [folders[0]],
    logLevel: 'silent',
  });
  await rebuilt.restore();
  expect(await rebuilt.accounts()).toMatchObject([{ email: owner.email, usedBytes: 1000 }]);
});

test('a snapshot is taken hourly while libraries change, and less often while they do not', async () => {
  const { server, owner } = await setUpThree();
  async function countAfter(ms: number): Promise<number> {
    server.clock.advance(ms);
    await server.runJobs();
    return (await listSnapshots(server.context.locations.all[2]!)).length;
  }
  expect([await countAfter(0), await countAfter(HOUR)]).toEqual([1, 1]);
  await owner.store(new RawFile(10));
  expect([await countAfter(0), await countAfter(HOUR), await countAfter(5 * HOUR)]).toEqual([
    2, 2, 3,
  ]);
  expect(await countAfter(SNAPSHOT_DAYS * DAY)).toBe(1);
});

test('a new password, new settings or a new location get a snapshot as soon as a photo would', async () => {
  const { server, owner, folders } = await setUpThree();
  async function isTakenAfter(change: () => Promise<unknown>): Promise<boolean> {
    const before = await lastSnapshot(server.context.db);
    await change();
    server.clock.advance(HOUR);
    await server.runJobs();
    return (await lastSnapshot(server.context.db))!.at !== before!.at;
  }
  await server.runJobs();
  const { password } = owner;
  const { ticket } = (await owner.call(prove, { loginKey: password.loginKey })) as Proved;
  const document = { id: newId(), replaces: 0, revision: 1, record: 'a' };
  expect([
    await isTakenAfter(() => owner.call(changePassword, { ticket, password })),
    await isTakenAfter(() => owner.call(putDocument, document)),
    await isTakenAfter(() => owner.usage()),
    await isTakenAfter(() => server.restart({ locations: [folders[0], temporaryFolder()] })),
  ]).toEqual([true, true, false, true]);
});

test('hourly snapshots thin out to the newest three and one a day', () => {
  const now = 100 * DAY + 12 * HOUR;
  const all = Array.from({ length: 20 * 24 }, (_, age) => ({
    key: '',
    at: now - age * HOUR,
    whole: true,
  }));
  const expired = new Set(expiredSnapshots(all, now));
  const ages = all.filter((one) => !expired.has(one)).map(({ at }) => (now - at) / HOUR);
  expect(ages).toEqual([
    0,
    1,
    2,
    ...Array.from({ length: SNAPSHOT_DAYS }, (_, day) => 13 + 24 * day),
  ]);
});

test("a server refuses a later release's data, and says which release to install", async () => {
  const { server } = await setUpThree();
  await sql`insert into kysely_migration values ('9999-later', '2099-01-01T00:00:00Z')`.execute(
    server.context.db,
  );
  await expect(server.restart()).rejects.toThrow('later release');
});
