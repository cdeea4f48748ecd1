import {
  addDays,
  addMonths,
  type Day,
  dayOf,
  nextDayOf,
  type Timing,
  type Transaction,
} from '@pots/contract';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { isSameBill, transferOf } from '../payees/past-transfers.ts';
import { lastTryOf } from '../schedules/timing.ts';

/** The day in the last month on which this was paid already. `history` has the newest first. */
export function dayPaidBefore(
  transfer: AccountRoutes['ReviewTransfer'],
  history: Transaction[],
  today: Day,
): Day | undefined {
  const same = history.find((transaction) => {
    const past = transferOf(transaction);

    return past && isSameBill(past, transfer);
  });
  const paidOn = same && dayOf(new Date(same.createdAt));
  if (!paidOn || paidOn < addMonths(today, -1)) return undefined;

  return transfer.timing && followsOn(paidOn, transfer.timing) ? undefined : paidOn;
}

/** A plan that starts a whole step after a payment, which may have gone late, only continues it. */
function followsOn(paidOn: Day, { firstDay, every }: Timing): boolean {
  const due = nextDayOf({ firstDay: paidOn, every, lastDay: null }, addDays(paidOn, 1));

  return due !== null && due <= lastTryOf(firstDay);
}
