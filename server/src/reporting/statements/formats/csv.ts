import { stringify } from 'csv-stringify/sync';
import { DUTCH_CSV } from '../../../platform/dutch-csv.ts';
import type { Statement } from '../content/read-statement.ts';
import type { Wording } from '../content/wording.ts';
import { rowOf } from './row.ts';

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
