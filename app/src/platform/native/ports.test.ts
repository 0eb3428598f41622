import { cryptoChecks } from '@keepsake/core/crypto/testing/crypto-checks';
import type { Check } from '@keepsake/core/ports/testing/check';
import { databaseChecks } from '@keepsake/core/ports/testing/database-checks';
import { keyValueChecks } from '@keepsake/core/ports/testing/key-value-checks';
import { asyncStorage, cryptoMeter, disk, keychain, newPhone, reinstall } from '../../../testing';
import { network } from '../../../testing';
import { conditions } from './conditions';
import { createCrypto } from './crypto';
import { databases } from './databases';
import { createModels } from './models';
import { noteTouch } from './models/hands-off';
import { secrets } from './secrets';
import { settings } from './settings';
import { sodium } from './sodium';

afterEach(newPhone);

function conforms<Subject>(checks: Check<Subject>[], subject: Subject): void {
  for (const { name, run } of checks) it(name, () => run(subject));
}

it('does not take a repeated report of one network for a change', () => {
  const onChange = jest.fn();
  const stop = conditions.watch(onChange);
  for (const type of ['WIFI', 'WIFI', 'WIFI', 'CELLULAR'] as const) network.switchTo(type);
  stop();
  expect(onChange).toHaveBeenCalledTimes(2);
});

describe('crypto', () => {
  conforms(cryptoChecks, createCrypto());

  it('encrypts only the bytes of a Buffer that is a view, not the memory around it', () => {
    const view = Buffer.from('secret|message|secret').subarray(7, 14);
    const [nonce, key] = [sodium.random(24), sodium.random(32)];
    const [sealed, opened] = [new Uint8Array(7 + 16), new Uint8Array(7)];
    sodium.encrypt(sealed, view, 'context', nonce, key);
    expect(sodium.decrypt(opened, sealed, 'context', nonce, key)).toBe(true);
    expect(new TextDecoder().decode(opened)).toBe('message');
  });

  it('says that memory is short, so that it is not taken for a wrong password', async () => {
    cryptoMeter.isShortOfMemory = true;
    const cost = { passes: 3, memoryBytes: 256 * 1024 * 1024 };
    await expect(
      createCrypto().stretchPassword(Uint8Array.of(1), sodium.random(16), cost),
    ).rejects.toMatchObject({ code: 'out_of_memory' });
  });
});

describe('databases', () => {
  conforms(databaseChecks, databases);

  it('leaves no file of a removed account behind', async () => {
    const db = await databases.open('owner');
    await db.write([{ sql: 'CREATE TABLE names (name)', rows: [[]] }]);
    await db.close();
    await databases.remove('owner');
    expect(disk.filesIn(disk.container)).toEqual([]);
  });

  it('reports a full disk as such, and keeps what it had', async () => {
    const db = await databases.open('owner');
    await db.write([{ sql: 'CREATE TABLE notes (text)', rows: [[]] }]);
    await db.all('PRAGMA max_page_count = 4');
    const rows = [['fits'], ['x'.repeat(100_000)]];
    await expect(db.write([{ sql: 'INSERT INTO notes VALUES (?)', rows }])).rejects.toMatchObject({
      code: 'disk_full',
    });
    expect(await db.all('SELECT * FROM notes')).toEqual([]);
    await db.close();
  });
});

describe('settings', () => conforms(keyValueChecks, settings));

describe('secrets', () => {
  conforms(keyValueChecks, secrets);

  it('can be read while the phone is locked', async () => {
    await secrets.set('session', 'keys');
    keychain.phone = 'locked';
    expect(await secrets.get('session')).toBe('keys');
  });

  it('cannot tell before the first unlock, and has lost nothing afterwards', async () => {
    await secrets.set('session', 'keys');
    keychain.phone = 'restarted';
    await expect(secrets.get('session')).rejects.toMatchObject({ code: 'keychain_unavailable' });
    keychain.phone = 'unlocked';
    expect(await secrets.get('session')).toBe('keys');
  });

  it('does not hand an earlier installation’s keys to the next', async () => {
    await secrets.set('note', 'keys');
    await reinstall();
    expect(await secrets.get('note')).toBeNull();
    expect(keychain.items.size).toBe(0);
  });
});

it('a queued action on 100,000 items can be read again, and leaves nothing when removed', async () => {
  for (const length of [4_700_000, 1_000_000, 10]) {
    const value = 'abcdefg'.repeat(length).slice(0, length);
    await settings.set('action', value);
    expect((await settings.get('action')) === value).toBe(true);
  }
  await settings.remove('action');
  expect([...asyncStorage.keys()]).toEqual([]);
});

it('indexing waits for as long as the user keeps touching the screen', async () => {
  let touchesLeft = 3;
  const after = jest.fn((_: number, task: () => void) => {
    if (touchesLeft-- > 0) noteTouch();
    task();
    return () => undefined;
  });
  const models = createModels({ now: Date.now, after });
  await models.mayIndex();
  expect(after).not.toHaveBeenCalled();
  noteTouch();
  expect(await models.mayIndex()).toBe(true);
  expect(after).toHaveBeenCalledTimes(4);
});
