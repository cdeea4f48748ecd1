import type { Bank } from '../../bank/bank.ts';
import type { Credit } from '../../ledger/commands.ts';
import type { TransferReturn } from '../../providers/clearing.ts';

export interface Arrival {
  amountCents: number;
  payeeIban: string;
  payerName: string | null;
  payerIban: string | null;
  description: string;
  reference?: string;
}

/** Puts a transfer in its payee's Main, or returns the code with which it must go back. */
export async function creditPayee(
  { db, ledger }: Bank,
  { amountCents, payeeIban, payerName, payerIban, description, reference }: Arrival,
  source: Pick<Credit, 'once' | 'from'>,
): Promise<TransferReturn['reasonCode'] | undefined> {
  const account = await db
    .selectFrom('accounts')
    .select('id')
    .where('iban', '=', payeeIban)
    .executeTakeFirst();
  if (!account) return 'AC01';

  const { refusal } = await ledger.submit(account.id, {
    kind: 'credit',
    ...source,
    amountCents,
    label: {
      type: 'transfer_in',
      counterpartyName: payerName,
      counterpartyIban: payerIban,
      description,
      reference,
    },
  });

  // Only a closed account refuses a credit.
  return refusal && 'AC04';
}
