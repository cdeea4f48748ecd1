import assert from 'node:assert/strict';
import { limits, type Day, type RefusalCode } from '@pots/contract';
import type { Account } from '@pots/server/ledger/account.ts';
import type { Entry } from '@pots/server/ledger/entry.ts';
import {
  accountAfter,
  type DecisionContext,
  type LedgerEvent,
} from '@pots/server/ledger/operation.ts';
import type { AccountCounters } from '@pots/server/payments/counters.ts';
import {
  newPayment,
  type Payment,
  type PaymentDecision,
  type PaymentOperation,
} from '@pots/server/payments/payment.ts';
import type { Write } from '@pots/server/platform/database/bulk-write.ts';

export const YESTERDAY = '2027-01-03' as Day;
export const TODAY = '2027-01-04' as Day;
export const NOW = '2027-01-04T08:00:00.000Z';
export const IN_A_MOMENT = '2027-01-04T08:00:00.001Z';

export const sampleKey = { origin: 'bank', key: 'key', requestHash: '' } as const;

/** How an account differs from an open one with €70 in Main, €30 in Holiday and nothing counted. */
export interface Situation extends Partial<AccountCounters> {
  /** Cents by name. A pot's name is its id too. */
  pots?: Record<string, number>;
  state?: Account['state'];
  isLocked?: boolean;
  hasBlock?: boolean;
  lockedPot?: string;
}

/** A decision's effects, sorted for reading. */
interface Result {
  refusal: RefusalCode | undefined;
  payment: Payment | undefined;
  pots: Record<string, number>;
  /** What each of the bank's books gained. */
  books: Record<string, number>;
  entries: Entry[];
  /** Only those that it sets. */
  counters: object;
  /** Rows by table. */
  saved: Record<string, object[]>;
  deleted: Record<string, object[]>;
  events: LedgerEvent[];
  woken: string[];
}

export function accountIn(situation: Situation): Account {
  const { pots = { Main: 70_00, Holiday: 30_00 }, state = 'open', lockedPot } = situation;

  return {
    id: 'account',
    iban: 'NL68POTS0602815451',
    state,
    isLocked: situation.isLocked ?? false,
    hasBlock: situation.hasBlock ?? false,
    pots: Object.entries(pots).map(([name, balanceCents]) => ({
      id: name,
      name,
      isMain: name === 'Main',
      balanceCents,
      targetCents: null,
      neededCents: null,
      opensAt: name === lockedPot ? IN_A_MOMENT : null,
    })),
  };
}

export function countersIn(situation: Situation): AccountCounters {
  return {
    spentDay: null,
    spentCents: 0,
    collectedDay: null,
    collectedCents: 0,
    cashDay: null,
    cashCents: 0,
    newPhoneCents: 0,
    newPhoneUntil: null,
    owedCents: 0,
    owedSince: null,
    dailyLimitCents: limits.dailyPaymentsCents,
    raisedLimitCents: null,
    raisedLimitAt: null,
    stoppedKinds: [],
    ...situation,
  };
}

export function newContext(): DecisionContext {
  let ids = 0;

  return { now: NOW, today: TODAY, newId: () => `new ${(ids += 1)}` };
}

/** A booked transfer of €20 from Holiday, unless the facts say otherwise. */
export function storedPayment(facts: Partial<Payment> = {}): Payment {
  const usual = { id: 'stored', idempotencyKey: 'key', potId: 'Holiday', amountCents: -20_00 };

  return newPayment(accountIn({}), { kind: 'transfer_out', ...usual, ...facts }, newContext());
}

/** Decides without a database. `found` stands for what the operation reads besides the counters. */
export function decide<Found>(
  operation: PaymentOperation<Found>,
  situation: Situation = {},
  found?: Omit<Found, 'counters'>,
): Result {
  const account = accountIn(situation);
  const read = { ...found, counters: countersIn(situation) } as Found;

  return resultOf(account, operation.decide(account, read, newContext()));
}

export function resultOf(account: Account, decision: PaymentDecision): Result {
  const { refusal, payment, effects = [] } = decision;
  const { pots } = accountAfter(account, effects);
  const result: Result = {
    refusal,
    payment,
    pots: Object.fromEntries(pots.map(({ name, balanceCents }) => [name, balanceCents])),
    books: {},
    entries: [],
    counters: {},
    saved: {},
    deleted: {},
    events: [],
    woken: [],
  };

  for (const effect of effects) {
    if (effect.type === 'entry') addEntry(result, effect.entry);
    if (effect.type === 'write') addWrite(result, effect.write);
    if (effect.type === 'counters') Object.assign(result.counters, effect.values);
    if (effect.type === 'event') result.events.push(effect.event);
    if (effect.type === 'wake') result.woken.push(effect.task);
  }

  return result;
}

/** The result of a decision with no effects. */
export function withoutEffect(
  situation: Situation,
  answer: Pick<PaymentDecision, 'refusal' | 'payment'> = {},
): Result {
  return resultOf(accountIn(situation), answer);
}

function addEntry({ entries, books }: Result, entry: Entry): void {
  entries.push(entry);

  for (const { book, potId, amountCents } of entry.postings) {
    if (potId === null) books[book] = (books[book] ?? 0) + amountCents;
  }
}

function addWrite({ saved, deleted }: Result, { part, row }: Write): void {
  const [, verb, table] = /(insert into|update|delete from) (\w+)/u.exec(part.sql([])) ?? [];
  assert.ok(table);

  ((verb === 'delete from' ? deleted : saved)[table] ??= []).push(row);
}
