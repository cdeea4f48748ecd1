import { accept, reject, type Parsed } from '../rules/parsed.ts';
import { tidy } from '../rules/text.ts';

const SEPA_SHAPE = /^([A-Z]{2}\d{2})[A-Z\d]{3}(?=.)/u;

/**
 * A SEPA creditor identifier, with ZZZ as its business code. A creditor may vary those three
 * characters at will, and must not get past a block by doing so.
 */
export function parseCreditorId(text: string): Parsed<string> {
  const id = tidy(text).replaceAll(' ', '').toUpperCase();

  return /^[!-~]{1,35}$/u.test(id)
    ? accept(id.replace(SEPA_SHAPE, '$1ZZZ'))
    : reject('not_a_creditor_id');
}
