import { addDays, dayOf, Refusal, type Day, type DayBalance } from '@pots/contract';
import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { today } from '../../platform/clock.ts';

const DAYS_SHOWN = 365;

// One snapshot, because past balances are worked back from today's.
export const potHistory: Handler<'potHistory'> = ({ db, clock }, { potId }, { accountId }) =>
  db
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute(async (snapshot) => {
      const pot = await snapshot
        .selectFrom('pots')
        .select(['balanceCents', 'createdAt'])
        .where((where) => where.and({ id: potId, accountId }))
        .executeTakeFirstOrThrow(() => new Refusal('not_found'));

      const lastDay = today(clock);
      const [createdDay, yearAgo] = [dayOf(pot.createdAt), addDays(lastDay, -DAYS_SHOWN)];
      const firstDay = createdDay > yearAgo ? createdDay : yearAgo;

      const changes = await snapshot
        .selectFrom('postings')
        .select(['valueDay', sql<number>`sum(amount_cents)::bigint`.as('cents')])
        .where((where) => where.and({ accountId, potId }))
        .where('valueDay', '>', firstDay)
        .groupBy('valueDay')
        .execute();

      const centsByDay = new Map<Day, number>([
        [firstDay, 0],
        [lastDay, 0],
      ]);
      for (const { valueDay, cents } of changes) centsByDay.set(valueDay, cents);

      return { days: closingBalances(pot.balanceCents, centsByDay) };
    });

function closingBalances(lastBalanceCents: number, centsByDay: Map<Day, number>): DayBalance[] {
  const days: DayBalance[] = [];
  let balanceCents = lastBalanceCents;

  for (const day of [...centsByDay.keys()].toSorted((a, b) => b.localeCompare(a))) {
    days.push({ day, balanceCents });
    balanceCents -= centsByDay.get(day) ?? 0;
  }

  return days.toReversed();
}
