import {
  MAX_PASSKEYS,
  addPasskey,
  beginPasskey,
  disableTwoFactor,
  finishLogIn,
  removePasskey,
  type Challenged,
} from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { invite } from './index.ts';
import { newId } from './secrets.ts';
import { wrongCodeAt } from './testing/authenticator.ts';
import { Person, outcome, random, serverForTest } from './testing/person.ts';
import { SecurityKey } from './testing/security-key.ts';

async function use(ada: Person, key: SecurityKey, signed?: Challenged) {
  const { challenge, passkey: request } = await ada.challenge();
  const passkey = key.get((signed?.passkey ?? request)?.challenge ?? 'none');
  return outcome(ada.call(finishLogIn, { challenge, factor: { passkey } }, { origin: key.origin }));
}

async function adaWithPasskey() {
  const ada = await Person.withTwoFactor(await serverForTest());
  const key = new SecurityKey();
  return { ada, key, id: await ada.addPasskey(key) };
}

test('a passkey logs in until it is removed', async () => {
  const { ada, key, id } = await adaWithPasskey();
  expect(await use(ada, key)).toBe('ok');
  expect((await ada.security()).passkeys).toMatchObject([
    { id, lastUsedAt: ada.server.clock.now() },
  ]);
  await ada.call(removePasskey, { ticket: await ada.ticket(), id });
  expect(await use(ada, key)).toBe('wrong_passkey');
});

test('it needs an authenticator first, and goes when two-factor is turned off', async () => {
  const { ada, key } = await adaWithPasskey();
  await ada.call(disableTwoFactor, { ticket: await ada.ticket() });
  expect(await outcome(ada.addPasskey(key))).toBe('two_factor_off');
  await ada.turnOnTwoFactor();
  expect(await use(ada, key)).toBe('wrong_passkey');
});

test("another challenge's signature, another account's key and a clone are refused", async () => {
  const { ada, key } = await adaWithPasskey();
  expect(await use(ada, key, await ada.challenge())).toBe('wrong_passkey');

  const bob = await Person.withTwoFactor(ada.server, 'bob@example.com');
  const bobsKey = new SecurityKey();
  await bob.addPasskey(bobsKey);
  expect(await use(ada, bobsKey)).toBe('wrong_passkey');

  expect(await use(ada, key)).toBe('ok');
  key.counter -= 1;
  expect(await use(ada, key)).toBe('wrong_passkey');
});

test('on a public server it works at the public address only', async () => {
  const publicUrl = 'https://photos.example.com';
  const server = await serverForTest({ settings: { publicUrl } });
  const { code } = await invite(server.context, 'ada@example.com');
  const ada = await Person.signUp(server, 'ada@example.com', code);
  await ada.turnOnTwoFactor();
  expect(await outcome(ada.addPasskey(new SecurityKey()))).toBe('wrong_passkey');

  const key = new SecurityKey(publicUrl);
  await ada.addPasskey(key);
  expect(await use(ada, key)).toBe('ok');
  key.origin = `${publicUrl}:8443`;
  expect(await use(ada, key)).toBe('wrong_passkey');
});

test('it is not kept waiting by wrong codes', async () => {
  const { ada, key } = await adaWithPasskey();
  const wrong = wrongCodeAt(ada.secret, ada.server.clock.now());
  for (let count = 0; count < 5; count++) await outcome(ada.logInWithCode(wrong));
  expect(await use(ada, key)).toBe('ok');
  expect((await ada.challenge()).retryAfterSeconds).toBe(30);
});

test('the same key is not added twice, and a malformed reply is refused', async () => {
  const { ada, key } = await adaWithPasskey();
  expect(await outcome(ada.addPasskey(key))).toBe('conflict');
  const { challenge } = await ada.challenge();
  const passkey = { ...key.get('none'), response: 7 };
  const call = ada.call(finishLogIn, { challenge, factor: { passkey } }, { origin: key.origin });
  expect(await outcome(call)).toBe('wrong_passkey');
});

test('one proof adds one key, and an account has at most 20', async () => {
  const ada = await Person.withTwoFactor(await serverForTest());
  const { options } = await ada.call(beginPasskey, { ticket: await ada.ticket() });
  function add(key = new SecurityKey()) {
    const input = { id: newId(), name: random(), passkey: key.create(options.challenge) };
    return outcome(ada.call(addPasskey, input, { origin: key.origin }));
  }
  expect([await add(), await add()]).toEqual(['ok', 'setup_expired']);
  for (let count = 1; count < MAX_PASSKEYS; count++) await ada.addPasskey(new SecurityKey());
  expect(await outcome(ada.addPasskey(new SecurityKey()))).toBe('limit_reached');
});
