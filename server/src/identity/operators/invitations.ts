import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import { audited, type OperatorOrCliContext } from '../audit/audit-log.ts';
import { hashToken, randomToken } from '../auth/random-token.ts';
import type { Role } from './roles.ts';

export interface Invitation {
  role: Role;
  /** Without it, the link works for any address. */
  email?: string;
}

/** Returns a link with which one person can become an operator. */
export async function inviteOperator(
  context: OperatorOrCliContext,
  { role, email }: Invitation = { role: 'administrator' },
): Promise<string> {
  const token = randomToken();
  const expiresAt = after(context.clock.now(), DAY_MS);

  await audited(context, async (transaction) => {
    await transaction
      .insertInto('operatorInvitations')
      .values({
        tokenHash: hashToken(token),
        invitedBy: context.operatorId,
        role,
        email,
        expiresAt,
      })
      .execute();

    return { action: 'invited an operator', detail: `${email ?? 'Any address'}, as ${role}` };
  });

  return `${context.settings.publicUrl}/admin/invitations/${token}`;
}

export function findInvitation(
  { db, clock }: Bank,
  token: string,
): Promise<{ email: string | null }> {
  return db
    .selectFrom('operatorInvitations')
    .select('email')
    .where('tokenHash', '=', hashToken(token))
    .where('expiresAt', '>', clock.now())
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}
