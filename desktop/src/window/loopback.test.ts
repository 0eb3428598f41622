import { once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { get } from 'node:http';
import { join } from 'node:path';
import { KeepsakeError, type Client, type ClientEvent } from '@keepsake/core';
import {
  ENTER_PATH,
  SOCKET_PATH,
  wireFormat,
  type DesktopCalls,
  WINDOW_PREFIX,
  type PickCalls,
  type WindowCalls,
} from '@keepsake/core/desktop-window';
import { Events } from '@keepsake/core/events';
import type { MediaSource, OpenOptions, SourceAsset } from '@keepsake/core/ports/source';
import { ServedFiles } from '@keepsake/core/ports/served-files';
import { answerCalls } from '@keepsake/core/remote';
import { createBirpc } from 'birpc';
import { afterEach, beforeEach, describe, expect, it } from 'vitest';
import { WebSocket } from 'ws';
import { temporaryFolder } from '../testing/folders.ts';
import { Admission, newSecret } from './admission.ts';
import { claimInstance } from './instance.ts';
import { startLoopback, type Loopback, type LoopbackParts } from './loopback.ts';
import { WindowPicks } from './picks.ts';

const client = {
  library: {
    items: async (value: unknown) => value,
    sync: async () => Promise.reject(new KeepsakeError('rate_limited', { retryAfterSeconds: 30 })),
  },
} as unknown as Client;
const events = new Events();
const served = new ServedFiles(newSecret);
const picks = new WindowPicks();
let parts: LoopbackParts;
let loopback: Loopback;

beforeEach(async () => {
  const webDir = temporaryFolder();
  writeFileSync(join(webDir, 'index.html'), '<meta name="keepsake-host" content="browser" />');
  const calls = { call: answerCalls(client) } as DesktopCalls;
  parts = { webDir, served, picks, calls, subscribe: (listener) => events.subscribe(listener) };
  loopback = await startLoopback(parts);
});
afterEach(() => loopback.close());

async function openSocket(token: string, origin: string): Promise<WebSocket> {
  const socket = new WebSocket(`${loopback.origin}${SOCKET_PATH}?token=${token}`, { origin });
  await once(socket, 'open');
  return socket;
}

async function openWindow(heard: ClientEvent[] = [], held: Partial<PickCalls> = {}) {
  const socket = await openSocket(loopback.token, loopback.origin);
  const desktop = createBirpc<DesktopCalls, WindowCalls>(
    { ...(held as PickCalls), announce: (event) => void heard.push(event) },
    { ...wireFormat, post: (text) => socket.send(text), on: (take) => socket.on('message', take) },
  );
  return { call: desktop.call, setVisible: desktop.setVisible, socket };
}

it('opens the new app in a window after an upgrade, while the process runs on', async () => {
  writeFileSync(join(parts.webDir, 'index.html'), '<script src="/new.js"></script>');
  writeFileSync(join(parts.webDir, 'new.js'), 'start()');
  const read = async (path: string, accept: string) =>
    (await fetch(loopback.origin + path, { headers: { accept } })).text();
  expect(await read('/', 'text/html')).toContain('/new.js');
  expect(await read('/new.js', '*/*')).toBe('start()');
});

describe('the desktop connection', () => {
  it('carries bytes, events and the code and details of an error', async () => {
    const heard: ClientEvent[] = [];
    const { call } = await openWindow(heard);
    const value = { bytes: new Uint8Array([0, 255]), none: null };
    expect(await call('library', 'items', [value])).toEqual(value);
    const error = await call('library', 'sync', []).catch((thrown: unknown) => thrown);
    expect(error).toBeInstanceOf(KeepsakeError);
    expect(error).toMatchObject({ code: 'rate_limited', details: { retryAfterSeconds: 30 } });
    events.emit('library', null);
    await expect.poll(() => heard).toEqual([{ topic: 'library', payload: null }]);
  });

  it('knows whether any window is on the screen', async () => {
    const { setVisible, socket } = await openWindow();
    expect(loopback.isVisible()).toBe(false);
    for (const isVisible of [true, false, true]) {
      await setVisible(isVisible);
      expect(loopback.isVisible()).toBe(isVisible);
    }
    socket.close();
    await expect.poll(loopback.isVisible).toBe(false);
  });

  it('reads a dropped file from the window that holds it, and asks for it again once that closes', async () => {
    const lacking = () => Promise.reject(new KeepsakeError('pick_again'));
    await openWindow([], { openPicked: lacking, readPicked: lacking });
    const { socket } = await openWindow([], {
      openPicked: async () => [{ role: 'original', name: 'a.jpg', size: 4, modifiedAt: 0 }],
      readPicked: (_asset, _file, offset) =>
        offset === 0
          ? Promise.resolve(new Uint8Array([0, 255]))
          : new Promise(() => socket.close()),
    });
    const asset = { id: `${WINDOW_PREFIX}a.jpg` } as SourceAsset;
    const { files } = await picks.around({} as MediaSource).open(asset, {} as OpenOptions);
    expect(await files[0]!.read(0, 2)).toEqual(new Uint8Array([0, 255]));
    await expect(files[0]!.read(2, 2)).rejects.toMatchObject({ code: 'pick_again' });
  });

  it("offers only the client's own calls, and outlives a garbled message", async () => {
    const garbled = await openSocket(loopback.token, loopback.origin);
    garbled.send('not a message');
    await once(garbled, 'close');
    const { call } = await openWindow();
    for (const [area, method] of [
      ['library', 'constructor'],
      ['constructor', 'keys'],
      ['library', 'nothing'],
    ] as const) {
      await expect(call(area, method, [])).rejects.toMatchObject({ code: 'bad_request' });
    }
  });

  it('refuses a wrong token, another origin and another host name', async () => {
    await expect(openSocket('wrong', loopback.origin)).rejects.toThrow('403');
    await expect(openSocket(loopback.token, 'https://example.com')).rejects.toThrow('403');
    const request = get(loopback.origin, { headers: { host: 'example.com', accept: 'text/html' } });
    expect((await once(request, 'response'))[0].statusCode).toBe(403);
  });

  it('takes a ticket once, and not after two minutes', async () => {
    const body = new URL(loopback.invite()).hash.slice(1);
    const enter = () => fetch(loopback.origin + ENTER_PATH, { method: 'POST', body });
    expect(await (await enter()).text()).toBe(loopback.token);
    expect((await enter()).status).toBe(403);

    let now = 0;
    const admission = new Admission(() => now);
    const ticket = admission.newTicket();
    now = 120_001;
    expect(admission.redeem(ticket)).toBe(false);
  });

  it('serves a range of a file until its URL is revoked', async () => {
    const bytes = Buffer.from('0123456789');
    const read = async (offset: number, length: number) => bytes.subarray(offset, offset + length);
    const { url, revoke } = served.add({ size: 10, mime: 'video/mp4', name: 'a.mp4', read });
    const reply = await fetch(loopback.origin + url, { headers: { range: 'bytes=2-4' } });
    expect([reply.status, await reply.text()]).toEqual([206, '234']);
    expect(reply.headers.get('content-security-policy')).toContain('sandbox');
    revoke();
    expect((await fetch(loopback.origin + url)).status).toBe(404);
  });

  it('moves to another port when its last one is taken', async () => {
    const other = await startLoopback({ ...parts, port: Number(new URL(loopback.origin).port) });
    expect(other.origin).not.toBe(loopback.origin);
    const page = await fetch(`${other.origin}/settings`, { headers: { accept: 'text/html' } });
    expect(await page.text()).toContain('content="desktop"');
    await other.close();
  });
});

it('gives a second start a window of the first, and the next start the same port', async () => {
  const home = temporaryFolder();
  const first = await claimInstance(home);
  if (!first.first) throw new Error('Nothing was running');
  await first.publish(loopback);
  const url = expect.stringContaining(`${loopback.origin}/#`);
  expect(await claimInstance(home)).toEqual({ first: false, url });
  await first.release();
  const lastPort = Number(new URL(loopback.origin).port);
  expect(await claimInstance(home)).toMatchObject({ first: true, lastPort });
});
