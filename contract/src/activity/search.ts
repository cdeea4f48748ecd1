import type { Category } from '../categories/category.ts';
import { MAIN_POT_NAMES } from '../pots/rules.ts';
import { parseAmount } from '../rules/amount.ts';
import { accept, type Parsed } from '../rules/parsed.ts';
import { searchKey, searchWords } from '../rules/search-key.ts';
import { parseDescription, trimPunctuation } from '../rules/text.ts';
import { categoriesNamed, labelsNamed, monthsNamed, type RowLabel } from './labels.ts';

// A comma between digits is part of an amount.
const BETWEEN_WORDS = / |(?<=\p{L}),|,(?=\p{L})/u;
// As in "IBAN-nummer NL91…" and "Betalingskenmerk 5000…".
const CAPTION_OF_A_CODE =
  /\b(?:iban|(?:bank)?rekening|rek|account|(?:betalings)?kenmerk|(?:payment )?reference|referentie)(?:[ .-]?(?:nummer|number|nr|no))?[ :.]+(?=[a-z]{2} ?\d\d|\d{4})/giu;

const CODE_IN_FOURS = /(?:[a-z]{2}\d\d [a-z\d]{4}|\d{4} \d{4})(?: \d{4})+(?: \d{1,3})?(?!\S)/u;
const FIGURE_WITH_CURRENCY = /(?:[-+−–]?(?:€|euro?) )?[-+−–]?\d\S*(?: (?:€|euro?)(?!\S))?/u;
const WORD = new RegExp(`${CODE_IN_FOURS.source}|${FIGURE_WITH_CURRENCY.source}|\\S+`, 'giu');

const SIGN = /^(\D*)[-+−–] ?|(\d)[-+−–]$/u;
// Anything shorter is part of nearly every IBAN, and of too many pots' names.
const TELLING_PART = /(?:[\p{L}\d].*){4}/u;
const WORDS_IN_A_LABEL = 3;

/** It fits a row that has any one of these. */
export interface SearchTerm {
  /** Part of its text, or the name of its pot. */
  key: string;
  /** Whether to look in the IBAN and the payment reference too. */
  searchesCodes: boolean;
  cents: number | null;
  labels: RowLabel[];
  categories: Category[];
  /** "01" for the interest over a January. */
  month: string | null;
}

/** The ways to read a search. A row is found when all terms of one reading fit it. */
export type Search = SearchTerm[][];

export function parseSearch(text: string): Parsed<Search> {
  const typed = parseDescription(text);
  if (!typed.ok) return typed;

  const line = withoutTrimmings(typed.value);
  const words = line.match(WORD);
  if (!words) return accept([]);

  const keys = words.map(searchKey);
  const wordByWord = words.map((word, at) => toTerm(word, phrasesAround(keys, at)));
  const whole = toTerm(centsOf(line) === null ? line.replaceAll('.', '') : line, []);

  return accept(findsMore(whole, wordByWord) ? [wordByWord, [whole]] : [wordByWord]);
}

/** By a whole word, or a telling part. The main pot has a name in each language. */
export function namesPot({ key }: SearchTerm, potName: string): boolean {
  const names = potName === MAIN_POT_NAMES.en ? Object.values(MAIN_POT_NAMES) : [potName];

  return names.some((name) =>
    TELLING_PART.test(key) ? searchKey(name).includes(key) : searchWords(name).includes(key),
  );
}

function withoutTrimmings(line: string): string {
  return line
    .split(BETWEEN_WORDS)
    .map((word) => (centsOf(word) === null ? trimPunctuation(word) : word))
    .filter(searchKey)
    .join(' ')
    .replace(CAPTION_OF_A_CODE, '');
}

/** The key of each run of words that includes this one, since "top up" is one label. */
function phrasesAround(keys: string[], at: number): string[] {
  const phrases: string[] = [];

  for (let start = Math.max(0, at - WORDS_IN_A_LABEL + 1); start <= at; start += 1) {
    for (let end = at + 1; end <= start + WORDS_IN_A_LABEL; end += 1) {
      phrases.push(keys.slice(start, end).join(''));
    }
  }

  return phrases;
}

/** A number with spaces or dots in it can be an amount, or a code in pieces too short to look for. */
function findsMore(whole: SearchTerm, words: SearchTerm[]): boolean {
  if (whole.key === words[0]?.key || !/\d/u.test(whole.key)) return false;

  return whole.cents !== null || words.some((word) => !word.searchesCodes || isDottedCode(word));
}

function isDottedCode({ key, cents }: SearchTerm): boolean {
  return cents === null && key.includes('.');
}

function toTerm(text: string, phrases: string[]): SearchTerm {
  const key = searchKey(text);

  return {
    key,
    searchesCodes: TELLING_PART.test(key),
    cents: centsOf(text),
    labels: [...new Set(phrases.flatMap(labelsNamed))],
    categories: [...new Set(phrases.flatMap(categoriesNamed))],
    month: monthsNamed(key)[0] ?? null,
  };
}

function centsOf(text: string): number | null {
  const amount = parseAmount(text.replace(SIGN, '$1$2'));
  if (amount.ok) return amount.value;

  // No transaction has three decimals, so here "1.250" can only be thousands.
  return amount.reason === 'amount_ambiguous' ? centsOf(text.replace(/[.,]/u, '')) : null;
}
