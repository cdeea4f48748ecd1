import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { refundedOfPrice } from '../../payments/refunds.ts';
import { findTransaction } from '../../payments/transactions.ts';
import { today } from '../../platform/clock.ts';
import { readHolder } from '../statements/content/holder.ts';
import { wordingIn } from '../statements/content/wording.ts';
import { wordReceipt } from './receipts/word-receipt.ts';
import { writeReceiptPdf } from './receipts/write-receipt-pdf.ts';
import { readCardLast4, readRelatedTo, readUndoneAt } from './transactions.ts';

export const getReceipt: Handler<'getReceipt'> = async ({ db, clock }, input, { accountId }) => {
  const payment = await findTransaction(db, accountId, input.transactionId);
  if (payment.type === 'internal') throw new Refusal('not_found');

  const receipt = wordReceipt(
    {
      payment,
      undoneAt: await readUndoneAt(db, payment),
      refundedCents: refundedOfPrice(payment, await readRelatedTo(db, accountId, payment)),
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
