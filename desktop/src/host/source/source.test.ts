import { execFileSync } from 'node:child_process';
import * as fs from 'node:fs';
import { readdir } from 'node:fs/promises';
import { join } from 'node:path';
import type { OpenAsset, SourceAsset } from '@keepsake/core/ports/source';
import { describe, expect, it, onTestFinished, vi } from 'vitest';
import { temporaryFolder, writeFiles } from '../../testing/folders.ts';
import { createFolderSource } from './index.ts';

// No permission stops the superuser, as whom tests often run, so that refusal is injected.
vi.mock('node:fs/promises', async (original) => {
  const real = await original<typeof import('node:fs/promises')>();
  const readdir = (...args: Parameters<typeof real.readdir>): unknown =>
    String(args[0]).endsWith('forbidden')
      ? Promise.reject(Object.assign(new Error('denied'), { code: 'EACCES' }))
      : real.readdir(...args);
  return { ...real, readdir: vi.fn(readdir) };
});

const { signal } = new AbortController();
const source = createFolderSource({ settleMs: 0 });
const onLinux = it.runIf(process.platform === 'linux');

async function scan(root: string, from = source): Promise<SourceAsset[]> {
  const assets = (await Array.fromAsync(from.scan(root, signal))).flat();
  return assets.sort((a, b) => (a.path < b.path ? -1 : 1));
}

async function paths(root: string, from = source): Promise<string[]> {
  return (await scan(root, from)).map(({ path }) => path.slice(root.length + 1));
}

async function open(asset: SourceAsset | undefined, from = source): Promise<OpenAsset> {
  const opened = await from.open(asset!, { mayDownload: false, onDownload: () => {}, signal });
  onTestFinished(() => opened.close());
  return opened;
}

async function contents(asset: SourceAsset | undefined): Promise<string[]> {
  const read = (await open(asset)).files.map(
    async (file) => `${file.role} ${Buffer.from(await file.read(0, file.size))}`,
  );
  return Promise.all(read);
}

describe('scanning a folder', () => {
  it('descends, notes where each file lay, and leaves out litter and the device’s own state', async () => {
    const root = temporaryFolder({
      'a.jpg': 'a',
      'Trips/2021/b.mov': 'bb',
      'Trips/.DS_Store': 'x',
      '@eaDir/a.jpg': 'x',
      'home/secrets.db': 'x',
    });
    const assets = await scan(root, createFolderSource({ excluded: [join(root, 'home')] }));
    expect(assets.map(({ name, size, record }) => [name, size, record?.folder])).toEqual([
      ['b.mov', 2, 'Trips/2021'],
      ['a.jpg', 1, undefined],
    ]);
  });

  it('finds every file of a folder that is larger than a batch', async () => {
    const names = Array.from({ length: 2100 }, (_, n) => `${n}.jpg`);
    const root = temporaryFolder(Object.fromEntries(names.map((name) => [name, ''])));
    expect(await paths(root)).toEqual(names.sort());
  });

  it('says that a missing folder is out of reach, and not that it is empty', async () => {
    const missing = scan(join(temporaryFolder(), 'unplugged'));
    await expect(missing).rejects.toMatchObject({ code: 'source_unavailable' });
  });

  onLinux('follows links out of the folder once, and never in a loop', async () => {
    const outside = temporaryFolder({ 'c.jpg': 'c' });
    const root = join(temporaryFolder({ 'above.jpg': 'x', 'in/sub/a.jpg': 'a' }), 'in');
    fs.symlinkSync('..', join(root, 'up'));
    fs.symlinkSync('..', join(root, 'sub/loop'));
    fs.symlinkSync('sub', join(root, 'alias'));
    fs.symlinkSync(outside, join(root, 'out'));
    fs.symlinkSync(outside, join(outside, 'again'));
    fs.symlinkSync(root, join(outside, 'back'));
    expect(await paths(root)).toEqual(['out/c.jpg', 'sub/a.jpg']);
  });

  onLinux('reports broken links, pipes and folders that it may not list', async () => {
    const root = temporaryFolder({ 'forbidden/a.jpg': 'a' });
    fs.symlinkSync('nowhere', join(root, 'broken.jpg'));
    execFileSync('mkfifo', [join(root, 'pipe.jpg')]);
    expect(await paths(root)).toEqual(['broken.jpg', 'forbidden/', 'pipe.jpg']);
    for (const asset of await scan(root)) {
      await expect(open(asset)).rejects.toMatchObject({ code: 'source_unreadable' });
    }
  });

  onLinux('reads files and folders whose names are not UTF-8', async () => {
    const root = temporaryFolder({ 'café.jpg': 'modern' });
    const latin1 = (path: string): Buffer => Buffer.from(join(root, path), 'latin1');
    fs.writeFileSync(latin1('café.jpg'), 'old');
    fs.mkdirSync(latin1('été'));
    fs.writeFileSync(latin1('été/a.jpg'), 'inside');
    const assets = await scan(root);
    expect(await paths(root)).toEqual(['café.jpg', 'café.jpg', 'été/a.jpg']);
    expect((await Promise.all(assets.map(contents))).flat().sort()).toEqual([
      'original inside',
      'original modern',
      'original old',
    ]);
  });
});

describe('sidecars', () => {
  it('belong to their photo, also when it is named by itself, and change its version', async () => {
    const root = temporaryFolder({ 'a.jpg': 'photo', 'a.xmp': 'tags', 'lone.xmp': 'x' });
    const [photo] = await scan(root);
    expect(await paths(root)).toEqual(['a.jpg', 'lone.xmp']);
    expect(await contents(photo)).toEqual(['original photo', 'sidecar tags']);
    expect(await scan(join(root, 'a.jpg'))).toEqual([photo]);
    writeFiles(root, { 'a.xmp': 'other tags' });
    expect((await scan(root))[0]!.version).not.toBe(photo!.version);
    fs.rmSync(join(root, 'a.xmp'));
    await expect(open(photo)).rejects.toMatchObject({ code: 'source_changed' });
  });

  it('are looked for once for all the files that are named in a directory, until it changes', async () => {
    const root = temporaryFolder({ 'a.jpg': 'a', 'b.jpg': 'b' });
    const now = vi.spyOn(Date, 'now').mockReturnValue(Date.now() + 60_000);
    onTestFinished(() => now.mockRestore());
    vi.mocked(readdir).mockClear();
    for (const name of ['a.jpg', 'b.jpg']) await scan(join(root, name));
    expect(readdir).toHaveBeenCalledTimes(1);
    writeFiles(root, { 'b.xmp': 'tags' });
    fs.utimesSync(root, 0, 0);
    expect(await contents((await scan(join(root, 'b.jpg')))[0])).toHaveLength(2);
  });

  it('do not hold up their photo when they are empty', async () => {
    const assets = await scan(temporaryFolder({ 'a.jpg': 'photo', 'a.xmp': '' }));
    expect(assets.map(({ name }) => name)).toEqual(['a.jpg', 'a.xmp']);
    expect(await contents(assets[0])).toEqual(['original photo']);
  });
});

describe('reading a file', () => {
  it('notices that it changed, shrank or went away', async () => {
    const root = temporaryFolder({ 'a.jpg': 'abcdef' });
    const [asset] = await scan(root);
    const opened = await open(asset);
    expect(await opened.isUnchanged()).toBe(true);
    fs.truncateSync(asset!.path, 3);
    expect(await opened.isUnchanged()).toBe(false);
    await expect(opened.files[0]!.read(0, 6)).rejects.toMatchObject({ code: 'source_changed' });
    await expect(open(asset)).rejects.toMatchObject({ code: 'source_changed' });
    fs.rmSync(asset!.path);
    await expect(open(asset)).rejects.toMatchObject({ code: 'source_missing' });
  });

  it('notices an edit that keeps the size and the modification time', async () => {
    const path = join(temporaryFolder({ 'a.jpg': 'one' }), 'a.jpg');
    fs.utimesSync(path, 1000, 1000);
    const [before] = await scan(path);
    await expect
      .poll(async () => {
        fs.writeFileSync(path, 'two');
        fs.utimesSync(path, 1000, 1000);
        return (await scan(path))[0]!.version;
      })
      .not.toBe(before!.version);
  });

  it('holds back a file that was written a moment ago', async () => {
    const [asset] = await scan(temporaryFolder({ 'a.mov': 'the start' }));
    const patient = createFolderSource({ settleMs: 3_600_000 });
    const options = { mayDownload: false, onDownload: () => {}, signal: AbortSignal.timeout(50) };
    await expect(patient.open(asset!, options)).rejects.toMatchObject({ code: 'cancelled' });
  });

  onLinux('reads across the 2 GiB and 4 GiB offsets', async () => {
    const path = join(temporaryFolder(), 'sparse.mov');
    const fd = fs.openSync(path, 'w');
    for (const edge of [2 ** 31, 2 ** 32]) fs.writeSync(fd, `${edge}`, edge - 5);
    fs.closeSync(fd);
    const [file] = (await open((await scan(path))[0])).files;
    for (const edge of [2 ** 31, 2 ** 32]) {
      expect(Buffer.from(await file!.read(edge - 5, 10)).toString()).toBe(`${edge}`);
    }
  });
});

describe('watching a folder', () => {
  it('calls back for a new file in a subfolder', async () => {
    const root = temporaryFolder({ 'sub/a.jpg': 'a' });
    const watching = createFolderSource();
    onTestFinished(() => watching.close());
    const onChange = vi.fn();
    // With the regular look switched off, only the system's event can cause the second call.
    vi.useFakeTimers({ toFake: ['setTimeout'] });
    await new Promise<void>((resolve) =>
      watching.watch(root, onChange.mockImplementationOnce(resolve)),
    );
    vi.useRealTimers();
    writeFiles(root, { 'sub/b.jpg': 'b' });
    await expect.poll(() => onChange.mock.calls.length).toBeGreaterThan(1);
  });

  it('goes on when the folder is moved away and back', async () => {
    const root = temporaryFolder({ 'a.jpg': 'a' });
    const watching = createFolderSource();
    onTestFinished(() => watching.close());
    let onChange = () => undefined;
    const change = () => new Promise<void>((resolve) => (onChange = resolve));
    vi.useFakeTimers({ toFake: ['setTimeout'] });
    onTestFinished(() => void vi.useRealTimers());
    watching.watch(root, () => onChange());
    await change();
    fs.renameSync(root, `${root}-away`);
    fs.renameSync(`${root}-away`, root);
    await change();
    writeFiles(root, { 'b.jpg': 'b' });
    await expect(change()).resolves.toBeUndefined();
  });
});
