import { chownSync, existsSync, symlinkSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { inviteToFamily, joinFamily, readFamily } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { RawDevice, RawFile } from '../testing/raw-device.ts';
import { copiesOf, temporaryFolder } from '../testing/set-up.ts';
import { setUpThree } from '../testing/three-locations.ts';
import { Admin } from './index.ts';

test('a location that the server once ran without is caught up when it is named again', async () => {
  const { server, owner, folders, admin } = await setUpThree();
  await server.restart({ locations: folders.slice(1) });
  const file = new RawFile(1000);
  await owner.store(file);
  await server.context.upkeep.run();

  await server.restart({ locations: folders });
  expect((await admin.status()).locations.map(({ toCopy }) => toCopy)).toEqual([1, 0, 0]);
  await server.context.upkeep.run();
  expect(await copiesOf(server, file)).toBe(3);
});

test("a command that leaves out one of the server's locations is refused", async () => {
  const { server, folders } = await setUpThree();
  const adminOf = (locations: string[]) =>
    new Admin({ dataDir: server.dataDir, locations, logLevel: 'silent' });
  const mistyped = join(temporaryFolder(), 'mistyped');
  await expect(adminOf([]).cleanUp()).rejects.toThrow(folders[0]);
  await expect(adminOf([...folders.slice(0, 2), mistyped]).scrub()).rejects.toThrow(folders[2]);
  expect(existsSync(mistyped)).toBe(false);

  await server.restart({ locations: folders.slice(0, 2) });
  expect(await adminOf(folders.slice(0, 2)).scrub()).toMatchObject({ unavailable: [] });
});

test("a quota for a family's member is refused, since it would have no effect", async () => {
  const { server, owner, admin } = await setUpThree();
  const member = await RawDevice.signUp(server.url);
  await admin.setPlan(owner.email, { planId: '50GB' });
  await owner.call(inviteToFamily, { email: member.email });
  const [invitation] = (await member.call(readFamily, {})).invitations;
  await member.call(joinFamily, { id: invitation!.id });

  await expect(admin.setQuota(member.email, 1000)).rejects.toThrow(owner.email);
  await admin.setQuota(owner.email, 1000);
  expect(await member.usage()).toMatchObject({ quotaBytes: 1000 });
});

test('one folder under two names does not count as two locations', async () => {
  const { server, folders } = await setUpThree();
  const link = join(temporaryFolder(), 'link');
  symlinkSync(folders[0], link, 'junction');
  await expect(server.restart({ locations: [folders[0], link] })).rejects.toThrow('twice');
});

test('a ruined database stops the start, which says how to restore it', async () => {
  const { server } = await setUpThree();
  await server.stop();
  writeFileSync(join(server.dataDir, 'keepsake.db'), 'not what it was');
  await expect(server.restart()).rejects.toMatchObject({
    setting: 'dataDir',
    message: expect.stringContaining('admin restore'),
  });
});

test.runIf(process.getuid?.() === 0)(
  "root is kept from writing among another user's files",
  async () => {
    const { server, admin } = await setUpThree();
    chownSync(join(server.dataDir, 'keepsake.db'), 1234, 1234);
    await expect(admin.snapshot()).rejects.toThrow('1234');
  },
);
