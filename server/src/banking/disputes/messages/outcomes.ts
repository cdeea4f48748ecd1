import { TAKE_BACK_NOTICE_DAYS } from '@pots/contract';
import { REPAYING } from '../../accounts/payment-news.ts';
import { aboutDispute, stepsTaken, type DisputeMessage } from './dispute-message.ts';
import { deadline, notice, owed, paidIn, paragraph, payee } from './sentences.ts';

export const disputeRefunded: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_refunded',
  en: (news, say) => [
    `${say.money(news.amountCents)} back for ${news.step === 'refunded_for_now' ? 'now' : 'good'}`,
    paragraph(
      `We refunded this for your payment to ${payee.en(news)}.`,
      paidIn.en(news, say),
      news.step === 'refunded_for_now'
        ? `If your dispute fails we take it back, and tell you ${TAKE_BACK_NOTICE_DAYS} days before.`
        : 'It is yours to keep.',
    ),
  ],
  nl: (news, say) => [
    `${say.money(news.amountCents)} ${news.step === 'refunded_for_now' ? 'voorlopig' : 'definitief'} terug`,
    paragraph(
      `We vergoeden dit voor je betaling aan ${payee.nl(news)}.`,
      paidIn.nl(news, say),
      news.step === 'refunded_for_now'
        ? `Krijg je geen gelijk, dan schrijven we het weer af. Dat hoor je ${TAKE_BACK_NOTICE_DAYS} dagen van tevoren.`
        : 'Je mag het houden.',
    ),
  ],
  from: (commit) => stepsTaken(commit, 'refunded_for_now', 'refunded_for_good'),
};

export const disputeWon: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_won',
  en: (news, say) => [
    `${say.money(news.finalCents)} back from ${payee.en(news)}`,
    paragraph(
      news.finalCents < news.missingCents
        ? `That is all that we could get of ${say.money(news.missingCents)}.`
        : 'Your dispute was upheld.',
      paidIn.en(news, say) || 'We had refunded it already, and it is yours to keep.',
      notice.en(news, say),
    ),
  ],
  nl: (news, say) => [
    `${say.money(news.finalCents)} terug van ${payee.nl(news)}`,
    paragraph(
      news.finalCents < news.missingCents
        ? `Meer konden we van de ${say.money(news.missingCents)} niet terugkrijgen.`
        : 'Je hebt gelijk gekregen.',
      paidIn.nl(news, say) || 'We hadden het al vergoed, en je mag het houden.',
      notice.nl(news, say),
    ),
  ],
  isMailed: ({ takeBackOn }) => takeBackOn !== null,
  // Otherwise only the bank is better off.
  from: (commit) => stepsTaken(commit, 'won').filter(({ state }) => state === 'won'),
};

export const disputeLost: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_lost',
  en: (news, say) => [
    news.step === 'rejected'
      ? `We turned down your dispute with ${payee.en(news)}`
      : `We could not get your money back from ${payee.en(news)}`,
    paragraph(
      news.rejection ? `Our reason: “${news.rejection}”` : 'The other side said no.',
      notice.en(news, say),
      'If you disagree, tell us under Help in the app.',
    ),
  ],
  nl: (news, say) => [
    news.step === 'rejected'
      ? `We hebben je bezwaar tegen de betaling aan ${payee.nl(news)} afgewezen`
      : `We konden je geld niet terugkrijgen van ${payee.nl(news)}`,
    paragraph(
      news.rejection ? `Onze reden: “${news.rejection}”` : 'De andere partij zei nee.',
      notice.nl(news, say),
      'Ben je het er niet mee eens, laat het ons dan weten onder Hulp in de app.',
    ),
  ],
  isMailed: () => true,
  from: (commit) => stepsTaken(commit, 'lost', 'rejected').filter((news) => news.missingCents > 0),
};

export const disputeWithdrawn: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_withdrawn',
  en: (news, say) => [
    `You withdrew your dispute with ${payee.en(news)}`,
    paragraph(notice.en(news, say), 'If you did not mean to, tell us under Help in the app.'),
  ],
  nl: (news, say) => [
    `Je hebt je bezwaar tegen de betaling aan ${payee.nl(news)} ingetrokken`,
    paragraph(
      notice.nl(news, say),
      'Was dat niet je bedoeling, laat het ons dan weten onder Hulp in de app.',
    ),
  ],
  isMailed: ({ takeBackOn }) => takeBackOn !== null,
  from: (commit) => stepsTaken(commit, 'withdrawn'),
};

export const disputeClosed: DisputeMessage = {
  ...aboutDispute,
  kind: 'dispute_closed',
  en: (news, say) => [
    news.missingCents === 0
      ? `Your dispute with ${payee.en(news)} is settled`
      : `Part of your payment to ${payee.en(news)} is back`,
    paragraph(
      `${say.money(news.amountCents)} came back another way.`,
      news.movedCents < 0
        ? `You would have had it twice, so we took ${say.money(-news.movedCents)} of our refund back.`
        : '',
      owed.en(news, say),
      deadline.en(news, say),
      notice.en(news, say),
    ),
  ],
  nl: (news, say) => [
    news.missingCents === 0
      ? `Je bezwaar tegen de betaling aan ${payee.nl(news)} is opgelost`
      : `Een deel van je betaling aan ${payee.nl(news)} is terug`,
    paragraph(
      `${say.money(news.amountCents)} kwam op een andere manier terug.`,
      news.movedCents < 0
        ? `Je zou het dubbel hebben, dus we hebben ${say.money(-news.movedCents)} van onze vergoeding weer afgeschreven.`
        : '',
      owed.nl(news, say),
      deadline.nl(news, say),
      notice.nl(news, say),
    ),
  ],
  isMailed: ({ movedCents }) => movedCents < 0,
  need: REPAYING,
  from: (commit) => stepsTaken(commit, 'came_back'),
};

export const refundTakenBack: DisputeMessage = {
  ...aboutDispute,
  kind: 'refund_taken_back',
  en: (news, say) => [
    `We took back our refund of ${say.money(news.amountCents)}`,
    paragraph(
      `It was for now, for your payment to ${payee.en(news)}.`,
      owed.en(news, say) || `It came out of ${say.pot(news.pot)}.`,
    ),
  ],
  nl: (news, say) => [
    `We hebben onze vergoeding van ${say.money(news.amountCents)} weer afgeschreven`,
    paragraph(
      `Die was voorlopig, voor je betaling aan ${payee.nl(news)}.`,
      owed.nl(news, say) || `Het is afgeschreven van ${say.pot(news.pot)}.`,
    ),
  ],
  isMailed: () => true,
  need: REPAYING,
  // Money that came back another way has a message of its own, which says this too.
  from: (commit) =>
    stepsTaken(commit, 'came_back').length > 0 ? [] : stepsTaken(commit, 'taken_back'),
};
