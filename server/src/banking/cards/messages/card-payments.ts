import { shopOf } from '@pots/contract';
import type { MessageType } from '../../../bank/messages/message-type.ts';
import { potOrMain, totalOf } from '../../../ledger/account.ts';
import { paymentsThat } from '../../../payments/books.ts';
import {
  newsOf,
  opensTransaction,
  REPAYING,
  type PaymentNews,
} from '../../accounts/payment-news.ts';
import { isCash } from '../operations/purchase-facts.ts';

const CARD = ['card_payment'] as const;

/** For whatever a shop takes from a pot: a reservation, or a settlement beyond it. */
export const cardPaid: MessageType<PaymentNews & { leftCents: number; isCash?: boolean }> = {
  kind: 'push_card_paid',
  isOnlyPushed: true,
  topic: 'card_payments',
  discreetTitle: { en: 'You paid by card', nl: 'Je hebt met je pas betaald' },
  en: ({ amountCents, name, pot, leftCents, ...how }, say) => [
    `${say.money(amountCents)} ${how.isCash ? 'in cash' : name ? `at ${shopOf(name).name}` : 'by card'}`,
    `${say.money(leftCents)} left in ${say.pot(pot)}.`,
  ],
  nl: ({ amountCents, name, pot, leftCents, ...how }, say) => [
    `${say.money(amountCents)} ${how.isCash ? 'opgenomen' : name ? `bij ${shopOf(name).name}` : 'met je pas'}`,
    `Nog ${say.money(leftCents)} in ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,

  from(commit) {
    const [payment] = [
      ...paymentsThat(commit, 'hold', CARD),
      ...paymentsThat(commit, 'capture', CARD),
    ];
    // A debt has a message of its own.
    if (!payment || payment.owedCents > 0 || totalOf(commit.after) >= totalOf(commit.before))
      return [];

    return [
      {
        // Its name is tidied only if a push is sent, which spares every other payment that work.
        ...newsOf(commit, payment, payment.counterpartyName),
        leftCents: potOrMain(commit.after, payment.potId).balanceCents,
        isCash: isCash(payment.purchase),
      },
    ];
  },
};

export const cardRefund: MessageType<PaymentNews> = {
  kind: 'card_refund',
  topic: 'money_in',
  discreetTitle: { en: 'A refund came in', nl: 'Er is een terugbetaling binnen' },
  en: ({ amountCents, name, pot }, say) => [
    `${say.money(amountCents)} back from ${name ?? 'a shop'}`,
    `The refund is in ${say.pot(pot)}.`,
  ],
  nl: ({ amountCents, name, pot }, say) => [
    `${say.money(amountCents)} terug van ${name ?? 'een winkel'}`,
    `De terugbetaling staat in ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,
  from: (commit) =>
    paymentsThat(commit, 'credit', ['card_refund']).map((payment) => newsOf(commit, payment)),
};

export const refundReversed: MessageType<PaymentNews & { owedCents: number }> = {
  kind: 'refund_reversed',
  topic: 'problems',
  discreetTitle: { en: 'A refund was taken back', nl: 'Een terugbetaling is teruggedraaid' },
  en: ({ amountCents, owedCents, name, pot }, say) => [
    `${name ?? 'A shop'} took back a refund of ${say.money(amountCents + owedCents)}`,
    owedCents > 0
      ? `${say.pot(pot)} could not cover all of it, so you owe ${say.money(owedCents)}.`
      : `It came out of ${say.pot(pot)}.`,
  ],
  nl: ({ amountCents, owedCents, name, pot }, say) => [
    `${name ?? 'Een winkel'} draaide een terugbetaling van ${say.money(amountCents + owedCents)} terug`,
    owedCents > 0
      ? `Daar was in ${say.pot(pot)} niet genoeg voor, dus er staat ${say.money(owedCents)} open.`
      : `Het is afgeschreven van ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,
  isMailed: ({ owedCents }) => owedCents > 0,
  need: REPAYING,
  from: (commit) =>
    paymentsThat(commit, 'capture', ['card_refund_reversal']).map((payment) => ({
      ...newsOf(commit, payment),
      owedCents: payment.owedCents,
    })),
};

export const reservationReleased: MessageType<PaymentNews> = {
  kind: 'reservation_released',
  topic: 'card_payments',
  canWait: true,
  discreetTitle: { en: 'A reservation has ended', nl: 'Een reservering is vrijgegeven' },
  en: ({ amountCents, name, pot }, say) => [
    `The reservation by ${name ?? 'a shop'} has ended`,
    `${say.money(amountCents)} is in ${say.pot(pot)} again.`,
  ],
  nl: ({ amountCents, name, pot }, say) => [
    `De reservering van ${name ?? 'een winkel'} is vrijgegeven`,
    `${say.money(amountCents)} staat weer in ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,
  from: (commit) =>
    paymentsThat(commit, 'release', CARD)
      .filter(({ state }) => state === 'reversed')
      .map((payment) => newsOf(commit, payment)),
};

export const debt: MessageType<PaymentNews & { owedCents: number }> = {
  kind: 'debt',
  topic: 'problems',
  discreetTitle: {
    en: 'A card payment was not fully covered',
    nl: 'Een pasbetaling was niet helemaal gedekt',
  },
  en: ({ amountCents, owedCents, name, pot }, say) => [
    `You owe ${say.money(owedCents)} for a card payment`,
    `${name ?? 'A shop'} charged ${say.money(amountCents + owedCents)}, and ${say.pot(pot)} could not cover all of it.`,
    'Open the Pots app to repay it from a pot of your choice.',
  ],
  nl: ({ amountCents, owedCents, name, pot }, say) => [
    `Er staat ${say.money(owedCents)} open voor een pasbetaling`,
    `${name ?? 'Een winkel'} schreef ${say.money(amountCents + owedCents)} af, en daar was in ${say.pot(pot)} niet genoeg voor.`,
    'Open de Pots-app om het af te lossen uit een potje naar keuze.',
  ],
  opens: opensTransaction,
  isMailed: () => true,
  need: REPAYING,
  from: (commit) =>
    paymentsThat(commit, 'capture', CARD)
      .filter(({ owedCents }) => owedCents > 0)
      .map((payment) => ({ ...newsOf(commit, payment), owedCents: payment.owedCents })),
};
