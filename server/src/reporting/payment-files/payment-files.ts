import { limits, Refusal } from '@pots/contract';
import { sql, type Expression, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { relatedIds } from '../../payments/related.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import type { Tables } from '../../platform/database/tables.ts';

/** A payment as operators see it: with whose it is, and the names of its pots. */
export interface PaymentFile extends Selectable<Tables['payments']> {
  customerId: string;
  customerName: string;
  ownIban: string;
  potName: string;
  toPotName: string | null;
  /** Another payment that may be the same charge. */
  twinId: string | null;
}

// The same amount to the same party within half a day, so a daily coffee is no twin. The parts of
// one card payment are none either.
const twinId = sql<string | null>`(
  select twin.id from payments as twin
  where payments.kind in ('card_payment', 'direct_debit', 'ideal_payment', 'transfer_out')
    and (twin.account_id, twin.kind) = (payments.account_id, payments.kind)
    and twin.created_at between payments.created_at - interval '12 hours'
      and payments.created_at + interval '12 hours'
    and twin.party_key = payments.party_key
    and twin.amount_cents - twin.owed_cents = payments.amount_cents - payments.owed_cents
    and coalesce(twin.card_payment_id <> payments.card_payment_id, twin.id <> payments.id)
    and twin.undone_at is null and payments.undone_at is null
  order by abs(twin.position - payments.position) limit 1)`;

/** A page of them, newest first. A move is found by either of its sides. */
export function paymentFilesOf(
  { db }: Bank,
  ids: string[] | Expression<unknown>,
): Promise<PaymentFile[]> {
  return db
    .selectFrom('payments')
    .innerJoin('accounts', 'accounts.id', 'payments.accountId')
    .innerJoin('customers', 'customers.id', 'customerId')
    .selectAll('payments')
    .select([
      'customerId',
      fullNameInSql.as('customerName'),
      'iban as ownIban',
      sql<string>`(select name from pots where pots.id = pot_id)`.as('potName'),
      sql<string | null>`(select name from pots where pots.id = to_pot_id)`.as('toPotName'),
      twinId.as('twinId'),
    ])
    .where(sql<boolean>`(payments.id = any(${ids}) or arrival_id = any(${ids}))`)
    .orderBy('payments.createdAt', 'desc')
    .orderBy('position', 'desc')
    .limit(limits.pageRows)
    .execute();
}

export async function findPaymentFile(bank: Bank, id: string): Promise<PaymentFile> {
  const [payment] = await paymentFilesOf(bank, [id]);
  if (!payment) throw new Refusal('not_found');

  return payment;
}

/** What it came from, its other parts, and the refunds, corrections and moves that came of it. */
export async function paymentsBelongingTo(
  bank: Bank,
  payment: PaymentFile,
): Promise<PaymentFile[]> {
  const { id, accountId, parentId, createdAt, bookedAt } = payment;

  const family = await paymentFilesOf(
    bank,
    sql`array[${parentId}]::uuid[]
      || (select ${sql.raw(relatedIds('asked.id'))} from (select ${id}::uuid as id) as asked)
      || array(select id from payments where parent_id = ${id} and to_pot_id is null)
      || array(
        select id from payments
        where account_id = ${accountId} and parent_id is not distinct from ${id} and (
          kind in ('round_up', 'income_split') and created_at = ${bookedAt}
          or kind = 'pot_change' and created_at >= ${createdAt}))`,
  );

  return family.filter((other) => other.id !== id);
}
