import { fullName, searchKey, type NameCheck, type Named } from '@pots/contract';
import {
  canBeTitle,
  initialOf,
  isLongInitialOf,
  isParticle,
  isTypoOf,
  plainWords,
  withMarriedNameHyphenated,
  wordsWithoutTitles,
  writtenWords,
  type Known,
} from './name-words.ts';
import { formsOfSurname, knownSurname } from './surnames.ts';

/** One way to divide the typed words. */
interface Reading {
  given: string[];
  surname: string[];
}

/**
 * A match takes the surname, and the first name or its initial. A close match corrects what was
 * typed and adds nothing: an initial stays an initial, and a name that was left out stays out.
 */
export function matchName(typed: string, holder: Named): NameCheck {
  const name = withMarriedNameHyphenated(typed);
  // "MR" can be a title or initials.
  const wordings = [plainWords(name), wordsWithoutTitles(name)];

  if (isSpelled(fullName(holder), wordings)) return { result: 'match' };

  return writtenWords(holder.firstName).length > 0
    ? compareNames(wordings, holder)
    : compareOnlyName(wordings, holder.lastName);
}

function isSpelled(name: string, wordings: string[][]): boolean {
  const letters = plainWords(withMarriedNameHyphenated(name)).join('');

  return wordings.some((words) => words.join('') === letters);
}

/** Forms that insist on two names get the only one twice. */
function compareOnlyName(wordings: string[][], name: string): NameCheck {
  if (isSpelled(`${name} ${name}`, wordings)) return { result: 'match' };

  const letters = plainWords(name).join('');
  const isClose = wordings.some((words) => isTypoOf(words.join(''), letters));

  return isClose ? { result: 'close_match', registeredName: name } : { result: 'no_match' };
}

function compareNames(wordings: string[][], holder: Named): NameCheck {
  const surnames = formsOfSurname(holder.lastName);
  const readings = wordings.flatMap((words) => [
    ...readingsOf(withSurnameAsOneWord(words, holder)),
  ]);
  let registeredName = '';

  for (const reading of readings) {
    const surname = knownSurname(reading.surname, surnames);
    const given = surname && knownGivenNames(reading.given, holder);
    if (!surname || !given) continue;
    if (surname.isExact && given.isExact) return { result: 'match' };

    const corrected = `${given.text} ${surname.text}`;
    if (corrected.length > registeredName.length) registeredName = corrected;
  }

  return registeredName ? { result: 'close_match', registeredName } : { result: 'no_match' };
}

/** Otherwise the "y" of Ortega y Gasset would pass for an initial. */
function withSurnameAsOneWord(words: string[], { lastName }: Named): string[] {
  const surname = plainWords(lastName);
  const start = words.findLastIndex((_, from) =>
    surname.every((word, at) => word === words[from + at]),
  );

  return start === -1 ? words : words.toSpliced(start, surname.length, surname.join(''));
}

/** The surname can stand anywhere, also around the rest: "A. de Vries", "Poorte, A. voor de". */
function* readingsOf(words: string[]): Generator<Reading> {
  for (let start = 0; start < words.length; start += 1) {
    for (let end = start + 1; end <= words.length; end += 1) {
      const [before, middle, after] = [
        words.slice(0, start),
        words.slice(start, end),
        words.slice(end),
      ];

      yield { surname: middle, given: [...before, ...after] };
      yield { surname: [...after, ...before], given: middle };
    }
  }
}

/** They count in their order, up to the first that is wrong. Later ones may be left out. */
function knownGivenNames(words: string[], holder: Named): Known | undefined {
  const typed = withInitialsApart(words, holder);
  const known: Known[] = [];

  for (const [at, name] of writtenWords(holder.firstName).entries()) {
    const next = knownGivenName(typed[at] ?? '', name, holder);
    if (!next) break;

    known.push(next);
  }
  if (known.length === 0) return undefined;

  return {
    text: known.map(({ text }) => text).join(' '),
    isExact: known.every(({ isExact }) => isExact) && typed.slice(known.length).every(isParticle),
  };
}

function knownGivenName(typed: string, name: string, { lastName }: Named): Known | undefined {
  if (typed === searchKey(name)) return { text: name, isExact: true };
  if (typed === initialOf(searchKey(name))) return { text: `${initialOf(name)}.`, isExact: true };
  if (isLongInitialOf(typed, name)) {
    return { text: `${name.slice(0, typed.length)}.`, isExact: true };
  }

  // Otherwise "van Dijk" alone would pass for a mistyped "Jan Dijk".
  if (isParticle(typed) || canBeTitle(typed) || plainWords(lastName).includes(typed)) {
    return undefined;
  }

  return isTypoOf(typed, searchKey(name)) ? { text: name, isExact: false } : undefined;
}

/** "AM" for Anna Maria. */
function withInitialsApart([first = '', ...others]: string[], { firstName }: Named): string[] {
  const initials = plainWords(firstName).map(initialOf).join('');

  return initials.startsWith(first) ? [...Array.from(first), ...others] : [first, ...others];
}
