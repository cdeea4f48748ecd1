import type { Handler } from '../../bank/handler.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { findTransaction } from '../../payments/transactions.ts';
import { correctCategory } from './operations/set-category.ts';
import { keepNote } from './operations/set-note.ts';

export const setNote: Handler<'setNote'> = async (bank, input, { accountId }) => {
  await submitOrRefuse(bank, accountId, keepNote(input));

  return findTransaction(bank.db, accountId, input.transactionId);
};

export const setCategory: Handler<'setCategory'> = async (bank, input, { accountId }) => {
  await submitOrRefuse(bank, accountId, correctCategory(input));

  return findTransaction(bank.db, accountId, input.transactionId);
};
