import { TEST_PASSWORD, signUpForTest } from '@keepsake/core/account/testing/accounts';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { DeviceEventEmitter, Linking, Share } from 'react-native';
import { eventually, launch, newPhone, phoneAndServer, signUp } from '../../../testing';
import { nodeRequire } from '../../../testing/native-modules';
import { renderApp } from '../../../testing/render-app';
import { usePreferences } from '../../state/preferences';

const { TOTP } = nodeRequire('otpauth') as typeof import('otpauth');
const STEP_MS = 30_000;

const server = phoneAndServer();
beforeEach(() => usePreferences.setState(usePreferences.getInitialState()));

let serverAheadMs = 0;

async function nextCode(secret: string): Promise<string> {
  serverAheadMs += STEP_MS;
  await server.clock.advance(STEP_MS);
  return new TOTP({ secret }).generate({ timestamp: Date.now() + serverAheadMs });
}

const press = async (name: string | RegExp) =>
  fireEvent.press(await screen.findByRole('button', { name, busy: false }));
const type = async (label: string, text: string) =>
  fireEvent.changeText(await screen.findByLabelText(label), text);

async function tiles(label: string, pattern: RegExp): Promise<string[]> {
  const group = within(await screen.findByLabelText(label));
  return group.getAllByText(pattern).map((text) => text.props.children);
}

async function keepBackupCodes(): Promise<string[]> {
  const codes = await tiles('Backup codes', /^\w{4}-/);
  await fireEvent.press(screen.getByRole('checkbox'));
  await press('Done');
  await screen.findByText('10 left');
  return codes;
}

async function expectRefused(code: string): Promise<void> {
  await type('6-digit code', code);
  await eventually(() => expect(screen.getByLabelText('6-digit code').props.value).toBe(''));
  screen.getByText(/not right/);
}

async function expectSignedIn(): Promise<void> {
  await screen.findByRole('button', { name: 'Not now' });
  expect((await (await launch()).account.session()).name).toBe('signed_in');
}

async function openSettings(): Promise<void> {
  await press('Not now');
  await fireEvent.press(await screen.findByRole('tab', { name: /Settings/ }));
}

async function openLogInOnNewPhone(): Promise<void> {
  await screen.unmount();
  await newPhone();
  usePreferences.setState(usePreferences.getInitialState());
  await renderApp();
  await type('Custom server', server.url);
  await press('Log in');
}

async function sendPasswordOnNewPhone(email: string): Promise<void> {
  await openLogInOnNewPhone();
  await type('E-mail address', email);
  await type('Password', TEST_PASSWORD);
  await fireEvent(screen.getByLabelText('Password'), 'submitEditing');
  await screen.findByLabelText('6-digit code');
}

test('a new user signs up, turns two-factor on, and comes back without the authenticator', async () => {
  const openUrl = jest.spyOn(Linking, 'openURL').mockResolvedValue(undefined as never);
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' } as never);
  await renderApp();
  await press('Sign up');
  await screen.findByText('Choose a server first.');
  await type('Custom server', server.url);
  await press('Sign up');
  await type('E-mail address', 'Ada@example.com ');
  await type('Password', TEST_PASSWORD);
  await type('Repeat password', TEST_PASSWORD);
  await press('Continue');
  const words = await tiles('Recovery phrase', /^[a-z]+$/);
  await press('I have written it down');
  for (const input of await screen.findAllByLabelText(/^Word \d+$/)) {
    const label: string = input.props['aria-label'] ?? input.props.accessibilityLabel;
    await type(label, words[Number(label.slice('Word '.length)) - 1]!);
  }
  await press('Create account');

  await openSettings();
  await screen.findByText('Ask for a code as well as the password');
  await press(/Two-factor authentication/);
  await type('Password', TEST_PASSWORD);
  await press('Continue');
  await press('Open in an authenticator');
  const secret = new URL(openUrl.mock.calls[0]![0]).searchParams.get('secret')!;
  screen.getByText(secret.match(/..../g)!.join(' '));
  await press('Continue');
  await type('6-digit code', await nextCode(secret));
  const codes = await tiles('Backup codes', /^\w{4}-/);
  await act(() => DeviceEventEmitter.emit('hardwareBackPress'));
  await press('Save');
  expect(share.mock.calls[0]![0].message).toContain(codes.join('\n'));
  await fireEvent.press(screen.getByRole('checkbox'));
  await press('Done');
  await screen.findByText('10 left');
  screen.getByText('To add one, open Keepsake in a browser at localhost.');

  await sendPasswordOnNewPhone('ada@example.com');
  await press('Lost your authenticator and codes?');
  await type('Password', TEST_PASSWORD);
  await type('Recovery phrase', words.join('\n'));
  await press('Turn off two-factor and log in');
  await expectSignedIn();
});

test('a phone logs in with a pasted code, and turns two-factor off with a backup code', async () => {
  const { account, email } = await signUp(server);
  await account.prove({ password: TEST_PASSWORD });
  const { secret } = await account.beginTotp();
  const backupCodes = await account.confirmTotp(await nextCode(secret));
  await renderApp();

  await sendPasswordOnNewPhone(email);
  expect(screen.getByLabelText('6-digit code').props.autoComplete).toMatch(/one-time-code|sms-otp/);
  await type('6-digit code', new TOTP({ secret }).generate({ timestamp: 0 }));
  await screen.findByText(/check the clock/);
  await eventually(() => expect(screen.getByLabelText('6-digit code').props.value).toBe(''));
  await type('6-digit code', (await nextCode(secret)).replace(/.../, '$& '));
  await expectSignedIn();

  await openSettings();
  await screen.findByText('On');
  await press(/Two-factor authentication/);
  await press(/Turn off two-factor/);
  await type('Password', TEST_PASSWORD);
  await press('Continue');
  await press('Use a backup code');
  await type('Backup code', backupCodes[0]!);
  await press('Verify');
  await screen.findByText('Set up two-factor');
});

test('an owner moves to a new authenticator, renews the codes, then forgets the password', async () => {
  const openUrl = jest.spyOn(Linking, 'openURL').mockResolvedValue(undefined as never);
  const { account } = await launch();
  const email = 'grace@example.com';
  const { recoveryPhrase } = await signUpForTest({ account }, { serverUrl: server.url, email });
  await account.prove({ password: TEST_PASSWORD });
  const { secret: oldSecret } = await account.beginTotp();
  await account.confirmTotp(await nextCode(oldSecret));
  await renderApp();
  async function prove(secret: string): Promise<void> {
    await type('Password', TEST_PASSWORD);
    await press('Continue');
    await type('6-digit code', await nextCode(secret));
  }

  await openSettings();
  await screen.findByText('On');
  await press(/Two-factor authentication/);
  await press(/Move to a new authenticator/);
  await prove(oldSecret);
  await press('Open in an authenticator');
  const secret = new URL(openUrl.mock.lastCall![0]).searchParams.get('secret')!;
  await press('Continue');
  await type('6-digit code', await nextCode(secret));
  const oldCodes = await keepBackupCodes();
  await press(/Make new backup codes/);
  await prove(secret);
  expect(await keepBackupCodes()).not.toContain(oldCodes[0]);

  await openLogInOnNewPhone();
  await press('Forgot your password?');
  await type('E-mail address', email);
  await type('Recovery phrase', recoveryPhrase);
  await type('New password', `${TEST_PASSWORD} again`);
  await type('Repeat password', `${TEST_PASSWORD} again`);
  await press('Set password');
  for (let count = 0; count < 5; count++) await expectRefused(await nextCode(oldSecret));
  screen.getByText(/Try again in 0:\d\d/);
  expect(screen.getByRole('button', { name: 'Verify' })).toBeDisabled();

  const code = await nextCode(secret);
  const { now } = Date;
  const later = jest.spyOn(Date, 'now').mockImplementation(() => now() + STEP_MS);
  await eventually(() => expect(screen.queryByText(/Try again in/)).toBeNull());
  later.mockRestore();
  await type('6-digit code', code);
  await expectSignedIn();
});
