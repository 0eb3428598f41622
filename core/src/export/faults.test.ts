import { readFileSync, truncateSync, writeFileSync } from 'node:fs';
import fs from 'node:fs/promises';
import { CHUNK_BYTES, SEAL_OVERHEAD, readFiles, splitFrame } from '@keepsake/protocol';
import { afterEach, describe, expect, it, vi } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { sha256 } from '../../../testing/media.ts';
import { startRig } from '../../../testing/rig.ts';
import type { HttpReply } from '../ports/transport.ts';
import { MAY_2019, exportTo, exported, leftoversIn, manifestOf } from './testing/exported.ts';

const SEALED_CHUNK = CHUNK_BYTES + SEAL_OVERHEAD;
const FILES = {
  'a.jpg': noise('a'),
  'b.jpg': noise('b'),
  'long.mp4': noise('long', 12 * CHUNK_BYTES),
};
const WHOLE = Object.fromEntries(
  Object.entries(FILES).map(([name, bytes]) => [`2019/05/${name}`, sha256(bytes)]),
);
const { '2019/05/long.mp4': _video, ...PHOTOS } = WHOLE;

afterEach(() => vi.restoreAllMocks());

function systemError(code: string): Error {
  return Object.assign(new Error(code), { code, syscall: 'write' });
}

/** Two photos and a video of several runs, each in stored objects of its own. */
async function library() {
  const rig = await startRig({ onDisk: true });
  const operator = { tamper: (_reply: HttpReply): void => undefined };
  const device = await rig.device({
    capacity: { runChunks: 2, bytesAtOnce: 8 * CHUNK_BYTES },
    adapt(host) {
      const send = host.transport;
      host.transport = async (request) => {
        const reply = await send(request);
        if (request.content?.direction === 'down' && reply.status === 200) operator.tamper(reply);
        return reply;
      };
    },
  });
  const objects: Record<string, string[]> = {};
  for (const [name, bytes] of Object.entries(FILES)) {
    const before = await rig.server.objectFiles();
    const taken = new Date(MAY_2019.getTime() + 1000 * Object.keys(objects).length);
    await device.backUp(writeFile(rig.folder(), name, bytes, taken));
    objects[name] = (await rig.server.objectFiles()).filter((file) => !before.includes(file));
  }
  return { rig, device, operator, objects, out: rig.folder('Out') };
}

function flip(file: string): void {
  const bytes = readFileSync(file);
  bytes[bytes.length >> 1]! ^= 1;
  writeFileSync(file, bytes);
}

function swap(a: string, b: string): void {
  const [first, second] = [readFileSync(a), readFileSync(b)];
  writeFileSync(a, second);
  writeFileSync(b, first);
}

describe('damage on the server', () => {
  type Objects = Record<string, string[]>;
  it.each<[string, string[], (objects: Objects) => void]>([
    ['a flipped bit in a photo', ['a.jpg'], (o) => flip(o['a.jpg']![0]!)],
    ['a flipped bit in a video', ['long.mp4'], (o) => flip(o['long.mp4']!.at(-1)!)],
    ['a cut object', ['long.mp4'], (o) => truncateSync(o['long.mp4']![1]!, 1000)],
    ['two photos swapped', ['a.jpg', 'b.jpg'], (o) => swap(o['a.jpg']![0]!, o['b.jpg']![0]!)],
    ['parts of a video swapped', ['long.mp4'], (o) => swap(o['long.mp4']![0]!, o['long.mp4']![1]!)],
  ])('reports %s by name, and exports the rest', async (_, names, damage) => {
    const { device, objects, out } = await library();
    damage(objects);
    const report = await exportTo(device, out);
    expect(report).toMatchObject({ complete: false, stopped: null, written: 3 - names.length });
    expect(report.failed.map(({ name, error }) => `${name} ${error}`).sort()).toEqual(
      names.map((name) => `${name} damaged`),
    );
    const sound = Object.entries(WHOLE).filter(([path]) => !names.includes(path.slice(8)));
    expect(exported(out)).toEqual(Object.fromEntries(sound));
    expect(leftoversIn(out)).toEqual([]);
    const missing = manifestOf(out).items.filter(({ files }) => files[0]!.path === null);
    expect(missing).toHaveLength(names.length);
  });

  // The server's own checksums catch the cases above. These get past them.
  it.each<[string, (content: Uint8Array, reply: HttpReply) => void]>([
    ['flips a bit', (content) => void (content[100]! ^= 1)],
    ['cuts a reply', (_, reply) => void (reply.body = reply.body.slice(0, -1))],
    ['repeats a chunk', (content) => void content.copyWithin(SEALED_CHUNK, 0, SEALED_CHUNK)],
  ])('writes no wrong file when the operator %s late in a video', async (_, tamper) => {
    const { device, operator, out } = await library();
    let replies = 0;
    operator.tamper = (reply) => {
      const { content } = splitFrame(reply.body);
      if (content.length === 2 * SEALED_CHUNK && ++replies === 5) tamper(content, reply);
    };
    expect(await exportTo(device, out)).toMatchObject({
      complete: false,
      failed: [{ name: 'long.mp4' }],
    });
    expect(exported(out)).toEqual(PHOTOS);
    expect(await exportTo(device, out)).toMatchObject({ complete: true, written: 1 });
    expect(exported(out)).toEqual(WHOLE);
  });
});

describe('an interrupted export', () => {
  it('rides out dropped connections in the middle of a video', async () => {
    const { rig, device, out } = await library();
    const fault = rig.server.faults.add({ kind: 'drop', route: readFiles, after: 4, times: 3 });
    expect(await exportTo(device, out)).toMatchObject({ complete: true });
    expect(fault.hits).toBe(3);
    expect(exported(out)).toEqual(WHOLE);
  });

  it('is not complete while the server cannot say what else there is', async () => {
    const { rig, device, out } = await library();
    await exportTo(device, out);
    await rig.server.stop();
    const report = await exportTo(device, out);
    expect(report).toMatchObject({ complete: false, stopped: 'offline', unchanged: 3 });
  });

  it('stops when cancelled, though the server has stalled, and resumes', async () => {
    const { rig, device, out } = await library();
    const until = Promise.withResolvers<void>();
    rig.server.faults.add({ kind: 'hold', until: until.promise, route: readFiles, after: 4 });
    const running = exportTo(device, out);
    const progress = async () => (await device.client.exports.jobs())[0]?.progress;
    await expect.poll(progress).toMatchObject({ doneItems: 2, totalItems: 3 });
    await device.client.exports.cancel();
    expect(await running).toMatchObject({ complete: false, stopped: 'cancelled', failed: [] });
    expect(exported(out)).toEqual(PHOTOS);
    expect(leftoversIn(out)).toEqual([]);
    until.resolve();
    expect(await exportTo(device, out)).toMatchObject({ complete: true, written: 1, unchanged: 2 });
  });

  it('accepts a file that another export wrote meanwhile, and no other under its name', async () => {
    const { device, operator, out } = await library();
    operator.tamper = () => {
      operator.tamper = () => undefined;
      for (const name of ['a.jpg', 'b.jpg']) writeFile(out, `2019/05/${name}`, FILES['a.jpg']);
    };
    expect((await exportTo(device, out)).failed).toMatchObject([
      { name: 'b.jpg', error: 'name_taken' },
    ]);
  });

  it('says that the disk is full, and leaves no part of a file', async () => {
    const { device, out } = await library();
    const probe = await fs.open(import.meta.filename);
    const handles = Object.getPrototypeOf(probe) as typeof probe;
    await probe.close();
    const { write } = handles;
    let room = 3 * CHUNK_BYTES;
    const full = vi.spyOn(handles, 'write').mockImplementation(function (this: unknown, ...args) {
      room -= args[0].length;
      return room < 0 ? Promise.reject(systemError('ENOSPC')) : Reflect.apply(write, this, args);
    });
    expect(await exportTo(device, out)).toMatchObject({ complete: false, stopped: 'disk_full' });
    expect(PHOTOS).toMatchObject(exported(out));
    expect(leftoversIn(out)).toEqual([]);
    full.mockRestore();
    expect(await exportTo(device, out)).toMatchObject({ complete: true });
    expect(exported(out)).toEqual(WHOLE);
  });

  it('carries on when Windows refuses once to rename the manifest', async () => {
    const { device, out } = await library();
    const { rename } = fs;
    let refusals = 0;
    vi.spyOn(fs, 'rename').mockImplementation((from, to) =>
      String(to).endsWith('manifest.json') && refusals++ === 0
        ? Promise.reject(systemError('EPERM'))
        : rename(from, to),
    );
    expect(await exportTo(device, out)).toMatchObject({ complete: true });
    expect(refusals).toBe(2);
    expect(manifestOf(out).items).toHaveLength(3);
  });
});
