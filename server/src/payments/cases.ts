import { randomUUIDv7 as newId } from 'node:crypto';
import type { Bank } from '../bank/bank.ts';
import type { Tables } from '../platform/database/tables.ts';

interface NewCase {
  kind:
    | 'contradicting_outcome'
    | 'unknown_payment'
    | 'contradicting_incoming_transfer'
    | 'unreturnable_transfer'
    | 'money_in_closed_account'
    | 'unknown_card'
    | 'contradicting_card_message'
    | 'old_debt'
    | 'unplaced_topup'
    | 'stuck_payment'
    | 'stuck_between_customers'
    | 'books_do_not_add_up';
  /** The id of what it is about. A kind is listed once for each reference. */
  reference: string;
  accountId?: string;
  detail: string;
  unplaced?: Tables['cases']['unplaced'];
}

/** Records something that the bank must not settle by itself. */
export async function openCase(
  { db, clock, log }: Pick<Bank, 'db' | 'clock' | 'log'>,
  newCase: NewCase,
): Promise<void> {
  const opened = await db
    .insertInto('cases')
    .values({ id: newId(), ...newCase, createdAt: clock.now() })
    .onConflict((conflict) => conflict.doNothing())
    .returning(['id', 'kind'])
    .executeTakeFirst();

  // Without its reference, which can be an IBAN.
  if (opened) log.warn(opened, 'opened a case for operators');
}
