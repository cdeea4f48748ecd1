import { isBlocked } from '../../../ledger/account.ts';
import { defineRead, type Commit } from '../../../ledger/operation.ts';
import { followUpBy } from '../../../payments/life-cycle.ts';
import type { Payment, PaymentDecision, PaymentOperation } from '../../../payments/payment.ts';
import { readPayment, saveChangedPayment } from '../../../payments/store.ts';
import { END_PAUSES, isPaused } from './paused-transfers.ts';

const PAUSE_ENDED = 'pause_ended';
const RETRY_MS = 5 * 60_000;

interface Found {
  payment: Payment | null;
  onwardTask: string | null;
}

const readOnwardTask = defineRead<{ id: string }, string | null>(
  { id: 'uuid' },
  'select to_json(onward_task) from new_account_transfers as paused where paused.id = wanted.id',
);

/** Lets a paused transfer go. It looks at the time itself, so running it early shortens nothing. */
export function endPause(id: string): PaymentOperation<Found> {
  return {
    reads: {
      payment: readPayment({ id }),
      onwardTask: readOnwardTask({ id }),
    },

    decide(account, { payment, onwardTask }, context) {
      if (!payment || !isPaused(payment) || !onwardTask) return {};

      const { now } = context;
      const waitUntil = (dueAt: string): PaymentDecision => ({
        effects: followUpBy(payment, { task: END_PAUSES, dueAt }, context),
      });
      if (payment.pausedUntil > now) return waitUntil(payment.pausedUntil);
      // Locking cancels paused transfers, but a schedule can make one afterwards.
      if (isBlocked(account) || account.isLocked)
        return waitUntil(new Date(Date.parse(now) + RETRY_MS).toISOString());

      return saveChangedPayment(
        payment,
        { pausedUntil: null },
        ...followUpBy(payment, { task: onwardTask, dueAt: now }, context),
        { type: 'event', event: { type: PAUSE_ENDED } },
      );
    },
  };
}

/** The commit's own transfer, if its pause has just ended. */
export function transfersLetGo({ events, payment }: Commit): Payment[] {
  return events.some(({ type }) => type === PAUSE_ENDED) ? [payment as Payment] : [];
}
