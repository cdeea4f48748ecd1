import type { EndpointName } from '@pots/contract';
import type { Account } from './account.ts';
import { DAY_MS, HOUR_MS } from './calendar.ts';

const UNLOCK_WAIT_MS = 4 * HOUR_MS;
const RECENT_MS = 3 * DAY_MS;

/** Whatever they ask, and also as a repeat. */
const REFUSED: EndpointName[] = [
  'orderCard',
  'activateCard',
  'unfreezeCard',
  'changePin',
  'switchOnCardUse',
  'raiseDailyLimit',
  'allowCreditor',
  'waiveCreditorApproval',
  'closeAccount',
  'resumeScheduledTransfer',
];

/** "Lock everything", as docs/locking.md describes it. */
export class EmergencyLock {
  lockedMs: number | undefined;
  unlocksMs: number | undefined;
  readonly #account: Account;

  constructor(account: Account) {
    this.#account = account;
  }

  get holds(): boolean {
    return this.lockedMs !== undefined;
  }

  refuses(name: EndpointName): boolean {
    return this.holds && REFUSED.includes(name);
  }

  lock(): void {
    const { calendar, card, limit, pauses, inbox, note } = this.#account;
    if (this.holds && !this.unlocksMs && pauses.paused.length === 0) return;

    if (this.unlocksMs) note('lock cancels an unlock');
    this.lockedMs ??= calendar.nowMs;
    this.unlocksMs = undefined;

    for (const payment of pauses.paused) {
      pauses.cancel(payment);
      note('lock cancels a paused transfer');
    }

    if (card?.state === 'active') card.state = 'frozen';
    limit.lowerTo(limit.cents);
    this.#pauseRecentSchedules();
    inbox.tell('everything_locked');
  }

  askToUnlock(): void {
    if (!this.holds || this.unlocksMs) return;

    this.unlocksMs = this.#account.calendar.nowMs + UNLOCK_WAIT_MS;
    this.#account.inbox.tell('unlock_asked');
  }

  unlockIfDue(): void {
    if (!this.unlocksMs || this.unlocksMs > this.#account.calendar.nowMs) return;

    this.#account.note('lock ends after four hours');
    this.unlock();
  }

  unlock(): void {
    this.lockedMs = undefined;
    this.unlocksMs = undefined;
    this.#account.inbox.tell('everything_unlocked');
  }

  #pauseRecentSchedules(): void {
    const { calendar, bills, pauses, note } = this.#account;
    const recentlyMs = calendar.nowMs - RECENT_MS;

    for (const schedule of bills.schedules) {
      const { state, plannedMs, plan } = schedule;
      if (state !== 'active' || typeof plan.to !== 'string') continue;
      if (plannedMs <= recentlyMs || pauses.hadPaid(plan.to, recentlyMs)) continue;

      schedule.halt('paused');
      note('lock pauses a new schedule');
    }
  }
}
