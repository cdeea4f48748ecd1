import { dayOf, type Day } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { potPostings } from '../statements/content/pot-postings.ts';
import type { PaymentFile } from './payment-files.ts';

export interface PostingOfPayment {
  entryId: string;
  /** The step of the payment that its entry books. */
  step: string;
  createdAt: Date;
  bookingDay: Day;
  valueDay: Day;
  book: string;
  potName: string | null;
  amountCents: number;
}

/**
 * Both sides of each entry, oldest first. An index from a payment to its postings would slow every
 * payment down, so this reads the bank's postings of the few days on which the payment took a step.
 */
export async function postingsOf(bank: Bank, payment: PaymentFile): Promise<PostingOfPayment[]> {
  const days = await daysWithSteps(bank, payment);
  const isOnSuchADay = sql.join(
    days.map((day) => sql`booking_day = ${day}`),
    sql` or `,
  );

  const { rows } = await sql<PostingOfPayment>`
    select entry_id, entry.kind as step, entry.created_at, booking_day, value_day, book, amount_cents,
      (select name from pots where pots.id = pot_id) as pot_name
    from postings, lateral (select * from entries where id = entry_id limit 1) as entry
    where (${isOnSuchADay}) and postings.account_id = ${payment.accountId}
      and payment_id = ${payment.id}
    order by entry.created_at, entry_id, amount_cents`.execute(bank.db);

  return rows;
}

/** Those that the payment records, and those on which a reservation was raised or lowered. */
async function daysWithSteps({ db }: Bank, payment: PaymentFile): Promise<Day[]> {
  const { id, accountId, state, createdAt, bookedAt, undoneAt } = payment;
  const recorded = [createdAt, bookedAt, undoneAt].flatMap((at) => (at ? dayOf(at) : []));
  const lastDay = state === 'pending' ? undefined : recorded.toSorted().at(-1);

  const { rows } = await sql<{ bookingDay: Day }>`
    select distinct booking_day
    from ${potPostings(accountId, dayOf(createdAt), lastDay ?? 'infinity')}
    where (select payment_id from entries where entries.id = entry_id) = ${id}`.execute(db);

  return [...new Set([...recorded, ...rows.map(({ bookingDay }) => bookingDay)])];
}
