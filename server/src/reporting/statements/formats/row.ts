import { formatPaymentReference, parsePaymentReference } from '@pots/contract';
import type { Holder } from '../content/holder.ts';
import type { Line } from '../content/line.ts';
import type { Texts } from '../content/texts.ts';
import type { Wording } from '../content/wording.ts';

export type ColumnName = keyof Texts['column'];

/** A line as the CSV and the workbook show it. Its numbers are cents. */
export type Row = Record<ColumnName, string | number>;

export function rowOf(line: Line, holder: Holder, wording: Wording): Row {
  const { texts, descriptionOf, exchangeOf, mandateOf } = wording;

  return {
    date: line.bookingDay,
    valueDate: line.valueDay,
    name: line.counterpartyName ?? '',
    iban: line.counterpartyIban ?? '',
    kind: texts.kind[line.kind],
    // Columns for a mandate would change every past statement, and each import that is set up for it.
    description: [descriptionOf(line), exchangeOf(line), ...mandateOf(line)]
      .filter(Boolean)
      .join(', '),
    reference: referenceCell(line.reference ?? ''),
    amount: line.amountCents,
    balance: line.balanceAfterCents,
    currency: 'EUR',
    account: holder.iban,
    id: line.id,
    transactionId: line.transactionId,
  };
}

/** Its spaces keep a reference text. A spreadsheet would round sixteen digits in a row. */
function referenceCell(text: string): string {
  return parsePaymentReference(text).ok ? formatPaymentReference(text) : text;
}
