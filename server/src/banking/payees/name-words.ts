import { searchKey } from '@pots/contract';
import { distance } from 'fastest-levenshtein';

const WORD = /[\p{L}\p{N}][\p{L}\p{M}\p{N}]*/gu;

// With what is left of "v.d." and "'t".
const PARTICLES = setOf(
  'van de der den het ten ter te in op aan uit vd v d t von la le du da di el al',
);
const TITLES = setOf(
  'dhr hr meneer mevr mw mevrouw mej mejuffrouw jhr jonkheer jkvr jonkvrouw',
  'mr mrs ms mx miss sir herr frau mme mlle monsieur madame',
  'dr drs ds ing ir prof bsc msc llb llm mba phd',
);
// These are names or initials too, so they count as a title only in their own place.
const SALUTATION = /^(?:t\.?n\.?v\.?:? )?(?:(?:de )?heer )?/iu;
const DEGREES = /(?:,? (?:AA|BA|MA|MD|RA))+$/u;
// "Echtgenote van" and "weduwe van", as in a Dutch passport, or the other way round.
const MARRIED = / (?:[ew](?:\/v|\.v)\.?|(?:echtgeno(?:ot|te)|weduwe) van|geb\.|geboren|née) /giu;

const LONG_INITIALS = setOf('ij ch chr ph th');

const SHORTEST_WITH_A_TYPO = 3;
const SHORTEST_WITH_TWO_TYPOS = 8;

/** A part of the holder's name that the payer knew, spelled as we have it. */
export interface Known {
  text: string;
  isExact: boolean;
}

export function setOf(...lines: string[]): ReadonlySet<string> {
  return new Set(lines.flatMap((line) => line.split(' ')));
}

/** "Jansen-de Wit" for "Jansen e/v de Wit", whose "e" would pass for an initial. */
export function withMarriedNameHyphenated(name: string): string {
  return name.replace(MARRIED, '-');
}

export function writtenWords(name: string): string[] {
  return name.match(WORD) ?? [];
}

/** Without case, accents and punctuation. */
export function plainWords(name: string): string[] {
  return writtenWords(name).map(searchKey);
}

export function wordsWithoutTitles(name: string): string[] {
  return plainWords(name.replace(SALUTATION, '').replace(DEGREES, '')).filter(
    (word) => !TITLES.has(word),
  );
}

export function initialOf([initial = '']: string): string {
  return initial;
}

/** The Dutch shorten IJsbrand to "IJ." and Theo to "Th.". */
export function isLongInitialOf(typed: string, name: string): boolean {
  return LONG_INITIALS.has(typed) && name.toLowerCase().startsWith(typed);
}

export function isParticle(word: string): boolean {
  return PARTICLES.has(word);
}

export function canBeTitle(word: string): boolean {
  return TITLES.has(word) || word === 'heer';
}

/** "berg" for "van der Berg". The last word always stays, since Le is a surname too. */
export function coreOf(surname: string[]): string {
  return surname.filter((word, at) => !isParticle(word) || at === surname.length - 1).join('');
}

export function isTypoOf(typed: string, word: string): boolean {
  const length = Math.min(typed.length, word.length);
  if (length < SHORTEST_WITH_A_TYPO) return false;

  // Two letters that changed places are one slip, but a distance of two.
  const allowsTwo = length >= SHORTEST_WITH_TWO_TYPOS || lettersOf(typed) === lettersOf(word);

  return distance(typed, word) <= (allowsTwo ? 2 : 1);
}

function lettersOf(word: string): string {
  return Array.from(word).toSorted().join('');
}
