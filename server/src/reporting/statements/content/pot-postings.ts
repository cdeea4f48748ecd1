import type { Day } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';

/** What was posted to an account's pots on these booking days. Each half has its own index. */
export function potPostings(
  accountId: string,
  from: Day,
  to: Day | 'infinity',
): RawBuilder<unknown> {
  const ofPots = sql`select * from postings where account_id = ${accountId} and pot_id is not null`;

  return sql`(
    ${ofPots} and booking_day = value_day and value_day between ${from} and ${to}
    union all
    ${ofPots} and booking_day <> value_day and booking_day between ${from} and ${to}
  ) as postings`;
}
