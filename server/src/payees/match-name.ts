import { fullName, searchKey, type NameCheck, type Named } from '@pots/contract';
import {
  coreOf,
  initialOf,
  isLongInitialOf,
  isParticle,
  isTitle,
  isTypoOf,
  plainWords,
  writtenWords,
} from './name-words.ts';

/** One way to divide the typed words. */
interface Reading {
  given: string[];
  surname: string[];
}

interface Surname {
  text: string;
  whole: string;
  core: string;
}

/** A part of the holder's name that the payer knew, spelled as we have it. */
interface Known {
  text: string;
  isExact: boolean;
}

/**
 * A match takes the surname, and the first name or its initial. A close match corrects what was
 * typed and adds nothing: an initial stays an initial, and a name that was left out stays out.
 */
export function matchName(typed: string, holder: Named): NameCheck {
  const words = plainWords(typed);
  const inFull = plainWords(fullName(holder));
  if (words.join('') === inFull.join('')) return { result: 'match' };

  const untitled = words.filter((word) => !isTitle(word));
  const surnames = surnamesOf(holder);
  let registeredName = '';

  for (const reading of [...readingsOf(words), ...readingsOf(untitled)]) {
    const surname = knownSurname(reading.surname, surnames);
    const given = surname && knownGivenNames(reading.given, holder);
    if (!surname || !given) continue;
    if (surname.isExact && given.isExact) return { result: 'match' };

    const corrected = `${given.text} ${surname.text}`;
    if (corrected.length > registeredName.length) registeredName = corrected;
  }

  return registeredName ? { result: 'close_match', registeredName } : { result: 'no_match' };
}

/** The surname can stand anywhere: "A. de Vries", "De Vries, Anna", "Vries, A. de". */
function* readingsOf(words: string[]): Generator<Reading> {
  for (let start = 0; start < words.length; start += 1) {
    for (let end = start + 1; end <= words.length; end += 1) {
      yield { surname: words.slice(start, end), given: words.toSpliced(start, end - start) };
    }
  }
}

/** Either half of a double surname will do. The "El" of El-Amrani is no half. */
function surnamesOf({ lastName }: Named): Surname[] {
  const halves = lastName
    .split(/ ?\p{Pd} ?/u)
    .filter((half) => !plainWords(half).every(isParticle));

  return [lastName, ...halves].map((text) => {
    const words = plainWords(text);

    return { text, whole: words.join(''), core: coreOf(words) };
  });
}

function knownSurname(typed: string[], surnames: Surname[]): Known | undefined {
  const whole = typed.join('');
  const core = coreOf(typed);

  const exact = surnames.find((surname) => surname.core === core || surname.whole === whole);
  const nearest = exact ?? surnames.find((surname) => isTypoOf(core, surname.core));

  return nearest && { text: nearest.text, isExact: nearest === exact };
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
  if (isParticle(typed) || isTitle(typed) || plainWords(lastName).includes(typed)) return undefined;

  return isTypoOf(typed, searchKey(name)) ? { text: name, isExact: false } : undefined;
}

/** "AM" for Anna Maria. */
function withInitialsApart([first = '', ...others]: string[], { firstName }: Named): string[] {
  const initials = plainWords(firstName).map(initialOf).join('');

  return initials.startsWith(first) ? [...Array.from(first), ...others] : [first, ...others];
}
