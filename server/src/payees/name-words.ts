import { searchKey } from '@pots/contract';
import { distance } from 'fastest-levenshtein';

const WORD = /[\p{L}\p{N}][\p{L}\p{M}\p{N}]*/gu;

// With what is left of "v.d." and "'t".
const PARTICLES = new Set(
  'van de der den het ten ter te in op aan uit vd v d t von la le du da di el al'.split(' '),
);
const TITLES = new Set('dhr mevr mw meneer mevrouw mr mrs ms dr drs ir prof'.split(' '));
const LONG_INITIALS = new Set(['ij', 'ch', 'chr', 'ph', 'th']);

const SHORTEST_WITH_A_TYPO = 3;
const SHORTEST_WITH_TWO_TYPOS = 8;

export function writtenWords(name: string): string[] {
  return name.match(WORD) ?? [];
}

/** Without case, accents and punctuation. */
export function plainWords(name: string): string[] {
  return writtenWords(name).map(searchKey);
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

export function isTitle(word: string): boolean {
  return TITLES.has(word);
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
