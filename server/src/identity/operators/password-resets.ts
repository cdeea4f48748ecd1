import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import type { ChallengeIntent } from '../../platform/database/tables/sign-in.ts';
import { audited, type OperatorOrCliContext } from '../audit/audit-log.ts';
import { startChallenge } from '../auth/challenges.ts';
import { hashNewPassword } from '../auth/passwords.ts';
import { hashToken, randomToken } from '../auth/random-token.ts';
import { nameAndAddress } from './operators.ts';
import { signOutEverywhere } from './sessions.ts';

type Resetting = Extract<ChallengeIntent, { purpose: 'operator_reset_password' }>;

export interface PasswordReset {
  tokenHash: string;
  operatorId: string;
  email: string;
}

/**
 * Returns a link with which an operator chooses a new password, in place of any earlier link. It also
 * takes a code from their mailbox, so whoever makes the link cannot act under their name.
 */
export async function offerPasswordReset(
  context: OperatorOrCliContext,
  id: string,
): Promise<string> {
  const token = randomToken();
  const reset = { tokenHash: hashToken(token), expiresAt: after(context.clock.now(), DAY_MS) };

  await audited(context, async (transaction) => {
    const operator = await transaction
      .selectFrom('operators')
      .select(['name', 'email'])
      .where('id', '=', id)
      .where('disabledAt', 'is', null)
      .forShare()
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    await transaction
      .insertInto('operatorPasswordResets')
      .values({ operatorId: id, ...reset })
      .onConflict((conflict) => conflict.column('operatorId').doUpdateSet(reset))
      .execute();

    return { action: 'made a password link', detail: nameAndAddress(operator) };
  });

  return `${context.settings.publicUrl}/admin/password-resets/${token}`;
}

export function findPasswordReset({ db, clock }: Bank, token: string): Promise<PasswordReset> {
  return db
    .selectFrom('operatorPasswordResets')
    .innerJoin('operators', 'operators.id', 'operatorId')
    .select(['tokenHash', 'operatorId', 'email'])
    .where('tokenHash', '=', hashToken(token))
    .where('expiresAt', '>', clock.now())
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

/** E-mails a code and returns the challenge's id. The link lasts until the code is typed. */
export async function startPasswordReset(
  bank: Bank,
  { email, ...reset }: PasswordReset,
  password: string,
): Promise<string> {
  const passwordHash = await hashNewPassword({ email, password });
  const intent: Resetting = { purpose: 'operator_reset_password', ...reset, passwordHash };

  return startChallenge(bank, { email, language: 'en', intent });
}

export function finishPasswordReset(
  { db, clock }: Bank,
  { operatorId, tokenHash, passwordHash }: Resetting,
): Promise<void> {
  return audited({ db, clock, operatorId }, async (transaction) => {
    await transaction
      .updateTable('operators')
      .set({ passwordHash })
      .where('id', '=', operatorId)
      .execute();

    await transaction
      .deleteFrom('operatorPasswordResets')
      .where('tokenHash', '=', tokenHash)
      .returning('tokenHash')
      .executeTakeFirstOrThrow(() => new Refusal('code_expired'));
    await signOutEverywhere(transaction, operatorId);

    return { action: 'chose a new password' };
  });
}
