import { centsToDecimal } from '@pots/contract';
import { stringify, type Options } from 'csv-stringify/sync';
import type { Statement } from '../content/read-statement.ts';
import type { Wording } from '../content/wording.ts';
import { rowOf } from './row.ts';

// A spreadsheet that is not set to Dutch starts a new cell at each comma, even between our quotes.
const COMMA_BEFORE_FORMULA = /,(?=[ "]*(?:=|[-+@].*\w[(|]))/gu;

/** In either language: semicolons, a decimal comma, and an apostrophe before a formula. */
const DUTCH_CSV: Options = {
  delimiter: ';',
  record_delimiter: 'windows',
  quoted: true,
  escape_formulas: true,
  cast: {
    number: (cents) => centsToDecimal(cents).replace('.', ','),
    string: (text) => text.replace(COMMA_BEFORE_FORMULA, ",'"),
  },
};

export async function* writeCsv(statement: Statement, wording: Wording): AsyncIterable<string> {
  const headings = wording.texts.column;
  const options = { ...DUTCH_CSV, columns: Object.keys(headings) };

  // Without the byte order mark, Excel does not read UTF-8.
  yield stringify([headings], { ...options, bom: true });

  for await (const lines of statement.lines) {
    const rows = lines.map((line) => rowOf(line, statement.holder, wording));
    yield stringify(rows, options);
  }
}
