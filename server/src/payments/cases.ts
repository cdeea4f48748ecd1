import { randomUUIDv7 as newId } from 'node:crypto';
import type { Bank } from '../bank/bank.ts';
import type { Tables } from '../platform/database/tables.ts';

interface NewCase {
  kind:
    | 'contradicting_outcome'
    | 'failed_transfer_returned'
    | 'unknown_payment'
    | 'contradicting_incoming_transfer'
    | 'unreturnable_transfer'
    | 'contradicting_collection'
    | 'money_in_closed_account'
    | 'unknown_card'
    | 'contradicting_card_message'
    | 'old_debt'
    | 'unplaced_topup'
    | 'unknown_topup'
    | 'undecided_topup'
    | 'unplaced_transfer'
    | 'differs_from_provider'
    | 'stuck_payment'
    | 'stuck_between_customers'
    | 'emergency_lock'
    | 'contradicting_dispute_outcome'
    | 'screening_hit'
    | 'monitoring_alert'
    | 'death'
    | 'books_do_not_add_up';
  /** The id of what it is about. Each reference gets at most one case of a kind. */
  reference: string;
  /** A provider may name one that we do not have. */
  accountId?: string | null;
  detail: string;
  /** Money that waits for an operator to say whose it is. */
  unplaced?: Tables['cases']['unplaced'];
  /** Its amount and parties, where `reference` leads to no record of ours that has them. */
  money?: Tables['cases']['money'];
}

export type CaseKind = NewCase['kind'];

/** Asks the operators to look at something that the bank must not decide by itself. */
export async function openCase(
  { db, clock, log }: Pick<Bank, 'db' | 'clock' | 'log'>,
  newCase: NewCase,
): Promise<void> {
  const accountId = db
    .selectFrom('accounts')
    .select('id')
    .where('id', '=', newCase.accountId ?? null);

  const opened = await db
    .insertInto('cases')
    .values({ id: newId(), ...newCase, accountId, createdAt: clock.now() })
    .onConflict((conflict) => conflict.doNothing())
    .returning(['id', 'kind'])
    .executeTakeFirst();

  // Without its reference, which can be an IBAN.
  if (opened) log.warn(opened, 'opened a case for operators');
}
