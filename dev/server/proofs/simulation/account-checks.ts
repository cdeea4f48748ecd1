import assert from 'node:assert/strict';
import type { Overview, Pot as ShownPot } from '@pots/contract';
import { splitOnTheWire } from './actions/saving.ts';
import { choiceOf, choiceShown } from './card-checks.ts';
import type { Customer } from './customer.ts';
import type { Account, Card } from './model/account.ts';
import type { DailyLimit } from './model/daily-limit.ts';
import type { Pot } from './model/pot.ts';

/** All that the customer sees on Home must be what the model predicts. */
export async function checkAccount({ phone, account }: Customer): Promise<void> {
  const { calendar, interest, card, saving } = account;
  const shown = await phone.ask('overview', {});

  assert.deepEqual(
    {
      today: shown.today,
      state: shown.state,
      launched: new Set(shown.launched),
      pots: shown.pots.map((pot) => ({ ...factsOf(pot), lock: pot.lock })),
      totalCents: shown.totalCents,
      owedCents: shown.owedCents,
      card: [shown.card?.id, shown.card?.state, shown.card?.linkedPotId, shown.card?.linkEnd],
      switchedOff: new Set(shown.card?.switchedOff),
      waitingPurchases: (shown.waitingPurchases ?? [])
        .map(({ shopName, amountCents, foreign, potId, rule }) =>
          [shopName, amountCents, foreign?.minorUnits, choiceShown(potId, rule)].join(),
        )
        .toSorted(),
      dailyLimit: shown.dailyLimit,
      pausedTransfers: (shown.pausedTransfers ?? [])
        .map(({ transactionId, amountCents, leavesAt }) =>
          [transactionId, amountCents, Date.parse(leavesAt)].join(),
        )
        .toSorted(),
      emergencyLock: shown.emergencyLock,
      roundUpPotId: shown.roundUpPotId,
      incomeSplit: shown.incomeSplit,
      annualPercent: Number(shown.rate.annualPercent),
      accruedMilliCents: interest.isUpToDate && shown.accruedMilliCents,
    },
    {
      today: calendar.today,
      state: account.state,
      launched: calendar.launched,
      pots: account.pots.map((pot) => ({ ...factsOf(pot), lock: lockOf(pot) })),
      totalCents: account.totalCents,
      owedCents: account.owedCents,
      card: [card?.id, card?.state, card?.link.pot.id, card && linkEndOf(card)],
      switchedOff: new Set(card?.switchedOff),
      waitingPurchases: account.waitingPurchases
        .map(({ shop, price, choice }) =>
          [shop.name, price.cents, price.foreignUnits, choiceOf(choice)].join(),
        )
        .toSorted(),
      dailyLimit: limitOf(account.limit),
      pausedTransfers: account.pauses.paused
        .map(({ id, cents, pausedUntilMs }) => [id, cents, pausedUntilMs].join())
        .toSorted(),
      emergencyLock: emergencyLockOf(account),
      roundUpPotId: saving.roundUpPot?.id ?? null,
      incomeSplit: saving.split ? splitOnTheWire(saving.split) : null,
      annualPercent: calendar.rateOn(calendar.today) / 1000,
      // The product promises no figure while nights are still to be caught up.
      accruedMilliCents: interest.isUpToDate && interest.accruedMilliCents,
    },
  );
}

export async function checkLooseEnds({ phone, account }: Customer): Promise<void> {
  const { interest, owedCents, totalCents, unfinished, bills, directDebits } = account;
  const { unpaidInterestCents, ...shown } = await phone.ask('looseEnds', {});

  assert.deepEqual(shown, {
    owedCents,
    provisionalCents: account.remedies.provisionalCents,
    balanceCents: totalCents,
    pendingPayments: unfinished,
    schedules: bills.liveSchedules.length,
    announcedCollections: directDebits.announced.length,
  });
  if (interest.isUpToDate) assert.equal(unpaidInterestCents, interest.unpaidCents);
}

/** What came in less what went out is the change of the balance, in each month. */
export async function checkMonths({ phone, account }: Customer): Promise<void> {
  const { monthEnds, calendar, totalCents } = account;
  let openingCents = 0;

  for (const [month, cents] of new Map(monthEnds).set(calendar.today.slice(0, 7), totalCents)) {
    const { inCents, outCents } = await phone.ask('monthInsights', { month: `${month}-01` });

    assert.deepEqual({ [month]: inCents - outCents }, { [month]: cents - openingCents });
    openingCents = cents;
  }
}

function factsOf(pot: Pot | ShownPot): Omit<Pot, 'lock'> {
  const { id, name, balanceCents, targetCents, targetDate, planStart } = pot;

  return { id, name, balanceCents, targetCents, targetDate, planStart };
}

function lockOf({ lock }: Pot): object | null {
  const { holds, until, opensMs, isOpeningEarly } = lock;

  return holds ? { until, opensAt: new Date(opensMs).toISOString(), isOpeningEarly } : null;
}

function emergencyLockOf({ emergencyLock }: Account): Overview['emergencyLock'] {
  const { lockedMs, unlocksMs } = emergencyLock;
  const unlocksAt = unlocksMs ? new Date(unlocksMs).toISOString() : null;

  return lockedMs ? { lockedAt: new Date(lockedMs).toISOString(), unlocksAt } : undefined;
}

function linkEndOf({ link: { end } }: Card): object | null {
  return end ? { until: end.until, nextPotId: end.nextPot.id } : null;
}

function limitOf({ cents, spentCents, waitingRaise }: DailyLimit): Overview['dailyLimit'] {
  const raise = waitingRaise && {
    limitCents: waitingRaise.cents,
    startsAt: new Date(waitingRaise.startsMs).toISOString(),
  };

  return { limitCents: cents, spentTodayCents: spentCents, raise: raise ?? null };
}
