import { creditorObstacleTo, daysOf, type Day, type Upcoming } from '@pots/contract';
import { potOrMain } from '../../../ledger/account.ts';
import { payingPotId } from '../../cards/operations/card-payment.ts';
import { expectedDays } from './expected-days.ts';
import { recognise } from './recognise.ts';
import type { KnownCollection, KnownSchedule, Occurrence, Situation } from './situation.ts';

/** With the payer, which says whether the income split applies. */
export type Coming = Upcoming & { payerIban?: string };

const PLAIN = {
  toPotId: null,
  every: null,
  isExpected: false,
  isWaiting: false,
  scheduleId: null,
  collectionId: null,
};

/** What is scheduled, announced or expected, in no order. */
export function whatIsComing(situation: Situation, today: Day, lastDay: Day): Coming[] {
  if (situation.state === 'closed') return [];

  const all = [
    ...situation.schedules.flatMap((schedule) => scheduled(situation, schedule, lastDay)),
    ...situation.collections.flatMap((collection) => announced(situation, collection)),
    ...expected(situation, today, lastDay),
  ];

  return all
    .filter(({ day }) => day <= lastDay)
    .map((one) => (one.day < today ? { ...one, day: today } : one));
}

function scheduled(situation: Situation, schedule: KnownSchedule, lastDay: Day): Coming[] {
  const { id, toPotId, payeeName, amountCents, every, nextDay, skippedDay, isWaiting } = schedule;
  if (!nextDay) return [];

  return daysOf(schedule, nextDay, lastDay)
    .filter((day) => day !== skippedDay)
    .map((day) => ({
      ...PLAIN,
      day,
      kind: toPotId ? 'move' : 'transfer',
      potId: potOrMain(situation, schedule.potId).id,
      amountCents: -amountCents,
      toPotId,
      name: payeeName,
      every,
      isWaiting: isWaiting && day === nextDay,
      scheduleId: id,
    }));
}

function announced(situation: Situation, collection: KnownCollection): Coming[] {
  const { id, creditorId, name, amountCents, dueDay, isWaiting } = collection;
  const potId = potOfCreditor(situation, creditorId, amountCents);
  if (!potId) return [];

  const debit = { day: dueDay, potId, amountCents: -amountCents, name, isWaiting };
  return [{ ...PLAIN, ...debit, kind: 'direct_debit', collectionId: id }];
}

function expected(situation: Situation, today: Day, lastDay: Day): Coming[] {
  return recognise(situation.history).flatMap((regular) => {
    const { latest, every, amountCents } = regular;
    const { kind, name, party } = latest;
    const way =
      kind === 'income' ? { amountCents, payerIban: party } : { amountCents: -amountCents };

    return expectedDays(regular, situation.schedules, today, lastDay).flatMap((day) => {
      const potId = potFor(situation, { ...latest, amountCents, day });

      return potId ? [{ ...PLAIN, ...way, day, kind, potId, name, every, isExpected: true }] : [];
    });
  });
}

/** The pot that would pay or get it as things stand, which need not be the one that did last. */
function potFor(situation: Situation, payment: Occurrence): string | undefined {
  const { kind, party, amountCents, day, potId } = payment;
  const { card } = situation;
  if (kind === 'direct_debit') return potOfCreditor(situation, party, amountCents);

  return potOrMain(situation, kind === 'card' && card ? payingPotId(card, day) : potId).id;
}

/** Undefined if the customer's choices would send the collection back. */
function potOfCreditor(
  situation: Situation,
  creditorId: string,
  amountCents: number,
): string | undefined {
  const creditor = situation.creditors.find((one) => one.creditorId === creditorId);
  if (creditor && creditorObstacleTo(creditor, amountCents)) return undefined;

  return potOrMain(situation, creditor?.potId).id;
}
