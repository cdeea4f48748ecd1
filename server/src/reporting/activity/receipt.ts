import { Refusal, type Transaction } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { refundedOfPrice } from '../../payments/refunds.ts';
import { findTransaction } from '../../payments/transactions.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { readHolder } from '../statements/content/holder.ts';
import { wordingIn } from '../statements/content/wording.ts';
import { wordReceipt } from './receipts/word-receipt.ts';
import { writeReceiptPdf } from './receipts/write-receipt-pdf.ts';
import { undoingOf } from './steps.ts';
import { readAdjustments, readCardLast4, readRelatedTo, readUndoneAt } from './transactions.ts';

export const getReceipt: Handler<'getReceipt'> = async ({ db, clock }, input, { accountId }) => {
  const payment = await findTransaction(db, accountId, input.transactionId);
  if (payment.type === 'internal') throw new Refusal('not_found');

  const undoneAt = await readUndoneAt(db, payment);
  const receipt = wordReceipt(
    {
      payment,
      undone: undoneAt ? { how: undoingOf(payment), at: undoneAt } : null,
      refundedCents: await readRefundedCents(db, accountId, payment),
      cardLast4: await readCardLast4(db, payment),
      today: today(clock),
    },
    wordingIn(input.language),
  );

  return {
    name: receipt.fileName,
    contentType: 'application/pdf',
    content: writeReceiptPdf(receipt, await readHolder(db, accountId)),
  };
};

/** What came back of spending, or what went back of money that was received. */
async function readRefundedCents(
  db: Database,
  accountId: string,
  payment: Transaction,
): Promise<number> {
  if (payment.amountCents <= 0) {
    return refundedOfPrice(payment, await readRelatedTo(db, accountId, payment));
  }

  const returns = await readAdjustments(db, accountId, payment);
  return returns.reduce((total, { amountCents, owedCents }) => total + owedCents - amountCents, 0);
}
