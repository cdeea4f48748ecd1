import type { Category } from './category.ts';
import { chainOf } from './chains.ts';
import { categoryOfCode } from './merchant-codes.ts';
import { shopOf } from './shop.ts';
import { IN_NAMES, IN_POT_NAMES, PURPOSES } from './vocabulary.ts';
import { firstMeaning, phrasesOf, wordsOf } from './words.ts';

export interface Clues {
  mcc?: string | undefined;
  isCash?: boolean;
  name: string | null;
  description?: string;
}

/** Streaming shares a code with cable, a chemist with a pharmacy, and the last is any shop at all. */
const BROAD_CODES = new Set(['4899', '5912', '5999']);
const SAVING_UP = new Set(
  phrasesOf('new, next, fund, savings, saving, nieuw, nieuwe, sparen, spaarpot, buffer'),
);

/** Our best guess, which the customer can correct: by the code, the name, and then the description. */
export function categorise({ mcc = '', isCash, name, description = '' }: Clues): Category {
  if (isCash) return 'cash';

  const byCode = categoryOfCode(mcc);
  if (byCode && !BROAD_CODES.has(mcc)) return byCode;

  return (
    categoryOfName(name ?? '') ?? byCode ?? firstMeaning(wordsOf(description), PURPOSES) ?? 'other'
  );
}

/** What a pot with this name is probably spent on, in either language. "New car" is saved for. */
export function categoryOfPotName(name: string): Category | undefined {
  const words = wordsOf(name);

  return words.some((word) => SAVING_UP.has(word)) ? undefined : firstMeaning(words, IN_POT_NAMES);
}

function categoryOfName(name: string): Category | undefined {
  const words = wordsOf(shopOf(name).name);

  return chainOf(words)?.category ?? firstMeaning(words, IN_NAMES) ?? firstMeaning(words, PURPOSES);
}
