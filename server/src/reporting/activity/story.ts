import {
  adjustmentKinds,
  dayOf,
  refundKinds,
  spendingKinds,
  type Day,
  type Story,
  type Transaction,
} from '@pots/contract';
import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { findTransaction, potsEverOf } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import { isShareAt } from './filter.ts';
import { readAutomaticMoves, readPotChanges } from './linked-moves.ts';
import { isIn, spanOf } from './span.ts';
import { readSteps } from './steps.ts';
import { readAdjustments, readCardLast4 } from './transactions.ts';

export const getStory: Handler<'getStory'> = async ({ db }, { transactionId }, { accountId }) => {
  const transaction = await findTransaction(db, accountId, transactionId);
  const account = { accountId, pots: await potsEverOf(db, accountId) };

  return {
    steps: await readSteps(db, accountId, transaction),
    moves: [
      ...(await readAutomaticMoves(db, account, [transaction])),
      ...(await readPotChanges(db, account, transaction)),
    ],
    adjustments: await readAdjustments(db, accountId, transaction),
    cardLast4: await readCardLast4(db, transaction),
    year: await readYear(db, accountId, transaction),
  };
};

const RECEIVED = sql`kind in ('transfer_in', 'request_payment')`;
const RECEIVED_OR_SENT_BACK = sql`kind in ('transfer_in', 'request_payment', 'recall_return')`;
const PAID = sql`kind = any(${spendingKinds})`;
const PAID_OR_REFUNDED = sql`kind = any(${[...spendingKinds, ...refundKinds, ...adjustmentKinds]})`;

async function readYear(
  db: Database,
  accountId: string,
  { kind, partyKey, createdAt }: Transaction,
): Promise<Story['year']> {
  if (!partyKey) return null;

  const year = dayOf(new Date(createdAt)).slice(0, 4);
  const span = spanOf({ from: `${year}-01-01` as Day, to: `${year}-12-31` as Day });
  const isOfYear = sql`account_id = ${accountId} and party_key = ${partyKey} and ${isIn(span)}`;
  const isReceived = ['transfer_in', 'request_payment', 'recall_return'].includes(kind);

  // Debts are asked for apart, so that the rest comes from the account's index alone.
  const debts = sql`select coalesce(sum(owed_cents), 0) from payments where owed_cents > 0 and ${isOfYear}`;
  const friendsShares = sql`
    select coalesce(sum(amount_cents), 0) from payments
    where account_id = ${accountId} and ${isShareAt(partyKey)} and ${isIn(span)}`;
  const netCents = sql`coalesce(sum(amount_cents), 0)`;

  const totals = sql<{ count: number; cents: number }>`(
    select count(*) filter (where ${isReceived ? RECEIVED : PAID}) as count,
      (${isReceived ? netCents : sql`(${debts}) - (${friendsShares}) - ${netCents}`})::bigint as cents
    from payments
    where ${isOfYear} and ${isReceived ? RECEIVED_OR_SENT_BACK : PAID_OR_REFUNDED} and returned_to_pot_id is null)`;
  const found = await db.selectFrom(totals.as('totals')).selectAll().executeTakeFirstOrThrow();

  return found.count > 0 ? { year: Number(year), ...found } : null;
}
