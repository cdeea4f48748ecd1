import { addMonths, type Day, type InterestMonth } from '@pots/contract';
import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import type { Database } from '../../platform/database/database.ts';
import { carriedInto, isInMonth } from './accrued.ts';
import { allRates } from './rates.ts';
import { shareOut } from './share-out.ts';

export const interest: Handler<'interest'> = async ({ db }, _input, { accountId }) => ({
  rates: await allRates(db),
  payouts: await db
    .selectFrom('interestPayouts')
    .select(['month', 'paidCents'])
    .where('accountId', '=', accountId)
    .orderBy('month', 'desc')
    .execute(),
});

// One snapshot, because past balances are worked back from today's.
export const interestMonth: Handler<'interestMonth'> = ({ db }, { month }, { accountId }) =>
  db
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute(async (snapshot) => {
      const days = await daysOf(snapshot, accountId, month);

      const { carriedInMilliCents } = await snapshot
        .selectFrom('accounts')
        .select(carriedInto(month).as('carriedInMilliCents'))
        .where('id', '=', accountId)
        .executeTakeFirstOrThrow();

      const payout = await snapshot
        .selectFrom('interestPayouts')
        .select(['paidCents', 'carriedMilliCents', 'transactionId as paidInTransactionId'])
        .where((where) => where.and({ accountId, month }))
        .executeTakeFirst();

      return {
        days,
        pots: await earnedByPots(snapshot, accountId, month, days),
        carriedInMilliCents,
        payout: payout ?? null,
      };
    });

function daysOf(db: Database, accountId: string, month: Day): Promise<InterestMonth['days']> {
  const annualPercent = sql<string>`(
    select annual_percent from interest_rates
    where valid_from <= date order by valid_from desc limit 1)`;

  return db
    .selectFrom('interestAccruals')
    .select(['date', 'eligibleCents', 'accruedMilliCents', annualPercent.as('annualPercent')])
    .where('accountId', '=', accountId)
    .where(isInMonth(month))
    .orderBy('date')
    .execute();
}

/** Interest is earned by the account. Each day's is shared out by the pots' closing balances. */
async function earnedByPots(
  db: Database,
  accountId: string,
  month: Day,
  days: InterestMonth['days'],
): Promise<InterestMonth['pots']> {
  // All that came after the month counts as one day.
  const day = sql<Day>`least(value_day, ${addMonths(month, 1)})`.as('day');

  const changes = await db
    .selectFrom('postings')
    .select(['potId', day, sql<number>`sum(amount_cents)::bigint`.as('cents')])
    .where('accountId', '=', accountId)
    .where('potId', 'is not', null)
    .where('valueDay', '>', month)
    .groupBy(['potId', 'day'])
    .execute();
  const changesByPot = Map.groupBy(changes, ({ potId }) => potId);

  // A pot that was deleted since has postings that emptied it.
  const pots = await db
    .selectFrom('pots')
    .select(['id', 'name', 'colour', 'balanceCents'])
    .where(
      sql<boolean>`account_id = ${accountId} and archived_at is null or id = any(${[...changesByPot.keys()]})`,
    )
    .orderBy('sortOrder')
    .execute();

  const sharesByDay = days.map(({ date, accruedMilliCents }) => {
    const closingCents = pots.map(({ id, balanceCents }) =>
      (changesByPot.get(id) ?? []).reduce(
        (cents, change) => (change.day > date ? cents - change.cents : cents),
        balanceCents,
      ),
    );
    return shareOut(accruedMilliCents, closingCents);
  });

  return pots
    .map(({ id, name, colour }, index) => ({
      id,
      name,
      colour,
      accruedMilliCents: sharesByDay.reduce((sum, shares) => sum + (shares[index] ?? 0), 0),
    }))
    .filter(({ accruedMilliCents }) => accruedMilliCents > 0);
}
