import { limits, Refusal, type DailyLimit } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { limitAt, spendingWith, type OwnLimit, type Spending } from '../../payments/counters.ts';
import { after, HOUR_MS, ifAhead, today, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { limitRaised } from './messages.ts';

export const DAILY_LIMIT_COLUMNS = [
  'dailyLimitCents',
  'raisedLimitCents',
  'raisedLimitAt',
  'spentDay',
  'spentCents',
] as const;

export const lowerDailyLimit: Handler<'lowerDailyLimit'> = (
  { db, clock },
  { limitCents },
  { accountId },
) =>
  withAccountLock(db, accountId, async (transaction) => {
    const current = await readDailyLimit(transaction, clock, accountId);
    if (limitCents > current.limitCents) throw new Refusal('limit_not_lower');

    await setLimit(transaction, accountId, {
      dailyLimitCents: limitCents,
      raisedLimitCents: null,
      raisedLimitAt: null,
    });

    return { ...current, limitCents, raise: null };
  });

export const raiseDailyLimit: Handler<'raiseDailyLimit'> = async (bank, input, { accountId }) => {
  const { db, clock } = bank;

  await changeOnce(db, accountId, keyOfRequest('raiseDailyLimit', input), async (transaction) => {
    const current = await readDailyLimit(transaction, clock, accountId);
    if (input.limitCents <= current.limitCents) throw new Refusal('limit_not_higher');

    await setLimit(transaction, accountId, {
      dailyLimitCents: current.limitCents,
      raisedLimitCents: input.limitCents,
      raisedLimitAt: after(clock.now(), limits.limitRaiseHours * HOUR_MS),
    });
    await tell(bank, transaction, accountId, news(limitRaised, { limitCents: input.limitCents }));
  });

  return readDailyLimit(db, clock, accountId);
};

export function toDailyLimit(account: OwnLimit & Spending, clock: Clock): DailyLimit {
  const { raisedLimitCents } = account;
  const startsAt = ifAhead(account.raisedLimitAt, clock)?.toISOString();

  return {
    limitCents: limitAt(account, clock.now().toISOString()),
    spentTodayCents: spendingWith(account, 0, today(clock)).spentCents,
    raise: startsAt && raisedLimitCents ? { limitCents: raisedLimitCents, startsAt } : null,
  };
}

async function readDailyLimit(db: Database, clock: Clock, accountId: string): Promise<DailyLimit> {
  const account = await db
    .selectFrom('accounts')
    .select(DAILY_LIMIT_COLUMNS)
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();

  return toDailyLimit(account, clock);
}

async function setLimit(db: Database, accountId: string, limit: OwnLimit): Promise<void> {
  await db.updateTable('accounts').set(limit).where('id', '=', accountId).execute();
}
