import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { bookBankEntry } from '../../ledger/bank-entry.ts';
import { doubleEntry } from '../../payments/books.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { euros } from '../../platform/euros.ts';
import { faultyField } from '../../platform/http/problems.ts';

type Settlement = NonNullable<Tables['corrections']['settlement']>;
type SettlementOrder = Settlement & { amountCents: number; reason: string };

export const PROVIDERS: Record<Settlement['provider'], string> = {
  clearing: 'Clearing',
  ideal: 'The iDEAL provider',
  card: 'The card processor',
};

export function describeSettlement({ provider, direction, reference }: Settlement): string {
  return `${PROVIDERS[provider]} ${direction === 'received' ? 'paid us' : 'was paid'}, ${reference}`;
}

/** A provider's reference is booked once, also if two operators work from the same statement. */
export async function refuseIfSettled({ db }: Bank, settlement: Settlement): Promise<void> {
  const earlier = await db
    .selectFrom('corrections')
    .select('id')
    .where(sql`settlement ->> 'provider'`, '=', settlement.provider)
    .where(sql`lower(settlement ->> 'reference')`, '=', sql`lower(${settlement.reference})`)
    .executeTakeFirst();

  if (earlier) throw settledBefore();
}

/** Books money that went between a provider and the bank's own account. No customer's balance changes. */
export function bookSettlement(
  context: OperatorContext,
  id: string,
  { amountCents, reason, ...settlement }: SettlementOrder,
): Promise<void> {
  const { operatorId } = context;
  const { provider, direction } = settlement;
  const now = context.clock.now();
  const made = { id, operatorId, createdAt: now, bookedAt: now };

  return audited(context, async (transaction) => {
    await transaction
      .insertInto('corrections')
      .values({ ...made, kind: 'settlement', amountCents, reason, settlement })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirstOrThrow(settledBefore);

    // A provider's book is negative while it owes us, so its payment raises that book.
    const route =
      direction === 'received'
        ? ({ from: 'own_account', to: provider } as const)
        : ({ from: provider, to: 'own_account' } as const);
    await bookBankEntry(transaction, doubleEntry(amountCents, route), now);

    const detail = `${euros(amountCents)}. ${describeSettlement(settlement)}: ${reason}`;
    return { action: 'booked a settlement', detail };
  });
}

function settledBefore(): Error {
  return faultyField('reference', 'has been booked for this provider before');
}
