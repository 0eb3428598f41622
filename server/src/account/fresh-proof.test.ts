import {
  beginPasskey,
  beginTotp,
  changePassword,
  disableTwoFactor,
  finishProof,
  prove,
  removePasskey,
  renewBackupCodes,
  replacePhrase,
  signOutDevice,
  type Challenged,
  type Route,
} from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { MINUTE } from '../clock.ts';
import { newId } from './secrets.ts';
import { wrongCodeAt } from './testing/authenticator.ts';
import {
  Person,
  connect,
  isSignedIn,
  newPasswordLock,
  newPhraseLock,
  outcome,
  random,
  serverForTest,
  tally,
} from './testing/person.ts';
import { takeOwnTurn } from './turn.ts';

const SENSITIVE: [Route, object][] = [
  [changePassword, { password: newPasswordLock() }],
  [replacePhrase, { phrase: newPhraseLock() }],
  [beginTotp, {}],
  [disableTwoFactor, {}],
  [renewBackupCodes, {}],
  [beginPasskey, {}],
  [removePasskey, { id: newId() }],
];

test("every sensitive change refuses anything but this session's own fresh ticket", async () => {
  const server = await serverForTest();
  const ada = await Person.withTwoFactor(server);
  const otherDevice = new Person(server, ada.form, await ada.newSession());
  otherDevice.secret = ada.secret;
  const old = await ada.ticket();
  server.clock.advance(10 * MINUTE);
  const spent = await ada.ticket();
  await ada.call(renewBackupCodes, { ticket: spent });
  const halfProof = (await ada.call(prove, ada.password)) as Challenged;
  const tickets = [
    old,
    spent,
    halfProof.challenge,
    await otherDevice.ticket(),
    ada.token,
    random(),
  ];

  const calls = SENSITIVE.flatMap(([route, input]) =>
    tickets.map((ticket) => ada.call(route, { ...input, ticket })),
  );
  expect(await tally(calls)).toEqual({ proof_required: calls.length });
});

test('one ticket pays for one change, in parallel too', async () => {
  const ada = await Person.withTwoFactor(await serverForTest());
  const ticket = await ada.ticket();
  const calls = Array.from({ length: 10 }, () => ada.call(renewBackupCodes, { ticket }));
  expect(await tally(calls)).toEqual({ ok: 1, proof_required: 9 });
});

test('proof takes two of three, and changes nothing by itself', async () => {
  const ada = await Person.withTwoFactor(await serverForTest());
  expect((await ada.call(prove, ada.phrase)).state).toBe('challenged');
  expect((await ada.call(prove, { ...ada.password, ...ada.phrase })).state).toBe('proved');
  expect((await ada.security()).twoFactor).toBe(true);
});

test("a log-in's challenge and a proof's cannot stand in for each other", async () => {
  const ada = await Person.withTwoFactor(await serverForTest());
  const forProof = (await ada.call(prove, ada.password)) as Challenged;
  const { challenge } = await ada.challenge();
  const factor = { code: ada.nextCode() };
  expect(await outcome(ada.answer(forProof, factor.code))).toBe('challenge_expired');
  expect(await outcome(ada.call(finishProof, { challenge, factor }))).toBe('challenge_expired');
});

test('a stolen session cannot guess the password or the code freely', async () => {
  const server = await serverForTest();
  const ada = await Person.withTwoFactor(server);
  const { challenge } = (await ada.call(prove, ada.password)) as Challenged;
  const factor = { code: wrongCodeAt(ada.secret, server.clock.now()) };
  const repeat = (call: () => Promise<unknown>) => tally(Array.from({ length: 12 }, call));
  expect((await repeat(() => ada.call(prove, { loginKey: random() }))).wrong_password).toBe(10);
  expect((await repeat(() => ada.call(finishProof, { challenge, factor }))).wrong_code).toBe(5);
});

test('a new password ends all that the old one had opened', async () => {
  const server = await serverForTest();
  const ada = await Person.withTwoFactor(server);
  const other = await ada.newSession();
  const halfway = await ada.challenge();
  const password = newPasswordLock();
  await ada.call(changePassword, { ticket: await ada.ticket(), password });

  expect(await isSignedIn(server, other)).toBe(false);
  expect(await outcome(ada.answer(halfway, ada.nextCode()))).toBe('challenge_expired');
  expect(await outcome(ada.logIn())).toBe('wrong_credentials');
  const challenge = await ada.challenge({ loginKey: password.loginKey });
  expect((await ada.answer(challenge, ada.nextCode())).wrappedMaster).toBe(password.wrappedMaster);
});

test.each([
  [
    'a new phrase',
    (ada: Person, ticket: string) => ada.call(replacePhrase, { ticket, phrase: newPhraseLock() }),
  ],
  ['a new authenticator', (ada: Person) => ada.turnOnTwoFactor()],
  [
    'turning two-factor off',
    (ada: Person, ticket: string) => ada.call(disableTwoFactor, { ticket }),
  ],
])('%s ends the tickets and challenges from before it', async (_name, change) => {
  const ada = await Person.withTwoFactor(await serverForTest());
  const [halfway, spare] = [await ada.challenge(ada.phrase), await ada.ticket()];
  await change(ada, await ada.ticket());
  expect(await outcome(ada.answer(halfway, ada.nextCode()))).toBe('challenge_expired');
  expect(await outcome(ada.call(beginTotp, { ticket: spare }))).toBe('proof_required');
});

test('a call whose session ends while it waits for its turn does nothing', async () => {
  const server = await serverForTest();
  const { form } = await Person.signUp(server);
  const ended = { accountId: form.accountId, sessionId: newId(), ip: '127.0.0.1' };
  expect(await outcome(takeOwnTurn(server.context, ended, async () => ({})))).toBe('unauthorized');
});

test('a new phrase ends the old one', async () => {
  const ada = await Person.signUp(await serverForTest());
  const phrase = newPhraseLock();
  await ada.call(replacePhrase, { ticket: await ada.ticket(), phrase });
  expect(await outcome(ada.logIn(ada.phrase))).toBe('wrong_phrase');
  expect(await ada.logIn({ recoveryProof: phrase.recoveryProof })).toMatchObject({
    wrappedMaster: phrase.wrappedMaster,
  });
});

test('one device signs another out', async () => {
  const server = await serverForTest();
  const ada = await Person.signUp(server);
  const other = await ada.newSession();
  const { id } = (await ada.security()).devices.find((device) => device.isCurrent)!;
  await connect(server, other).call(signOutDevice, { id });
  expect(await isSignedIn(server, ada.token)).toBe(false);
  expect(await isSignedIn(server, other)).toBe(true);
});
