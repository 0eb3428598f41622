import { expect, it } from 'vitest';
import { gatherWrites } from './gathered-writes';

const [LOG, OK, FULL] = [1, 0, 13];
const header = (commits: boolean): Uint8Array => new Uint8Array(24).fill(Number(commits), 7, 8);
const page = new Uint8Array(8192).fill(7);

function recordingFiles(status = OK) {
  const calls: string[] = [];
  const other =
    (name: string) =>
    (_: number): number => (calls.push(name), OK);
  const vfs = {
    jWrite: (_: number, data: Uint8Array, at: number) => (
      calls.push(`${at}+${data.length}`),
      status
    ),
    jRead: other('read'),
    jSync: other('sync'),
    jTruncate: other('truncate'),
    jFileSize: other('size'),
    jClose: other('close'),
  };
  gatherWrites(vfs);
  return { vfs, calls };
}

it('has written a whole transaction by the end of its commit', () => {
  const { vfs, calls } = recordingFiles();
  let at = 0;
  for (const data of [header(false), page, header(false), page, header(true), page]) {
    vfs.jWrite(LOG, data, at);
    at += data.length;
  }
  expect(calls).toEqual(['0+16456', '16456+8192']);
});

it('writes what it holds before a gap, a read or a sync', () => {
  const { vfs, calls } = recordingFiles();
  vfs.jWrite(LOG, page, 0);
  vfs.jWrite(LOG, page, 16_384);
  vfs.jRead(LOG);
  vfs.jWrite(LOG, page, 0);
  vfs.jSync(LOG);
  expect(calls).toEqual(['0+8192', '16384+8192', 'read', '0+8192', 'sync']);
});

it('fails the commit when an earlier page could not be written', () => {
  const { vfs } = recordingFiles(FULL);
  expect(vfs.jWrite(LOG, page, 0)).toBe(OK);
  expect(vfs.jWrite(LOG, header(true), 8192)).toBe(FULL);
});

it('reports a browser that is out of space as a full disk', () => {
  const vfs = {
    ...recordingFiles().vfs,
    jWrite(_file: number, _data: Uint8Array, _at: number): number {
      throw new DOMException('No space', 'QuotaExceededError');
    },
  };
  gatherWrites(vfs);
  expect(vfs.jWrite(LOG, header(true), 0)).toBe(FULL);
});
