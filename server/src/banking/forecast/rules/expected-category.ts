import { guessCategory, partyKeyOf, type Category } from '@pots/contract';
import type { Occurrence, Situation } from './situation.ts';

const PAYMENT_KINDS = {
  income: 'transfer_in',
  transfer: 'transfer_out',
  direct_debit: 'direct_debit',
  card: 'card_payment',
  ideal: 'ideal_payment',
} as const;

type Clues = Pick<Occurrence, 'kind' | 'party' | 'name' | 'description' | 'purchase'>;

/** As a new payment gets it. The last one's would not do: it may have been changed for that once. */
export function expectedCategory(
  { chosenCategories }: Situation,
  { kind, party, name, description = '', purchase = null }: Clues,
): Category | null {
  const facts = { kind: PAYMENT_KINDS[kind], counterpartyName: name, description, purchase };
  const partyKey = partyKeyOf({ ...facts, counterpartyIban: party });
  const guess = guessCategory(facts);

  return guess && (chosenCategories.find((one) => one.partyKey === partyKey)?.category ?? guess);
}
