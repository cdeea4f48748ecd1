import { searchKey } from '@pots/contract';
import { distance } from 'fastest-levenshtein';
import {
  coreOf,
  isParticle,
  isTypoOf,
  plainWords,
  setOf,
  withMarriedNameHyphenated,
  type Known,
} from './name-words.ts';

/** One way in which payers write a surname. */
interface Form {
  text: string;
  whole: string;
  core: string;
  /** How far a typo may be off, in letters. */
  leeway: number;
}

// Payers leave these out too. Some are surnames themselves, so they are not ignored like "van".
const RARER_PARTICLES = setOf(
  'voor over onder bij tot toe thoe ver vande vanden vander s',
  'do dos das del della dei degli des los las vom zu zum zur dem',
);
// "Oude Vrielink" and "Ben Ali" are one surname each.
const FIRST_WORDS = setOf(
  'oude olde klein kleine groot grote abd abdel abdul abou abu ait ben bin bint ibn',
  'mac mc ni o saint san santa sint st',
);
// As in "Ortega y Gasset".
const BETWEEN_SURNAMES = / ?\p{Pd} ?| [eiy] /iu;
const SUFFIX = /,? (?:jr|sr|junior|senior|ii|iii|iv)\.?$/iu;

/** The whole surname, and each part of a double or married one. */
export function formsOfSurname(lastName: string): Form[] {
  const inFull = withMarriedNameHyphenated(lastName);
  const withoutSuffix = inFull.replace(SUFFIX, '');
  const parts = withoutSuffix.split(BETWEEN_SURNAMES);
  // The "El" of El-Amrani is no half.
  const halves = parts.filter((part) => !plainWords(part).every(isParticle));
  // A passport has one's own name first, and in daily life the partner's often is.
  const partnerFirst = halves.toReversed().join('-');

  const single = surnamesIn(parts.join(' '));

  // With more leeway over two names together, "Jansen-Smit" would reveal "Jansen-de Wit".
  return [
    ...single.map((text) => toForm(text, 2)),
    ...[inFull, withoutSuffix, ...halves].map((text) => toForm(text, 1)),
    toForm(partnerFirst, 0),
  ];
}

/** "Silva dos Santos" has "Silva", and "dos Santos" or "Santos". */
function surnamesIn(text: string): string[] {
  const surnames: string[] = [];
  let words: string[] = [];

  for (const word of text.split(' ')) {
    words.push(word);
    if (isAnyParticle(word) || FIRST_WORDS.has(searchKey(word))) continue;

    const start = words.findIndex((one) => !isAnyParticle(one));
    surnames.push(words.join(' '), words.slice(start).join(' '));
    words = [];
  }

  return surnames;
}

function isAnyParticle(written: string): boolean {
  return plainWords(written).every((word) => isParticle(word) || RARER_PARTICLES.has(word));
}

function toForm(text: string, leeway: number): Form {
  const words = plainWords(text);

  return { text, whole: words.join(''), core: coreOf(words), leeway };
}

/** The form that is nearest, so that a correction adds no part that was left out. */
export function knownSurname(typed: string[], forms: Form[]): Known | undefined {
  const whole = typed.join('');
  const core = coreOf(typed);

  const exact =
    forms.find((form) => form.whole === whole) ?? forms.find((form) => form.core === core);
  if (exact) return { text: exact.text, isExact: true };

  const offBy = (form: Form): number => distance(core, form.core);
  const [nearest] = forms
    .filter((form) => offBy(form) <= form.leeway && isTypoOf(core, form.core))
    .toSorted((a, b) => offBy(a) - offBy(b));

  return nearest && { text: nearest.text, isExact: false };
}
