import { tidy } from './text.ts';

// Also the vowel points of Hebrew and Arabic, and what joins or styles emoji. The marks of other
// scripts are letters in their own right.
const ACCENTS = /[\u0300-\u036F]|[\u0591-\u05C7]|[\u064B-\u065F]|\u200C|\u200D|[\uFE00-\uFE0F]/gu;
const PUNCTUATION = /[ '"`:;!?()[\]/#¡¿«»‹›·•→−ʻʼ\u2010-\u201F-]/gu;
// Between digits they stay, or "1,00" would find every 100.
const STOPS_AND_COMMAS = /(?<!\d)[.,]|[.,](?!\d)/gu;

/** Letters that Unicode does not see as another with an accent, as people type them instead. */
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  þ: 'th',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  ħ: 'h',
  ı: 'i',
  ς: 'σ',
};

/**
 * The one form in which text is compared: without case, accents, spaces and punctuation. The database
 * stores keys, through `to_search_key`, so a change here needs a migration.
 */
export function searchKey(text: string): string {
  return tidy(text)
    .normalize('NFKD')
    .toLowerCase()
    .replace(ACCENTS, '')
    .replace(/[^ -~]/gu, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(STOPS_AND_COMMAS, '')
    .replace(PUNCTUATION, '')
    .replaceAll(',', '.')
    .normalize('NFC');
}

/** The key of each word that was typed. */
export function searchWords(typed: string): string[] {
  return typed
    .split(/\s|,(?!\d)/u)
    .map(searchKey)
    .filter(Boolean);
}

/** Anywhere in the text, and in any order. */
export function holdsEveryWord(text: string, typed: string): boolean {
  const key = searchKey(text);

  return searchWords(typed).every((word) => key.includes(word));
}
