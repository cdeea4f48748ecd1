import type { Handler } from '../../bank/handler.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { periodSoFar } from './content/period.ts';
import { readStatement } from './content/read-statement.ts';
import { wordingIn } from './content/wording.ts';
import { writeCamt053 } from './formats/camt053.ts';
import { writeCsv } from './formats/csv.ts';
import { writeXlsx } from './formats/xlsx.ts';
import { writeStatementPdf } from './pdf/statement-pdf.ts';

const FORMATS = {
  pdf: { extension: 'pdf', contentType: 'application/pdf', write: writeStatementPdf },
  xlsx: {
    extension: 'xlsx',
    contentType: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
    write: writeXlsx,
  },
  csv: { extension: 'csv', contentType: 'text/csv; charset=utf-8', write: writeCsv },
  camt053: { extension: 'xml', contentType: 'application/xml', write: writeCamt053 },
};

export const statement: Handler<'statement'> = async (bank, input, { accountId }) => {
  if (input.to < input.from) throw faultyField('to', 'The last day is before the first');

  const period = await periodSoFar(bank, accountId, input);
  if (!period) throw faultyField('from', 'This day has not begun yet');

  const facts = await readStatement(bank.db, accountId, period);
  const wording = wordingIn(input.language);
  const { extension, contentType, write } = FORMATS[input.format];

  return {
    name: `${wording.texts.statementFile}-${period.from}-${period.to}.${extension}`,
    contentType,
    content: write(facts, wording),
  };
};
