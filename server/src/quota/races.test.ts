import { expect, test } from 'vitest';
import { lockCollection } from '../library/access.ts';
import { recordChange } from '../library/changes.ts';
import { RawDevice, newId } from '../testing/raw-device.ts';
import { setUp } from '../testing/set-up.ts';
import { hasServices } from '../testing/stack.ts';
import { withAccount } from './quota.ts';

test('a write that an account deletion overtakes is refused as one without a session', async () => {
  const { db } = (await setUp()).server.context;
  await expect(withAccount(db, newId(), async () => undefined)).rejects.toThrow('unauthorized');
});

test('a write goes on when an album that it touches has just gone with its owner', async () => {
  const { server, owner } = await setUp();
  const change = { collectionId: newId(), itemIds: [newId()] };
  const write = withAccount(server.context.db, owner.accountId, (tx) =>
    recordChange(tx, 0, change),
  );
  await expect(write).resolves.toBeUndefined();
});

test.runIf(hasServices)('two writes that deadlock in PostgreSQL both succeed', async () => {
  const { server, owner } = await setUp();
  const devices = [owner, await RawDevice.signUp(server.url)];
  const holding = devices.map(() => Promise.withResolvers<void>());
  const writes = devices.map(({ accountId, libraryId }, own) =>
    withAccount(server.context.db, accountId, async (tx) => {
      await lockCollection(tx, libraryId);
      holding[own]!.resolve();
      await holding[1 - own]!.promise;
      await lockCollection(tx, devices[1 - own]!.libraryId);
      return 'done';
    }),
  );
  expect(await Promise.all(writes)).toEqual(['done', 'done']);
});
