import type { CollectionObstacle, Day } from '@pots/contract';
import type { DecisionContext, Effect, LedgerEvent } from '../ledger/operation.ts';

/** When bills are paid, in Amsterdam. */
export const BILLS_TIME = '05:00';

/** A bill that waits for money goes as soon as that is there. Any other obstacle is tried this often. */
const RETRY_MS = 15 * 60_000;

/** One day's payment of a schedule, or one collection. */
export interface Bill {
  subject:
    { screen: 'schedule'; scheduleId: string } | { screen: 'collection'; collectionId: string };
  day: Day;
  /** The last day on which it can go. */
  lastDay: Day;
  potId: string;
  amountCents: number;
  /** The payee's. A move has its other pot instead. */
  name: string | null;
  toPotId: string | null;
  /** For paying it by hand. */
  transfer: { iban: string; description: string; reference: string | null } | null;
}

export type BillEvent = LedgerEvent & { bill: Bill } & (
    | { type: 'bill_paid'; wasWaiting: boolean }
    | { type: 'bill_paid_by_hand' }
    | { type: 'bill_waiting' | 'bill_unpaid'; obstacle: CollectionObstacle }
  );

/** What is coming has changed, other than by a bill being paid on time. */
export const BILLS_CHANGED: Effect = { type: 'event', event: { type: 'bills_changed' } };

export function billEffects(event: BillEvent): Effect[] {
  const isAsForeseen = event.type === 'bill_paid' && !event.wasWaiting;

  return [{ type: 'event', event }, ...(isAsForeseen ? [] : [BILLS_CHANGED])];
}

/** When to try a bill again, or undefined once its deadline has passed. The bank's own stoppage has none. */
export function nextTry(
  deadline: string,
  { now }: DecisionContext,
  obstacle: CollectionObstacle,
): string | undefined {
  const retry = new Date(Date.parse(now) + RETRY_MS).toISOString();
  if (obstacle === 'payments_stopped') return retry;
  if (now >= deadline) return undefined;

  return retry < deadline ? retry : deadline;
}

/** A wait is told of once. Whoever was told to leave it to the bank also hears when that has changed. */
export function isNewWait(before: CollectionObstacle | null, now: CollectionObstacle): boolean {
  return before === null || (before === 'payments_stopped') !== (now === 'payments_stopped');
}
