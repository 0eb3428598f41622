import { readFile, readdir, rm } from 'node:fs/promises';
import { join } from 'node:path';
import {
  beginTotp,
  confirmTotp,
  disableTwoFactor,
  finishLogIn,
  normalizeCode,
  renewBackupCodes,
} from '@keepsake/protocol';
import { Secret } from 'otpauth';
import { describe, expect, test } from 'vitest';
import { DAY, HOUR, MINUTE } from '../clock.ts';
import { SERVER_KEY_FILE } from './server-key.ts';
import { STEP_MS, codeAt, wrongCodeAt } from './testing/authenticator.ts';
import {
  Person,
  connect,
  isSignedIn,
  outcome,
  random,
  serverForTest,
  tally,
} from './testing/person.ts';

const times = <T>(count: number, make: () => T): T[] => Array.from({ length: count }, make);

describe('set-up', () => {
  test('two-factor stays off until a valid code, also when the reply was lost', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    const { secret } = await ada.call(beginTotp, { ticket: await ada.ticket() });
    const wrong = wrongCodeAt(secret, server.clock.now());
    expect(await outcome(ada.call(confirmTotp, { code: wrong }))).toBe('wrong_code');

    server.faults.add({ kind: 'lose-reply', route: beginTotp });
    await expect(ada.call(beginTotp, { ticket: await ada.ticket() })).rejects.toThrow(
      'fetch failed',
    );
    expect(await ada.logIn()).toMatchObject({ state: 'admitted' });
  });

  test('turning it on gives ten codes and signs only the other devices out', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    const other = await ada.newSession();
    await ada.turnOnTwoFactor();
    expect(new Set(ada.backupCodes).size).toBe(10);
    expect(await isSignedIn(server, other)).toBe(false);
    expect(await ada.security()).toMatchObject({ twoFactor: true, backupCodesLeft: 10 });
  });

  test('only the device that began it can confirm it, and only for an hour', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    const other = connect(server, await ada.newSession());
    ada.secret = (await ada.call(beginTotp, { ticket: await ada.ticket() })).secret;
    expect(await outcome(other.call(confirmTotp, { code: ada.nextCode() }))).toBe('setup_expired');
    server.clock.advance(HOUR);
    expect(await outcome(ada.call(confirmTotp, { code: ada.nextCode() }))).toBe('setup_expired');
  });

  test('whoever takes over its session cannot guess a way through it', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const begin = async () => (await ada.call(beginTotp, { ticket: await ada.ticket() })).secret;
    const code = wrongCodeAt(await begin(), server.clock.now());
    const guesses = times(20, () => ada.call(confirmTotp, { code }));
    expect(await tally(guesses)).toEqual({ wrong_code: 5, too_many_attempts: 15 });

    expect(await outcome(ada.logInWithCode(ada.backupCodes[0]))).toBe('ok');
    ada.secret = await begin();
    expect(await outcome(ada.call(confirmTotp, { code: ada.nextCode() }))).toBe('ok');
  });

  test('moving to a new authenticator leaves no moment without one', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const old = { secret: ada.secret, backupCode: ada.backupCodes[0]! };
    const { secret } = await ada.call(beginTotp, { ticket: await ada.ticket() });
    expect(await outcome(ada.logInWithCode())).toBe('ok');
    server.clock.advance(STEP_MS);
    expect(await outcome(ada.logInWithCode(codeAt(secret, server.clock.now())))).toBe('wrong_code');

    ada.secret = secret;
    await ada.call(confirmTotp, { code: ada.nextCode() });
    expect(await outcome(ada.logInWithCode())).toBe('ok');
    const oldCode = codeAt(old.secret, server.clock.now() + STEP_MS);
    expect(await outcome(ada.logInWithCode(oldCode))).toBe('wrong_code');
    expect(await outcome(ada.logInWithCode(old.backupCode))).toBe('wrong_backup_code');
  });

  test('turning it off makes the password enough and removes the backup codes', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    await ada.call(disableTwoFactor, { ticket: await ada.ticket() });
    expect(await ada.logIn()).toMatchObject({ state: 'admitted' });
    expect(await ada.security()).toMatchObject({ twoFactor: false, backupCodesLeft: 0 });
  });
});

describe('codes', () => {
  test.each([
    [-25_000, 'ok'],
    [25_000, 'ok'],
    [59_000, 'ok'],
    [-31_000, 'wrong_code'],
    [60_000, 'wrong_code'],
    [-7 * MINUTE, 'wrong_code'],
    [7 * MINUTE, 'wrong_code'],
  ])('a clock %i ms off gives %s, at log-in and in set-up alike', async (drift, expected) => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const { secret } = await ada.call(beginTotp, { ticket: await ada.ticket() });
    server.clock.advance(10 * MINUTE);
    const then = server.clock.now() + drift;
    expect(await outcome(ada.logInWithCode(codeAt(ada.secret, then)))).toBe(expected);
    expect(await outcome(ada.call(confirmTotp, { code: codeAt(secret, then) }))).toBe(expected);
  });

  test("a refusal tells the server's time", async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    server.clock.set(Date.UTC(2030, 5, 1, 14, 7));
    await expect(
      ada.logInWithCode(wrongCodeAt(ada.secret, server.clock.now())),
    ).rejects.toMatchObject({ details: { serverTime: '14:07' } });
  });

  test('a pasted code may have spaces and a leading zero', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    let code = ada.nextCode();
    while (!code.startsWith('0')) code = ada.nextCode();
    const pasted = ` ${code.slice(0, 3)}\u00a0${code.slice(3)}\n`;
    expect(await outcome(ada.logInWithCode(pasted))).toBe('ok');
  });

  test('no code works twice, and none from before it', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const setupCode = codeAt(ada.secret, server.clock.now());
    expect(await outcome(ada.logInWithCode(setupCode))).toBe('code_used');
    const skipped = ada.nextCode();
    await ada.logInWithCode();
    expect(await outcome(ada.logInWithCode(skipped))).toBe('code_used');
  });

  test('a backup code works once, in any case and spacing, until new ones are made', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    const [first, second] = ada.backupCodes as [string, string];
    const sloppy = first.toLowerCase().replaceAll('-', ' ').replace(/0/g, 'o').replace(/1/g, 'l');
    expect(await outcome(ada.logInWithCode(sloppy))).toBe('ok');
    expect(await outcome(ada.logInWithCode(first))).toBe('wrong_backup_code');
    expect((await ada.security()).backupCodesLeft).toBe(9);

    const renewed = await ada.call(renewBackupCodes, { ticket: await ada.ticket() });
    expect(await outcome(ada.logInWithCode(second))).toBe('wrong_backup_code');
    expect(await outcome(ada.logInWithCode(renewed.backupCodes[9]))).toBe('ok');
  });
});

describe('the challenge', () => {
  test('comes with no key and no session', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    const reply = await fetch(`${ada.server.url}/api/account/log-in`, {
      method: 'POST',
      headers: { 'content-type': 'application/json' },
      body: JSON.stringify({ email: ada.form.email, ...ada.password }),
    });
    expect(await reply.json()).toEqual({
      state: 'challenged',
      challenge: expect.any(String),
      retryAfterSeconds: 0,
      passkey: null,
    });
    expect((await ada.security()).devices).toHaveLength(1);
  });

  test('outlives a wrong code, but not its use or ten minutes', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const [used, late] = [await ada.challenge(), await ada.challenge()];
    await outcome(ada.answer(used, wrongCodeAt(ada.secret, server.clock.now())));
    expect(await outcome(ada.answer(used, ada.nextCode()))).toBe('ok');
    expect(await outcome(ada.answer(used, ada.nextCode()))).toBe('challenge_expired');
    server.clock.advance(9 * MINUTE);
    expect(await outcome(ada.answer(late, ada.nextCode()))).toBe('challenge_expired');
  });

  test("takes no other account's code", async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const bob = await Person.withTwoFactor(server, 'bob@example.com');
    expect(await outcome(ada.logInWithCode(bob.nextCode()))).toBe('wrong_code');
    expect(await outcome(ada.logInWithCode(bob.backupCodes[0]))).toBe('wrong_backup_code');
  });
});

describe('in parallel', () => {
  test.each(['an authenticator', 'a backup'])(
    'of 50 log-ins with %s code, exactly one succeeds',
    async (kind) => {
      const ada = await Person.withTwoFactor(await serverForTest());
      const code = kind === 'a backup' ? ada.backupCodes[0]! : ada.nextCode();
      const challenges = await Promise.all(times(50, () => ada.challenge()));
      expect((await tally(challenges.map((one) => ada.answer(one, code)))).ok).toBe(1);
      expect((await ada.security()).devices).toHaveLength(2);
    },
  );

  test('one challenge admits once, even with ten right codes', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    const challenge = await ada.challenge();
    const counts = await tally(ada.backupCodes.map((code) => ada.answer(challenge, code)));
    expect(counts).toEqual({ ok: 1, challenge_expired: 9 });
    expect((await ada.security()).backupCodesLeft).toBe(9);
  });

  test('of 50 wrong codes, 5 are checked', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const wrong = wrongCodeAt(ada.secret, server.clock.now());
    const challenges = await Promise.all(times(50, () => ada.challenge()));
    const counts = await tally(challenges.map((one) => ada.answer(one, wrong)));
    expect(counts).toEqual({ wrong_code: 5, too_many_attempts: 45 });
  });
});

describe('wrong codes', () => {
  async function guess(ada: Person, from?: string) {
    const wrong = wrongCodeAt(ada.secret, ada.server.clock.now());
    return outcome(ada.answer(await ada.challenge(ada.password, from), wrong));
  }

  test('are counted across challenges, addresses and restarts, and the wait ends', async () => {
    const server = await serverForTest({ settings: { trustProxy: '127.0.0.1' } });
    const ada = await Person.withTwoFactor(server);
    for (const host of [1, 2, 3]) await guess(ada, `192.0.2.${host}`);
    await server.restart();
    for (const host of [4, 5]) await guess(ada, `192.0.2.${host}`);
    await server.runJobs();
    await server.restart();

    expect((await ada.challenge()).retryAfterSeconds).toBe(30);
    await expect(ada.logInWithCode(ada.backupCodes[0])).rejects.toMatchObject({
      code: 'too_many_attempts',
      details: { retryAfterSeconds: 30 },
    });
    server.clock.advance(30_000);
    expect(await guess(ada)).toBe('wrong_code');
    expect((await ada.challenge()).retryAfterSeconds).toBe(60);

    server.clock.advance(60_000);
    expect(await outcome(ada.logInWithCode(ada.backupCodes[0]))).toBe('ok');
    await guess(ada);
    expect((await ada.challenge()).retryAfterSeconds).toBe(0);
  });

  test('are not forgiven by waiting a day', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    for (let count = 0; count < 5; count++) await guess(ada);
    server.clock.advance(2 * DAY);
    await server.runJobs();
    await guess(ada);
    expect((await ada.challenge()).retryAfterSeconds).toBe(60);
    expect((await ada.security()).events[0]!.kind).toBe('wrong_codes');
  });

  test('below the limit hold nobody back, even on a process whose clock is behind', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    await guess(ada);
    server.clock.advance(-1000);
    expect(await outcome(ada.logInWithCode(ada.backupCodes[0]))).toBe('ok');
  });

  test('cannot be added by someone without the first factor', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    const blind = () => ada.call(finishLogIn, { challenge: random(), factor: { code: '000000' } });
    expect(await tally(times(20, blind))).toEqual({ challenge_expired: 20 });
    expect(await outcome(ada.logInWithCode())).toBe('ok');
  });

  test('do not hold back the password with the phrase', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    for (let count = 0; count < 5; count++) await guess(ada);
    expect(await ada.logIn({ ...ada.password, ...ada.phrase })).toMatchObject({
      state: 'admitted',
    });
  });
});

describe('at rest', () => {
  test('neither the database nor the log holds a secret, a code, a key or a token', async () => {
    const server = await serverForTest({ onDisk: true });
    const ada = await Person.withTwoFactor(server);
    const pending = (await ada.call(beginTotp, { ticket: await ada.ticket() })).secret;
    const secrets = [ada.secret, pending].flatMap((base32) => {
      const bytes = Buffer.from(Secret.fromBase32(base32).bytes);
      return [base32, bytes, bytes.toString('hex'), bytes.toString('base64url')];
    });
    secrets.push(...ada.backupCodes, ...ada.backupCodes.map(normalizeCode));
    secrets.push(ada.token, ada.password.loginKey!, ada.phrase.recoveryProof!);
    secrets.push(await ada.ticket(), (await ada.challenge()).challenge);

    const entries = await readdir(server.dataDir, { withFileTypes: true });
    const files = entries.filter((entry) => entry.isFile());
    const contents = await Promise.all(
      files.map(({ name }) => readFile(join(server.dataDir, name))),
    );
    const stored = Buffer.concat([...contents, Buffer.from(server.logs.join('\n'))]);
    expect(stored.includes(ada.form.wrappedSeeds)).toBe(true);
    expect(secrets.filter((secret) => stored.includes(secret))).toEqual([]);
  });

  test("without the server's key the start warns, a code fails and a backup code still works", async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    await server.restart();
    expect(server.warnings.join()).not.toContain(SERVER_KEY_FILE);
    await rm(join(server.dataDir, SERVER_KEY_FILE));
    await server.restart();
    expect(server.warnings.join()).toContain(SERVER_KEY_FILE);
    expect(await outcome(ada.logInWithCode())).toBe('authenticator_unreadable');
    expect(server.logs.join()).toContain(SERVER_KEY_FILE);
    expect(await outcome(ada.logInWithCode(ada.backupCodes[0]))).toBe('ok');
  });

  test('a log-in that fails midway admits nobody and spends no code', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const { schema } = server.context.db;
    const code = ada.nextCode();
    await schema.alterTable('security_events').renameTo('away').execute();
    expect(await outcome(ada.logInWithCode(code))).toBe('internal');
    await schema.alterTable('away').renameTo('security_events').execute();
    expect((await ada.security()).devices).toHaveLength(1);
    expect(await outcome(ada.logInWithCode(code))).toBe('ok');
  });
});
