import { partyNameOf, type Sideline, type Transaction } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { readSplitProgress } from '../../banking/payment-requests/split-progress.ts';
import { today } from '../../platform/clock.ts';
import { anyOf } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import { readRhythms } from '../insights/recurring/rhythms.ts';
import type { Filter } from './filter.ts';
import { readAutomaticMoves } from './linked-moves.ts';

/** What these rows say beside their payments. A row with nothing to say has no sideline. */
export async function readSidelines(
  { db, clock }: Bank,
  filter: Filter,
  transactions: Transaction[],
): Promise<Sideline[]> {
  const paid = transactions.filter(({ category, amountCents }) => category && amountCents <= 0);

  const moves = filter.foldsMoves ? await readAutomaticMoves(db, filter, transactions) : [];
  const splits = await readSplitProgress(
    db,
    paid.map(({ id }) => id),
    clock.now(),
  );
  const repaid = await readRepaidNames(db, transactions);
  const rhythms = await readRhythms(db, filter.accountId, transactions, today(clock));

  return transactions.flatMap(({ id, kind, linkedId }) => {
    const own = moves.filter((move) => move.linkedId === id);
    const shares = own
      .filter(({ cause }) => cause === 'income_split')
      .map(({ potId, potName, amountCents }) => ({ potId, potName, amountCents }));

    const said = {
      roundUpCents: own.find(({ cause }) => cause === 'round_up')?.amountCents,
      shares: shares.length > 0 ? shares : undefined,
      split: splits.get(id),
      repays: kind === 'request_payment' ? repaid.get(linkedId) : undefined,
      recurring: rhythms.get(id),
    };

    return Object.values(said).some(Boolean) ? { transactionId: id, ...said } : [];
  });
}

/** Where the money was spent that friends pay back, by the id of that payment. */
async function readRepaidNames(
  db: Database,
  transactions: Transaction[],
): Promise<Map<string | null, string | undefined>> {
  const ids = transactions.flatMap(
    ({ kind, linkedId }) => (kind === 'request_payment' && linkedId) || [],
  );
  if (ids.length === 0) return new Map();

  const repaid = await db
    .selectFrom('payments')
    .select(['id', 'kind', 'counterpartyName'])
    .where('id', '=', anyOf(ids))
    .execute();

  return new Map(repaid.map((payment) => [payment.id, partyNameOf(payment) ?? undefined]));
}
