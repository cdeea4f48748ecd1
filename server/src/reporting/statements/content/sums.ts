import { addDays, BANK_TIME_ZONE, type Day } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Database } from '../../../platform/database/database.ts';
import type { Period } from './period.ts';
import { potPostings } from './pot-postings.ts';

interface Ends {
  openingCents: number;
  closingCents: number;
}

// Debts and interest are posted on the bank's side, which no index covers. A payment keeps the
// same amounts and day, and once it is booked those never change.
const dayBooked = sql<Day>`(booked_at at time zone ${BANK_TIME_ZONE})::date`;

function sumUpTo(last: Day, cents: RawBuilder<number>): RawBuilder<number> {
  return sql`coalesce(sum(${cents}) filter (where ${dayBooked} <= ${last}), 0)::bigint`;
}

/** What all pots held together. It is worked back from today, because most ask for a recent period. */
export function readBalances(db: Database, accountId: string, { from, to }: Period): Promise<Ends> {
  const ends = sql<Ends>`(
    select now.cents - since_opening as opening_cents, now.cents - since_closing as closing_cents
    from (
      select sum(balance_cents)::bigint as cents from pots
      where account_id = ${accountId} and archived_at is null
    ) as now, (
      select coalesce(sum(amount_cents), 0)::bigint as since_opening,
        coalesce(sum(amount_cents) filter (where booking_day > ${to}), 0)::bigint as since_closing
      from ${potPostings(accountId, from, 'infinity')}
    ) as posted)`;

  return db.selectFrom(ends.as('ends')).selectAll().executeTakeFirstOrThrow();
}

/** What card settlements took beyond their pots, less the repayments. */
export function readDebts(db: Database, accountId: string, { from, to }: Period): Promise<Ends> {
  const cents = sql<number>`case when kind = 'repayment' then amount_cents else owed_cents end`;

  return db
    .selectFrom('payments')
    .select(sumUpTo(addDays(from, -1), cents).as('openingCents'))
    .select(sumUpTo(to, cents).as('closingCents'))
    .where('accountId', '=', accountId)
    .where(sql<boolean>`(owed_cents > 0 or kind = 'repayment')`)
    .executeTakeFirstOrThrow();
}

/** Interest counts on the day on which it was booked, whichever month earned it. */
export async function readInterestCents(
  db: Database,
  accountId: string,
  { from, to }: Period,
): Promise<number> {
  const { cents } = await db
    .selectFrom('payments')
    .select(sumUpTo(to, sql`amount_cents`).as('cents'))
    .where((where) => where.and({ accountId, kind: 'interest' }))
    .where(dayBooked, '>=', from)
    .executeTakeFirstOrThrow();

  return cents;
}
