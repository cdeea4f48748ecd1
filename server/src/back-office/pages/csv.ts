import { stringify } from 'csv-stringify/sync';
import { DUTCH_CSV } from '../../platform/dutch-csv.ts';
import type { OutgoingFile } from '../../platform/http/send-file.ts';

/** A number is an amount in cents. */
type Cell = string | number | null | undefined;

/** A file for a spreadsheet, with a column for each heading. No text in it can act as a formula. */
export function csvFile<Row>(
  name: string,
  rows: Iterable<Row> | AsyncIterable<Row>,
  columns: Record<string, (row: Row) => Cell>,
): OutgoingFile {
  async function* lines(): AsyncIterable<string> {
    // Without the byte order mark, Excel does not read UTF-8.
    yield stringify([Object.keys(columns)], { ...DUTCH_CSV, bom: true });

    for await (const row of rows) {
      yield stringify([Object.values(columns).map((cell) => cell(row))], DUTCH_CSV);
    }
  }

  return { name: `${name}.csv`, contentType: 'text/csv; charset=utf-8', content: lines() };
}
