import type { AccountApi } from '@keepsake/core';
import type { Command } from 'commander';
import { renderUnicodeCompact } from 'uqr';
import { withDevice } from '../../cli/device.ts';
import { printResult } from '../../cli/output.ts';
import {
  aim,
  askPassword,
  askPhrase,
  giveProof,
  requireSignedIn,
  withCode,
  withTarget,
  type CodeOptions,
  type TargetOptions,
} from './ask.ts';
import { printLoggedIn } from './log-in.ts';

/** Its blocks are the light modules, so the colours are set whatever the terminal's own are. */
function qrLines(uri: string): string[] {
  if (!process.stdout.isTTY) return [];
  const rows = renderUnicodeCompact(uri, { border: 2 }).split('\n');
  return [...rows.map((row) => `\u001b[97;40m${row}\u001b[0m`), ''];
}

function printBackupCodes(command: Command, backupCodes: string[], opening: string): void {
  printResult(command, { backupCodes }, () => [
    opening,
    'Each of these codes stands in for your authenticator once. They are shown only now.',
    '',
    ...backupCodes.map((code) => `  ${code}`),
  ]);
}

function withProof(
  options: CodeOptions,
  work: (account: AccountApi) => Promise<void>,
): Promise<void> {
  return withDevice(async ({ client: { account } }) => {
    await requireSignedIn(account);
    await giveProof(account, options);
    await work(account);
  });
}

export function addTwoFactor(program: Command): void {
  const group = program.command('2fa').description('manage two-factor authentication');

  withCode(group.command('setup'))
    .description('start to add an authenticator, or to move to a new one')
    .action((options: CodeOptions, command: Command) =>
      withProof(options, async (account) => {
        const setup = await account.beginTotp();
        printResult(command, setup, () => [
          ...qrLines(setup.uri),
          `Add this key to your authenticator: ${setup.secret}`,
          'Nothing changes until you run: keepsake 2fa confirm CODE',
        ]);
      }),
    );

  group
    .command('confirm')
    .description("turn it on with the new authenticator's code")
    .argument('<code...>', 'the 6 digits')
    .action((parts: string[], _options: object, command: Command) =>
      withDevice(async ({ client: { account } }) => {
        const codes = await account.confirmTotp(parts.join(''));
        printBackupCodes(
          command,
          codes,
          'Two-factor is on, and your other devices are signed out.',
        );
      }),
    );

  withCode(group.command('disable'))
    .description('turn it off')
    .action((options: CodeOptions, command: Command) =>
      withProof(options, async (account) => {
        await account.disableTwoFactor();
        printResult(command, {}, () => 'Two-factor is off.');
      }),
    );

  withCode(group.command('backup-codes'))
    .description('replace the backup codes')
    .action((options: CodeOptions, command: Command) =>
      withProof(options, async (account) => {
        const codes = await account.renewBackupCodes();
        printBackupCodes(command, codes, 'The old backup codes no longer work.');
      }),
    );

  withTarget(group.command('reset'))
    .description('log in without the authenticator, by password and recovery phrase')
    .addHelpText('after', '\nIn a script, set KEEPSAKE_PASSWORD and KEEPSAKE_RECOVERY_PHRASE.')
    .action((options: TargetOptions, command: Command) =>
      withDevice(async ({ client: { account } }) => {
        const email = await aim(account, options);
        const password = await askPassword();
        await account.resetTwoFactor({ email, password, phrase: await askPhrase() });
        const advice = 'Two-factor is off. Turn it on again with: keepsake 2fa setup';
        await printLoggedIn(command, account, advice);
      }),
    );
}
