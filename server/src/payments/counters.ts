import type { Day, StoppableKind } from '@pots/contract';
import { defineAccountRead, defineCounters, type Effect } from '../ledger/operation.ts';
import type { Columns } from '../platform/database/columns.ts';
import { STOPPED_KINDS } from './stoppages.ts';

/** What counts towards the daily limit, on the last day that anything did. */
export interface Spending {
  spentDay: Day | null;
  spentCents: number;
}

/** The same for direct debits, which count only towards the bank's limit. */
interface Collecting {
  collectedDay: Day | null;
  collectedCents: number;
}

/** The same for cash, which has a limit of its own as well. */
interface Cash {
  cashDay: Day | null;
  cashCents: number;
}

/** What new phones have sent. They share one limit, until the last that paid is no longer new. */
interface NewPhoneSpending {
  newPhoneCents: number;
  newPhoneUntil: string | null;
}

interface Debt {
  owedCents: number;
  owedSince: Day | null;
}

/** The daily limit that the customer chose, and a raise that counts from `raisedLimitAt`. */
export interface OwnLimit<Instant = Date> {
  dailyLimitCents: number;
  raisedLimitCents: number | null;
  raisedLimitAt: Instant | null;
}

type OwnCounters = Spending & Collecting & Cash & NewPhoneSpending & Debt & OwnLimit<string>;

/** The same for all accounts. It is read with the counters, so that it costs a payment no look-up. */
interface Stoppages {
  stoppedKinds: StoppableKind[];
}

/** What the checks on money going out need to know of an account. */
export type AccountCounters = OwnCounters & Stoppages;

export const SPENDING_COLUMNS: Columns<Spending> = { spentDay: 'date', spentCents: 'bigint' };
const COLLECTING_COLUMNS: Columns<Collecting> = { collectedDay: 'date', collectedCents: 'bigint' };
const CASH_COLUMNS: Columns<Cash> = { cashDay: 'date', cashCents: 'bigint' };
const NEW_PHONE_COLUMNS: Columns<NewPhoneSpending> = {
  newPhoneCents: 'bigint',
  newPhoneUntil: 'timestamptz',
};
const DEBT_COLUMNS: Columns<Debt> = { owedCents: 'bigint', owedSince: 'date' };

export const readCounters = defineAccountRead<OwnCounters, Stoppages>(
  {
    ...SPENDING_COLUMNS,
    ...COLLECTING_COLUMNS,
    ...CASH_COLUMNS,
    ...NEW_PHONE_COLUMNS,
    ...DEBT_COLUMNS,
    dailyLimitCents: 'bigint',
    raisedLimitCents: 'bigint',
    raisedLimitAt: 'timestamptz',
  },
  { stoppedKinds: STOPPED_KINDS },
);

export const saveSpending = defineCounters<Spending>(SPENDING_COLUMNS);
export const saveNewPhoneSpending = defineCounters<NewPhoneSpending>(NEW_PHONE_COLUMNS);
export const saveDebt = defineCounters<Debt>(DEBT_COLUMNS);
const saveCollecting = defineCounters<Collecting>(COLLECTING_COLUMNS);
const saveCash = defineCounters<Cash>(CASH_COLUMNS);

export function collected({ collectedDay, collectedCents }: Collecting): Spending {
  return { spentDay: collectedDay, spentCents: collectedCents };
}

export function saveCollected({ spentDay, spentCents }: Spending): Effect {
  return saveCollecting({ collectedDay: spentDay, collectedCents: spentCents });
}

export function withdrawn({ cashDay, cashCents }: Cash): Spending {
  return { spentDay: cashDay, spentCents: cashCents };
}

export function saveWithdrawn({ spentDay, spentCents }: Spending): Effect {
  // A payment that a later message turns into cash can free more than it counted.
  return saveCash({ cashDay: spentDay, cashCents: Math.max(0, spentCents) });
}

export function addDebt(debt: Debt, owedCents: number, today: Day): Effect[] {
  if (owedCents === 0) return [];

  return [saveDebt({ owedCents: debt.owedCents + owedCents, owedSince: debt.owedSince ?? today })];
}

export function limitAt(limit: OwnLimit<Date | string>, now: string): number {
  const { dailyLimitCents, raisedLimitCents, raisedLimitAt } = limit;
  const isRaised = raisedLimitCents && raisedLimitAt && new Date(raisedLimitAt) <= new Date(now);

  return isRaised ? raisedLimitCents : dailyLimitCents;
}

export function spendingWith(
  { spentDay, spentCents }: Spending,
  amountCents: number,
  today: Day,
): Spending {
  // "Or later": just before midnight, another server's clock may already be in tomorrow.
  const isSameDay = spentDay !== null && spentDay >= today;

  return isSameDay
    ? { spentDay, spentCents: spentCents + amountCents }
    : { spentDay: today, spentCents: amountCents };
}

/** Money that comes back frees room only if it was counted on the same day. */
export function spendingWithout(
  { spentDay, spentCents }: Spending,
  amountCents: number,
  countedOn: Day | null,
): Spending {
  return { spentDay, spentCents: countedOn === spentDay ? spentCents - amountCents : spentCents };
}

export function newPhoneSpendingWith(
  { newPhoneCents, newPhoneUntil }: NewPhoneSpending,
  amountCents: number,
  phoneNewUntil: Date,
  now: string,
): NewPhoneSpending {
  const until = phoneNewUntil.toISOString();
  if (!newPhoneUntil || newPhoneUntil <= now) {
    return { newPhoneCents: amountCents, newPhoneUntil: until };
  }

  return {
    newPhoneCents: newPhoneCents + amountCents,
    newPhoneUntil: until > newPhoneUntil ? until : newPhoneUntil,
  };
}
