import { limits } from '../limits.ts';
import { accept, reject, type Parsed } from './parsed.ts';
import { tidy } from './text.ts';

const CURRENCY = /^(?:€|euro?) ?| ?(?:€|euro?)$/iu;
const DASH_FOR_CENTS = /([.,])[-–—=]{1,2}$/u;
const MINUS = /^[-−–]/u;

const PLAIN = /^(\d*)(?:[.,](\d*))?$/u;
// One mark groups the thousands; the decimal mark must be another.
const GROUPED = /^([1-9]\d{0,2}([., '’])\d{3}(?:\2\d{3})*)(?:(?!\2)[.,](\d*))?$/u;
const THOUSANDS_OR_DECIMALS = /^[1-9]\d{0,2}[.,]\d{3}$/u;

/** Reads an amount, written the English or the Dutch way, as cents. */
export function parseAmount(text: string): Parsed<number> {
  const figure = tidy(text).replace(CURRENCY, '').replace(DASH_FOR_CENTS, '$1');

  if (figure === '') return reject('required');
  if (MINUS.test(figure)) return reject('amount_negative');
  if (THOUSANDS_OR_DECIMALS.test(figure)) return reject('amount_ambiguous');

  const digits = splitAtDecimalMark(figure);
  if (!digits) return reject('amount_not_a_number');
  if (digits.decimals.length > 2) return reject('amount_too_many_decimals');

  const cents = Number(digits.euros + digits.decimals.padEnd(2, '0'));
  if (cents === 0) return reject('amount_too_small');
  if (cents > limits.amountCents) return reject('amount_too_large');

  return accept(cents);
}

function splitAtDecimalMark(figure: string): { euros: string; decimals: string } | undefined {
  const match = PLAIN.exec(figure) ?? GROUPED.exec(figure);
  if (!match || !/\d/u.test(figure)) return undefined;

  return { euros: (match[1] ?? '').replace(/\D/gu, ''), decimals: match.at(-1) ?? '' };
}

/** Writes cents as machines expect them: "1234.50". */
export function centsToDecimal(cents: number): string {
  const digits = String(Math.abs(cents)).padStart(3, '0');

  return `${cents < 0 ? '-' : ''}${digits.slice(0, -2)}.${digits.slice(-2)}`;
}
