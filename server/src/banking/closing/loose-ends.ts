import { monthOf, type Day, type LooseEnds } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { keyOfRequest, type IdempotencyKey } from '../../ledger/idempotency.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { before, HOUR_MS, today, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { livePots } from '../accounts/live-pots.ts';
import { countBills } from '../bills/bills.ts';
import { accruedIn, wholeCents } from '../interest/accrued.ts';
import { payInterest, unpaidInterest } from '../interest/operations/pay-interest.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';

// A top-up that is still open after this long was abandoned.
const CHECKOUT_MS = HOUR_MS;

export const looseEnds: Handler<'looseEnds'> = ({ db, clock }, _input, { accountId }) =>
  readLooseEnds(db, clock, accountId);

export const payInterestNow: Handler<'payInterestNow'> = async (bank, input, { accountId }) => {
  await payInterestSoFar(bank, accountId, keyOfRequest('payInterestNow', input));

  return readLooseEnds(bank.db, bank.clock, accountId);
};

/** This month's whole cents, ahead of the first. */
export async function payInterestSoFar(
  bank: Bank,
  accountId: string,
  key: IdempotencyKey,
): Promise<void> {
  const day = today(bank.clock);
  await refuseWhileInterestRuns(bank.db, day);

  const month = monthOf(day);
  const { earnedCents } = await readInterestAndDebt(bank.db, accountId, month);

  await submitOrRefuse(bank, accountId, payInterest(key, { month, earnedCents }));
}

export async function readLooseEnds(
  db: Database,
  clock: Clock,
  accountId: string,
): Promise<LooseEnds> {
  const { unpaidInterestCents, owedCents } = await readInterestAndDebt(
    db,
    accountId,
    monthOf(today(clock)),
  );
  const pots = await livePots(db, clock, accountId);

  const { pendingPayments } = await db
    .selectFrom('pendingPayments')
    .select(({ fn }) => fn.countAll<number>().as('pendingPayments'))
    .where(
      'potId',
      'in',
      pots.map(({ id }) => id),
    )
    .executeTakeFirstOrThrow();
  const { openTopups } = await db
    .selectFrom('topups')
    .select(({ fn }) => fn.countAll<number>().as('openTopups'))
    .where((where) => where.and({ accountId, status: 'open' }))
    // A visitor's checkout does not count, or any stranger could hold up the closing.
    .where('paymentRequestId', 'is', null)
    .where('createdAt', '>', before(clock.now(), CHECKOUT_MS))
    .executeTakeFirstOrThrow();
  const { provisionalCents } = await db
    .selectFrom('disputes')
    .select(sql<number>`coalesce(sum(advanced_cents), 0)::bigint`.as('provisionalCents'))
    .where('accountId', '=', accountId)
    .executeTakeFirstOrThrow();
  const balanceCents = pots.reduce((total, pot) => total + pot.balanceCents, 0);

  return {
    unpaidInterestCents,
    owedCents,
    provisionalCents,
    balanceCents,
    pendingPayments: pendingPayments + openTopups,
    ...(await countBills(db, accountId)),
  };
}

async function readInterestAndDebt(
  db: Database,
  accountId: string,
  month: Day,
): Promise<Record<'earnedCents' | 'unpaidInterestCents' | 'owedCents', number>> {
  const { milliCents, owedCents, ...paid } = await db
    .selectFrom('accounts')
    .select(['owedCents', 'interestMonth', 'interestPaidCents', accruedIn(month).as('milliCents')])
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();
  const earnedCents = wholeCents(milliCents);

  return {
    earnedCents,
    unpaidInterestCents: unpaidInterest(paid, { month, earnedCents }),
    owedCents,
  };
}
