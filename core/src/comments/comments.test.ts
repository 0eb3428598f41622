import { addComment, listChanges } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { startRig } from '../../../testing/rig.ts';
import { exportTo, manifestOf } from '../export/testing/exported.ts';
import { BEN, OWNER, backUpOne, liar, sharedTrip } from '../sharing/testing/people.ts';

/** Each thread's album, then its comments. */
async function read({ client }, itemId) {
  await client.library.sync();
  return (await client.comments.threads(itemId)).map(({ album, comments }) => [
    album?.name ?? null,
    ...comments.map(({ author, text }) => `${author ?? 'me'}: ${text}`),
  ]);
}

test("members read an album's comments, never the owner's private ones, and the server reads none", async () => {
  const { rig, owner, ben, trip, first } = await sharedTrip(await startRig({ recordBodies: true }));
  await owner.client.comments.add(first, null, 'Print this one');
  await owner.client.comments.add(first, trip, '  Day one ');
  await ben.client.comments.add(first, trip, '🌍'.repeat(1000));
  const bens = (await ben.client.comments.threads(first))[0].comments[0];
  await owner.client.comments.delete(bens.id);
  expect((await read(ben, first))[0]).toHaveLength(3);
  await ben.client.comments.delete(bens.id);
  await ben.client.comments.add(first, trip, 'Lovely');
  expect(await read(ben, first)).toEqual([['Trip', `${OWNER}: Day one`, 'me: Lovely']]);
  for (const text of [' ', 'x'.repeat(1001)])
    await expect(ben.client.comments.add(first, trip, text)).rejects.toMatchObject({
      code: 'invalid_comment',
    });

  await owner.client.sharing.revoke(trip, BEN);
  expect(await read(ben, first)).toEqual([]);
  const fresh = await rig.device();
  expect(await read(fresh, first)).toEqual([
    [null, 'me: Print this one'],
    ['Trip', 'me: Day one', `${BEN}: Lovely`],
  ]);
  expect(rig.server.requests.map(({ body }) => String(body)).join()).not.toMatch(
    /Lovely|Print this/,
  );

  const out = rig.folder();
  await exportTo(fresh, out);
  expect(manifestOf(out).items[0].comments).toMatchObject([
    { author: null, album: null, text: 'Print this one' },
    { author: null, album: 'Trip', text: 'Day one' },
    { author: BEN, album: 'Trip', text: 'Lovely' },
  ]);
});

test('a draft and an unsent comment outlast a restart, and the comment lands once', async () => {
  const { rig, owner, ben, trip, first } = await sharedTrip();
  const second = await backUpOne(rig, owner, 'second.jpg');
  const app = await rig.device({ automatic: true });
  await app.client.library.sync();
  const lost = rig.server.faults.add({ kind: 'lose-reply', route: addComment });
  await app.client.comments.saveDraft(first, 'Hel');
  await app.client.comments.saveDraft(second, 'Half a thou');
  await app.client.comments.add(first, trip, 'Hello');
  await expect.poll(() => lost.hits).toBeGreaterThan(0);

  await app.restart();
  expect(await app.client.comments.draft(first)).toBe('');
  expect(await app.client.comments.draft(second)).toBe('Half a thou');
  expect((await read(app, first))[1]).toEqual(['Trip', 'me: Hello']);
  lost.remove();
  await app.client.library.sync();
  expect(await app.client.library.summary()).toMatchObject({ queuedActions: 0 });
  expect(await read(ben, first)).toEqual([['Trip', `${OWNER}: Hello`]]);
});

test("a hidden item's comments and draft need the vault", async () => {
  const { owner, first } = await sharedTrip();
  const { comments, library } = owner.client;
  await library.setHidden([first], true);
  for (const read of [comments.threads, comments.draft])
    await expect(read(first)).rejects.toMatchObject({ code: 'vault_shut' });
});

test('a comment that is refused becomes the draft again', async () => {
  const { rig, owner, trip, first } = await sharedTrip();
  const { comments, library } = (await rig.device({ email: BEN, automatic: true })).client;
  await library.sync();
  const outage = rig.server.faults.add({ kind: 'drop', route: addComment });
  await comments.add(first, trip, 'Too late');
  await owner.client.sharing.invite(trip, BEN, 'viewer');
  outage.remove();
  await library.sync();
  expect(await comments.draft(first)).toBe('Too late');
  expect(await comments.threads(first)).toMatchObject([{ canComment: false, comments: [] }]);
});

test('comments that the server keeps failing on join the draft, and none is lost', async () => {
  const { rig, trip, first } = await sharedTrip();
  const { comments, library } = (await rig.device({ automatic: true })).client;
  await library.sync();
  rig.server.faults.add({ kind: 'refuse', error: 'internal', route: addComment });
  await comments.add(first, trip, 'One');
  await comments.add(first, trip, 'Two');
  await comments.saveDraft(first, 'Thr');
  while ((await library.summary()).queuedActions > 0) await library.sync();
  expect(await comments.draft(first)).toBe('Thr\nOne\nTwo');
});

test('the server can neither move a comment nor give it another author', async () => {
  const { rig, owner, ben, trip, first } = await sharedTrip();
  const second = await backUpOne(rig, owner, 'second.jpg');
  await owner.client.albums.add(trip, [second]);
  await ben.client.comments.add(first, trip, 'Mine');
  const server = liar();
  server.tell(listChanges, ({ entries }) => {
    const [comment] = entries.flatMap((entry) => entry.comments ?? []);
    for (const entry of comment ? entries : [])
      entry.comments = [comment, { ...comment, authorId: entry.ownerId }];
  });
  const victim = await rig.device(server);
  expect((await read(victim, first))[1]).toEqual(['Trip', `${BEN}: Mine`]);
  expect((await read(victim, second))[1]).toEqual(['Trip']);
});
