import { setImmediate as nextTurn } from 'node:timers/promises';
import {
  KeepsakeError,
  MAX_CALLS_PER_MINUTE,
  MAX_PUBLIC_CALLS_PER_MINUTE,
  syncState,
} from '@keepsake/protocol';
import { expect, test, vi } from 'vitest';
import { MINUTE } from '../clock.ts';
import { TestClock } from '../testing/clock.ts';
import { RawDevice } from '../testing/raw-device.ts';
import { setUp } from '../testing/set-up.ts';
import { CallLimits } from './calls.ts';

const [HOME, ELSEWHERE] = ['127.0.0.1', '127.0.0.2'];

function limitsAt(time: number) {
  const clock = new TestClock();
  clock.set(time);
  return { clock, limits: new CallLimits(clock) };
}

const sessionOf = (accountId: string) => async () => ({ accountId, sessionId: 'any' });
const codeOf = (call: Promise<unknown>) =>
  call.then(
    () => 'ok',
    ({ code }) => code,
  );

test('an account past its calls for the minute waits for the next, and holds up no other', async () => {
  const { clock, limits } = limitsAt(15_000);
  for (let call = 0; call < MAX_CALLS_PER_MINUTE; call++) await limits.admit(HOME, sessionOf('a'));
  await expect(limits.admit(ELSEWHERE, sessionOf('a'))).rejects.toMatchObject({
    code: 'rate_limited',
    details: { retryAfterSeconds: 45 },
  });
  expect(await codeOf(limits.admit(HOME, sessionOf('b')))).toBe('ok');
  clock.advance(MINUTE);
  expect(await codeOf(limits.admit(HOME, sessionOf('a')))).toBe('ok');
});

test("once too many of a network's tokens were refused, its look-ups take turns", async () => {
  const { limits } = limitsAt(0);
  const endedLink = () => Promise.reject(new KeepsakeError('link_inactive'));
  for (let call = 0; call < MAX_PUBLIC_CALLS_PER_MINUTE; call++)
    expect(await codeOf(limits.admit(HOME, endedLink))).toBe('link_inactive');

  const { promise: stalled, resolve: answer } = Promise.withResolvers<null>();
  const lookUp = vi.fn(() => stalled);
  const flood = [1, 2, 3].map(() => codeOf(limits.admit(HOME, lookUp)));
  const honest = codeOf(limits.admit(HOME, sessionOf('a')));
  expect(await codeOf(limits.admit(ELSEWHERE, sessionOf('b')))).toBe('ok');
  await nextTurn();
  expect(lookUp).toHaveBeenCalledOnce();
  answer(null);
  expect(await Promise.all([...flood, honest])).toEqual([...Array(3).fill('rate_limited'), 'ok']);
});

test('a network past its unknown tokens is told to wait, and can still log in and sync', async () => {
  const { server, owner } = await setUp({ now: 0 });
  const guesser = Object.assign(new RawDevice(server.url), { token: 'unknown' });
  const guess = () => codeOf(guesser.call(syncState, {}));
  let refused = 0;
  while (refused <= MAX_PUBLIC_CALLS_PER_MINUTE && (await guess()) === 'unauthorized') refused++;
  expect([refused, await guess()]).toEqual([MAX_PUBLIC_CALLS_PER_MINUTE, 'rate_limited']);
  await owner.logIn();
  expect(await owner.usage()).toMatchObject({ usedBytes: 0 });
  server.clock.advance(MINUTE);
  expect(await guess()).toBe('unauthorized');
});

test('a network past its calls without a session waits, and holds up no session and no other network', async () => {
  const { server, owner } = await setUp({ now: 0, settings: { trustProxy: 'loopback' } });
  const pingFrom = async (ip: string) => {
    const reply = await fetch(`${server.url}/api/ping`, { headers: { 'x-forwarded-for': ip } });
    await reply.arrayBuffer();
    return reply.status;
  };
  let served = 0;
  while (served <= MAX_PUBLIC_CALLS_PER_MINUTE && (await pingFrom(HOME)) === 200) served++;
  expect(served + 1, 'with the sign-up').toBe(MAX_PUBLIC_CALLS_PER_MINUTE);
  await expect(owner.logIn()).rejects.toMatchObject({ code: 'rate_limited' });
  expect(await owner.usage()).toMatchObject({ usedBytes: 0 });
  expect(await pingFrom(ELSEWHERE)).toBe(200);
  server.clock.advance(MINUTE);
  await owner.logIn();
});

test('health asks the database once a second, however often it is asked', async () => {
  const { server } = await setUp({ now: 0 });
  const { db } = server.context;
  const health = async () => (await fetch(`${server.url}/health`)).status;
  const reads = vi.spyOn(db, 'selectFrom');
  expect(await Promise.all([health(), health(), health()])).toEqual([200, 200, 200]);
  expect(reads).toHaveBeenCalledOnce();

  await db.schema.alterTable('server_state').renameTo('away').execute();
  server.clock.advance(1000);
  expect(await health()).toBe(503);
});
