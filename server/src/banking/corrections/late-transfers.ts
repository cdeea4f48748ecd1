import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import type { Payment } from '../../payments/payment.ts';
import { paymentJson } from '../../payments/transactions.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { mayHaveArrived } from './operations/late-transfer.ts';

type Case = Pick<Tables['cases'], 'kind' | 'reference'>;

/** A callback's case names the payment, and the nightly comparison's names clearing's movement. */
const PREFIXES = { contradicting_outcome: '', differs_from_provider: 'transfer ' };

/** The failed transfer of a case that says that clearing has paid it, unless it has come back since. */
export async function findLateTransfer(
  { db }: Bank,
  { kind, reference }: Case,
): Promise<Payment | undefined> {
  const prefix = Object.entries(PREFIXES).find(([name]) => name === kind)?.[1];
  if (prefix === undefined || !reference.startsWith(prefix)) return undefined;

  const id = z.uuid().safeParse(reference.slice(prefix.length)).data;
  if (!id) return undefined;

  const itsListedReturn = db
    .selectFrom('providerMovements')
    .select('reference')
    .where('reference', '=', `returned_transfer ${id}`);
  const itsReportedReturn = db
    .selectFrom('cases')
    .select('reference')
    .where((where) => where.and({ kind: 'failed_transfer_returned', reference: id }));

  const found = await db
    .selectFrom('payments')
    .select(paymentJson.as('payment'))
    .where('id', '=', id)
    .where((where) => where.not(where.exists(itsListedReturn).or(where.exists(itsReportedReturn))))
    .executeTakeFirst();

  return found && mayHaveArrived(found.payment) ? found.payment : undefined;
}

export async function endLateTransferCases({ db, clock }: Bank, paymentId: string): Promise<void> {
  for (const [kind, prefix] of Object.entries(PREFIXES)) {
    await db
      .updateTable('cases')
      .set({ resolvedAt: clock.now() })
      .where((where) => where.and({ kind, reference: prefix + paymentId }))
      .where('resolvedAt', 'is', null)
      .execute();
  }
}
