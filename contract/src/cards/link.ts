import { dayOf, type Day } from '../day.ts';
import type { Pot } from '../pots/endpoints.ts';

/** Whether the card goes back to its usual pot when this link ends. If not, it goes to Main. */
export function returnsTo(usual: Pot, link: { potId: string; until: Day }): boolean {
  const { id, lock } = usual;

  return id !== link.potId && (!lock || opensInTime(new Date(lock.opensAt), link.until));
}

/** Whether a lock is over when a link ends. */
export function opensInTime(opensAt: Date, lastDayOfLink: Day): boolean {
  const lastLockedMoment = new Date(opensAt.getTime() - 1);

  return dayOf(lastLockedMoment) <= lastDayOfLink;
}
