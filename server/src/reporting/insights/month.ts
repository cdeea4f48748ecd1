import {
  dayOf,
  monthOf,
  partyNameOf,
  type Category,
  type Day,
  type MonthInsights,
  type TransactionKind,
} from '@pots/contract';
import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { today } from '../../platform/clock.ts';
import { isOnDays, type Days } from '../../platform/database/bank-days.ts';
import type { Database } from '../../platform/database/database.ts';
import { bookedAmounts } from './booked-amounts.ts';
import { daysBefore, monthsAround, wholeMonth } from './calendar-month.ts';
import { readOutByMonth } from './out-by-month.ts';

const LISTED_SHOPS = 50;

/** The amounts that belong to one pot, category and counterparty. */
interface Group {
  isIncome: boolean;
  potId: string;
  category: Category;
  partyKey: string | null;
  kind: TransactionKind;
  counterpartyName: string | null;
  outCents: number;
  count: number;
}

export const monthInsights: Handler<'monthInsights'> = async (bank, input, { accountId }) => {
  const { db } = bank;
  const day = today(bank.clock);
  const month = monthOf(input.month);

  const [groups, before, months] = await Promise.all([
    readGroups(db, accountId, wholeMonth(month)),
    readGroups(db, accountId, daysBefore(month, day)),
    readMonthsAround(db, accountId, month, day),
  ]);
  const income = groups.filter(({ isIncome }) => isIncome);
  const spent = groups.filter(({ isIncome }) => !isIncome);
  const spentBefore = before.filter(({ isIncome }) => !isIncome);
  const outCents = outOf(spent);

  return {
    month,
    isRunning: month === monthOf(day),
    inCents: -outOf(income),
    outCents,
    beforeCents: outOf(spentBefore),
    pots: await byPot(db, accountId, spent),
    categories: byCategory(spent, spentBefore),
    shops: byShop(spent, spentBefore),
    // A payment may have come between the two reads.
    months: months.map((one) => (one.month === month ? { month, outCents } : one)),
  };
};

/** Newest first. */
async function readGroups(db: Database, accountId: string, days: Days): Promise<Group[]> {
  const { rows } = await sql<Group>`
    select is_income, pot_id, category, party_key, kind,
      (array_agg(counterparty_name order by position desc))[1] as counterparty_name,
      -sum(cents)::bigint as out_cents,
      count(*) filter (where is_own and cents < 0 and ${isOnDays('created_at', days)}) as count
    from ${bookedAmounts(accountId, days)}
    where cents <> 0
    group by is_income, pot_id, category, party_key, kind
    order by max(position) desc`.execute(db);

  return rows;
}

async function readMonthsAround(
  db: Database,
  accountId: string,
  month: Day,
  day: Day,
): Promise<MonthInsights['months']> {
  const { openedAt } = await db
    .selectFrom('accounts')
    .select('openedAt')
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();

  return readOutByMonth(db, accountId, monthsAround(month, monthOf(dayOf(openedAt)), monthOf(day)));
}

async function byPot(
  db: Database,
  accountId: string,
  spent: Group[],
): Promise<MonthInsights['pots']> {
  const groups = Map.groupBy(spent, ({ potId }) => potId);
  const pots = await db
    .selectFrom('pots')
    .select(['id as potId', 'name as potName', 'colour'])
    .where('accountId', '=', accountId)
    .orderBy('sortOrder')
    .execute();

  return pots
    .map((pot) => ({ ...pot, outCents: outOf(groups.get(pot.potId)) }))
    .filter(({ outCents }) => outCents !== 0)
    .sort(largestFirst);
}

function byCategory(spent: Group[], before: Group[]): MonthInsights['categories'] {
  const [now, then] = [spent, before].map((groups) => Map.groupBy(groups, (one) => one.category));

  return [...new Set([...spent, ...before].map(({ category }) => category))]
    .map((category) => ({
      category,
      outCents: outOf(now?.get(category)),
      beforeCents: outOf(then?.get(category)),
    }))
    .sort(largestFirst);
}

/** A shop has the name and the category of its newest payment. */
function byShop(spent: Group[], before: Group[]): MonthInsights['shops'] {
  const then = Map.groupBy(before, ({ partyKey }) => partyKey);

  return [...Map.groupBy(spent, ({ partyKey }) => partyKey)]
    .flatMap(([partyKey, groups]) => {
      const [newest] = groups;
      return partyKey && newest ? { partyKey, newest, groups, outCents: outOf(groups) } : [];
    })
    .sort(largestFirst)
    .slice(0, LISTED_SHOPS)
    .map(({ partyKey, newest, groups, outCents }) => ({
      partyKey,
      name: partyNameOf(newest) ?? partyKey,
      category: newest.category,
      count: groups.reduce((sum, { count }) => sum + count, 0),
      outCents,
      beforeCents: outOf(then.get(partyKey)),
    }));
}

function outOf(groups: Group[] = []): number {
  return groups.reduce((sum, { outCents }) => sum + outCents, 0);
}

function largestFirst(a: { outCents: number }, b: { outCents: number }): number {
  return b.outCents - a.outCents;
}
