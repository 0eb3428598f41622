import { expect, test } from 'vitest';
import { KeyedLock } from './keyed-lock.ts';

const settled = () => new Promise((resolve) => setImmediate(resolve));

test('tasks that hold a key together run side by side, and one behind them waits for all', async () => {
  const lock = new KeyedLock();
  const started = [];
  const [first, second] = [Promise.withResolvers(), Promise.withResolvers()];
  const still = (name, { promise }) =>
    lock.runBehind(['clip'], ['still'], () => (started.push(name), promise));
  const failing = still('first', first);
  void still('second', second);
  const clip = lock.runBehind(['still'], ['clip'], async () => started.push('clip'));
  second.resolve();
  await settled();
  expect(started).toEqual(['first', 'second']);

  first.reject(new Error('refused'));
  await expect(failing).rejects.toThrow('refused');
  await clip;
  expect(started).toEqual(['first', 'second', 'clip']);
});
