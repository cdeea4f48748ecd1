import { writeXlsxStream, type CellValue } from 'hucre/xlsx';
import type { Statement } from '../content/read-statement.ts';
import type { Wording } from '../content/wording.ts';
import { rowOf, type ColumnName, type Row } from './row.ts';
import { withoutForbiddenCharacters } from './xml.ts';

interface CellType {
  numFmt?: string;
  toCell: (value: Row[ColumnName]) => CellValue;
}

const DATE: CellType = { numFmt: 'yyyy-mm-dd', toCell: (day) => new Date(day) };
// A spreadsheet shows this format with the separators of its own language.
const EUROS: CellType = { numFmt: '#,##0.00', toCell: (cents) => Number(cents) / 100 };
const TEXT: CellType = { toCell: (text) => asCellText(String(text)) || null };

/** Widths are in characters. */
const COLUMNS: Record<ColumnName, CellType & { width: number }> = {
  date: { ...DATE, width: 12 },
  valueDate: { ...DATE, width: 12 },
  name: { ...TEXT, width: 28 },
  iban: { ...TEXT, width: 26 },
  kind: { ...TEXT, width: 20 },
  description: { ...TEXT, width: 36 },
  reference: { ...TEXT, width: 22 },
  amount: { ...EUROS, width: 16 },
  balance: { ...EUROS, width: 16 },
  currency: { ...TEXT, width: 9 },
  account: { ...TEXT, width: 22 },
  id: { ...TEXT, width: 39 },
  transactionId: { ...TEXT, width: 39 },
};
const COLUMN_NAMES = Object.keys(COLUMNS) as ColumnName[];

/** An Excel workbook. Each cell has its type, so a spreadsheet has nothing to guess. */
export function writeXlsx(statement: Statement, wording: Wording): AsyncIterable<Uint8Array> {
  const { texts } = wording;

  return writeXlsxStream(cellsOf(statement, wording), {
    name: texts.statement,
    columns: COLUMN_NAMES.map((name) => ({ header: texts.column[name], ...COLUMNS[name] })),
    freezePane: { rows: 1 },
  });
}

async function* cellsOf(statement: Statement, wording: Wording): AsyncIterable<CellValue[]> {
  for await (const lines of statement.lines) {
    for (const line of lines) {
      const row = rowOf(line, statement.holder, wording);
      yield COLUMN_NAMES.map((name) => COLUMNS[name].toCell(row[name]));
    }
  }
}

/** In a workbook "_x0041_" stands for "A", unless its first underscore is written that way too. */
function asCellText(text: string): string {
  return withoutForbiddenCharacters(text).replace(/_(?=x[\dA-Fa-f]{4}_)/gu, '_x005F_');
}
