import { creditorObstacleTo, daysOf, shopOf, type Day, type Upcoming } from '@pots/contract';
import { potOrMain } from '../../../ledger/account.ts';
import { choosePot } from '../../card-rules/operations/choose-pot.ts';
import { inForce, matching } from '../../card-rules/operations/rule.ts';
import { expectedCategory } from './expected-category.ts';
import { expectedDays } from './expected-days.ts';
import { isShop, type Regular } from './recognise.ts';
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
export function whatIsComing(
  situation: Situation,
  regulars: Regular[],
  today: Day,
  lastDay: Day,
): Coming[] {
  if (situation.state === 'closed') return [];

  const all = [
    ...situation.schedules.flatMap((schedule) => scheduled(situation, schedule, lastDay)),
    ...situation.collections.flatMap((collection) => announced(situation, collection)),
    ...expected(situation, regulars, today, lastDay),
  ];

  return all
    .filter(({ day }) => day <= lastDay)
    .map((one) => (one.day < today ? { ...one, day: today } : one));
}

function scheduled(situation: Situation, schedule: KnownSchedule, lastDay: Day): Coming[] {
  const { id, toPotId, payeeName, amountCents, every, nextDay, skippedDay, isWaiting } = schedule;
  if (!nextDay) return [];

  const { iban, description } = schedule;
  const category = iban
    ? expectedCategory(situation, { kind: 'transfer', party: iban, name: payeeName, description })
    : null;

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
      category,
      every,
      isWaiting: isWaiting && day === nextDay,
      scheduleId: id,
    }));
}

function announced(situation: Situation, collection: KnownCollection): Coming[] {
  const { id, creditorId, name, description, amountCents, dueDay, isWaiting } = collection;
  const potId = potOfCreditor(situation, creditorId, amountCents);
  if (!potId) return [];

  const kind = 'direct_debit';
  const category = expectedCategory(situation, { kind, party: creditorId, name, description });
  const debit = { day: dueDay, potId, amountCents: -amountCents, name, category, isWaiting };
  return [{ ...PLAIN, ...debit, kind, collectionId: id }];
}

function expected(situation: Situation, regulars: Regular[], today: Day, lastDay: Day): Coming[] {
  return regulars.flatMap((regular) => {
    const { latest, every, amountCents } = regular;
    const { kind, party } = latest;
    const name = latest.name && isShop(latest) ? shopOf(latest.name).name : latest.name;
    const shown = { kind, name, category: expectedCategory(situation, latest), every };
    const way =
      kind === 'income' ? { amountCents, payerIban: party } : { amountCents: -amountCents };

    return expectedDays(regular, situation.schedules, today, lastDay).flatMap((day) => {
      const potId = potFor(situation, { ...latest, amountCents, day });

      return potId ? [{ ...PLAIN, ...way, ...shown, day, potId, isExpected: true }] : [];
    });
  });
}

/** The pot that would pay or get it as things stand, which need not be the one that did last. */
export function potFor(situation: Situation, payment: Occurrence): string | undefined {
  const { kind, party, amountCents, potId } = payment;
  if (kind === 'direct_debit') return potOfCreditor(situation, party, amountCents);

  return potOrMain(situation, kind === 'card' ? potOfCard(situation, payment) : potId).id;
}

function potOfCard(situation: Situation, payment: Occurrence): string | null {
  const { card, cardRules } = situation;
  const { party: partyKey, purchase = null, day, potId } = payment;
  if (!card) return potId;

  const use = { partyKey, category: expectedCategory(situation, payment), purchase };
  return choosePot(matching(inForce(cardRules), use), card, day).potId;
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
