import { limits } from '@pots/contract';
import { sql, type Expression, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { WaitingWork } from '../../identity/operators/assignments.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import { selectDisputes, type DisputedPayment } from './find-disputes.ts';

/** A dispute as operators see it. */
export interface DisputeFile extends DisputedPayment {
  id: string;
  customer: { id: string; name: string };
}

const itsCustomer = sql<DisputeFile['customer']>`(
  select json_build_object('id', customers.id, 'name', ${fullNameInSql}) from customers
  where customers.id = (select customer_id from accounts where accounts.id = disputes.account_id))`;

export function waitingDisputes({ db }: Bank): WaitingWork {
  return db
    .selectFrom('disputes')
    .select(['id', 'waitingSince as since', sql<string>`${itsCustomer} ->> 'name'`.as('title')])
    .where('waitingSince', 'is not', null)
    .$narrowType<{ since: Date }>();
}

/** `waiting` lists the oldest first, and any other the newest. */
export type DisputeFilter =
  | { only: 'waiting' }
  | { only: 'latest'; before?: string | undefined }
  | { only: 'one'; id: string }
  | { only: 'customer'; customerId: string };

export function listDisputeFiles({ db }: Bank, filter: DisputeFilter): Promise<DisputeFile[]> {
  return selectDisputes(db)
    .select(['id', itsCustomer.as('customer')])
    .where(conditionOf(filter))
    .orderBy(filter.only === 'waiting' ? sql`waiting_since` : sql`opened_at desc, id desc`)
    .limit(limits.pageRows)
    .execute();
}

function conditionOf(filter: DisputeFilter): Expression<SqlBool> {
  switch (filter.only) {
    case 'waiting':
      return sql`waiting_since is not null`;
    case 'latest':
      return filter.before
        ? sql`(opened_at, id) < (select opened_at, id from disputes where id = ${filter.before})`
        : sql`true`;
    case 'one':
      return sql`id = ${filter.id}`;
    case 'customer':
      return sql`account_id = (select id from accounts where customer_id = ${filter.customerId})`;
  }
}
