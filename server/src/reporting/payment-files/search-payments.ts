import { limits, parsePaymentReference } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { readPasted } from '../../banking/customers/pasted.ts';
import { collectionIdOf } from '../../banking/direct-debits/receive.ts';
import { keyOfIncoming } from '../../banking/transfers/incoming.ts';
import { paymentFilesOf, type PaymentFile } from './payment-files.ts';

/** By our id, by what any provider calls it, or by its payment reference. Each is a look-up by key. */
export function searchPayments(bank: Bank, text: string): Promise<PaymentFile[]> {
  const { id = null } = readPasted(text);
  const reference = parsePaymentReference(text);

  const queries = [
    sql`select ${id}::uuid as id`,
    sql`select id from payments where card_payment_id = ${text}`,
    sql`select id from payments where request_id = ${text} and failure_reason is null`,
    sql`select id from payments where request_id = ${text} and failure_reason is not null`,
    sql`select id from payments where reference = ${reference.ok ? reference.value : text}`,
    sql`select ${collectionIdOf(text)}::uuid`,
    sql`select transaction_id from topups where payment_id = ${text}`,
    sql`select payment_id from idempotency_keys
      where origin = 'bank' and key = ${keyOfIncoming(text).key} and account_id = (
        select id from accounts
        where iban = (select payee_iban from incoming_transfers where id = ${text}))`,
  ].map((query) => sql`(${query} limit ${limits.pageRows})`);

  return paymentFilesOf(bank, sql`array(${sql.join(queries, sql` union all `)})`);
}
