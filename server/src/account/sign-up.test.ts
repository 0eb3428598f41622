import { checkSignUp, ping, signUp } from '@keepsake/protocol';
import { describe, expect, onTestFinished, test } from 'vitest';
import { DAY } from '../clock.ts';
import { firstAccountLink, invite, resetTwoFactor } from './index.ts';
import { startMailbox } from './testing/mailbox.ts';
import { Person, connect, newSignUp, outcome, serverForTest, tally } from './testing/person.ts';

const publicUrl = 'https://photos.example.com';
const codeIn = (text: string | null) => /invite=([\w-]+)/.exec(text ?? '')![1]!;

async function mailboxForTest() {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  return mailbox;
}

describe('on this machine', () => {
  test('a sign-up whose reply was lost can be repeated, but is no way past a code', async () => {
    const server = await serverForTest();
    const ada = await Person.signUp(server);
    expect(await outcome(ada.call(signUp, ada.form))).toBe('ok');
    const withoutPhrase = { ...ada.form, phrase: newSignUp('').phrase };
    expect(await outcome(ada.call(signUp, withoutPhrase))).toBe('email_taken');
    await ada.turnOnTwoFactor();
    expect(await outcome(ada.call(signUp, ada.form))).toBe('email_taken');
  });

  test('a sign-up can be repeated only for a day, since it records no log-in', async () => {
    const { server, form } = await Person.signUp(await serverForTest());
    server.clock.advance(DAY);
    expect(await outcome(connect(server).call(signUp, form))).toBe('email_taken');
  });

  test("nobody takes over another account's id", async () => {
    const ada = await Person.signUp(await serverForTest());
    const form = { ...newSignUp('eve@example.com'), accountId: ada.form.accountId };
    expect(await outcome(ada.call(signUp, form))).toBe('conflict');
    expect(await outcome(ada.logIn())).toBe('ok');
  });

  test('a client cannot store a weak cost', async () => {
    const form = newSignUp('ada@example.com');
    form.password.memoryBytes = 1024;
    expect(await outcome(connect(await serverForTest()).call(signUp, form))).toBe('bad_request');
  });
});

describe('with a public address', () => {
  test("the first account's link makes exactly one account", async () => {
    const server = await serverForTest({ settings: { publicUrl } });
    expect((await connect(server).call(ping, {})).signUp).toBe('invitation');
    expect(await outcome(Person.signUp(server))).toBe('invitation_required');

    const links = [await firstAccountLink(server.context), await firstAccountLink(server.context)];
    expect(links[0]).toContain(`${publicUrl}/#invite=`);
    const race = Array.from({ length: 6 }, (_, index) =>
      Person.signUp(server, `person${index}@example.com`, codeIn(links[index % 2]!)),
    );
    expect(await tally(race)).toEqual({ ok: 1, wrong_invitation: 5 });
    expect(await firstAccountLink(server.context)).toBeNull();
  });

  test('an invitation is for one address, once, for 14 days', async () => {
    const server = await serverForTest({ settings: { publicUrl } });
    const forAda = await invite(server.context, ' Ada@Example.com ');
    const forBob = await invite(server.context, 'bob@example.com');
    const attempt = (email: string, code: string) => outcome(Person.signUp(server, email, code));
    expect(await attempt('eve@example.com', forAda.code)).toBe('wrong_invitation');
    expect(await attempt('ada@example.com', forAda.code.toLowerCase())).toBe('ok');
    expect(await attempt('ada@example.com', forAda.code)).toBe('wrong_invitation');
    server.clock.advance(14 * DAY);
    expect(await attempt('bob@example.com', forBob.code)).toBe('wrong_invitation');
    expect(await outcome(invite(server.context, 'ada@example.com'))).toBe('email_taken');
  });

  test('open sign-up needs the mailed code, and only the mail says who has an account', async () => {
    const { smtp, mails } = await mailboxForTest();
    const server = await serverForTest({ settings: { publicUrl, smtp, openSignUp: true } });
    const ask = () => outcome(connect(server).call(checkSignUp, { email: 'ada@example.com' }));
    expect(await outcome(Person.signUp(server))).toBe('invitation_required');
    expect(await ask()).toBe('address_unproved');
    expect(mails).toMatchObject([{ to: 'ada@example.com' }]);
    await Person.signUp(server, 'ada@example.com', codeIn(mails[0]!.text));

    expect(await ask()).toBe('address_unproved');
    expect(mails[1]!.text).toContain('already has an account');
    expect(mails[1]!.text).not.toContain('invite=');
    await ask();
    expect(await ask()).toBe('too_many_attempts');
    expect(mails).toHaveLength(3);
  });
});

describe('mail', () => {
  test('security events and invitations are mailed, with no secret in them', async () => {
    const { smtp, mails } = await mailboxForTest();
    const server = await serverForTest({ settings: { smtp } });
    const ada = await Person.withTwoFactor(server);
    await ada.logInWithCode(ada.backupCodes[0]);
    await resetTwoFactor(server.context, ada.form.email);
    await expect.poll(() => mails.length).toBe(4);
    expect(mails.map(({ to }) => to)).toEqual(Array(4).fill('ada@example.com'));
    const all = mails.map(({ text }) => text).join();
    for (const words of ['was turned on', 'backup code was used', 'logged in', 'operator'])
      expect(all).toContain(words);
    for (const secret of [ada.secret, ...ada.backupCodes]) expect(all).not.toContain(secret);

    const { code, mailed } = await invite(server.context, 'bob@example.com');
    expect(mailed).toBe(true);
    expect(mails[4]).toMatchObject({ to: 'bob@example.com', text: expect.stringContaining(code) });
  });

  test('a mail server that is down stops no log-in and no invitation', async () => {
    const { smtp, close } = await startMailbox();
    await close();
    const server = await serverForTest({ settings: { publicUrl, smtp, openSignUp: true } });
    const { code, mailed } = await invite(server.context, 'ada@example.com');
    expect(mailed).toBe(false);
    const ada = await Person.signUp(server, 'ada@example.com', code);
    expect(await outcome(ada.logIn())).toBe('ok');
    expect(await outcome(ada.call(checkSignUp, { email: 'bob@example.com' }))).toBe('mail_failed');
  });
});
