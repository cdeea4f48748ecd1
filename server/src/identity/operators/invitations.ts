import type { Bank } from '../../bank/bank.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { audited, type OperatorOrCliContext } from '../audit/audit-log.ts';
import { hashToken, randomToken } from '../auth/random-token.ts';

/** Returns a link with which one person can become an operator. */
export async function inviteOperator(context: OperatorOrCliContext): Promise<string> {
  const token = randomToken();
  const expiresAt = after(context.clock.now(), DAY_MS);

  await audited(context, async (transaction) => {
    await transaction
      .insertInto('operatorInvitations')
      .values({ tokenHash: hashToken(token), invitedBy: context.operatorId, expiresAt })
      .execute();

    return { action: 'invited an operator' };
  });

  return `${context.settings.publicUrl}/admin/invitations/${token}`;
}

export async function isOpenInvitation({ db, clock }: Bank, token: string): Promise<boolean> {
  const invitation = await db
    .selectFrom('operatorInvitations')
    .select('tokenHash')
    .where('tokenHash', '=', hashToken(token))
    .where('expiresAt', '>', clock.now())
    .executeTakeFirst();

  return invitation !== undefined;
}
