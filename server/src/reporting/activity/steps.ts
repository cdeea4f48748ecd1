import { dayOf, isCancellation, type StoryStep, type Transaction } from '@pots/contract';
import { sql } from 'kysely';
import type { Database } from '../../platform/database/database.ts';
import { potPostings } from '../statements/content/pot-postings.ts';
import { readUndoneAt } from './transactions.ts';

/** A change to a card's reservation, as its pot felt it. */
interface Change {
  cents: number;
  at: Date;
}

/** Oldest first. The amount of a reservation's step is what is reserved after it. */
export async function readSteps(
  db: Database,
  accountId: string,
  transaction: Transaction,
): Promise<StoryStep[]> {
  const { kind, createdAt, bookedAt } = transaction;
  const amountCents = Math.abs(transaction.amountCents) + transaction.owedCents;
  const undoneAt = await readUndoneAt(db, transaction);
  const steps: StoryStep[] = [];

  if (kind === 'card_payment') {
    const changes = await readChanges(db, accountId, transaction, bookedAt ?? undoneAt);
    // The last change of a released reservation is that release.
    steps.push(...reservationSteps(undoneAt ? changes.slice(0, -1) : changes));
  }
  if (kind === 'transfer_out' || kind === 'ideal_payment') {
    const pausedUntil = await readEndOfPause(db, transaction);
    const hasLeft = !transaction.pausedUntil && !isCancellation(transaction.failureReason);

    if (pausedUntil) steps.push({ step: 'paused', amountCents, at: createdAt });
    if (hasLeft) steps.push({ step: 'sent', amountCents, at: pausedUntil ?? createdAt });
  }
  if (bookedAt) steps.push({ step: 'booked', amountCents, at: bookedAt });
  if (undoneAt) steps.push({ step: undoingOf(transaction), amountCents, at: undoneAt });

  return steps;
}

export function undoingOf({
  kind,
  state,
  failureReason,
}: Transaction): 'released' | 'cancelled' | 'failed' | 'returned' {
  if (kind === 'card_payment') return 'released';
  if (isCancellation(failureReason)) return 'cancelled';

  return state === 'failed' ? 'failed' : 'returned';
}

/** Undefined for a payment that was never paused. */
async function readEndOfPause(db: Database, { id }: Transaction): Promise<string | undefined> {
  const transfer = await db
    .selectFrom('newAccountTransfers')
    .select('leavesAt')
    .where('id', '=', id)
    .executeTakeFirst();

  return transfer?.leavesAt?.toISOString();
}

function reservationSteps(changes: Change[]): StoryStep[] {
  let amountCents = 0;

  return changes.map(({ cents, at }) => {
    amountCents -= cents;
    return { step: cents < 0 ? 'reserved' : 'lowered', amountCents, at: at.toISOString() };
  });
}

/** No index leads from a payment to its entries, so they are found among its pot's on its days. */
async function readChanges(
  db: Database,
  accountId: string,
  { id, potId, createdAt }: Transaction,
  endedAt: string | null,
): Promise<Change[]> {
  const lastDay = endedAt ? dayOf(new Date(endedAt)) : 'infinity';

  const { rows } = await sql<Change>`
    select amount_cents as cents, entry.created_at as at
    from ${potPostings(accountId, dayOf(new Date(createdAt)), lastDay)},
      lateral (select * from entries where id = entry_id limit 1) as entry
    where pot_id = ${potId} and payment_id = ${id} and kind <> 'capture'
    order by at, entry_id`.execute(db);

  return rows;
}
