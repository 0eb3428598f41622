import { nextCode, wrongCodeAt } from '@keepsake/server/account/testing/authenticator';
import { startStandIn } from '@keepsake/server/testing/stand-in';
import { expect, onTestFinished, test, vi } from 'vitest';
import { Computer, PASSWORD } from '../../testing/command.ts';

const email = 'ada@example.com';
const newPassword = 'seven herons folded the map';

// One story, since every step that takes a password pays for a real Argon2id.
test('an account goes from sign-up through two-factor to both recoveries', async () => {
  const server = await startStandIn();
  server.clock.set(Date.now());
  onTestFinished(() => server.close());
  onTestFinished(() => void vi.unstubAllEnvs());
  const [desk, laptop] = [new Computer(), new Computer()];
  const target = ['--server', server.url, '--email', email];

  const { recoveryPhrase: firstPhrase } = await desk.json(['signup', ...target]);
  expect(firstPhrase.split(' ')).toHaveLength(24);

  const { secret, uri } = await desk.json(['2fa', 'setup']);
  expect(new URL(uri).searchParams.get('secret')).toBe(secret);
  const code = () => nextCode(server.clock, secret);
  expect(await desk.run('2fa', 'confirm', wrongCodeAt(secret, server.clock.now()))).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(/check the clock.*\d\d:\d\d UTC/),
  });
  const { backupCodes } = await desk.json(['2fa', 'confirm', ...code().match(/.../g)!]);
  expect(backupCodes).toHaveLength(10);

  expect(await laptop.run('login', ...target, '--json')).toEqual({
    status: 1,
    stdout: '',
    stderr: expect.stringContaining('--code'),
  });
  await laptop.json(['login', ...target, '--code', backupCodes[0].toLowerCase()]);
  expect(await laptop.json(['status'])).toMatchObject({ email, twoFactor: true });

  const devices = await desk.json(['devices']);
  const [own, other] = [true, false].map((is) => devices.find((one) => one.isCurrent === is).id);
  expect(await desk.run('devices', 'sign-out', other, own)).toMatchObject({ status: 1 });
  expect(await desk.json(['devices', 'sign-out', other])).toEqual({ signedOut: 1 });
  expect((await laptop.run('devices')).stderr).toContain('keepsake login');

  const { recoveryPhrase } = await desk.json(['new-phrase', '--code', ...code().match(/.../g)!]);
  expect(recoveryPhrase).not.toBe(firstPhrase);

  vi.stubEnv('KEEPSAKE_NEW_PASSWORD', newPassword);
  await desk.json(['password', '--code', code()]);

  vi.stubEnv('KEEPSAKE_RECOVERY_PHRASE', recoveryPhrase.replace(/^\w+/, 'zzz'));
  expect((await laptop.run('recover')).stderr).toContain('Word 1, “zzz”');
  vi.stubEnv('KEEPSAKE_RECOVERY_PHRASE', recoveryPhrase.toUpperCase());
  vi.stubEnv('KEEPSAKE_NEW_PASSWORD', PASSWORD);
  expect(await laptop.json(['recover', '--code', code()])).toEqual({ email });

  await laptop.json(['2fa', 'disable', '--code', code()]);
  const again = await laptop.json(['2fa', 'setup']);
  await laptop.json(['2fa', 'confirm', nextCode(server.clock, again.secret)]);
  await desk.json(['2fa', 'reset']);
  expect(await desk.json(['status'])).toMatchObject({ twoFactor: false });

  await desk.json(['logout']);
  expect(await desk.run('2fa', 'setup')).toMatchObject({
    status: 1,
    stderr: expect.stringContaining('keepsake login'),
  });
});
