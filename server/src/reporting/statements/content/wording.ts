import type { Day, Language } from '@pots/contract';
import { euros } from '../../../platform/euros.ts';
import { foreignDecimal, foreignMoney } from '../../../platform/foreign-money.ts';
import { foreignAmountOf, type Line } from './line.ts';
import { en, nl, type Texts } from './texts.ts';

export interface Wording {
  language: Language;
  texts: Texts;
  money: (cents: number) => string;
  signedMoney: (cents: number) => string;
  date: (day: Day) => string;
  shortDate: (day: Day) => string;
  descriptionOf: (line: Pick<Line, 'interestMonth' | 'description'>) => string;
  /** A foreign payment's own amount and rate. Empty for any other line. */
  exchangeOf: (line: Line) => string;
  /** A direct debit's two ids, each with its caption. */
  mandateOf: (line: Line) => string[];
}

function createWording(language: Language, locale: string, texts: Texts): Wording {
  const money = (cents: number): string => euros(cents, language);

  function dayFormat(options: Intl.DateTimeFormatOptions): (day: string) => string {
    const format = new Intl.DateTimeFormat(locale, { ...options, timeZone: 'UTC' });

    return (day) => format.format(new Date(day));
  }
  const month = dayFormat({ month: 'long', year: 'numeric' });
  const rates = new Intl.NumberFormat(locale, { maximumSignificantDigits: 5 });

  function exchangeOf(line: Line): string {
    const foreign = foreignAmountOf(line);
    if (!foreign) return '';

    // An increment or a difference is only a part of what the shop charged.
    const charged = foreignMoney(foreign, language);
    return foreign.cents === Math.abs(line.amountCents)
      ? texts.exchanged(
          charged,
          rates.format((Number(foreignDecimal(foreign)) * 100) / foreign.cents),
        )
      : texts.exchangedInAll(charged, money(foreign.cents));
  }

  return {
    language,
    texts,
    money,
    signedMoney: (cents) => signOf(cents) + money(Math.abs(cents)),
    date: dayFormat({ dateStyle: 'long' }),
    shortDate: dayFormat({ dateStyle: 'medium' }),
    descriptionOf: ({ interestMonth, description }) =>
      interestMonth ? texts.earnedIn(month(interestMonth)) : description,
    exchangeOf,
    mandateOf: (line) =>
      (['mandateId', 'creditorId'] as const)
        .filter((name) => line[name])
        .map((name) => `${texts[name]} ${line[name]}`),
  };
}

function signOf(cents: number): string {
  if (cents === 0) return '';

  return cents > 0 ? '+' : '−';
}

const WORDINGS = { en: createWording('en', 'en-GB', en), nl: createWording('nl', 'nl-NL', nl) };

export function wordingIn(language: Language = 'en'): Wording {
  return WORDINGS[language];
}
