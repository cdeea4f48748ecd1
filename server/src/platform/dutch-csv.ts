import { centsToDecimal } from '@pots/contract';
import type { Options } from 'csv-stringify/sync';

// A spreadsheet that is not set to Dutch starts a new cell at each comma, even between our quotes.
const COMMA_BEFORE_FORMULA = /,(?=[ "]*(?:=|[-+@].*\w[(|]))/gu;

/** Semicolons, an apostrophe before a formula, and each number as cents with a decimal comma. */
export const DUTCH_CSV: Options = {
  delimiter: ';',
  record_delimiter: 'windows',
  quoted: true,
  escape_formulas: true,
  cast: {
    number: (cents) => centsToDecimal(cents).replace('.', ','),
    string: (text) => text.replace(COMMA_BEFORE_FORMULA, ",'"),
  },
};
