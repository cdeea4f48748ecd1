import {
  dayOf,
  type CheckedInput,
  type Decline,
  type Output,
  type Return,
  type Transaction,
} from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { DECLINE_COLUMNS } from '../../banking/cards/operations/decline.ts';
import type { Payment } from '../../payments/payment.ts';
import { paymentJson, transactionsOf } from '../../payments/transactions.ts';
import { oneRow } from '../../platform/database/bulk-read.ts';
import { selectList } from '../../platform/database/columns.ts';
import type { Database } from '../../platform/database/database.ts';
import { readFilter, type Filter } from './filter.ts';
import { newestPositions } from './positions.ts';
import { readSidelines } from './sidelines.ts';
import { remainingSpan } from './span.ts';
import { sumDays } from './totals.ts';

const declineJson = sql.raw(
  `(${oneRow(`
  select ${selectList(DECLINE_COLUMNS, 'card_declines')},
    (select name from pots where pots.id = pot_id) as "potName"`)})`,
);

const RETURN_COLUMNS = { id: 'uuid', potId: 'uuid', createdAt: 'timestamptz' };

const returnJson = sql`(
  select to_json(found) from (
    select ${sql.raw(selectList(RETURN_COLUMNS, 'payment_returns'))},
      (select ${paymentJson} from payments where payments.id = payment_id) as payment
  ) as found)`;

type StoredRow =
  Payment | Decline | { id: string; potId: string; createdAt: string; payment: Payment };

/** A return's pot is the one that the money came back to. */
type Row = Transaction | Decline | (Return & { potId: string });

type Page = Omit<Output<'listTransactions'>, 'sidelines' | 'days'>;

export const listTransactions: Handler<'listTransactions'> = async (bank, input, { accountId }) => {
  const filter = await readFilter(bank.db, accountId, input);
  const page = await readPage(bank.db, filter, input);
  if (input.view !== 'folded') return { ...page, sidelines: [], days: [] };

  const { transactions, declines, returns } = page;
  const days = new Set(
    [...transactions, ...declines, ...returns].map(({ createdAt }) => dayOf(new Date(createdAt))),
  );

  return {
    ...page,
    sidelines: await readSidelines(bank, filter, transactions),
    days: await sumDays(bank.db, filter, [...days]),
  };
};

export async function readActivity(
  db: Database,
  accountId: string,
  input: CheckedInput<'listTransactions'>,
): Promise<Page> {
  return readPage(db, await readFilter(db, accountId, input), input);
}

async function readPage(
  db: Database,
  filter: Filter,
  input: CheckedInput<'listTransactions'>,
): Promise<Page> {
  const { accountId, pots, potId, hasBothSides } = filter;
  const { cursor, limit } = input;

  // One row may be the cursor's own, and one more shows whether there is a next page.
  const span = await remainingSpan(db, accountId, input);
  const positions = newestPositions({ ...filter, span, rows: limit + 2 });

  const rows = (await readAt(db, accountId, positions)).flatMap((row): Row[] => {
    if ('kind' in row) {
      const sides = transactionsOf(row, pots);
      return hasBothSides ? sides.toReversed() : [sides[0]];
    }

    return 'payment' in row
      ? [{ ...row, transaction: transactionsOf(row.payment, pots)[0] }]
      : [row];
  });
  const newest = rows
    .slice(rows.findIndex(({ id }) => id === cursor) + 1)
    .filter((row) => !potId || row.potId === potId);
  const page = newest.slice(0, limit);

  return {
    transactions: page.filter((row) => 'kind' in row),
    declines: page.filter((row) => 'reason' in row),
    returns: page
      .filter((row) => 'transaction' in row)
      .map(({ id, createdAt, transaction }) => ({ id, createdAt, transaction })),
    nextCursor: (newest.length > limit && page.at(-1)?.id) || null,
  };
}

async function readAt(
  db: Database,
  accountId: string,
  positions: RawBuilder<unknown>,
): Promise<StoredRow[]> {
  const isThere = sql`
    (account_id, created_at, position) = (${accountId}, newest.created_at, newest.position)`;

  const { rows } = await sql<{ row: StoredRow }>`
    select case when newest.kind is null
      then coalesce(
        (select ${declineJson} from card_declines where ${isThere}),
        (select ${returnJson} from payment_returns where ${isThere}))
      else (select ${paymentJson} from payments where ${isThere} and kind = newest.kind)
    end as row
    from ${positions} as newest
    order by created_at desc, position desc`.execute(db.withoutPlugins());

  return rows.map(({ row }) => row);
}
