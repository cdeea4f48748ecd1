import type { Day } from '@pots/contract';
import type { Bank } from '../../../bank/bank.ts';
import { closeDays } from '../../../ledger/account-lock.ts';
import { untilBatchesEnd } from '../../../ledger/until-batches-end.ts';
import { today } from '../../../platform/clock.ts';

export interface Period {
  from: Day;
  /** Inclusive, and today at the latest. */
  to: Day;
  /** Its last day is over, so nothing can be booked in it any more. */
  isFinal: boolean;
}

/** The part of these days that has begun, if any. */
export async function periodSoFar(
  { db, clock }: Bank,
  accountId: string,
  { from, to }: { from: Day; to: Day },
): Promise<Period | undefined> {
  const day = today(clock);
  if (from > day) return undefined;

  // A payment that was decided just before midnight may not have committed yet.
  await untilBatchesEnd(db);
  if (to >= day) return { from, to: day, isFinal: false };

  await closeDays(db, accountId, to);
  return { from, to, isFinal: true };
}
