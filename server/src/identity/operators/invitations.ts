import type { Bank } from '../../bank/bank.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { audited, type DeskOrCommand } from '../audit/audit-log.ts';
import { hashToken, randomToken } from '../auth/random-token.ts';

/** Returns a link with which one person can become an operator. */
export async function inviteOperator(desk: DeskOrCommand): Promise<string> {
  const token = randomToken();
  const expiresAt = after(desk.clock.now(), DAY_MS);

  await audited(desk, async (transaction) => {
    await transaction
      .insertInto('operatorInvitations')
      .values({ tokenHash: hashToken(token), invitedBy: desk.operatorId, expiresAt })
      .execute();

    return { action: 'invited an operator' };
  });

  return `${desk.settings.publicUrl}/admin/invitations/${token}`;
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
