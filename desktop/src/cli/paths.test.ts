import { symlinkSync } from 'node:fs';
import { join } from 'node:path';
import { afterEach, expect, test, vi } from 'vitest';
import { temporaryFolder } from '../testing/folders.ts';
import { sourcePaths } from './paths.ts';

afterEach(() => void vi.unstubAllEnvs());

test('each path is given once, and a sidecar is left to its photo', () => {
  const root = temporaryFolder({ 'a.jpg': '1', 'a.xmp': '2', 'b/a.xmp': '3' });
  symlinkSync(join(root, 'a.jpg'), join(root, 'link.jpg'));
  const typed = ['a.jpg', 'link.jpg', 'a.xmp', 'b/a.xmp'].map((name) => join(root, name));
  expect(sourcePaths(typed, '')).toEqual([typed[0], typed[3]]);
});

test("the device's own state is refused, and so is a name that lost its bytes", () => {
  const root = temporaryFolder({ 'home/settings.db': '' });
  vi.stubEnv('KEEPSAKE_HOME', join(root, 'home'));
  expect(() => sourcePaths([join(root, 'home')], '')).toThrow('own state');
  expect(() => sourcePaths([join(root, 'caf\uFFFD')], '')).toThrow('not UTF-8');
  expect(sourcePaths([root], '')).toEqual([root]);
});
