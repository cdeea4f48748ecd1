import { limits, Refusal, type Language, type PhotoKind } from '@pots/contract';
import { sql, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { unseal } from '../../platform/seal.ts';
import { audited, LOOKED_AT_PHOTO, type OperatorContext } from '../audit/audit-log.ts';
import { refuseUnlessCleared } from '../screening/clearance.ts';
import { approvalEmail, rejectionEmail } from './emails.ts';
import { openAccount } from './open-account.ts';

export type IdentitySubmission = Selectable<Tables['identitySubmissions']>;
export type IdentityCase = IdentitySubmission & {
  email: string;
  language: Language;
  operatorName: string | null;
};

export type IdentityDecision =
  { decision: 'approved' } | { decision: 'rejected'; rejectionReason: Record<Language, string> };

export interface IdentityQueue {
  length: number;
  /** Those who have waited longest, oldest first. */
  front: IdentitySubmission[];
}

export async function identityQueue({ db }: Bank): Promise<IdentityQueue> {
  const front = await db
    .selectFrom('identitySubmissions')
    .selectAll()
    .select(sql<number>`count(*) over ()`.as('waiting'))
    .where('decision', 'is', null)
    .orderBy('submittedAt')
    .orderBy('id')
    .limit(limits.pageRows)
    .execute();

  return { length: front[0]?.waiting ?? 0, front };
}

/** Newest first. */
export function identityCases(
  { db }: Bank,
  { id, customerId }: { id?: string; customerId?: string },
): Promise<IdentityCase[]> {
  return db
    .selectFrom('identitySubmissions')
    .innerJoin('customers', 'customers.id', 'customerId')
    .innerJoin('logins', 'logins.id', 'authUid')
    .leftJoin('operators', 'operators.id', 'decidedBy')
    .selectAll('identitySubmissions')
    .select(['logins.email', 'language', 'operators.name as operatorName'])
    .where((where) => where.and({ 'identitySubmissions.id': id, customerId }))
    .orderBy('identitySubmissions.id', 'desc')
    .execute();
}

/** The look is on record before the photo is handed over. */
export async function lookAtPhoto(
  context: OperatorContext,
  which: { submissionId: string; kind: PhotoKind } | { recoveryId: string },
): Promise<Buffer> {
  const { id, kind, sealedJpeg, customerId } = await context.db
    .selectFrom('photos')
    .innerJoin('customers', 'customers.authUid', 'photos.authUid')
    .select(['photos.id', 'kind', 'sealedJpeg', 'customers.id as customerId'])
    .where((where) => where.and(which))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  await audited(context, async () => ({ action: LOOKED_AT_PHOTO, customerId, detail: kind }));

  return unseal(context.settings, id, sealedJpeg);
}

/** A submission that another operator has decided first is not found. */
export async function decideIdentity(
  context: OperatorContext,
  submissionId: string,
  verdict: IdentityDecision,
): Promise<void> {
  if (verdict.decision === 'approved') await refuseUnlessCleared(context, submissionId);

  await audited(context, async (transaction) => {
    const { customerId, attempt } = await transaction
      .updateTable('identitySubmissions')
      .set({ ...verdict, decidedBy: context.operatorId, decidedAt: context.clock.now() })
      .where('id', '=', submissionId)
      .where('decision', 'is', null)
      .returning(['customerId', 'attempt'])
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    const { authUid, ...names } = await transaction
      .updateTable('customers')
      .set({ kycState: verdict.decision })
      .where('id', '=', customerId)
      .returning(['firstName', 'lastName', 'authUid'])
      .executeTakeFirstOrThrow();

    if (verdict.decision === 'approved') {
      const iban = await openAccount(context, transaction, customerId);
      await queueMail(context, transaction, authUid, approvalEmail(names, iban));

      return { action: 'approved an identity', customerId };
    }

    const canResubmit = attempt < limits.identitySubmissions;
    await queueMail(
      context,
      transaction,
      authUid,
      rejectionEmail(names, verdict.rejectionReason, canResubmit),
    );

    return { action: 'rejected an identity', customerId, detail: verdict.rejectionReason.en };
  });
}
