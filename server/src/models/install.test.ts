import { createHash } from 'node:crypto';
import { once } from 'node:events';
import { readFileSync, readdirSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import { MODEL_SOURCES } from '@keepsake/protocol/models';
import { expect, onTestFinished, test } from 'vitest';
import { writeFile } from '../../../testing/files.ts';
import { temporaryFolder } from '../testing/set-up.ts';
import { installModels } from './install.ts';
import { downloadSource } from './sources.ts';

const CONTENT = 'weights '.repeat(40);
const PACKED = Buffer.from(
  'QlpoOTFBWSZTWdA8MMcAAJ+RgEAAAuAMgCAAMQwICpQaepgiiPCMEYIoiiKI+LuSKcKEhoHhhjg=',
  'base64',
);

test('a download is unpacked, and kept only if it matches its pin', async () => {
  const files: Record<string, string | Buffer> = {
    '/model.bz2': PACKED,
    '/changed': CONTENT.toUpperCase(),
    '/endless': CONTENT.repeat(2),
  };
  const publisher = createServer(({ url }, reply) =>
    reply.writeHead(files[url!] ? 200 : 404).end(files[url!]),
  );
  await once(publisher.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void publisher.close());
  const folder = temporaryFolder();
  const pin = { bytes: CONTENT.length, sha256: createHash('sha256').update(CONTENT).digest('hex') };
  function download(name: string) {
    const url = `http://127.0.0.1:${(publisher.address() as AddressInfo).port}/${name}`;
    return downloadSource({ ...pin, url, licence: 'MIT' }, join(folder, name), () => undefined);
  }

  await download('model.bz2');
  expect(readFileSync(join(folder, 'model.bz2'), 'utf8')).toBe(CONTENT);
  await expect(download('changed')).rejects.toThrow('pinned hash');
  await expect(download('endless')).rejects.toThrow('larger');
  await expect(download('gone')).rejects.toThrow('404');
  expect(readdirSync(folder)).toEqual(['model.bz2']);
});

test('offline, each missing or altered source is named and nothing is installed', async () => {
  const folder = temporaryFolder();
  writeFile(folder, 'sources/tokenizer.json', Buffer.from('{}'));
  const { added, failed } = await installModels(folder, { offline: true });
  expect(added).toEqual([]);
  expect(failed.map(({ source }) => source)).toEqual(Object.keys(MODEL_SOURCES));
  expect(readdirSync(folder)).toEqual(['sources']);
});

test('what an interrupted install left is removed, but not the file of one that is running', async () => {
  const folder = temporaryFolder();
  writeFile(folder, 'sources/model.safetensors.1.partial', PACKED, new Date(0));
  writeFile(folder, 'sources/model.safetensors.2.partial', PACKED);
  await installModels(folder, { offline: true });
  expect(readdirSync(join(folder, 'sources'))).toEqual(['model.safetensors.2.partial']);
});
