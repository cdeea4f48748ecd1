import type { Subject } from '@pots/contract';
import { sql } from 'kysely';
import type { Action, MessageType } from '../../bank/messages/message-type.ts';
import type { Commit } from '../../ledger/operation.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { moveAction } from '../accounts/move-action.ts';
import { payingPotOf } from '../direct-debits/paying-pot.ts';
import { billEvents, newsOfBill, what, why, type BillNews, type Hindered } from './bill-news.ts';

type Paid = BillNews & { transactionId: string };

function paid(commit: Commit, { afterWaiting }: { afterWaiting: boolean }): Paid[] {
  const transactionId = commit.payment?.id;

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
  discreetTitle: { en: 'A planned payment has gone', nl: 'Een geplande betaling is gedaan' },
  en: (bill, say) => [what.en(bill, say), `It left ${say.pot(bill.pot)} as planned.`],
  nl: (bill, say) => [what.nl(bill, say), `Volgens plan betaald uit ${say.pot(bill.pot)}.`],
  from: (commit) => paid(commit, { afterWaiting: false }),
};

const paidLate: MessageType<Paid> = {
  ...ABOUT_A_PAYMENT,
  kind: 'bill_paid_late',
  discreetTitle: { en: 'A payment that waited has gone', nl: 'Een betaling die wachtte is gedaan' },
  en: (bill, say) => [
    `${what.en(bill, say)} has gone`,
    `It waited, and has now left ${say.pot(bill.pot)}.`,
  ],
  nl: (bill, say) => [
    `${what.nl(bill, say)} is alsnog gedaan`,
    `Het wachtte, en is nu betaald uit ${say.pot(bill.pot)}.`,
  ],
  from: (commit) => paid(commit, { afterWaiting: true }),
};

/** The bill's pot and what that lacks, for as long as this day's payment waits. */
const stillWaiting = sql<{ potId: string; shortCents: number } | null>`(
  select json_build_object('potId', pots.id, 'shortCents', bill.amount_cents - balance_cents)
  from (
    select pot_id, amount_cents from schedules
    where schedules.id = (facts -> 'subject' ->> 'scheduleId')::uuid
      and next_day = (facts ->> 'day')::date and obstacle is not null
    union all
    select ${payingPotOf('collections')}, amount_cents from collections
    where collections.id = (facts -> 'subject' ->> 'collectionId')::uuid and state = 'announced'
  ) as bill
  join pots on pots.id = bill.pot_id)`;

const waiting: MessageType<Hindered, { potId: string; shortCents: number }> = {
  kind: 'bill_waiting',
  topic: 'problems',
  discreetTitle: { en: 'A payment could not go', nl: 'Een betaling kon niet worden gedaan' },
  en: (bill, say) => [
    `${what.en(bill, say)} could not go`,
    `${why.en(bill, say)} It goes as soon as it can, until ${bill.lastDay === bill.day ? '21:00 on' : 'the end of'} ${say.day(bill.lastDay)}.`,
    'Open the Pots app to mend it.',
  ],
  nl: (bill, say) => [
    `${what.nl(bill, say)} is nog niet gelukt`,
    `${why.nl(bill, say)} Het gaat zodra het kan, tot ${bill.lastDay === bill.day ? '21:00 op' : 'en met'} ${say.day(bill.lastDay)}.`,
    'Open de Pots-app om het op te lossen.',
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
    `${what.en(bill, say)} was not ${bill.toPot ? 'moved' : 'paid'}`,
    `${why.en(bill, say)} ${bill.subject.screen === 'schedule' ? `We skipped the one of ${say.day(bill.day)}.` : 'The direct debit went back, so you may still have to pay it.'}`,
  ],
  nl: (bill, say) => [
    `${what.nl(bill, say)} is niet ${bill.toPot ? 'verplaatst' : 'betaald'}`,
    `${why.nl(bill, say)} ${bill.subject.screen === 'schedule' ? `We hebben die van ${say.day(bill.day)} overgeslagen.` : 'De incasso is teruggegaan, dus misschien moet je nog betalen.'}`,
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

export const messages = [paidOnTime, paidLate, waiting, unpaid];
