import { limits, parseEmail, parseIban } from '@pots/contract';
import { sql, type RawBuilder, type SqlBool } from 'kysely';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import { LOOKS, type OperatorContext } from '../audit/audit-log.ts';
import { may } from './roles.ts';

export interface AuditEntry {
  position: number;
  createdAt: Date;
  operatorName: string | null;
  operatorEmail: string | null;
  approverName: string | null;
  approverEmail: string | null;
  isUnreviewed: boolean;
  action: string;
  customerId: string | null;
  customerName: string | null;
  detail: string;
}

export interface AuditFilter {
  /** What they did, or approved. */
  operatorId?: string;
  customerId?: string;
  /** An e-mail address, an IBAN or an id, as it was typed. */
  customer?: string;
  action?: string;
  since?: Date;
  until?: Date;
  onlyUnreviewed?: boolean;
  withoutLooks?: boolean;
  /** A position. */
  before?: number;
}

const EXPORT_CHUNK = 1000;

/** A page of the log as this operator may see it, newest first. */
export function readAuditLog(
  context: OperatorContext,
  filter: AuditFilter,
  limit: number = limits.pageRows,
): Promise<AuditEntry[]> {
  const { operatorId, customerId, customer, action, since, until, before } = filter;
  // Even that compliance has looked at a customer would be a trace of an alert, and so may its reasons.
  const seesAll = may(context, 'investigate');
  const detail = sql<string>`case when ${seesAll} or audit_log.role = ${context.role} then detail else '' end`;

  return context.db
    .selectFrom('auditLog')
    .leftJoin('operators', 'operators.id', 'operatorId')
    .leftJoin('operators as approvers', 'approvers.id', 'approvedBy')
    .leftJoin('customers', 'customers.id', 'customerId')
    .select(['position', 'auditLog.createdAt', 'action', 'customerId', 'isUnreviewed'])
    .select([
      detail.as('detail'),
      'operators.name as operatorName',
      'operators.email as operatorEmail',
      'approvers.name as approverName',
      'approvers.email as approverEmail',
      fullNameInSql.$castTo<string | null>().as('customerName'),
    ])
    .where((where) => where.and({ customerId, action }))
    .where((where) =>
      where.and(
        [
          operatorId && where('operatorId', '=', operatorId).or('approvedBy', '=', operatorId),
          customer && where('customerId', '=', customerKnownAs(customer)),
          since && where('auditLog.createdAt', '>=', since),
          until && where('auditLog.createdAt', '<', until),
          before !== undefined && where('position', '<', before),
          filter.onlyUnreviewed && sql<SqlBool>`is_unreviewed`,
          (filter.withoutLooks || !seesAll) && where('action', 'not in', LOOKS),
          !seesAll && sql<SqlBool>`not is_confidential`,
        ].filter((condition) => typeof condition === 'object'),
      ),
    )
    .orderBy('position', 'desc')
    .limit(limit)
    .execute();
}

export async function idOfCustomerKnownAs({ db }: Bank, text: string): Promise<string | null> {
  const { id } = await db.selectNoFrom(customerKnownAs(text).as('id')).executeTakeFirstOrThrow();

  return id;
}

function customerKnownAs(text: string): RawBuilder<string> {
  const [email, iban] = [parseEmail(text), parseIban(text)];

  if (email.ok) {
    return sql`(select customers.id from customers join logins on logins.id = auth_uid
      where logins.email = ${email.value})`;
  }
  if (iban.ok) return sql`(select customer_id from accounts where iban = ${iban.value})`;

  return sql`${z.uuid().safeParse(text).data ?? null}`;
}

export async function* wholeAuditLog(
  context: OperatorContext,
  filter: AuditFilter,
): AsyncIterable<AuditEntry> {
  let { before } = filter;

  do {
    const entries = await readAuditLog(context, { ...filter, before }, EXPORT_CHUNK);
    yield* entries;
    before = entries[EXPORT_CHUNK - 1]?.position;
  } while (before !== undefined);
}

/** Each action that occurs in the log. It hops through the index, where `distinct` reads all rows. */
export async function loggedActions({ db }: Bank): Promise<string[]> {
  const { rows } = await sql<{ action: string }>`
    with recursive actions (action) as (
      select min(action) from audit_log
      union all
      select (select min(action) from audit_log where action > actions.action)
      from actions where action is not null
    )
    select action from actions where action is not null`.execute(db);

  return rows.map(({ action }) => action);
}
