import { gunzipSync, gzipSync } from 'node:zlib';
import { describe, expect, it } from 'vitest';
import { noise } from '../../../testing/files.ts';
import { tgzOf, zipOf } from './testing/archives.ts';
import { planned } from './testing/planned.ts';

const DIRECTORY_MARK = Buffer.from('PK\x01\x02', 'latin1');
const names = (found: { list: { file: string }[] }) => found.list.map(({ file }) => file).sort();

describe('folders and archives', () => {
  it('makes albums of folders, and tells those of one name apart', async () => {
    const { items } = await planned({
      'top.jpg': '1',
      '2019/Italy/a.jpg': '2',
      '2019/Italy/a.xmp': '3',
      '2019/Misc/b.jpg': '4',
      '2020/Misc/c.jpg': '5',
    });
    expect(items).toMatchObject({
      'top.jpg': { albums: [] },
      'a.jpg': { albums: ['Italy'], folder: '2019/Italy', with: ['sidecar a.xmp'] },
      'b.jpg': { albums: ['2019/Misc'] },
      'c.jpg': { albums: ['2020/Misc'] },
    });
  });

  it('reads the names in a tar as UTF-8, or else as Latin-1', async () => {
    const tar = gunzipSync(await tgzOf({ 'zzA.jpg': '1', 'zzzz.jpg': '2', '日.jpg': '3' }));
    // The same sum of bytes, so that each header's checksum holds.
    tar.write('\xe9+!', tar.indexOf('zzA.jpg'), 'latin1');
    tar.write('é>>', tar.indexOf('zzzz.jpg'));
    expect(names(await planned({ 'a.tar': tar }))).toEqual(['é+!.jpg', 'é>>.jpg', '日.jpg']);
  });

  it('refuses paths that escape, and takes the rest', async () => {
    const files = {
      '../a.jpg': '1',
      '/b.jpg': '2',
      'x\\..\\..\\c.jpg': '3',
      '__MACOSX/._ok.jpg': '4',
    };
    const found = await planned({
      'a.zip': await zipOf({ ...files, 'ok.jpg': '5' }),
      'b.tgz': await tgzOf({ ...files, './fine.jpg': '6' }),
    });
    expect(names(found)).toEqual(['fine.jpg', 'ok.jpg']);
    expect(found.problems.map((line) => line.split(' ')[0])).toEqual(Array(6).fill('escapes'));
  });

  it('names damaged archives, keeps what precedes a cut, and trusts nothing after a mismatch', async () => {
    const files = (name: string) => ({
      [`${name}1.jpg`]: noise(1, 50_000),
      [`${name}2.jpg`]: noise(2, 50_000),
    });
    const flipped = await tgzOf(files('flipped'));
    flipped[20_000]! ^= 1;
    const found = await planned({
      'cut.zip': (await zipOf(files('zip'))).subarray(0, 70_000),
      'cut.tgz': (await tgzOf(files('cut'))).subarray(0, 70_000),
      'flipped.tgz': flipped,
      'empty.zip': '',
      'text.tgz': 'not an archive'.repeat(100),
      'good.zip': await zipOf({ 'good.jpg': '1' }),
    });
    expect(names(found)).toEqual(['cut1.jpg', 'good.jpg']);
    expect(found.problems).toEqual([
      'cut_archive cut.tgz',
      ...['cut.zip', 'empty.zip', 'flipped.tgz', 'text.tgz'].map(
        (name) => `damaged_archive ${name}`,
      ),
    ]);
  });

  it('refuses absurd expansion and nesting', async () => {
    const huge = await zipOf({ 'huge.jpg': noise(1) });
    huge.writeUInt32LE(2 ** 31, huge.indexOf(DIRECTORY_MARK) + 24);
    const zeros = gzipSync(Buffer.alloc(10 * 1024 * 1024));
    let nested = await zipOf({ 'deep.jpg': '1' });
    for (const name of ['3', '2', '1'])
      nested = await zipOf({ [`${name}.zip`]: nested, [`${name}.jpg`]: '1' });
    const found = await planned({
      'huge.zip': huge,
      'zeros.tgz': Buffer.concat(Array(40).fill(zeros)),
      'nested.zip': nested,
    });
    expect(names(found)).toEqual(['1.jpg', '2.jpg', '3.jpg']);
    expect(found.problems).toEqual([
      'expands huge.zip/huge.jpg',
      'expands zeros.tgz',
      'nested nested.zip/1.zip/2.zip/3.zip',
    ]);
  });
});
