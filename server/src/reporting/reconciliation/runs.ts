import { dayOf, type Day } from '@pots/contract';
import { sql, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import { before, HOUR_MS, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { reconcile } from './reconcile.ts';
import { openingCentsOf } from './trial-balance.ts';

export const RECONCILE = 'reconcile';

// By then the night's interest is done, and nothing is still being booked on the day before.
const AFTER_MIDNIGHT_MS = 3 * HOUR_MS;

export type Reconciliation = Selectable<Tables['reconciliations']>;
type Books = Pick<Bank, 'db' | 'clock' | 'log'>;

/** One server does the night's run. If it is cut off, the next sweep on any server starts again. */
export function reconcileNightly(bank: Bank): Promise<void> {
  const run = { day: dayToReconcile(bank.clock), isNightly: true };

  return bank.slowDb.transaction().execute(async (transaction) => {
    if (!(await takeTurn(transaction))) return;

    const earlier = await transaction
      .selectFrom('reconciliations')
      .select('position')
      .where((where) => where.and(run))
      .executeTakeFirst();

    if (!earlier) await reconcileAndRecord({ ...bank, db: transaction }, run);
  });
}

/** Returns what does not add up. */
export function reconcileNow(books: Books): Promise<string[]> {
  return reconcileAndRecord(books, { day: dayToReconcile(books.clock), isNightly: false });
}

export function lastReconciliation(db: Database): Promise<Reconciliation | undefined> {
  return db
    .selectFrom('reconciliations')
    .selectAll()
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();
}

function dayToReconcile(clock: Clock): Day {
  return dayOf(before(clock.now(), AFTER_MIDNIGHT_MS));
}

async function takeTurn(transaction: Database): Promise<boolean> {
  const lock = sql<boolean>`pg_try_advisory_xact_lock(hashtextextended('reconciliation', 0))`;
  const { isOurs } = await transaction.selectNoFrom(lock.as('isOurs')).executeTakeFirstOrThrow();

  return isOurs;
}

async function reconcileAndRecord(
  books: Books,
  run: Pick<Reconciliation, 'day' | 'isNightly'>,
): Promise<string[]> {
  const { db, clock } = books;
  const faults = await reconcile(db);
  const openingCents = await openingCentsOf(db, run.day);

  const { position } = await db
    .insertInto('reconciliations')
    .values({ ...run, faults, openingCents, finishedAt: clock.now() })
    .returning('position')
    .executeTakeFirstOrThrow();

  if (faults.length > 0) {
    await openCase(books, {
      kind: 'books_do_not_add_up',
      reference: `reconciliation ${position}`,
      detail: `The reconciliation found that ${faults[0]}. Books shows its whole result.`,
    });
  }

  return faults;
}
