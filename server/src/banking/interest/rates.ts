import type { Day, Interest, Overview } from '@pots/contract';
import type { Database } from '../../platform/database/database.ts';

export type Rate = Interest['rates'][number];

export function rateOn(db: Database, day: Day): Promise<Overview['rate']> {
  return db
    .selectFrom('interestRates')
    .select(['annualPercent', 'capCents'])
    .where('validFrom', '<=', day)
    .orderBy('validFrom', 'desc')
    .limit(1)
    .executeTakeFirstOrThrow();
}

export function findRate(
  db: Database,
  which: { id: string } | { validFrom: Day },
): Promise<Rate | undefined> {
  return db
    .selectFrom('interestRates')
    .selectAll()
    .where((where) => where.and(which))
    .executeTakeFirst();
}

export function allRates(db: Database): Promise<Rate[]> {
  return db.selectFrom('interestRates').selectAll().orderBy('validFrom', 'desc').execute();
}
