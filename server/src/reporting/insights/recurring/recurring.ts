import {
  addMonths,
  daysOf,
  guessCategory,
  type Category,
  type Day,
  type Recurring,
  type Rhythm,
} from '@pots/contract';
import { partyKeyOfCreditor } from '../../../banking/direct-debits/operations/collection.ts';
import { potFor } from '../../../banking/forecast/rules/coming.ts';
import { expectedDays } from '../../../banking/forecast/rules/expected-days.ts';
import { isSameMatter } from '../../../banking/forecast/rules/recognise.ts';
import type {
  KnownCollection,
  KnownSchedule,
  Situation,
} from '../../../banking/forecast/rules/situation.ts';
import { potOrMain } from '../../../ledger/account.ts';
import { nameOf, regularsAmong, type Charge, type RegularCharge } from './history.ts';
import { priceBefore, riseOf } from './prices.ts';

const TIMES_A_YEAR: Record<Rhythm, number> = {
  week: 52,
  four_weeks: 13,
  month: 12,
  quarter: 4,
  year: 1,
};
/** Far enough for the next of a quarterly payment. */
const AHEAD_MONTHS = 4;

/** The forecast's situation, with a longer and fuller history of what was paid. */
export interface Outgoings extends Situation {
  /** Newest first. */
  paid: Charge[];
  /** Of schedules and announced collections, by their ids. */
  descriptions: Map<string, string>;
}

/** Schedules, direct debits and recognised subscriptions, each once and dearest first. */
export function recurringOf(outgoings: Outgoings, today: Day): Recurring[] {
  const { state, schedules, collections, creditors, paid } = outgoings;
  if (state === 'closed') return [];

  const blocked = creditors.filter(({ status }) => status === 'blocked');
  const charges = [...collections.map((one) => announced(outgoings, one)), ...paid].filter(
    ({ party }) => !blocked.some(({ creditorId }) => creditorId === party),
  );
  const regulars = regularsAmong(charges);
  const withoutRhythm = charges.filter(
    ({ kind, party }) =>
      kind === 'direct_debit' && !regulars.some(({ latest }) => latest.party === party),
  );

  return [
    ...schedules.flatMap((schedule) => scheduled(outgoings, schedule, today)),
    ...regulars.flatMap((regular) => recognised(outgoings, regular, today)),
    ...[...Map.groupBy(withoutRhythm, ({ party }) => party).values()].flatMap((debits) =>
      irregular(outgoings, debits),
    ),
  ].sort((a, b) => b.yearCents - a.yearCents);
}

function scheduled(outgoings: Outgoings, schedule: KnownSchedule, today: Day): Recurring[] {
  const { id, payeeName: name, iban, every, amountCents, nextDay, lastDay, skippedDay } = schedule;
  if (!name || !every || !nextDay) return [];

  const last = outgoings.paid.find(({ scheduleId }) => scheduleId === id);
  const endsWithinYear = lastDay && lastDay < addMonths(today, 12);
  const times = endsWithinYear ? daysOf(schedule, nextDay, lastDay).length : TIMES_A_YEAR[every];
  const comingDays = daysOf(schedule, nextDay, addMonths(nextDay, 12));

  return [
    {
      name,
      partyKey: iban,
      category: last?.category ?? categoryOfUnpaid(outgoings, { id, name, partyKey: iban }),
      potId: potOrMain(outgoings, schedule.potId).id,
      every,
      amountCents,
      yearCents: amountCents * times,
      wasCents: null,
      nextDay: comingDays.find((day) => day !== skippedDay) ?? null,
      scheduleId: id,
      lastTransactionId: last?.paymentId ?? null,
    },
  ];
}

function recognised(outgoings: Outgoings, regular: RegularCharge, today: Day): Recurring[] {
  const { every, latest, payments } = regular;
  const { schedules } = outgoings;
  const [expectedDay] = expectedDays(regular, schedules, today, addMonths(today, AHEAD_MONTHS));
  const nextDay = firstAnnouncedDay(payments) ?? expectedDay;
  const isScheduled = schedules.some(
    (one) =>
      one.every && one.iban === latest.party && isSameMatter(one.amountCents, latest.amountCents),
  );
  if (!nextDay || isScheduled) return [];

  // The forecast is cautious about an amount. Here a fixed price that has changed counts at once.
  const isFixed = priceBefore(payments) ?? latest.amountCents === payments[1]?.amountCents;
  const amountCents = isFixed ? latest.amountCents : regular.amountCents;
  // An announcement of the same price again does not make a rise old news.
  const newest = payments.findIndex(
    (one, index) => one.paymentId ?? one.amountCents !== payments[index + 1]?.amountCents,
  );
  const riseCents = riseOf(payments.slice(newest));

  return [
    {
      ...partyOf(outgoings, latest, payments, nextDay),
      every,
      amountCents,
      yearCents: amountCents * TIMES_A_YEAR[every],
      wasCents: riseCents > 0 ? amountCents - riseCents : null,
      nextDay,
    },
  ];
}

/** A creditor that has collected once, yearly, or whenever it likes. Nothing is guessed for it. */
function irregular(outgoings: Outgoings, debits: Charge[]): Recurring[] {
  const [latest] = debits;
  if (!latest) return [];

  return [
    {
      ...partyOf(outgoings, latest, debits, latest.day),
      every: null,
      amountCents: latest.amountCents,
      yearCents: debits.reduce((sum, { amountCents }) => sum + amountCents, 0),
      wasCents: null,
      nextDay: firstAnnouncedDay(debits) ?? null,
    },
  ];
}

function partyOf(
  outgoings: Outgoings,
  latest: Charge,
  charges: Charge[],
  day: Day,
): Pick<
  Recurring,
  'name' | 'partyKey' | 'category' | 'potId' | 'scheduleId' | 'lastTransactionId'
> {
  const lastPaid = charges.find(({ paymentId }) => paymentId);
  const creditor = outgoings.creditors.find(({ creditorId }) => creditorId === latest.party);
  const potId = creditor ? creditor.potId : potFor(outgoings, { ...latest, day });

  return {
    name: nameOf(latest),
    partyKey: latest.partyKey,
    category: (lastPaid ?? latest).category,
    potId: potOrMain(outgoings, potId).id,
    scheduleId: null,
    lastTransactionId: lastPaid?.paymentId ?? null,
  };
}

function firstAnnouncedDay(charges: Charge[]): Day | undefined {
  return charges.flatMap(({ paymentId, day }) => (paymentId ? [] : day)).sort()[0];
}

function announced(outgoings: Outgoings, collection: KnownCollection): Charge {
  const { id, creditorId, name, amountCents, dueDay } = collection;
  const partyKey = partyKeyOfCreditor(name);

  return {
    kind: 'direct_debit',
    party: creditorId,
    partyKey,
    name,
    category: categoryOfUnpaid(outgoings, { id, name, partyKey }),
    day: dueDay,
    amountCents,
    potId: null,
    paymentId: null,
    scheduleId: null,
    wasScheduled: false,
  };
}

/** The category that a schedule's or a collection's payment will get. */
function categoryOfUnpaid(
  { chosenCategories, descriptions }: Outgoings,
  { id, name, partyKey }: { id: string; name: string; partyKey: string | null },
): Category {
  const chosen = chosenCategories.find((one) => one.partyKey === partyKey);
  const facts = { counterpartyName: name, description: descriptions.get(id) ?? '', purchase: null };

  return chosen?.category ?? guessCategory({ kind: 'transfer_out', ...facts }) ?? 'other';
}
