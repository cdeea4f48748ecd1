import { RETURN_TIME, type Localised, type Subject } from '@pots/contract';
import { sql } from 'kysely';
import type { Action, MessageType } from '../../bank/messages/message-type.ts';
import type { Phrases } from '../../bank/messages/phrases.ts';
import type { Commit } from '../../ledger/operation.ts';
import type { Payment } from '../../payments/payment.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { moveAction } from '../accounts/move-action.ts';
import { payingPotOf } from '../direct-debits/paying-pot.ts';
import { IS_PAID_BY_HAND } from '../schedules/operations/paid-by-hand.ts';
import {
  billEvents,
  done,
  newsOfBill,
  what,
  why,
  type BillNews,
  type Hindered,
} from './bill-news.ts';

type Paid = BillNews & { transactionId: string };

function paid(commit: Commit, { afterWaiting }: { afterWaiting: boolean }): Paid[] {
  const payment = commit.payment as Payment | undefined;
  // A paused transfer has not been paid yet, and has a message of its own.
  if (payment?.pausedUntil) return [];

  const transactionId = payment?.id;

  return billEvents(commit).flatMap((event) =>
    transactionId && event.type === 'bill_paid' && event.wasWaiting === afterWaiting
      ? { ...newsOfBill(commit, event.bill), transactionId }
      : [],
  );
}

function hindered(commit: Commit, type: 'bill_waiting' | 'bill_unpaid'): Hindered[] {
  return billEvents(commit).flatMap((event) =>
    event.type === type ? { ...newsOfBill(commit, event.bill), obstacle: event.obstacle } : [],
  );
}

const ABOUT_A_PAYMENT = {
  topic: 'bills',
  opens: ({ transactionId }: Paid): Subject => ({ screen: 'transaction', transactionId }),
} as const;

const paidOnTime: MessageType<Paid> = {
  ...ABOUT_A_PAYMENT,
  kind: 'push_bill_paid',
  isOnlyPushed: true,
  canWait: true,
  discreetTitle: { en: 'A planned payment has been made', nl: 'Een geplande betaling is gedaan' },
  en: (bill, say) => [what.en(bill, say), `It left ${say.pot(bill.pot)} as planned.`],
  nl: (bill, say) => [
    what.nl(bill, say),
    `Volgens plan ${done.nl(bill)} uit ${say.pot(bill.pot)}.`,
  ],
  from: (commit) => paid(commit, { afterWaiting: false }),
};

const paidLate: MessageType<Paid> = {
  ...ABOUT_A_PAYMENT,
  kind: 'bill_paid_late',
  discreetTitle: {
    en: 'A payment that waited has been made',
    nl: 'Een wachtende betaling is gedaan',
  },
  en: (bill, say) => [
    `${what.en(bill, say)} has been ${done.en(bill)}`,
    `It had to wait, and has now left ${say.pot(bill.pot)}.`,
  ],
  nl: (bill, say) => [
    `${what.nl(bill, say)} is alsnog ${done.nl(bill)}`,
    `Het bedrag is nu afgeschreven van ${say.pot(bill.pot)}.`,
  ],
  from: (commit) => paid(commit, { afterWaiting: true }),
};

const paidByHand: MessageType<BillNews> = {
  kind: 'bill_paid_by_hand',
  topic: 'bills',
  discreetTitle: { en: 'A payment no longer waits', nl: 'Een betaling wacht niet meer' },
  en: (bill, say) => [
    `You paid ${what.en(bill, say)} yourself`,
    `So we will not send the payment that was due on ${say.day(bill.day)}.`,
  ],
  nl: (bill, say) => [
    `Je hebt ${what.nl(bill, say)} zelf betaald`,
    `De geplande betaling van ${say.day(bill.day)} versturen we dus niet meer.`,
  ],
  opens: ({ subject }) => subject,
  from: (commit) =>
    billEvents(commit).flatMap(({ type, bill }) =>
      type === 'bill_paid_by_hand' ? newsOfBill(commit, bill) : [],
    ),
};

/** The bill's pot and what that lacks, for as long as this day's payment waits. */
const stillWaiting = sql<{ potId: string; shortCents: number } | null>`(
  select json_build_object('potId', pots.id, 'shortCents', bill.amount_cents - balance_cents)
  from (
    select pot_id, amount_cents from schedules
    where schedules.id = (facts -> 'subject' ->> 'scheduleId')::uuid
      and next_day = (facts ->> 'day')::date and obstacle is not null
      and not ${sql.raw(IS_PAID_BY_HAND)}
    union all
    select ${payingPotOf('collections')}, amount_cents from collections
    where collections.id = (facts -> 'subject' ->> 'collectionId')::uuid and state = 'announced'
  ) as bill
  join pots on pots.id = bill.pot_id)`;

const whatNext: Localised<(bill: Hindered, say: Phrases) => string> = {
  en: ({ obstacle, pot, day, lastDay }, say) =>
    obstacle === 'payments_stopped'
      ? `It goes by itself once they resume, so leave the money in ${say.pot(pot)}.`
      : `We keep trying until ${lastDay === day ? `${RETURN_TIME} on` : 'the end of'} ${say.day(lastDay)}.`,
  nl: ({ obstacle, pot, day, lastDay }, say) =>
    obstacle === 'payments_stopped'
      ? `Het gaat vanzelf zodra ze weer lopen, dus laat het geld in ${say.pot(pot)} staan.`
      : `We blijven het proberen tot ${lastDay === day ? `${RETURN_TIME} op` : 'en met'} ${say.day(lastDay)}.`,
};

const waiting: MessageType<Hindered, { potId: string; shortCents: number }> = {
  kind: 'bill_waiting',
  topic: 'problems',
  discreetTitle: { en: 'A payment could not be made yet', nl: 'Een betaling is nog niet gelukt' },
  en: (bill, say) => [
    `${what.en(bill, say)} could not be ${done.en(bill)} yet`,
    `${why.en(bill, say)} ${whatNext.en(bill, say)}`,
    'Open the Pots app to see it.',
  ],
  nl: (bill, say) => [
    `${what.nl(bill, say)} is nog niet ${done.nl(bill)}`,
    `${why.nl(bill, say)} ${whatNext.nl(bill, say)}`,
    'Open de Pots-app om het te bekijken.',
  ],
  opens: ({ subject }) => subject,
  isMailed: ({ toPot }) => !toPot,
  need: {
    lastsMs: () => 7 * DAY_MS,
    find: stillWaiting,
    action: ({ subject }, { potId, shortCents }) =>
      shortCents > 0
        ? moveAction(potId, shortCents)
        : { label: { en: 'See why', nl: 'Bekijk waarom' }, opens: subject },
  },
  from: (commit) => hindered(commit, 'bill_waiting'),
};

/** Until the customer pays that payee by hand, or that creditor collects after all. */
const stillUnpaid = sql<true | null>`(
  select true where not exists (
    select from payments
    where payments.account_id = messages.account_id and payments.kind in ('transfer_out', 'direct_debit')
      and payments.created_at >= messages.created_at and schedule_id is null
      and state in ('pending', 'booked') and -amount_cents >= (facts ->> 'amountCents')::bigint
      and (counterparty_iban = facts -> 'transfer' ->> 'iban' or lower(counterparty_name) = lower(facts ->> 'name'))))`;

function payByHand({ subject, transfer, potId, amountCents, name }: Hindered): Action {
  return transfer
    ? {
        label: { en: 'Pay it yourself', nl: 'Betaal het zelf' },
        opens: { screen: 'transfer', potId, amountCents, payeeName: name ?? '', ...transfer },
      }
    : { label: { en: 'See the direct debit', nl: 'Bekijk de incasso' }, opens: subject };
}

/** Saving that is left out, or a creditor that was blocked on purpose, leaves nothing to do. */
function isStillOwed({ toPot, obstacle }: Hindered): boolean {
  return !toPot && obstacle !== 'creditor_blocked';
}

const unpaid: MessageType<Hindered> = {
  kind: 'bill_unpaid',
  topic: 'problems',
  discreetTitle: {
    en: 'A planned payment was not made',
    nl: 'Een geplande betaling is niet gedaan',
  },
  en: (bill, say) => [
    `${what.en(bill, say)} was not ${done.en(bill)}`,
    `${why.en(bill, say)} ${bill.subject.screen === 'schedule' ? `It was due on ${say.day(bill.day)}, and we no longer try.` : 'The direct debit went back, so you may still have to pay it.'}`,
  ],
  nl: (bill, say) => [
    `${what.nl(bill, say)} is niet ${done.nl(bill)}`,
    `${why.nl(bill, say)} ${bill.subject.screen === 'schedule' ? `Het stond gepland voor ${say.day(bill.day)}, en we proberen het niet meer.` : 'De incasso is teruggegaan, dus misschien moet je nog betalen.'}`,
  ],
  opens: ({ subject }) => subject,
  isMailed: isStillOwed,
  need: {
    lastsMs: (bill) => (isStillOwed(bill) ? 30 * DAY_MS : 0),
    find: stillUnpaid,
    action: payByHand,
  },
  from: (commit) => hindered(commit, 'bill_unpaid'),
};

export const messages = [paidOnTime, paidLate, paidByHand, waiting, unpaid];
