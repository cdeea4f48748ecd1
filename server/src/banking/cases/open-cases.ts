import { limits, Refusal } from '@pots/contract';
import { sql, type RawBuilder, type Selectable, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { WaitingWork } from '../../identity/operators/assignments.ts';
import { may, type Role } from '../../identity/operators/roles.ts';
import type { CaseKind } from '../../payments/cases.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { hasComeUnstuck } from './stuck-payments.ts';

export type OpenCase = Selectable<Tables['cases']> & { customerId: string | null };

/** An operator's context, or the bank itself, which sees every case. */
type Reader = Bank & { role?: Role };

/** For an operator who may not investigate, these do not exist. */
const CONFIDENTIAL_KINDS: string[] = ['screening_hit', 'monitoring_alert'] satisfies CaseKind[];

export function isConfidential(kind: string): boolean {
  return CONFIDENTIAL_KINDS.includes(kind);
}

/** Oldest first. `after` is the id of the last case of the page before. */
export function listOpenCases(
  reader: Reader,
  {
    id,
    after,
    ...filter
  }: { id?: string; customerId?: string; kind?: string; after?: string } = {},
): Promise<OpenCase[]> {
  const isLater = sql<SqlBool>`
    (cases.created_at, cases.id) > (select created_at, id from cases where id = ${after})`;

  return reader.db
    .selectFrom('cases')
    .leftJoin('accounts', 'accounts.id', 'accountId')
    .selectAll('cases')
    .select('customerId')
    .where(isOpenFor(reader))
    .where((where) => where.and({ 'cases.id': id, ...filter }))
    .$if(after !== undefined, (query) => query.where(isLater))
    .orderBy('cases.createdAt')
    .orderBy('cases.id')
    .limit(limits.pageRows)
    .execute();
}

export async function findOpenCase(reader: Reader, id: string): Promise<OpenCase> {
  const [found] = await listOpenCases(reader, { id });
  if (!found) throw new Refusal('not_found');

  return found;
}

export function countOpenCases(reader: Reader): Promise<{ kind: string; count: number }[]> {
  return reader.db
    .selectFrom('cases')
    .select(({ fn }) => ['kind', fn.countAll<number>().as('count')])
    .where(isOpenFor(reader))
    .groupBy('kind')
    .orderBy('kind')
    .execute();
}

export function waitingCases(reader: Reader): WaitingWork {
  return reader.db
    .selectFrom('cases')
    .select(['id', 'createdAt as since', 'detail as title'])
    .where(isOpenFor(reader));
}

export async function caseExists(reader: Reader, id: string): Promise<boolean> {
  const found = await reader.db
    .selectFrom('cases')
    .select('id')
    .where('id', '=', id)
    .where(isVisibleTo(reader))
    .executeTakeFirst();

  return found !== undefined;
}

function isOpenFor(reader: Reader): RawBuilder<SqlBool> {
  return sql`resolved_at is null and not (${hasComeUnstuck}) and ${isVisibleTo(reader)}`;
}

function isVisibleTo({ role }: Reader): RawBuilder<SqlBool> {
  return role && !may({ role }, 'investigate')
    ? sql`cases.kind not in (${sql.join(CONFIDENTIAL_KINDS)})`
    : sql`true`;
}
