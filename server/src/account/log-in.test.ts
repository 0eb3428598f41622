import { fetchSalt, logIn, logOut, type KeepsakeError } from '@keepsake/protocol';
import { describe, expect, test } from 'vitest';
import { DAY, MINUTE } from '../clock.ts';
import { resetTwoFactor } from './index.ts';
import {
  Person,
  connect,
  isSignedIn,
  outcome,
  random,
  serverForTest,
  tally,
} from './testing/person.ts';

const behindProxy = { settings: { trustProxy: '127.0.0.1' } };
const wrongPassword = () => ({ loginKey: random() });

function guess(ada: Person, count: number, from: (index: number) => string) {
  return tally(
    Array.from({ length: count }, (_, index) => ada.logIn(wrongPassword(), from(index))),
  );
}

describe('addresses', () => {
  test('case and surrounding space make no second account', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server, 'A@example.com');
    const input = { email: 'a@example.com ', ...ada.password };
    expect(await ada.call(logIn, input)).toMatchObject({ accountId: ada.form.accountId });
    expect(await outcome(Person.signUp(server, ' a@EXAMPLE.com'))).toBe('email_taken');
  });

  test('an unknown one gets a lasting salt, the same refusal and the same wait', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    const salt = (email: string) => ada.call(fetchSalt, { email });
    const fake = await salt('nobody@example.com');
    await server.restart();
    expect(await salt('Nobody@example.com')).toEqual(fake);
    expect((await salt('other@example.com')).salt).not.toBe(fake.salt);
    expect({ ...(await salt(ada.form.email)), salt: fake.salt }).toEqual(fake);

    async function refusals(email: string) {
      const seen = [];
      for (let count = 0; count < 12; count++) {
        const call = ada.call(logIn, { email, ...wrongPassword() });
        seen.push(await call.catch(({ code, details }: KeepsakeError) => ({ code, details })));
      }
      return seen;
    }
    expect(await refusals('nobody@example.com')).toEqual(await refusals(ada.form.email));
  });
});

describe('password guessing', () => {
  test('stops after ten, in parallel too, and the wait ends', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    expect(await guess(ada, 30, () => '')).toEqual({
      wrong_credentials: 10,
      too_many_attempts: 20,
    });
    expect(await outcome(ada.logIn())).toBe('too_many_attempts');
    server.clock.advance(MINUTE);
    expect(await outcome(ada.logIn())).toBe('ok');
  });

  test('by a stranger elsewhere does not lock the owner out', async () => {
    const ada = await Person.signUp(await serverForTest(behindProxy));
    await guess(ada, 15, () => '198.51.100.7');
    expect(await outcome(ada.logIn(ada.password, '198.51.100.7'))).toBe('too_many_attempts');
    expect(await outcome(ada.logIn(ada.password, '192.0.2.1'))).toBe('ok');
    expect((await ada.security()).events[0]).toMatchObject({ address: '192.0.2.1' });
  });

  test("from the owner's own network stops neither the phrase nor a signed-in device", async () => {
    const ada = await Person.signUp(await serverForTest());
    await guess(ada, 15, () => '');
    expect(await outcome(ada.ticket())).toBe('ok');
    expect(await outcome(ada.logIn(ada.phrase))).toBe('ok');
    expect(await outcome(ada.logIn({ ...ada.password, ...ada.phrase }))).toBe('ok');
  });

  test('from many networks leaves each one try, which is enough for the owner', async () => {
    const ada = await Person.signUp(await serverForTest(behindProxy));
    await guess(ada, 100, (index) => `198.51.100.${index}`);
    expect(await guess(ada, 5, () => '203.0.113.1')).toEqual({
      wrong_credentials: 1,
      too_many_attempts: 4,
    });
    expect(await outcome(ada.logIn(ada.password, '192.0.2.1'))).toBe('ok');
  });

  test('across many accounts is slowed too', async () => {
    const api = connect(await serverForTest());
    const calls = Array.from({ length: 105 }, (_, index) =>
      api.call(logIn, { email: `person${index}@example.com`, ...wrongPassword() }),
    );
    expect(await tally(calls)).toEqual({ wrong_credentials: 100, too_many_attempts: 5 });
  });

  test('gains nothing from more addresses of one IPv6 network', async () => {
    const ada = await Person.signUp(await serverForTest(behindProxy));
    expect((await guess(ada, 15, (index) => `2001:db8::${index}`)).wrong_credentials).toBe(10);
    expect(await outcome(ada.logIn(ada.password, '2001:db8:0:1::1'))).toBe('ok');
  });

  test('gains nothing from a forwarding header that no trusted proxy wrote', async () => {
    const direct = await Person.signUp(await serverForTest());
    await direct.server.restart({ publicUrl: 'https://photos.example.org' });
    expect((await guess(direct, 15, (index) => `192.0.2.${index}`)).wrong_credentials).toBe(10);
    const proxied = await Person.signUp(await serverForTest(behindProxy));
    const padded = (index: number) => `192.0.2.${index}, 198.51.100.7`;
    expect((await guess(proxied, 15, padded)).wrong_credentials).toBe(10);
  });

  test('with the phrase in hand is limited from everywhere at once', async () => {
    const ada = await Person.withTwoFactor(await serverForTest(behindProxy));
    const calls = Array.from({ length: 15 }, (_, index) =>
      ada.logIn({ ...ada.phrase, ...wrongPassword() }, `192.0.2.${index}`),
    );
    expect(await tally(calls)).toEqual({ wrong_password_or_phrase: 10, too_many_attempts: 5 });
  });
});

describe('two of three', () => {
  test('with two-factor off, the phrase alone gives its own wrap and a ticket', async () => {
    const ada = await Person.signUp(await serverForTest());
    expect(await ada.logIn(ada.phrase)).toMatchObject({
      wrappedMaster: ada.form.phrase.wrappedMaster,
      ticket: expect.any(String),
    });
    expect(await ada.logIn()).toMatchObject({
      wrappedMaster: ada.form.password.wrappedMaster,
      ticket: null,
    });
    expect(await outcome(ada.logIn({}))).toBe('bad_request');
    expect(await outcome(ada.logIn({ recoveryProof: ada.password.loginKey }))).toBe('wrong_phrase');
  });

  test('with it on, the phrase needs a code, and two-factor stays on', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    const admitted = await ada.answer(await ada.challenge(ada.phrase), ada.nextCode());
    expect(admitted.wrappedMaster).toBe(ada.form.phrase.wrappedMaster);
    expect((await ada.security()).twoFactor).toBe(true);
  });

  test('one right half and one wrong half open nothing', async () => {
    const ada = await Person.withTwoFactor(await serverForTest());
    const halves = [
      { ...ada.password, recoveryProof: random() },
      { ...ada.phrase, ...wrongPassword() },
    ];
    expect(await tally(halves.map((half) => ada.logIn(half)))).toEqual({
      wrong_password_or_phrase: 2,
    });
    expect((await ada.security()).twoFactor).toBe(true);
  });

  test('the password and the phrase reset two-factor and sign the lost phone out', async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    await ada.logIn({ ...ada.password, ...ada.phrase });
    expect(await isSignedIn(server, ada.token)).toBe(false);
    expect(await ada.logIn()).toMatchObject({ state: 'admitted' });
  });

  test("the operator's reset leaves the password standing, and the owner is told", async () => {
    const server = await serverForTest();
    const ada = await Person.withTwoFactor(server);
    const bob = await Person.withTwoFactor(server, 'bob@example.com');
    await resetTwoFactor(server.context, ' Ada@Example.com');
    expect(await outcome(ada.logIn(wrongPassword()))).toBe('wrong_credentials');
    const { events } = await new Person(server, ada.form, await ada.newSession()).security();
    expect(events[1]).toMatchObject({ kind: 'two_factor_reset_by_operator', address: null });
    expect((await bob.security()).twoFactor).toBe(true);
    expect(await outcome(resetTwoFactor(server.context, 'eve@example.com'))).toBe('not_found');
  });
});

describe('sessions', () => {
  test('logging out ends only that session', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    const other = await ada.newSession();
    await ada.call(logOut, {});
    expect(await isSignedIn(server, ada.token)).toBe(false);
    expect(await isSignedIn(server, other)).toBe(true);
  });

  test('one in use never expires, and one unused for a year does', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    const idle = await ada.newSession();
    for (const days of [200, 200]) {
      server.clock.advance(days * DAY);
      expect(await isSignedIn(server, ada.token)).toBe(true);
    }
    expect(await isSignedIn(server, idle)).toBe(false);
    await server.runJobs();
    expect((await ada.security()).devices).toHaveLength(1);
  });

  test('a script that logs in again and again fills neither list', async () => {
    const ada = await Person.signUp(await serverForTest());
    for (let count = 0; count < 101; count++) {
      ada.server.clock.advance(count === 50 ? DAY : 1);
      await (count === 50 ? ada.security() : ada.logIn());
    }
    const { devices, events } = await ada.security();
    expect([devices.length, events.length]).toEqual([100, 50]);
  });
});
