import type { Day, Sideline, Transaction } from '@pots/contract';
import { anyOf } from '../../../platform/database/batched.ts';
import type { Database } from '../../../platform/database/database.ts';
import { readHistory, regularsAmong } from './history.ts';
import { riseOf } from './prices.ts';

type Rhythms = Map<string | null, Sideline['recurring']>;

/** By a transaction's id, for those of these that keep coming back. */
export async function readRhythms(
  db: Database,
  accountId: string,
  transactions: Transaction[],
  today: Day,
): Promise<Rhythms> {
  const rhythms = await readScheduled(db, transactions);
  const partyKeys = transactions.filter(mayRecur).flatMap(({ partyKey }) => partyKey ?? []);
  const history = await readHistory(db, accountId, today, [...new Set(partyKeys)]);

  for (const { every, payments } of regularsAmong(history)) {
    for (const [index, { paymentId }] of payments.entries()) {
      rhythms.set(paymentId, { every, riseCents: riseOf(payments.slice(index)) });
    }
  }

  return rhythms;
}

/** Most rows are purchases at a till, whose shops' histories need not be read. */
function mayRecur({ amountCents, scheduleId, purchase }: Transaction): boolean {
  return amountCents <= 0 && !scheduleId && purchase?.channel !== 'shop';
}

async function readScheduled(db: Database, transactions: Transaction[]): Promise<Rhythms> {
  const ids = transactions.flatMap(({ scheduleId }) => scheduleId ?? []);
  if (ids.length === 0) return new Map();

  const schedules = await db
    .selectFrom('schedules')
    .select(['id', 'every'])
    .where('id', '=', anyOf(ids))
    .execute();

  return new Map(
    transactions.map(({ id, scheduleId }) => {
      const every = schedules.find((schedule) => schedule.id === scheduleId)?.every;
      return [id, every ? { every, riseCents: 0 } : undefined];
    }),
  );
}
