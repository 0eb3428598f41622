import {
  KeepsakeError,
  beginTotp,
  confirmTotp,
  disableTwoFactor,
  normalizeCode,
  renewBackupCodes,
} from '@keepsake/protocol';
import type { Router } from '../http/router.ts';
import { Attempts, WRONG_CODES, codeAttempts, tooManyAttempts } from './attempts.ts';
import { replaceBackupCodes } from './backup-codes.ts';
import { recordEvent } from './events.ts';
import { dropAllPending, findPending, putPending, setupToken, spendTicket } from './pending.ts';
import type { AccountRow } from './schema.ts';
import { wrongCode } from './second-factor.ts';
import { endOtherSessions } from './sessions.ts';
import { newTotpSecret, stepOfCode } from './totp.ts';
import { takeOwnTurn, updateAccount, type AccountContext, type Turn } from './turn.ts';

export async function turnOffTwoFactor(
  turn: Turn,
  account: AccountRow,
  reason: 'two_factor_off' | 'two_factor_reset' | 'two_factor_reset_by_operator',
): Promise<void> {
  await updateAccount(turn, account.id, { totp_secret: null, totp_step: 0 });
  await turn.db.deleteFrom('backup_codes').where('account_id', '=', account.id).execute();
  await turn.db.deleteFrom('passkeys').where('account_id', '=', account.id).execute();
  await (await codeAttempts(turn, account.id)).clear();
  await dropAllPending(turn, account.id);
  await recordEvent(turn, account, reason);
  // A reset means that the authenticator is lost, and it is often on a phone that is signed in.
  if (reason !== 'two_factor_off')
    await turn.db.deleteFrom('sessions').where('account_id', '=', account.id).execute();
}

export function addTwoFactorRoutes(router: Router, context: AccountContext): void {
  const { serverKey } = context;

  router.add(beginTotp, (call) =>
    takeOwnTurn(context, call, async (turn, account) => {
      await spendTicket(turn, call, call.input.ticket);
      const secret = newTotpSecret();
      const detail = serverKey.seal(account.id, secret);
      await putPending(turn, 'totp_setup', call, { token: setupToken('totp_setup', call), detail });
      return { secret };
    }),
  );

  router.add(confirmTotp, (call) =>
    takeOwnTurn(context, call, async (turn, account) => {
      const token = setupToken('totp_setup', call);
      const setup = await findPending(turn, token, ['totp_setup'], call.sessionId);
      if (!setup?.detail) throw new KeepsakeError('setup_expired');
      // The proof is spent, so a session alone could otherwise guess its way to the backup codes.
      const guesses = await Attempts.of(turn, 'set-up-codes', setup.detail);
      if (guesses.waitSeconds > 0) return tooManyAttempts(guesses.waitSeconds);
      const secret = serverKey.open(account.id, setup.detail);
      const step = stepOfCode(secret, normalizeCode(call.input.code), turn.now);
      if (step === null) {
        await guesses.count(WRONG_CODES);
        return wrongCode(turn.now, guesses.waitSeconds);
      }

      await updateAccount(turn, account.id, { totp_secret: setup.detail, totp_step: step });
      await (await codeAttempts(turn, account.id)).clear();
      await dropAllPending(turn, account.id);
      await endOtherSessions(turn.db, call);
      const kind = account.totp_secret ? 'authenticator_replaced' : 'two_factor_on';
      await recordEvent(turn, account, kind);
      return { backupCodes: await replaceBackupCodes(turn, account.id) };
    }),
  );

  router.add(disableTwoFactor, (call) =>
    takeOwnTurn(context, call, async (turn, account) => {
      await spendTicket(turn, call, call.input.ticket);
      if (!account.totp_secret) throw new KeepsakeError('two_factor_off');
      await turnOffTwoFactor(turn, account, 'two_factor_off');
      return {};
    }),
  );

  router.add(renewBackupCodes, (call) =>
    takeOwnTurn(context, call, async (turn, account) => {
      await spendTicket(turn, call, call.input.ticket);
      if (!account.totp_secret) throw new KeepsakeError('two_factor_off');
      await recordEvent(turn, account, 'backup_codes_renewed');
      return { backupCodes: await replaceBackupCodes(turn, account.id) };
    }),
  );
}
