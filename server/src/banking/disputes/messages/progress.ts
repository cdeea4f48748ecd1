import type { DisputeState, Localised } from '@pots/contract';
import { aboutDispute, stepsTaken, type DisputeMessage } from './dispute-message.ts';
import { deadline, paidIn, paragraph, payee } from './sentences.ts';

const WHAT_WE_DO: Partial<Record<DisputeState, Localised>> = {
  awaits_booking: {
    en: 'The money is only reserved. If the shop collects it, we take it up.',
    nl: 'Het geld is alleen gereserveerd. Als de winkel het afschrijft, gaan we erachteraan.',
  },
  asked: { en: 'We are asking for it back.', nl: 'We vragen het terug.' },
  in_review: { en: 'One of us will look into it.', nl: 'Een van ons zoekt het uit.' },
};

export const disputeOpened: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_opened',
  en: (news, say) => [
    `You disputed ${say.money(news.amountCents)} to ${payee.en(news)}`,
    paragraph(WHAT_WE_DO[news.state]?.en ?? '', deadline.en(news, say)),
  ],
  nl: (news, say) => [
    `Je hebt ${say.money(news.amountCents)} aan ${payee.nl(news)} gemeld`,
    paragraph(WHAT_WE_DO[news.state]?.nl ?? '', deadline.nl(news, say)),
  ],
  // It is the customer's proof of when they told us.
  isMailed: () => true,
  from: (commit) => stepsTaken(commit, 'opened'),
};

export const disputeInReview: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_in_review',
  canWait: true,
  en: (news, say) => [
    `We are looking into your payment to ${payee.en(news)}`,
    paragraph(
      news.step === 'overdue'
        ? 'This takes longer than we said, and we are sorry. One of us will decide it.'
        : 'We could not ask the other side for the money, so one of us will decide.',
      deadline.en(news, say),
    ),
  ],
  nl: (news, say) => [
    `We zoeken je betaling aan ${payee.nl(news)} uit`,
    paragraph(
      news.step === 'overdue'
        ? 'Het duurt langer dan we zeiden, sorry daarvoor. Een van ons neemt een besluit.'
        : 'We konden het geld niet bij de andere partij terugvragen, dus een van ons beslist.',
      deadline.nl(news, say),
    ),
  ],
  from: (commit) => stepsTaken(commit, 'not_asked', 'overdue'),
};

export const disputeChargedAgain: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_charged_again',
  en: (news, say) => [
    `Your dispute with ${payee.en(news)} counts again`,
    paragraph(
      `A refund of ${say.money(news.amountCents)} was taken back.`,
      paidIn.en(news, say),
      deadline.en(news, say),
    ),
  ],
  nl: (news, say) => [
    `Je bezwaar tegen de betaling aan ${payee.nl(news)} telt weer`,
    paragraph(
      `Een terugbetaling van ${say.money(news.amountCents)} is teruggedraaid.`,
      paidIn.nl(news, say),
      deadline.nl(news, say),
    ),
  ],
  from: (commit) =>
    stepsTaken(commit, 'charged_again').filter((news) => news.movedCents > 0 || news.deadline),
};
