import type { TransactionState } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { listForOperators } from '../../payments/cases.ts';
import type { Conclusion } from '../../ledger/commands.ts';
import { bookConclusion } from '../../payments/book-conclusion.ts';
import type { TransferOutcome } from '../../providers/clearing.ts';
import { isOurIban } from './our-ibans.ts';
import { failureReasonOf } from './reason-codes.ts';

/** The states of our transaction that agree with each thing that clearing can say. */
const AGREEING_STATES: Record<TransferOutcome['state'], TransactionState[]> = {
  booked: ['booked', 'reversed'],
  failed: ['failed'],
  returned: ['reversed'],
};

/** Books what clearing says became of a transfer. The first word stands if a later one differs. */
export async function recordOutcome(bank: Bank, outcome: TransferOutcome): Promise<void> {
  const reference = outcome.txId;

  const payer = await findPayer(bank, outcome.txId);
  if (!payer) {
    const detail = `Clearing reports "${outcome.state}" for a transfer that we never sent it.`;
    return listForOperators(bank, { kind: 'unknown_payment', reference, detail });
  }

  const { accountId } = payer;
  const transaction = await bookConclusion(bank, accountId, commandFor(outcome));

  if (!AGREEING_STATES[outcome.state].includes(transaction.state)) {
    const detail = `Clearing reports "${outcome.state}" for a transfer that is ${transaction.state}.`;
    await listForOperators(bank, { kind: 'contradicting_outcome', reference, accountId, detail });
  }
}

async function findPayer(bank: Bank, id: string): Promise<{ accountId: string } | undefined> {
  const transfer = await bank.db
    .selectFrom('transactions')
    .select(['accountId', 'counterpartyIban'])
    .where((where) => where.and({ id, type: 'transfer_out' }))
    .executeTakeFirst();

  const wentToClearing = transfer?.counterpartyIban && !isOurIban(bank, transfer.counterpartyIban);

  return wentToClearing ? transfer : undefined;
}

function commandFor({ txId: transactionId, state, reasonCode }: TransferOutcome): Conclusion {
  const reason = failureReasonOf(reasonCode);

  switch (state) {
    case 'booked':
      return { kind: 'settle', transactionId, to: 'clearing' };
    case 'failed':
      return { kind: 'release', transactionId, reason };
    case 'returned':
      return { kind: 'reverse', transactionId, from: 'clearing', reason };
  }
}
