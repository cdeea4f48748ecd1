import {
  BANK_TIME_ZONE,
  shownPotName,
  type Day,
  type Language,
  type Localised,
} from '@pots/contract';
import type { LivePot } from '../../ledger/account.ts';
import { euros } from '../../platform/euros.ts';

/** A pot as a message remembers it. */
export type NamedPot = Pick<LivePot, 'id' | 'name' | 'isMain'>;

export function named({ id, name, isMain }: NamedPot): NamedPot {
  return { id, name, isMain };
}

/** Writes values in one language. */
export interface Phrases {
  money: (cents: number) => string;
  /** "28 March". */
  day: (day: Day) => string;
  month: (day: Day) => string;
  /** "14:05", in Amsterdam. */
  time: (instant: string) => string;
  pot: (pot: NamedPot) => string;
}

function phrasesIn(language: Language, locale: string): Phrases {
  const days = new Intl.DateTimeFormat(locale, { day: 'numeric', month: 'long', timeZone: 'UTC' });
  const months = new Intl.DateTimeFormat(locale, { month: 'long', timeZone: 'UTC' });
  const times = new Intl.DateTimeFormat(locale, { timeStyle: 'short', timeZone: BANK_TIME_ZONE });

  return {
    money: (cents) => euros(cents, language),
    day: (day) => days.format(new Date(day)),
    month: (day) => months.format(new Date(day)),
    time: (instant) => times.format(new Date(instant)),
    pot: (pot) => shownPotName(pot, language),
  };
}

export const phrases: Localised<Phrases> = {
  en: phrasesIn('en', 'en-GB'),
  nl: phrasesIn('nl', 'nl-NL'),
};
