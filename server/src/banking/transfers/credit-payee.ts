import type { Bank } from '../../bank/bank.ts';
import type { TransferReturn } from '../../providers/clearing.ts';
import { creditTransfer, type Arrival, type Source } from './operations/credit-transfer.ts';

/** Puts a transfer in its payee's Main, or returns the code with which it must go back. */
export async function creditPayee(
  { db, ledger }: Bank,
  arrival: Arrival,
  source: Source,
): Promise<TransferReturn['reasonCode'] | undefined> {
  const account = await db
    .selectFrom('accounts')
    .select('id')
    .where('iban', '=', arrival.payeeIban)
    .executeTakeFirst();
  if (!account) return 'AC01';

  const { refusal } = await ledger.submit(account.id, creditTransfer(arrival, source));

  // Only a closed account refuses a credit.
  return refusal && 'AC04';
}
