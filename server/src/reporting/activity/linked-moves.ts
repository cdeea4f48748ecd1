import type { Transaction, TransactionKind } from '@pots/contract';
import type { Expression, ExpressionBuilder, SqlBool } from 'kysely';
import { paymentJson, transactionsOf } from '../../payments/transactions.ts';
import { anyOf } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import type { AccountSearch } from './search.ts';

type Account = Pick<AccountSearch, 'accountId' | 'pots'>;

const CAUSING_KINDS: TransactionKind[] = ['card_payment', 'transfer_in'];

/** Round-ups and income shares. They are made the moment that their payment is booked. */
export async function readAutomaticMoves(
  db: Database,
  account: Account,
  payments: Transaction[],
): Promise<Transaction[]> {
  const causes = payments.filter(({ kind, bookedAt }) => bookedAt && CAUSING_KINDS.includes(kind));
  const moments = causes.flatMap(({ bookedAt }) => (bookedAt ? new Date(bookedAt) : []));
  if (causes.length === 0) return [];

  return readArrivals(db, account, causes, (where) =>
    where('kind', 'in', ['round_up', 'income_split']).and('createdAt', 'in', moments),
  );
}

export async function readPotChanges(
  db: Database,
  account: Account,
  payment: Transaction,
): Promise<Transaction[]> {
  if (!payment.linkedId) return [];

  return readArrivals(db, account, [payment], (where) =>
    where('kind', '=', 'pot_change').and('createdAt', '>=', new Date(payment.createdAt)),
  );
}

/** No index has `parentId`, so `isNear` must leave few rows of the account's. */
async function readArrivals(
  db: Database,
  { accountId, pots }: Account,
  parents: Transaction[],
  isNear: (where: ExpressionBuilder<Tables, 'payments'>) => Expression<SqlBool>,
): Promise<Transaction[]> {
  const rows = await db
    .selectFrom('payments')
    .select(paymentJson.as('move'))
    .where('accountId', '=', accountId)
    .where(isNear)
    .where('parentId', '=', anyOf(parents.map(({ id }) => id)))
    .orderBy('position')
    .execute();

  return rows.flatMap(({ move }) => transactionsOf(move, pots).slice(1));
}
