import { addDays, type Day } from '@pots/contract';
import { fromBankTime } from '@pots/server/platform/calendar.ts';
import { today } from '@pots/server/platform/clock.ts';
import type { SandboxParts } from './panel.ts';

/** Moves the clock on, and has the bank and the creditors do all that is due by then. */
export async function travelTo(
  { clock, server, otherBank }: SandboxParts,
  instant: Date,
): Promise<void> {
  await clock.jumpTo(instant);
  await otherBank.monthlyBills.announceComing();
  await server.finishDueWork();
}

/** Day by day, so that each bill is announced, warned about and paid on a day of its own. */
export async function travelToMorningOf(parts: SandboxParts, day: Day): Promise<void> {
  while (today(parts.clock) < day) {
    await travelTo(parts, fromBankTime(`${addDays(today(parts.clock), 1)}T08:00`));
  }
}
