import { createLink, openLink } from '@keepsake/protocol';
import { expect, test } from 'vitest';
import { connect, outcome, tally } from '../account/testing/person.ts';
import { MINUTE } from '../clock.ts';
import { newId, noise } from '../testing/raw-device.ts';
import { setUp } from '../testing/set-up.ts';

test("guesses at a link's password from many networks are slowed together", async () => {
  const { server, owner } = await setUp({ now: 0, settings: { trustProxy: 'loopback' } });
  const link = { id: newId(), proof: noise(32), passwordProof: noise(32) };
  const collectionId = await owner.putCollection();
  await owner.call(createLink, { ...link, collectionId, expiresAt: null, canView: false });

  const guesses = Array.from({ length: 105 }, (_, host) => {
    const guest = connect(server, undefined, { 'x-forwarded-for': `127.0.1.${host}` });
    return guest.call(openLink, { ...link, passwordProof: noise(32) });
  });
  expect(await tally(guesses)).toEqual({ wrong_link_password: 100, too_many_attempts: 5 });
  server.clock.advance(MINUTE);
  expect(await outcome(connect(server).call(openLink, link))).toBe('ok');
});
