import { KeepsakeError, codeOf, type AccountApi, type EntryStep } from '@keepsake/core';
import type { Command } from 'commander';
import { CommandError, errorWords } from '../../cli/failure.ts';
import { note } from '../../cli/output.ts';
import { askSecret, askText, canPrompt } from '../../cli/prompts.ts';

export interface CodeOptions {
  code?: string;
}

export interface TargetOptions {
  server?: string;
  email?: string;
}

const RETRIED = [
  'wrong_code',
  'wrong_backup_code',
  'code_used',
  'malformed_code',
  'authenticator_unreadable',
];

export function withCode(command: Command): Command {
  // Authenticators show `123 456`, which a shell splits in two.
  return command.option(
    '--code <code...>',
    "your authenticator's code, or a backup code",
    (part, start: string = '') => start + part,
  );
}

export function withTarget(command: Command): Command {
  return command
    .option('--server <url>', 'the server, unless this device already knows it')
    .option('--email <address>', "the account's e-mail address");
}

/** Chooses the server and gives the address. What the device already knows is not asked again. */
export async function aim(account: AccountApi, options: TargetOptions): Promise<string> {
  const session = await account.session();
  const server = options.server ?? session.serverUrl ?? (await askText('Server:', '--server'));
  const known = session.name === 'signed_out' ? undefined : session.email;
  const email = options.email ?? known ?? (await askText('E-mail address:', '--email'));
  await account.chooseServer(server);
  return email;
}

export function askPassword(): Promise<string> {
  return askSecret('Password:', 'KEEPSAKE_PASSWORD');
}

export function askPhrase(): Promise<string> {
  return askSecret('Recovery phrase, on one line:', 'KEEPSAKE_RECOVERY_PHRASE');
}

/** A typed password is asked for twice, and again until it is strong enough. */
export async function askNewPassword(
  account: AccountApi,
  email: string,
  variable: 'KEEPSAKE_PASSWORD' | 'KEEPSAKE_NEW_PASSWORD',
): Promise<string> {
  for (;;) {
    const password = await askSecret('Choose a password:', variable);
    const { acceptable } = await account.ratePassword(password, email);
    if (process.env[variable]) {
      if (!acceptable) throw new KeepsakeError('weak_password');
      return password;
    }
    if (!acceptable) note(errorWords('weak_password'));
    else if (password === (await askSecret('Repeat it:', variable))) return password;
    else note('The two passwords differ.');
  }
}

/** Gives the second factor, if the step asks for one. */
export async function complete(account: AccountApi, step: EntryStep, code?: string): Promise<void> {
  if (step.name === 'done') return;
  if (code !== undefined) return account.giveSecondFactor({ code });
  if (!canPrompt()) throw new CommandError(`${errorWords('code_required')} Give it with --code.`);
  for (;;) {
    try {
      const typed = await askText('Code from your authenticator, or a backup code:', '--code');
      return await account.giveSecondFactor({ code: typed });
    } catch (error) {
      if (!(error instanceof KeepsakeError) || !RETRIED.includes(codeOf(error))) throw error;
      note(errorWords(error.code, error.details));
    }
  }
}

export async function giveProof(account: AccountApi, { code }: CodeOptions): Promise<void> {
  await complete(account, await account.prove({ password: await askPassword() }), code);
}

/** Checked before anything is asked for. */
export async function requireSignedIn(account: AccountApi): Promise<string> {
  const session = await account.session();
  if (session.name === 'signed_in') return session.email;
  throw new KeepsakeError(session.name === 'expired' ? 'unauthorized' : 'signed_out');
}
