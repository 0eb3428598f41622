import { kindOfCode, normalizeCode } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { ratePassword } from './password-strength.ts';
import { normalizeServerUrl } from './server-url.ts';

test.each([
  [' https://Photos.Example.com/ ', 'https://photos.example.com'],
  ['photos.example.com:8443', 'https://photos.example.com:8443'],
  ['https://photos.example.com/welcome#invite=ABCD', 'https://photos.example.com'],
  ['localhost:8080', 'http://localhost:8080'],
  ['http://127.0.0.1:8080', 'http://127.0.0.1:8080'],
  ['http://[::1]:8080', 'http://[::1]:8080'],
])('the server %j is stored as %s', (typed, stored) => {
  expect(normalizeServerUrl(typed, false)).toBe(stored);
});

test.each([
  ['http://photos.example.com', 'insecure_server_url'],
  ['http://127.0.0.1.example.com', 'insecure_server_url'],
  ['http://localhost.example.com', 'insecure_server_url'],
  ['http://192.168.1.4', 'insecure_server_url'],
  ['https://name:secret@example.com', 'invalid_server_url'], // secretlint-disable-line
  ['ada@example.com', 'invalid_server_url'],
  ['ftp://example.com', 'invalid_server_url'],
  ['http//127.0.0.1:8080', 'invalid_server_url'],
  ['https:/localhost', 'invalid_server_url'],
  ['my server', 'invalid_server_url'],
  ['', 'invalid_server_url'],
])('the server %j is refused as %s', (typed, code) => {
  expect(() => normalizeServerUrl(typed, false)).toThrow(code);
});

test('a development build may use plain http, but only to a private address', () => {
  expect(normalizeServerUrl('http://192.168.1.4:8080', true)).toBe('http://192.168.1.4:8080');
  expect(() => normalizeServerUrl('http://172.32.0.1', true)).toThrow('insecure_server_url');
});

test.each(['012 345', '012-345\n', '０１２３４５', '٠١٢٣٤٥', '۰۱۲۳۴۵'])(
  'the code %j means 012345',
  (typed) => expect([normalizeCode(typed), kindOfCode(typed)]).toEqual(['012345', 'totp']),
);

test.each([
  ['password1234', false],
  ['qwertyuiop123', false],
  ['x7#Qp!2z', false],
  ['abcabcabcabcabcabcabc', false],
  ['ada.lovelace@example.com', false],
  ['correct horse battery staple', true],
  ['tram quince ochre lantern', true],
  ['静かな提灯が月を回る夜の話', true],
])('the password %j is acceptable: %s', async (password, acceptable) => {
  expect(await ratePassword(password, 'Ada.Lovelace@example.com')).toMatchObject({ acceptable });
});
