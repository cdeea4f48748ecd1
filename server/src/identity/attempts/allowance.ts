import { hash } from 'node:crypto';
import type { RefusalCode } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { after } from '../../platform/clock.ts';
import { TooSoon } from '../../platform/http/problems.ts';

/** So many times in a period, which starts with the first. */
export interface Allowance {
  times: number;
  perMs: number;
  refusal: RefusalCode;
}

export interface Attempt {
  /** For one that turned out not to count, such as a right password or a refused change. */
  takeBack(): Promise<void>;
}

/** Adds one to a counter in PostgreSQL, or refuses and says how long is left of its period. */
export async function spendAllowance(
  { db, clock }: Bank,
  counter: string,
  { times, perMs, refusal }: Allowance,
): Promise<Attempt> {
  const key = hash('sha256', counter, 'base64url');
  const now = clock.now();
  const isFirst = sql<boolean>`attempts.resets_at <= ${now} or attempts.count = 0`;

  const counted = await db
    .insertInto('attempts')
    .values({ key, count: 1, resetsAt: after(now, perMs) })
    .onConflict((conflict) =>
      conflict
        .column('key')
        .doUpdateSet({
          count: sql`case when ${isFirst} then 1 else attempts.count + 1 end`,
          resetsAt: sql`case when ${isFirst} then excluded.resets_at else attempts.resets_at end`,
        })
        .where(sql<boolean>`${isFirst} or attempts.count < ${times}`),
    )
    .returning(['key', 'resetsAt'])
    .executeTakeFirst();

  if (!counted) {
    const usedUp = db.selectFrom('attempts').select('resetsAt').where('key', '=', key);
    const { resetsAt = now } = (await usedUp.executeTakeFirst()) ?? {};

    throw new TooSoon(refusal, resetsAt.getTime() - now.getTime());
  }

  return {
    async takeBack() {
      await db
        .updateTable('attempts')
        .set({ count: sql`count - 1` })
        .where((where) => where.and(counted))
        .execute();
    },
  };
}
