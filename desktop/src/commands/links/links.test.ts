import { expect, it } from 'vitest';
import { file, guest } from '../../../../core/src/links/testing/guest.ts';
import { filesIn, noise } from '../../../../testing/files.ts';
import { startRig } from '../../../../testing/rig.ts';
import { Computer } from '../../testing/command.ts';

it("makes a link, collects a guest's upload, and disables the link", async () => {
  const rig = await startRig();
  const computer = new Computer();
  await computer.json(['signup', '--server', rig.server.url, '--email', 'a@example.com']);
  await computer.json(['album', 'create', 'Party']);
  expect(await computer.run('link', 'create', 'party', '--days', '-1')).toMatchObject({
    status: 2,
  });
  const url = (await computer.run('link', 'create', 'party', '--qr')).stdout.trim();

  const visitor = await rig.device();
  await (await guest(visitor, url)).send(file('cake.jpg', noise(1)));
  expect((await computer.run('link', 'list')).stdout).toMatch(
    /Party: add only, expires .*, 1 upload waiting/,
  );
  const folder = rig.folder('Export');
  await computer.json(['export', folder]);
  expect(filesIn(folder).filter((path) => path.endsWith('cake.jpg'))).toHaveLength(1);

  await (await guest(visitor, url)).send(file('dance.jpg', noise(2)));
  await computer.json(['link', 'disable', url]);
  await expect(guest(visitor, url)).rejects.toMatchObject({ code: 'link_inactive' });
  expect(await computer.json(['link', 'collect'])).toMatchObject({ added: 1, waiting: 0 });
  expect(await computer.json(['album', 'list'])).toMatchObject([{ count: 2 }]);
});

it('keeps a damaged upload until told to delete it, and deletes no other', async () => {
  const rig = await startRig();
  const computer = new Computer();
  await computer.json(['signup', '--server', rig.server.url, '--email', 'a@example.com']);
  await computer.json(['album', 'create', 'Party']);
  const { url } = await computer.json(['link', 'create', 'party']);
  const { send } = await guest(await rig.device(), url);
  await send(file('damaged.jpg', noise(1)));
  const deliveries = rig.server.context.db.selectFrom('deliveries').select('id');
  await rig.server.damageFile((await deliveries.executeTakeFirstOrThrow()).id);
  expect(await computer.json(['link', 'collect'], 3)).toMatchObject({ waiting: 1, damaged: 1 });

  await send(file('whole.jpg', noise(2)));
  expect(await computer.run('link', 'collect', '--delete-damaged')).toMatchObject({
    status: 0,
    stdout: 'Added 1 file.\nDeleted 1 damaged upload.\n',
  });
  expect(await deliveries.execute()).toEqual([]);
  expect(await computer.json(['status'])).toMatchObject({ items: 1, usedBytes: 2000 });
});
