import { spawnSync } from 'node:child_process';
import { existsSync, openSync, readdirSync, truncateSync } from 'node:fs';
import { join } from 'node:path';
import { sendUploads } from '@keepsake/protocol';
import { startStandIn, type StandIn } from '@keepsake/server/testing/stand-in';
import { afterAll, afterEach, beforeAll, describe, expect, it } from 'vitest';
import { noise } from '../../../testing/files.ts';
import { tgzOf } from '../import/testing/archives.ts';
import { Computer, installedCommand } from '../testing/command.ts';
import { temporaryFolder, writeFiles } from '../testing/folders.ts';

const MIB = 1024 * 1024;
const computer = new Computer();
let server: StandIn;

beforeAll(async () => {
  server = await startStandIn();
  await computer.json(['signup', '--server', server.url, '--email', 'owner@example.com']);
});
afterEach(() => server.faults.clear());
afterAll(() => server.close());

async function itemsNamed(
  start: string,
  ...flags: string[]
): Promise<{ id: string; name: string }[]> {
  const items: { id: string; name: string }[] = await computer.json(['list', ...flags]);
  return items.filter(({ name }) => name.startsWith(start));
}

describe('the command line', () => {
  it.each([
    ['frobnicate'],
    ['backup'],
    ['list', '--nonsense'],
    ['trash'],
    ['trash', 'a', '--empty'],
  ])('ends with status 2 for wrong usage: %s', async (...args) => {
    expect(await computer.run(...args)).toMatchObject({ status: 2, stdout: '' });
  });

  it('says how to log in, and what is wrong with a path', async () => {
    const signedOut = await new Computer().run('status', '--json');
    expect(signedOut).toEqual({
      status: 1,
      stdout: '',
      stderr: expect.stringContaining('keepsake login'),
    });
    const missing = await computer.run('backup', join(temporaryFolder(), 'nowhere'));
    expect(missing).toMatchObject({ status: 1, stderr: expect.stringContaining('does not exist') });
  });

  it('names a home that it cannot use', async () => {
    const broken = new Computer();
    writeFiles(broken.home, { 'settings.db': noise('not a database') });
    expect((await broken.run('status')).stderr).toContain(`${broken.home} (KEEPSAKE_HOME)`);
  });

  it.skipIf(!existsSync('/dev/full'))('fails in words when its output has no room', () => {
    const { status, stderr } = spawnSync(process.execPath, [installedCommand(), '--version'], {
      stdio: ['ignore', openSync('/dev/full', 'w'), 'pipe'],
    });
    expect([status, String(stderr)]).toEqual([1, expect.stringMatching(/^keepsake: .*\n$/)]);
  });
});

describe('keepsake import', () => {
  it('leaves no readable copy when it is killed, or after a power cut', async () => {
    const folder = temporaryFolder({ 'a.tgz': await tgzOf({ 'packed.jpg': noise('packed') }) });
    const spool = join(computer.home, 'import');
    const fault = server.faults.add({ kind: 'drop', route: sendUploads });
    const killed = computer.start('import', folder);
    await expect.poll(() => fault.hits).toBeGreaterThan(0);
    expect(readdirSync(spool)).toHaveLength(1);
    killed.child.kill('SIGKILL');
    await expect.poll(() => readdirSync(spool)).toEqual([]);

    writeFiles(spool, { left: 'a photo' });
    await computer.json(['status']);
    expect(readdirSync(spool)).toEqual([]);
  });

  it('goes on when its log is closed, and counts what it refused', async () => {
    const folder = temporaryFolder({ 'logged.jpg': noise('logged'), 'cut.zip': 'PK' });
    expect(await computer.json(['import', folder, '--dry-run'], 3)).toMatchObject({ files: 1 });
    const running = computer.start('import', folder, '--no-previews');
    running.child.stderr!.destroy();
    expect(await running.ended).toMatchObject({
      status: 3,
      stdout: expect.stringMatching(/Uploaded 1 item .*, 1 skipped/),
    });
  });
});

describe('keepsake backup', () => {
  it('lists each skipped file with its reason, and ends with status 3', async () => {
    const folder = temporaryFolder({
      'skip.jpg': noise('skip'),
      'copy/skip.jpg': noise('skip'),
      'clip.mp4': noise('clip'),
      'huge.jpg': '',
      'notes.txt': 'not a picture',
      '.DS_Store': 'litter',
    });
    truncateSync(join(folder, 'huge.jpg'), 10 * 1024 * MIB + 1);
    const report = await computer.json(['backup', folder, '--no-videos', '--no-previews'], 3);
    const reasons = report.skipped.map(({ path, reason }: Record<string, string>) => [
      path,
      reason,
    ]);
    expect(report).toMatchObject({ uploaded: 1, failed: [] });
    expect(Object.fromEntries(reasons)).toEqual({
      [join(folder, 'clip.mp4')]: 'Videos excluded in settings',
      [join(folder, 'huge.jpg')]: 'File too large (>10 GB)',
      [join(folder, 'notes.txt')]: 'Unsupported or unreadable file',
    });
  });

  it('lets no file name steer the terminal', async () => {
    const name = 'odd\u001b[2J\n\u009b\u202e';
    const folder = temporaryFolder({ [`${name}.jpg`]: noise('odd'), [`${name}.txt`]: 'text' });
    const printed = [
      await computer.run('backup', folder, '--no-previews'),
      await computer.run('list'),
    ];
    for (const { stdout } of printed)
      expect(stdout).toContain('odd\\u001b[2J\\u000a\\u009b\\u202e.');
    expect(await itemsNamed(name)).toHaveLength(1);
  });

  it('leaves what was deleted alone, until it is asked for', async () => {
    const backup = ['backup', temporaryFolder({ 'bin.jpg': noise('bin') }), '--no-previews'];
    await computer.json(backup);
    const { id } = (await itemsNamed('bin'))[0]!;
    expect((await computer.run('trash', id, 'f'.repeat(32))).status).toBe(1);
    expect(await computer.json(['trash', ` ${id.toUpperCase()}`])).toEqual({ trashed: 1 });
    expect(await itemsNamed('bin', '--trash')).toHaveLength(1);
    expect(await computer.json(['restore', id])).toEqual({ restored: 1 });
    await computer.json(['trash', id]);
    expect(await computer.json(['trash', '--empty'])).toEqual({ deleted: 1 });
    expect(await computer.json(backup)).toMatchObject({ uploaded: 0, deleted: 1 });
    expect(await computer.json([...backup, '--include-deleted'])).toMatchObject({ uploaded: 1 });
  });

  it.each(['SIGINT', 'SIGKILL'] as const)('resumes a video after %s', async (signal) => {
    const size = 40 * MIB + signal.length;
    const backup = [
      'backup',
      temporaryFolder({ 'long.mp4': noise(signal, size) }),
      '--no-previews',
    ];
    const fault = server.faults.add({ kind: 'drop', route: sendUploads, after: 3 });
    const first = computer.start(...backup);
    await expect.poll(() => fault.hits > 0 && first.output.stderr).toContain('Trying again');
    first.child.kill(signal);
    expect((await first.ended).status).toBe(signal === 'SIGINT' ? 130 : null);
    server.faults.clear();
    const report = await computer.json(backup);
    expect(report.uploaded).toBe(1);
    expect(report.bytesSent).toBeLessThan(size);
  });

  it('watches for new files, while other commands and backups work beside it', async () => {
    const folder = temporaryFolder({ 'watch-1.jpg': noise('w1') });
    const watcher = computer.start('backup', folder, '--watch', '--json', '--no-previews');
    await expect.poll(() => watcher.output.stderr).toContain('Watching');
    const { usedBytes } = await computer.json(['status']);

    const added = { 'new/watch-2.jpg': noise('w2'), 'watch-3.mp4': noise('w3', 20 * MIB) };
    writeFiles(folder, added);
    const beside = [1, 2].map(() => computer.json(['backup', folder, '--no-previews']));
    for (const report of await Promise.all(beside)) {
      expect(report.uploaded + report.linked + report.unchanged).toBe(3);
    }
    writeFiles(folder, { 'watch-4.jpg': noise('w4') });
    await expect.poll(() => itemsNamed('watch-'), { interval: 1000 }).toHaveLength(4);
    expect((await computer.json(['status'])).usedBytes).toBe(usedBytes + 20 * MIB + 4000);

    watcher.child.kill('SIGTERM');
    const { status, stdout } = await watcher.ended;
    expect([status, JSON.parse(stdout).uploaded]).toEqual([0, 1]);
    expect((await computer.json(['verify'])).damaged).toEqual([]);
  });

  it('fails when the server stays out of reach, while the library can still be listed', async () => {
    const folder = temporaryFolder({ 'late.jpg': noise('late') });
    await computer.json([
      'backup',
      temporaryFolder({ 'early.jpg': noise('early') }),
      '--no-previews',
    ]);
    server.faults.add({ kind: 'drop' });
    const ending = await computer.run('backup', folder, '--retry-for', '0');
    expect(ending).toMatchObject({
      status: 1,
      stderr: expect.stringContaining('cannot be reached'),
    });
    expect(await itemsNamed('early')).toHaveLength(1);
    expect(await computer.json(['status'])).toMatchObject({
      email: 'owner@example.com',
      twoFactor: null,
    });
  });
});
