import type { MessageType } from '../../bank/messages/message-type.ts';
import type { Phrases } from '../../bank/messages/phrases.ts';
import type { Payment } from '../../payments/payment.ts';
import { newsOf, opensTransaction, REPAYING, type PaymentNews } from '../accounts/payment-news.ts';
import { isCorrectedEvent, type CorrectedEvent } from './operations/correction.ts';

interface Corrected extends PaymentNews {
  correction: CorrectedEvent['kind'];
  /** What the pot could not cover. It is part of the amount. */
  owedCents: number;
}

type Wordings = Record<Corrected['correction'], [title: string, text: string]>;

function inEnglish({ amountCents, owedCents, name, pot }: Corrected, say: Phrases): Wordings {
  const amount = say.money(amountCents);
  const payment = name ? `your payment to ${name}` : 'your payment';
  const arrived = `It is in ${say.pot(pot)}.`;
  const taken =
    owedCents > 0
      ? `${say.pot(pot)} could not cover all of it, so you owe ${say.money(owedCents)}.`
      : `It came out of ${say.pot(pot)}.`;

  return {
    refund: [`We refunded ${amount} of ${payment}`, arrived],
    credit: [`We added ${amount} to your account`, arrived],
    undo: [
      `We took back ${amount}`,
      `We had given you that by mistake, and we are sorry. ${taken}`,
    ],
    write_off: [`We wrote off ${amount} of your debt`, 'You do not have to repay that.'],
    late_transfer: [
      `Your transfer to ${name} arrived after all`,
      `We had marked it as failed, and have now taken the ${amount} again. ${taken} If you have paid them a second time, ask them for that back.`,
    ],
    late_return: [`Your transfer of ${amount} to ${name} came back`, arrived],
    second_refund: [
      `We took back our refund of ${amount}`,
      `${name ?? 'The shop'} has now paid you back too, so you had it twice. ${taken}`,
    ],
  };
}

function inDutch({ amountCents, owedCents, name, pot }: Corrected, say: Phrases): Wordings {
  const amount = say.money(amountCents);
  const payment = name ? `je betaling aan ${name}` : 'je betaling';
  const arrived = `Het staat in ${say.pot(pot)}.`;
  const taken =
    owedCents > 0
      ? `Daar was in ${say.pot(pot)} niet genoeg voor, dus er staat ${say.money(owedCents)} open.`
      : `Het is afgeschreven van ${say.pot(pot)}.`;

  return {
    refund: [`We hebben ${amount} van ${payment} terugbetaald`, arrived],
    credit: [`We hebben ${amount} op je rekening bijgeschreven`, arrived],
    undo: [
      `We hebben ${amount} weer afgeschreven`,
      `Dat hadden we je per vergissing gegeven, sorry daarvoor. ${taken}`,
    ],
    write_off: [
      `We hebben ${amount} van je schuld kwijtgescholden`,
      'Dat hoef je niet af te lossen.',
    ],
    late_transfer: [
      `Je overboeking naar ${name} is toch aangekomen`,
      `Die stond als mislukt, dus we hebben de ${amount} opnieuw geboekt. ${taken} Heb je nog een keer betaald, vraag dat dan bij de ontvanger terug.`,
    ],
    late_return: [`Je overboeking van ${amount} naar ${name} is teruggekomen`, arrived],
    second_refund: [
      `We hebben onze terugbetaling van ${amount} teruggedraaid`,
      `${name ?? 'De winkel'} heeft je nu ook terugbetaald, dus je had het dubbel. ${taken}`,
    ],
  };
}

const DEBITS: Corrected['correction'][] = ['undo', 'late_transfer', 'second_refund'];

export const corrected: MessageType<Corrected> = {
  kind: 'corrected',
  topic: 'problems',
  discreetTitle: { en: 'We corrected your account', nl: 'We hebben je rekening gecorrigeerd' },
  en: (facts, say) => inEnglish(facts, say)[facts.correction],
  nl: (facts, say) => inDutch(facts, say)[facts.correction],
  opens: opensTransaction,
  isMailed: ({ correction }) => DEBITS.includes(correction),
  need: REPAYING,

  from: (commit) =>
    commit.events.filter(isCorrectedEvent).map(({ kind }) => {
      const payment = commit.payment as Payment;
      const { amountCents, owedCents } = payment;

      return {
        ...newsOf(commit, payment),
        correction: kind,
        amountCents: Math.abs(amountCents) + owedCents,
        owedCents,
      };
    }),
};
