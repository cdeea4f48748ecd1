import type { Localised } from '@pots/contract';
import type { Phrases } from '../../../bank/messages/phrases.ts';
import type { DisputeNews } from './dispute-message.ts';

/** Empty where there is nothing to say. */
type Sentence = Localised<(news: DisputeNews, say: Phrases) => string>;

export function paragraph(...sentences: string[]): string {
  return sentences.filter(Boolean).join(' ');
}

export const payee: Localised<(news: DisputeNews) => string> = {
  en: ({ name }) => name ?? 'a shop',
  nl: ({ name }) => name ?? 'een winkel',
};

export const deadline: Sentence = {
  en: ({ deadline: day }, say) => (day ? `You will hear from us by ${say.day(day)}.` : ''),
  nl: ({ deadline: day }, say) => (day ? `Je hoort uiterlijk ${say.day(day)} van ons.` : ''),
};

export const notice: Sentence = {
  en: ({ takeBackOn, advancedCents, pot }, say) =>
    takeBackOn
      ? `On ${say.day(takeBackOn)} we take the ${say.money(advancedCents)} that we refunded for now back from ${say.pot(pot)}.`
      : '',
  nl: ({ takeBackOn, advancedCents, pot }, say) =>
    takeBackOn
      ? `Op ${say.day(takeBackOn)} schrijven we de ${say.money(advancedCents)} die je voorlopig terugkreeg weer af van ${say.pot(pot)}.`
      : '',
};

export const paidIn: Sentence = {
  en: ({ movedCents, pot }, say) =>
    movedCents > 0 ? `We put ${say.money(movedCents)} in ${say.pot(pot)}.` : '',
  nl: ({ movedCents, pot }, say) =>
    movedCents > 0 ? `We hebben ${say.money(movedCents)} in ${say.pot(pot)} gezet.` : '',
};

export const owed: Sentence = {
  en: ({ owedCents, pot }, say) =>
    owedCents > 0
      ? `${say.pot(pot)} could not cover all of it, so you owe ${say.money(owedCents)}.`
      : '',
  nl: ({ owedCents, pot }, say) =>
    owedCents > 0
      ? `Daar was in ${say.pot(pot)} niet genoeg voor, dus er staat ${say.money(owedCents)} open.`
      : '',
};
