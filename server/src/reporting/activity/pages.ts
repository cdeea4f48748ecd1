import {
  Refusal,
  type CheckedInput,
  type Decline,
  type Output,
  type Transaction,
} from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Database } from '../../platform/database/database.ts';
import type { Handler } from '../../bank/handler.ts';
import { declineJson, transactionJson } from '../../ledger/wire-json.ts';
import { newestPlaces } from './places.ts';
import type { AccountSearch } from './search.ts';
import { remainingSpan } from './span.ts';

type Happening = Transaction | Decline;

export const listTransactions: Handler<'listTransactions'> = ({ db }, input, { accountId }) =>
  readActivity(db, accountId, input);

export async function readActivity(
  db: Database,
  accountId: string,
  input: CheckedInput<'listTransactions'>,
): Promise<Output<'listTransactions'>> {
  const { potId, type, search = [], limit } = input;

  const pots = potId || search.length > 0 ? await potsEverOf(db, accountId) : [];
  if (potId && !pots.some(({ id }) => id === potId)) throw new Refusal('not_found');

  const span = await remainingSpan(db, accountId, input);
  const places = newestPlaces({ accountId, pots, potId, type, search, span, rows: limit + 1 });
  const newest = await readAt(db, accountId, places);
  const page = newest.slice(0, limit);

  return {
    transactions: page.filter((row) => 'type' in row),
    declines: page.filter((row) => 'reason' in row),
    nextCursor: (newest.length > limit && page.at(-1)?.id) || null,
  };
}

async function readAt(
  db: Database,
  accountId: string,
  places: RawBuilder<unknown>,
): Promise<Happening[]> {
  const isAtPlace = sql`
    (account_id, created_at, position) = (${accountId}, place.created_at, place.position)`;

  const { rows } = await sql<{ happening: Happening }>`
    select case when place.type is null
      then (select ${declineJson} from card_declines where ${isAtPlace})
      else (select ${transactionJson} from named_transactions where ${isAtPlace} and type = place.type)
    end as happening
    from ${places} as place
    order by created_at desc, position desc`.execute(db.withoutPlugins());

  return rows.map(({ happening }) => happening);
}

/** With the deleted ones, since their history stays. */
function potsEverOf(db: Database, accountId: string): Promise<AccountSearch['pots']> {
  return db.selectFrom('pots').select(['id', 'name']).where('accountId', '=', accountId).execute();
}
