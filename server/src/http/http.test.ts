import * as models from '@keepsake/protocol/models';
import { mkdirSync, writeFileSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import * as protocol from '@keepsake/protocol';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { RawFile } from '../testing/raw-device.ts';
import { objectsIn, setUp, temporaryFolder } from '../testing/set-up.ts';
import { startStandIn } from '../testing/stand-in.ts';

const { FRAME_TYPE, MAX_JSON_BYTES, frameHead, sendUploads, updateItems } = protocol;

/** Unlike `fetch`, this sends the Host header and the path as they are given. */
function get(url: string, path: string, headers = {}): Promise<{ status?: number; body: string }> {
  return new Promise((resolve, reject) => {
    request(url, { path, headers }, async (reply) =>
      resolve({ status: reply.statusCode, body: await text(reply) }),
    )
      .on('error', reject)
      .end();
  });
}

async function poster() {
  const { server, owner } = await setUp();
  async function post(path: string, type: string, body: string | Uint8Array): Promise<string> {
    const headers = { authorization: `Bearer ${owner.token}`, 'content-type': type };
    const reply = await fetch(server.url + path, {
      method: 'POST',
      headers,
      body: Buffer.from(body),
    });
    return `${reply.status} ${(await reply.json()).error}`;
  }
  return { server, owner, post };
}

test('every route of the protocol is served and described', async () => {
  const { server } = await setUp();
  const routes = Object.values({ ...protocol, ...models }).filter(
    (value) => typeof value === 'object' && 'access' in value,
  );
  const { paths } = await (await fetch(`${server.url}/api/openapi.json`)).json();
  expect(Object.keys(paths).sort()).toEqual(routes.map(({ path }) => path).sort());
  expect(paths[protocol.listChanges.path].get.parameters).toContainEqual(
    expect.objectContaining({ name: 'collectionId', required: true }),
  );
});

test('malformed and oversized requests get a typed refusal, and leave nothing behind', async () => {
  const { server, owner, post } = await poster();
  const json = (body: string) => post(updateItems.path, 'application/json', body);
  expect(await json('{')).toBe('400 bad_request');
  expect(await json('{"items":[{"id":"x"}]}')).toBe('400 bad_request');
  expect(await json(`"${'x'.repeat(MAX_JSON_BYTES)}"`)).toBe('413 request_too_large');
  expect(await post(updateItems.path, 'text/plain', '{"items":[]}')).toBe('400 bad_request');
  expect(await post('/api/nothing', 'application/json', '{}')).toBe('404 not_found');
  expect((await get(server.url, '/api/%zz')).status).toBe(400);

  const { id, start, whole, sealed } = new RawFile(1000);
  const header = { create: [start], runs: [{ id, ...whole, length: sealed.length }], complete: [] };
  const frame = (...parts: Uint8Array[]) =>
    post(sendUploads.path, FRAME_TYPE, Buffer.concat(parts));
  expect(await post(sendUploads.path, 'application/json', JSON.stringify(header))).toBe(
    '400 bad_request',
  );
  expect(await frame()).toBe('400 bad_request');
  expect(await frame(frameHead(header), sealed.subarray(1))).toBe('400 bad_request');
  expect(await frame(frameHead(header), sealed, Buffer.of(0))).toBe('400 bad_request');
  expect(await frame(Buffer.of(255, 255, 255, 255))).toBe('413 request_too_large');
  expect(await frame(Buffer.alloc(13 * 1024 * 1024))).toBe('413 request_too_large');
  const record = owner.signCollection({}).record.replace('"album"', '"\u0000"');
  await expect(
    owner.call(protocol.putCollection, { ...owner.signCollection({}), record, replaces: 0 }),
  ).rejects.toThrow('bad_request');

  await server.runJobs();
  expect(await objectsIn(server.context.locations.all[0]!)).toEqual([]);
  expect(await owner.usage()).toMatchObject({ reservedBytes: 0 });
});

test('no corruption of a frame makes the server fail', async () => {
  const { post } = await poster();
  const edits = fc.tuple(fc.nat(), fc.constantFrom(...Buffer.from('019-"{]e.\0\xff', 'latin1')));
  const property = fc.asyncProperty(
    fc.array(edits, { maxLength: 2 }),
    fc.nat(1),
    async (changes, cut) => {
      const { id, start, file, whole, sealed } = new RawFile(10);
      const runs = [{ id, ...whole, length: sealed.length }];
      const frame = Buffer.concat([
        frameHead({ create: [start], runs, complete: [{ id, file }] }),
        sealed,
      ]);
      for (const [at, byte] of changes) frame[at % 260] = byte;
      expect(
        await post(sendUploads.path, FRAME_TYPE, frame.subarray(0, frame.length - cut)),
      ).toMatch(/^(200|400|413) /);
    },
  );
  await fc.assert(property, { seed: 11, numRuns: 150 });
});

test('a connection cut in the middle of an upload leaves nothing behind', async () => {
  const { server, owner } = await setUp({ onDisk: true });
  const { id, start, whole, sealed } = new RawFile(4_000_000);
  const headers = { authorization: `Bearer ${owner.token}`, 'content-type': FRAME_TYPE };
  const upload = request(server.url + sendUploads.path, { method: 'POST', headers }).on(
    'error',
    () => undefined,
  );
  upload.write(
    frameHead({ create: [start], runs: [{ id, ...whole, length: sealed.length }], complete: [] }),
  );
  upload.write(sealed.subarray(0, 2_000_000));
  await expect.poll(() => server.objectFiles()).toHaveLength(1);
  upload.destroy();
  await expect.poll(() => server.objectFiles()).toHaveLength(0);
  expect(server.logs.join()).not.toContain('a location failed');
});

test('by default it answers only to loopback names and loopback pages', async () => {
  const { server } = await setUp();
  const ping = (host: string) => get(server.url, '/api/ping', { host });
  const allows = async (origin: string) =>
    (await fetch(`${server.url}/api/ping`, { headers: { origin } })).headers.has(
      'access-control-allow-origin',
    );
  for (const host of ['localhost:1', 'LOCALHOST', '[::1]:80'])
    expect((await ping(host)).status).toBe(200);
  for (const host of ['photos.example.org', '127.0.0.1.example.org', '192.168.1.5']) {
    expect(await ping(host)).toEqual({
      status: 421,
      body: expect.stringContaining('--public-url'),
    });
  }
  expect([await allows('http://localhost:8081'), await allows('https://example.org')]).toEqual([
    true,
    false,
  ]);

  await server.restart({ publicUrl: 'https://Photos.Example.org/' });
  expect(JSON.parse((await ping('photos.example.org')).body)).toMatchObject({
    signUp: 'invitation',
    canPurchase: false,
  });
  expect((await ping('example.org')).status).toBe(421);
});

test('a server for this machine alone refuses what a proxy passes on to it', async () => {
  const { server } = await setUp();
  const pingWith = (header: string) => get(server.url, '/api/ping', { [header]: '127.0.0.2' });
  for (const header of ['x-forwarded-for', 'forwarded', 'x-real-ip']) {
    const refusal = { status: 421, body: expect.stringContaining('--public-url') };
    expect(await pingWith(header)).toEqual(refusal);
  }
  await server.restart({ publicUrl: 'https://photos.example.org' });
  expect((await pingWith('x-forwarded-for')).status).toBe(200);
});

test('the web app is served under its policy, and only its own folder is', async () => {
  const webDir = join(temporaryFolder(), 'web');
  mkdirSync(join(webDir, '_expo'), { recursive: true });
  writeFileSync(join(webDir, 'index.html'), 'the app');
  writeFileSync(join(webDir, '_expo', 'main.js'), 'code');
  writeFileSync(join(webDir, '..', 'private.txt'), 'private');
  const { server } = await setUp({ settings: { webDir } });
  const open = (path: string) => fetch(server.url + path, { headers: { accept: 'text/html' } });

  const page = await open('/albums/1?invitation=SECRET');
  expect(await page.text()).toBe('the app');
  expect(page.headers.get('content-security-policy')).toBe(protocol.WEB_CSP);
  expect(page.headers.get('cache-control')).toBe('no-cache');
  expect((await open('/_expo/main.js')).headers.get('cache-control')).toContain('immutable');
  for (const path of ['/api/nothing', '/served/1']) expect((await open(path)).status).toBe(404);
  for (const path of ['/../private.txt', '/%2e%2e/private.txt', '/..%2fprivate.txt', '/%00']) {
    const { status, body } = await get(server.url, path);
    expect([status! >= 400 && status! < 500, body]).toEqual([
      true,
      expect.not.stringContaining('private'),
    ]);
  }
  expect(server.logs.join()).not.toContain('SECRET');
});

test('metrics exist only for whoever has the token, which no log holds', async () => {
  const { server, owner } = await setUp();
  await owner.store(new RawFile(1234));
  expect((await get(server.url, '/metrics')).status).toBe(404);
  const metricsToken = 'a token for prometheus';
  await server.restart({ metricsToken });
  expect(
    (await get(server.url, '/metrics', { authorization: `Bearer ${owner.token}` })).status,
  ).toBe(401);
  const { body } = await get(server.url, '/metrics', { authorization: `Bearer ${metricsToken}` });
  expect(body).toContain('keepsake_used_bytes 1234');
  for (const token of [metricsToken, owner.token]) expect(server.logs.join()).not.toContain(token);
});

test.each([
  [{ host: '0.0.0.0' }, 'publicUrl'],
  [{ publicUrl: 'http://photos.example.org' }, 'publicUrl'],
  [{ publicUrl: 'https://example.org/photos' }, 'publicUrl'],
  [{ publicUrl: 'photos.example.org' }, 'publicUrl'],
  [{ publicUrl: 'https://example.org', openSignUp: true }, 'smtp.url'],
  [{ locations: ['a', 'b', 'c', 'd'] }, 'locations'],
  [{ locations: ['same', './same'] }, 'locations'],
  [{ locations: ['~/disk'] }, 'locations'],
  [{ smtp: { url: 'smtp://127.0.0.1:1', from: 'Keepsake' } }, 'smtp.from'],
  [{ locations: ['s3://bucket'] }, 'locations'],
  [{ locations: ['s3://bucket?endpoint=http://127.0.0.1:1'] }, 's3.accessKeyId'],
  [{ locations: [join(import.meta.filename, 'folder')] }, 'locations'],
  [{ database: 'mysql://localhost' }, 'database'],
  [{ tls: { certFile: import.meta.filename, keyFile: import.meta.filename } }, 'tls.certFile'],
  [{ trustProxy: 'my proxy' }, 'trustProxy'],
])('%j stops the start and names %s', async (settings, setting) => {
  await expect(startStandIn({ onDisk: true, settings })).rejects.toMatchObject({ setting });
});
