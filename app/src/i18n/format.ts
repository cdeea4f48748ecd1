import {
  BANK_TIME_ZONE,
  centsToDecimal,
  type Day,
  type ForeignAmount,
  type Language,
} from '@pots/contract';
import { useTranslation } from 'react-i18next';

export interface Format {
  language: Language;
  decimalMark: string;
  /** What stands before an amount. */
  euroSign: string;
  money: (cents: number) => string;
  signedMoney: (cents: number) => string;
  /** Without decimals where they are zero. */
  roundMoney: (cents: number) => string;
  /** To the nearest euro, for an overview. Under ten euros the cents matter, and stay. */
  aboutMoney: (cents: number) => string;
  /** As someone would type it into a field. */
  typedMoney: (cents: number) => string;
  exactMoney: (milliCents: number) => string;
  /** With its currency's own sign and decimals. */
  foreignMoney: (amount: ForeignAmount) => string;
  /** What one euro bought, where this amount cost these cents. */
  exchangeRate: (amount: ForeignAmount, cents: number) => string;
  percent: (decimal: string) => string;
  month: (day: Day) => string;
  /** Without the year, to start a line with. */
  monthName: (day: Day) => string;
  shortMonth: (day: Day) => string;
  date: (day: Day) => string;
  dayAndMonth: (day: Day) => string;
  /** For inside a sentence, and without the year where that is today's. */
  nearDate: (day: Day, today: Day) => string;
  nearMonth: (day: Day, today: Day) => string;
  weekday: (day: Day) => string;
  weekdayAndDate: (day: Day) => string;
  time: (instant: Date) => string;
}

// Only `format` is used: Hermes lacks most of the rest of Intl.
function createFormat(language: Language, locale: string, decimalMark: string): Format {
  const euros = { style: 'currency', currency: 'EUR' } as const;
  const exact = new Intl.NumberFormat(locale, euros);
  const whole = new Intl.NumberFormat(locale, {
    ...euros,
    minimumFractionDigits: 0,
    maximumFractionDigits: 0,
  });
  const precise = new Intl.NumberFormat(locale, {
    ...euros,
    minimumFractionDigits: 5,
    maximumFractionDigits: 5,
  });
  const rate = new Intl.NumberFormat(locale, { minimumFractionDigits: 2 });

  const inCurrency = (currency: string, units: number, digits: number): string =>
    new Intl.NumberFormat(locale, {
      style: 'currency',
      currency,
      minimumFractionDigits: digits,
      maximumFractionDigits: digits,
    }).format(units);

  const dayAndMonth = { day: 'numeric', month: 'long', timeZone: 'UTC' } as const;
  const date = new Intl.DateTimeFormat(locale, { ...dayAndMonth, year: 'numeric' });
  const yearlessDate = new Intl.DateTimeFormat(locale, dayAndMonth);
  const weekday = new Intl.DateTimeFormat(locale, { weekday: 'long', timeZone: 'UTC' });
  const weekdayAndDate = new Intl.DateTimeFormat(locale, { ...dayAndMonth, weekday: 'long' });
  const month = new Intl.DateTimeFormat(locale, {
    month: 'long',
    year: 'numeric',
    timeZone: 'UTC',
  });
  const yearlessMonth = new Intl.DateTimeFormat(locale, { month: 'long', timeZone: 'UTC' });
  const shortMonth = new Intl.DateTimeFormat(locale, { month: 'short', timeZone: 'UTC' });
  const time = new Intl.DateTimeFormat(locale, {
    hour: '2-digit',
    minute: '2-digit',
    timeZone: BANK_TIME_ZONE,
  });

  return {
    language,
    decimalMark,
    euroSign: whole.format(0).replace('0', ''),
    money: (cents) => exact.format(cents / 100),
    signedMoney: (cents) => (cents > 0 ? '+' : '−') + exact.format(Math.abs(cents) / 100),
    roundMoney: (cents) => (cents % 100 === 0 ? whole : exact).format(cents / 100),
    aboutMoney: (cents) =>
      (Math.abs(cents) < 10_00 && cents % 100 ? exact : whole).format(cents / 100),
    typedMoney: (cents) => centsToDecimal(cents).replace('.00', '').replace('.', decimalMark),
    foreignMoney: (amount) => inCurrency(amount.currency, unitsOf(amount), amount.decimals),
    exchangeRate(amount, cents) {
      const perEuro = unitsOf(amount) / Math.abs(cents / 100);

      return inCurrency(amount.currency, perEuro, perEuro < 100 ? 4 : 2);
    },
    percent: (decimal) => `${rate.format(Number(decimal))}%`,
    exactMoney: (milliCents) => precise.format(milliCents / 100_000),
    month: (day) => capitalised(month.format(new Date(day))),
    monthName: (day) => capitalised(yearlessMonth.format(new Date(day))),
    shortMonth: (day) => shortMonth.format(new Date(day)),
    date: (day) => date.format(new Date(day)),
    dayAndMonth: (day) => yearlessDate.format(new Date(day)),
    nearDate: (day, today) => (isSameYear(day, today) ? yearlessDate : date).format(new Date(day)),
    nearMonth: (day, today) =>
      (isSameYear(day, today) ? yearlessMonth : month).format(new Date(day)),
    weekday: (day) => weekday.format(new Date(day)),
    weekdayAndDate: (day) => capitalised(weekdayAndDate.format(new Date(day))),
    time: (instant) => time.format(instant),
  };
}

function unitsOf({ minorUnits, decimals }: ForeignAmount): number {
  return minorUnits / 10 ** decimals;
}

function isSameYear(a: Day, b: Day): boolean {
  return a.slice(0, 4) === b.slice(0, 4);
}

function capitalised(text: string): string {
  return text.charAt(0).toUpperCase() + text.slice(1);
}

const formats = { en: createFormat('en', 'en-GB', '.'), nl: createFormat('nl', 'nl-NL', ',') };

export function useFormat(): Format {
  return useTranslation().i18n.language === 'nl' ? formats.nl : formats.en;
}
