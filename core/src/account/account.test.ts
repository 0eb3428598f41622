import { readFileSync } from 'node:fs';
import { basename } from 'node:path';
import {
  KeepsakeError,
  changePassword,
  logIn,
  ping,
  replacePhrase,
  sendUploads,
  signUp,
} from '@keepsake/protocol';
import { nextCode } from '@keepsake/server/account/testing/authenticator';
import { describe, expect, onTestFinished, test } from 'vitest';
import { filesIn, noise, writeFile } from '../../../testing/files.ts';
import { Device, startRig, type DeviceOptions, type Rig } from '../../../testing/rig.ts';
import type { AccountApi } from './api.ts';
import { answersTo } from './phrase.ts';
import { TEST_PASSWORD as password, logInForTest, signUpForTest } from './testing/accounts.ts';

const email = 'ada@example.com';
const newPassword = 'seven herons folded the map';

async function signedOut(rig: Rig, options: DeviceOptions = {}) {
  const device = new Device(rig.folder('home'), options);
  await device.start();
  onTestFinished(() => device.stop());
  await device.client.account.chooseServer(rig.server.url);
  return device;
}

/** The vault checks the password on the device alone. */
function opensVault({ client }: Device, password: string) {
  return client.lock.openVault({ kind: 'password', password }).then(
    () => true,
    (error) => (error.code === 'wrong_password' ? false : error),
  );
}

async function owner(rig: Rig, options?: DeviceOptions) {
  const device = await signedOut(rig, options);
  const { recoveryPhrase } = await signUpForTest(device.client, {
    serverUrl: rig.server.url,
    email,
  });
  return { device, account: device.client.account, phrase: recoveryPhrase };
}

async function turnOnTwoFactor({ server }: Rig, account: AccountApi) {
  await account.prove({ password });
  const { secret } = await account.beginTotp();
  const code = () => nextCode(server.clock, secret);
  return { code, backupCodes: await account.confirmTotp(code()) };
}

async function backUpOne(rig: Rig, device: Device) {
  const folder = rig.folder();
  writeFile(folder, 'one.jpg', noise(1));
  await device.backUp(folder);
}

async function expectPhotoOpens(rig: Rig, device: Device) {
  const out = rig.folder('out');
  await device.client.library.sync();
  await device.client.exports.run({
    what: { kind: 'everything' },
    to: { kind: 'folder', id: out, name: 'out' },
  });
  const file = filesIn(out).find((path) => basename(path) === 'one.jpg')!;
  expect(readFileSync(file).equals(noise(1))).toBe(true);
}

describe('sign-up', () => {
  test('leaves no account until the phrase is confirmed', async () => {
    const rig = await startRig();
    const device = await signedOut(rig);
    await device.client.account.beginSignUp({ email, password });
    await expect(device.client.account.finishSignUp(['a', 'b', 'c'])).rejects.toThrow(
      'phrase_unconfirmed',
    );
    await device.restart();
    const { account } = device.client;
    await expect(account.logIn({ email, password })).rejects.toThrow('wrong_credentials');
    await account.finishSignUp(answersTo(await account.beginSignUp({ email, password })));
    expect(await account.session()).toMatchObject({ name: 'signed_in', email });
  });

  test('survives a lost reply with the phrase that was written down', async () => {
    const rig = await startRig();
    const { account } = (await signedOut(rig)).client;
    const draft = await account.beginSignUp({ email, password });
    rig.server.faults.add({ kind: 'lose-reply', route: signUp, times: 1 });
    await expect(account.finishSignUp(answersTo(draft))).rejects.toThrow('offline');
    await account.finishSignUp(answersTo(draft));
    expect(await account.prove({ phrase: draft.words.join(' ') })).toEqual({ name: 'done' });
  });

  test('refuses a bad address, a weak password and a taken address before any phrase', async () => {
    const rig = await startRig();
    await owner(rig);
    const { account } = (await signedOut(rig)).client;
    await expect(account.beginSignUp({ email: 'ada@', password })).rejects.toThrow('invalid_email');
    await expect(account.beginSignUp({ email, password: 'hunter2' })).rejects.toThrow(
      'weak_password',
    );
    await expect(account.beginSignUp({ email: ' ADA@example.com', password })).rejects.toThrow(
      'email_taken',
    );
  });

  test("shows the server no password, phrase, key or device's name", async () => {
    const rig = await startRig({ recordBodies: true });
    const named = { adapt: (host) => void (host.deviceName = 'Attic laptop') } as DeviceOptions;
    const { device, account, phrase } = await owner(rig, named);
    await account.prove({ password, phrase });
    await account.changePassword(newPassword);
    const { masterKey } = JSON.parse((await device.host.secrets.get('session'))!);

    const sent = rig.server.requests.map(({ url, headers, body }) => [url, headers, `${body}`]);
    const seen = JSON.stringify([sent, rig.server.logs]);
    expect(seen).toContain(email);
    for (const secret of [password, newPassword, phrase.slice(0, 20), masterKey, 'Attic'])
      expect(seen).not.toContain(secret);
    expect((await account.security()).devices).toMatchObject([{ name: 'Attic laptop' }]);
  });
});

describe('log-in', () => {
  test('too little memory is not called a wrong password', async () => {
    const rig = await startRig();
    await owner(rig);
    const small = await signedOut(rig, {
      adapt(host) {
        host.crypto.stretchPassword = () => Promise.reject(new KeepsakeError('out_of_memory'));
      },
    });
    await expect(small.client.account.logIn({ email, password })).rejects.toThrow('out_of_memory');
    expect(rig.server.requests.filter(({ path }) => path === logIn.path)).toEqual([]);
  });

  test('a slip of the finger is not counted as a wrong code', async () => {
    const rig = await startRig();
    const { code } = await turnOnTwoFactor(rig, (await owner(rig)).account);
    const { account } = (await signedOut(rig)).client;
    expect((await account.logIn({ email, password })).name).toBe('second_factor');
    for (let count = 0; count < 6; count++)
      await expect(account.giveSecondFactor({ code: '12345' })).rejects.toThrow('malformed_code');
    expect((await account.session()).name).toBe('signed_out');
    await account.giveSecondFactor({ code: code() });
    expect((await account.session()).name).toBe('signed_in');
  });

  test('a device signed out by two-factor keeps its queue, and finishes it after', async () => {
    const rig = await startRig();
    const { account } = await owner(rig);
    const phone = await signedOut(rig, { automatic: true });
    const credentials = { serverUrl: rig.server.url, email };
    await logInForTest(phone.client, credentials);
    const folder = rig.folder();
    writeFile(folder, 'one.jpg', noise(1));
    const outage = rig.server.faults.add({ kind: 'drop', route: sendUploads });
    await phone.follow(folder);
    await expect.poll(() => outage.hits).toBeGreaterThan(0);

    const { code } = await turnOnTwoFactor(rig, account);
    outage.remove();
    await phone.restart();
    await expect.poll(async () => (await phone.client.account.session()).name).toBe('expired');
    await expect.poll(async () => (await phone.client.backup.status()).pending).toBe(1);

    await logInForTest(phone.client, { ...credentials, code: code() });
    await expect.poll(() => phone.phase()).toBe('up_to_date');
    await expectPhotoOpens(rig, phone);
  });

  test("another account never takes a signed-in device's place", async () => {
    const [rig, elsewhere] = [await startRig(), await startRig()];
    const { device, account } = await owner(rig);
    await owner(elsewhere);
    await expect(account.logIn({ email: 'bob@example.com', password })).rejects.toThrow(
      'already_signed_in',
    );
    await expect(
      logInForTest(device.client, { serverUrl: elsewhere.server.url, email }),
    ).rejects.toThrow('already_signed_in');
    expect(await account.session()).toMatchObject({ serverUrl: rig.server.url });
  });

  test('logging in again, or out, leaves no stray session', async () => {
    const rig = await startRig();
    const { account } = await owner(rig);
    const other = (await signedOut(rig)).client.account;
    await other.logIn({ email, password });
    await other.logIn({ email, password });
    expect((await account.security()).devices).toHaveLength(2);
    await other.logOut();
    expect((await account.security()).devices).toHaveLength(1);
  });

  test('offline, the password can be checked and the device logged out', async () => {
    const rig = await startRig();
    const { device } = await owner(rig);
    await rig.server.stop();
    await device.restart();
    const { account } = device.client;
    expect(await opensVault(device, password)).toBe(true);
    expect(await opensVault(device, `${password} `)).toBe(false);
    expect(await opensVault(device, '')).toBe(false);
    await account.logOut();
    expect((await account.session()).name).toBe('signed_out');
    expect(await device.host.secrets.get('password-check')).toBeNull();
  });

  test('an address where something else answers is not kept', async () => {
    const rig = await startRig();
    const { client } = await signedOut(rig);
    const other = await startRig();
    other.server.faults.add({ kind: 'refuse', error: 'not_found' });
    await expect(client.account.chooseServer(other.server.url)).rejects.toThrow(
      'not_a_keepsake_server',
    );
    expect((await client.account.session()).serverUrl).toBe(rig.server.url);
  });

  test('a server that was chosen for a move, and never used, is told nothing after a sign-out', async () => {
    const [rig, other] = [await startRig(), await startRig()];
    const { account } = await owner(rig);
    await account.chooseServer(other.server.url);
    await account.logOut();
    await account.logIn({ email, password });
    await account.logIn({ email, password });
    expect(other.server.requests.map(({ path }) => path)).toEqual([ping.path]);
  });
});

describe('a lost reply', () => {
  test('to a new password is found out', async () => {
    const rig = await startRig();
    const { device, account } = await owner(rig);
    await account.prove({ password });
    rig.server.faults.add({ kind: 'lose-reply', route: changePassword });
    await account.changePassword(newPassword);
    expect(await opensVault(device, newPassword)).toBe(true);
  });

  test('to a new phrase says to keep both', async () => {
    const rig = await startRig();
    const { account } = await owner(rig);
    const draft = await account.beginNewPhrase();
    await account.prove({ password });
    rig.server.faults.add({ kind: 'lose-reply', route: replacePhrase, times: 1 });
    await expect(account.finishNewPhrase(answersTo(draft))).rejects.toThrow('phrase_uncertain');
    await account.prove({ password });
    await account.finishNewPhrase(answersTo(draft));
    expect(await account.prove({ phrase: draft.words.join(' ') })).toEqual({ name: 'done' });
  });
});

describe('every photo still opens', () => {
  test('after a forgotten password, even if the network drops at the last backup code', async () => {
    const rig = await startRig();
    const { device, account, phrase } = await owner(rig);
    await backUpOne(rig, device);
    const { backupCodes, code } = await turnOnTwoFactor(rig, account);

    const fresh = await signedOut(rig);
    await fresh.client.account.recover({ email, phrase: phrase.toUpperCase(), newPassword });
    rig.server.faults.add({ kind: 'drop', route: changePassword, times: 1 });
    const giveCode = () => fresh.client.account.giveSecondFactor({ code: backupCodes[0]! });
    await expect(giveCode()).rejects.toThrow('offline');
    await giveCode();
    await expectPhotoOpens(rig, fresh);

    await expect(account.logIn({ email, password })).rejects.toThrow('wrong_credentials');
    await account.logIn({ email, password: newPassword });
    await account.giveSecondFactor({ code: code() });
    expect(await opensVault(device, newPassword)).toBe(true);
  });

  test('after a lost authenticator', async () => {
    const rig = await startRig();
    const { device, account, phrase } = await owner(rig);
    await backUpOne(rig, device);
    await turnOnTwoFactor(rig, account);
    const fresh = await signedOut(rig);
    await fresh.client.account.resetTwoFactor({ email, password, phrase });
    expect((await fresh.client.account.security()).twoFactor).toBe(false);
    await expectPhotoOpens(rig, fresh);
  });

  test('after a new password and a new phrase, with nothing sent again', async () => {
    const rig = await startRig();
    const { device, account, phrase } = await owner(rig);
    await backUpOne(rig, device);
    rig.server.requests.length = 0;
    await expect(account.changePassword(newPassword)).rejects.toThrow('proof_required');
    await account.prove({ password });
    await account.changePassword(newPassword);
    expect(await opensVault(device, password)).toBe(false);
    expect(await opensVault(device, newPassword)).toBe(true);

    const draft = await account.beginNewPhrase();
    await account.prove({ password: newPassword });
    await account.finishNewPhrase(answersTo(draft));
    expect(rig.server.requests.map(({ path }) => path)).not.toContain(sendUploads.path);

    const fresh = await signedOut(rig);
    const recover = (words: string) =>
      fresh.client.account.recover({ email, phrase: words, newPassword: password });
    await expect(recover(phrase)).rejects.toThrow('wrong_phrase');
    await recover(draft.words.join(' '));
    await expectPhotoOpens(rig, fresh);
  });
});
