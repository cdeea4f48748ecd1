import { limits } from '@pots/contract';
import { sql } from 'kysely';
import type { Database } from '../../platform/database/database.ts';
import type { RecallColumns } from '../../platform/database/tables/disputes.ts';

/** A payment is the money that came in, or its return. */
export type Whose = { customerId: string } | { paymentId: string };

interface ListedRecall extends Pick<
  RecallColumns<Date>,
  'paymentId' | 'reason' | 'state' | 'askedAt' | 'answerBy'
> {
  senderName: string | null;
  amountCents: number;
}

/** For operators, newest first. */
export function listRecalls(db: Database, whose: Whose): Promise<ListedRecall[]> {
  return db
    .selectFrom('recalls')
    .innerJoin('payments', 'payments.id', 'recalls.paymentId')
    .select(['paymentId', 'reason', 'recalls.state', 'askedAt', 'answerBy'])
    .select(['counterpartyName as senderName', 'amountCents'])
    .where(
      'customerId' in whose
        ? sql<boolean>`recalls.account_id = (select id from accounts where customer_id = ${whose.customerId})`
        : sql<boolean>`${whose.paymentId} in (payment_id, return_id)`,
    )
    .orderBy('askedAt', 'desc')
    .limit(limits.pageRows)
    .execute();
}
