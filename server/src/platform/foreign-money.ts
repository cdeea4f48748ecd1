import type { ForeignAmount, Language } from '@pots/contract';

/** With a point, as in "10000" yen and "12.500" dinar. */
export function foreignDecimal({ minorUnits, decimals }: ForeignAmount): string {
  const digits = String(minorUnits).padStart(decimals + 1, '0');

  return decimals === 0 ? digits : `${digits.slice(0, -decimals)}.${digits.slice(-decimals)}`;
}

/** With its code, since many currencies share a sign: "JPY 10,000" or "USD 1.234,50". */
export function foreignMoney(amount: ForeignAmount, language: Language): string {
  const number = new Intl.NumberFormat(language, { minimumFractionDigits: amount.decimals });

  return `${amount.currency} ${number.format(foreignDecimal(amount) as `${number}`)}`;
}
