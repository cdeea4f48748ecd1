import { addDays, BANK_TIME_ZONE, type Day } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';

/** Both are included. */
export interface Days {
  from: Day;
  to: Day;
}

export function startOfDay(
  day: Day | 'infinity' | '-infinity' | RawBuilder<unknown>,
): RawBuilder<Date> {
  return sql`((${day})::timestamp at time zone ${BANK_TIME_ZONE})`;
}

/** The day in Amsterdam of the instant in a column. */
export function dayOfColumn(column: string): RawBuilder<Day> {
  return sql`(${sql.ref(column)} at time zone ${sql.lit(BANK_TIME_ZONE)})::date`;
}

export function isOnDays(column: string, { from, to }: Days): RawBuilder<boolean> {
  const instant = sql.ref(column);

  return sql`(${instant} >= ${startOfDay(from)} and ${instant} < ${startOfDay(addDays(to, 1))})`;
}
