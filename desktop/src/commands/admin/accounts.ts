import { InvalidArgumentError, Option, type Command } from 'commander';
import { UsageError } from '../../cli/failure.ts';
import { counted, printResult, safe } from '../../cli/output.ts';
import { formatSize } from '../../cli/sizes.ts';
import { describePlan } from '../plans/describe.ts';
import { parseSize } from '../serve/flags.ts';
import { add } from './add.ts';

/** The end of that day, in UTC. */
function parseLastDay(text: string): number {
  const day = text.trim();
  const end = new Date(`${day}T23:59:59.999Z`);
  if (end.toJSON()?.slice(0, 10) !== day) {
    throw new InvalidArgumentError('Give a date such as 2030-12-31.');
  }
  return end.getTime();
}

export function addPlanCommands(parent: Command): void {
  add(parent, 'plan <email>', 'grant an account a plan', async (admin, command) => {
    const [email, planId] = command.args as [string, string];
    const { until, status } = command.opts();
    const entitlement = await admin.setPlan(email, { planId, until, status });
    printResult(command, { email, ...entitlement }, () => [
      `${safe(email)}: ${describePlan(entitlement)}`,
    ]);
  })
    .argument('<plan>', 'one of --plans, such as 200GB, or "free"')
    .option(
      '--until <date>',
      'its last day, such as 2030-12-31; then grace, then expiry',
      parseLastDay,
    )
    .addOption(
      new Option('--status <status>', 'put it in this status now')
        .choices(['active', 'grace', 'expired'])
        .conflicts('until'),
    );

  add(
    parent,
    'quota <email>',
    "set an account's storage, whatever its plan",
    async (admin, command) => {
      const [email, size] = [command.args[0]!, command.processedArgs[1] as number | 'plan'];
      const quotaBytes = size === 'plan' ? null : size;
      await admin.setQuota(email, quotaBytes);
      const quota = quotaBytes === null ? "its plan's storage" : formatSize(quotaBytes);
      printResult(command, { email, quotaBytes }, () => `${safe(email)} now has ${quota}.`);
    },
  ).argument('<size>', 'such as 2TB, or "plan" to follow the plan again', (text) =>
    text.toLowerCase() === 'plan' ? 'plan' : parseSize(text),
  );
}

export function addAccountCommands(parent: Command): void {
  add(parent, 'accounts', 'list accounts and their usage', async (admin, command) => {
    const accounts = await admin.accounts();
    const width = accounts.reduce((widest, { email }) => Math.max(widest, email.length), 0);
    printResult(command, accounts, () => [
      ...accounts.map(({ email, usedBytes, quotaBytes, plan, status, familyRole }) => {
        const usage = `${formatSize(usedBytes)} of ${formatSize(quotaBytes)}`;
        const facts = [plan, status !== 'active' && status, familyRole && `family ${familyRole}`];
        return `${safe(email).padEnd(width)}  ${usage}  (${facts.filter(Boolean).join(', ')})`;
      }),
      counted(accounts.length, 'account'),
    ]);
  });

  add(parent, 'invite <email>', 'let an address sign up', async (admin, command) => {
    const invitation = await admin.invite(command.args[0]!);
    printResult(command, invitation, () => [
      `Invitation code: ${invitation.code}`,
      ...(invitation.link ? [`Link: ${invitation.link}`] : []),
      invitation.mailed ? 'It has been mailed.' : 'No mail was sent, so pass it on yourself.',
    ]);
  });

  add(parent, 'reset-2fa <email>', "turn off an account's two-factor", async (admin, command) => {
    await admin.resetTwoFactor(command.args[0]!);
    printResult(command, {}, () => 'Two-factor is off, and every device must log in again.');
  });

  add(
    parent,
    'delete-account <email>',
    'delete an account and its photos',
    async (admin, command) => {
      if (!command.opts().yes) throw new UsageError('This cannot be undone. Add --yes to go on.');
      await admin.deleteAccount(command.args[0]!);
      printResult(command, {}, () => 'The account is deleted.');
    },
  ).option('--yes', 'confirm that it is deleted for ever');
}
