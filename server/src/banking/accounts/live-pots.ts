import { dayOf, Refusal, type Pot } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { ifAhead, type Clock } from '../../platform/clock.ts';
import { anyOf } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';

/** The account's pots that are not deleted, in the customer's order. */
export async function livePots(db: Database, clock: Clock, accountId: string): Promise<Pot[]> {
  return (await livePotsByAccount(db, clock, [accountId])).get(accountId) ?? [];
}

export async function livePotsByAccount(
  db: Database,
  clock: Clock,
  accountIds: readonly string[],
): Promise<Map<string, Pot[]>> {
  const rows = await db
    .selectFrom('pots')
    .select(['id', 'accountId', 'name', 'colour', 'targetCents', 'targetDate', 'planStart'])
    .select(['balanceCents', 'isMain', 'sortOrder', 'createdAt', 'lockedUntil', 'opensAt'])
    .select(['icon', 'photoHash'])
    .where('accountId', '=', anyOf(accountIds))
    .where('archivedAt', 'is', null)
    .orderBy('sortOrder')
    .execute();

  const byAccount = new Map<string, Pot[]>(accountIds.map((id) => [id, []]));
  for (const { accountId, createdAt, lockedUntil, opensAt, ...pot } of rows) {
    const lock = toLock({ lockedUntil, opensAt: ifAhead(opensAt, clock) });
    byAccount.get(accountId)?.push({ ...pot, lock, createdAt: createdAt.toISOString() });
  }

  return byAccount;
}

function toLock({
  lockedUntil: until,
  opensAt,
}: Pick<Tables['pots'], 'lockedUntil' | 'opensAt'>): Pot['lock'] {
  if (!until || !opensAt) return null;

  return { until, opensAt: opensAt.toISOString(), isOpeningEarly: dayOf(opensAt) < until };
}

/** Runs `work` under the account's lock, with its pots as they then stand. */
export function withPots<Result>(
  { db, clock }: Bank,
  accountId: string,
  work: (transaction: Database, pots: Pot[]) => Promise<Result>,
): Promise<Result> {
  return withAccountLock(db, accountId, async (transaction) =>
    work(transaction, await livePots(transaction, clock, accountId)),
  );
}

/** The pot with this id, or Main where none is named. */
export function tryFindPot(pots: Pot[], potId?: string): Pot | undefined {
  return pots.find(({ id, isMain }) => (potId ? id === potId : isMain));
}

export function findPot(pots: Pot[], potId?: string): Pot {
  const pot = tryFindPot(pots, potId);
  if (!pot) throw new Refusal('not_found');

  return pot;
}
