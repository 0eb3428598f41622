import { startStandIn } from '@keepsake/server/testing/stand-in';
import { expect, onTestFinished, test } from 'vitest';
import { filesIn, noise, writeFile } from '../../../../testing/files.ts';
import { Computer, installedCommand, startNode } from '../../testing/command.ts';
import { temporaryFolder } from '../../testing/folders.ts';

test('a script files, favours and hides items, and needs the password to see hidden ones', async () => {
  const server = await startStandIn();
  onTestFinished(() => server.close());
  const computer = new Computer();
  const photos = temporaryFolder();
  for (const [day, name] of ['c', 'b', 'a'].entries())
    writeFile(photos, `${name}.jpg`, noise(name), new Date(2020, 0, day + 1));
  await computer.json(['signup', '--server', server.url, '--email', 'ada@example.com']);
  await computer.json(['backup', photos]);
  const [a, b] = (await computer.json(['list'])).map(({ id }) => id);

  await computer.json(['album', 'create', ' Rome ']);
  expect(await computer.json(['album', 'add', 'rome', a])).toEqual({ added: 1 });
  expect(await computer.json(['album', 'add', 'rome', a, b])).toEqual({ added: 1 });
  expect(await computer.json(['favourite', a])).toEqual({ changed: 1 });
  expect(await computer.json(['hide', b])).toEqual({ hidden: 1 });
  expect(await computer.json(['list', '--album', 'ROME'])).toMatchObject([
    { id: a, favourite: true },
  ]);

  const guess = startNode([installedCommand(), 'list', '--hidden'], {
    KEEPSAKE_HOME: computer.home,
    KEEPSAKE_KEYCHAIN: 'off',
    KEEPSAKE_PASSWORD: 'a guess',
  });
  expect(await guess.ended).toMatchObject({
    status: 1,
    stdout: '',
    stderr: expect.stringMatching(/password/),
  });

  const out = temporaryFolder();
  await computer.json(['export', out, '--album', 'Rome', '--hidden']);
  expect(filesIn(out).filter((path) => path.endsWith('.jpg'))).toEqual([
    `${out}/2020/01/a.jpg`,
    `${out}/Hidden/2020/01/b.jpg`,
  ]);
  expect(await computer.json(['export', out, '--item', `${a.toUpperCase()},`])).toMatchObject({
    unchanged: 1,
  });
  expect((await computer.run('export', out, '--item', b)).status).toBe(1);
  expect(await computer.json(['unhide', b])).toEqual({ unhidden: 1 });
  expect(await computer.json(['album', 'list'])).toMatchObject([{ name: 'Rome', count: 2 }]);
  await computer.json(['album', 'create', 'ROME']);
  expect(await computer.json(['list', '--album', 'Rome'])).toHaveLength(2);
});
