import { limits, Refusal } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import type { LoginChange } from '../../platform/database/tables/sign-in.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { audited, type OperatorContext } from '../audit/audit-log.ts';
import { changeLogin, lockLogin } from '../auth/logins.ts';
import { removePhones } from '../auth/sign-out.ts';
import type { WaitingWork } from '../operators/assignments.ts';
import { recoveryRejectedEmail } from './emails.ts';

export interface RecoveryCase {
  id: string;
  authUid: string;
  loginVersion: number;
  customerId: string;
  customerName: string;
  change: LoginChange;
  submittedAt: Date;
  /** When a phone of the customer was last in use, if any is signed in. */
  lastSeenAt: Date | null;
}

/** Those with a selfie, oldest first. */
export function recoveryQueue({ db }: Bank, filter: { id?: string } = {}): Promise<RecoveryCase[]> {
  return db
    .selectFrom('openRecoveries')
    .innerJoin('customers', 'customers.authUid', 'openRecoveries.authUid')
    .select(['openRecoveries.id', 'customers.authUid', 'loginVersion', 'change', 'submittedAt'])
    .select([
      'customers.id as customerId',
      fullNameInSql.as('customerName'),
      sql<Date | null>`(
        select max(last_seen_at) from phones
        where auth_uid = customers.auth_uid and revoked_at is null)`.as('lastSeenAt'),
    ])
    .where((where) => where.and({ 'openRecoveries.id': filter.id }))
    .where('submittedAt', 'is not', null)
    .$narrowType<{ submittedAt: Date }>()
    .orderBy('submittedAt')
    .limit(limits.pageRows)
    .execute();
}

export function waitingRecoveries({ db }: Bank): WaitingWork {
  return db
    .selectFrom('openRecoveries')
    .innerJoin('customers', 'customers.authUid', 'openRecoveries.authUid')
    .select(['openRecoveries.id', 'submittedAt as since', fullNameInSql.as('title')])
    .where('submittedAt', 'is not', null)
    .$narrowType<{ since: Date }>();
}

export async function findRecovery(bank: Bank, id: string): Promise<RecoveryCase> {
  const [recovery] = await recoveryQueue(bank, { id });
  if (!recovery) throw new Refusal('not_found');

  return recovery;
}

/** Approving signs every phone out: they are lost, or in the hands of whoever took the log-in. */
export async function decideRecovery(
  context: OperatorContext,
  id: string,
  decision: 'approved' | 'rejected',
): Promise<void> {
  const { authUid, loginVersion, customerId, change } = await findRecovery(context, id);
  const newAddress = 'email' in change ? change.email : undefined;

  await audited(context, async (transaction) => {
    await lockLogin(transaction, { id: authUid, version: loginVersion });
    await transaction
      .updateTable('recoveries')
      .set({ decision, decidedBy: context.operatorId, decidedAt: context.clock.now() })
      .where('id', '=', id)
      .where('decision', 'is', null)
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    if (decision === 'approved') {
      await changeLogin(context, transaction, authUid, change);
      await removePhones(context, transaction, { authUid });
    } else {
      await queueMail(context, transaction, authUid, recoveryRejectedEmail, newAddress);
    }

    return { action: `${decision} a recovery`, customerId, detail: newAddress ?? 'A new password' };
  });
}
