import type { Transaction } from '@pots/contract';
import type { Bank } from '../bank/bank.ts';
import { bookEvenIfClosed } from '../banking/closing/late-money.ts';
import type { Conclusion } from '../ledger/commands.ts';

/** Books what became of a payment, and returns it as it then stands. */
export async function bookConclusion(
  bank: Bank,
  accountId: string,
  conclusion: Conclusion,
): Promise<Transaction> {
  const reference = conclusion.transactionId;

  const { receipt } = await bookEvenIfClosed(bank, accountId, conclusion, {
    reference,
    what: 'The return of a payment',
  });
  if (!receipt) throw new Error(`Payment ${reference} is not of account ${accountId}`);

  return receipt.transaction;
}
