import { HOUR_MS, type Calendar } from './calendar.ts';

export const HIGHEST_LIMIT_CENTS = 50_000_00;
const CASH_LIMIT_CENTS = 500_00;
export const RAISE_WAIT_MS = 4 * HOUR_MS;

interface Raise {
  cents: number;
  startsMs: number;
}

/** What an account may pay in a day, and what it has paid today. */
export class DailyLimit {
  spentCents = 0;

  readonly #calendar: Calendar;
  #cents = HIGHEST_LIMIT_CENTS;
  #raise: Raise | undefined;
  #collectedCents = 0;
  #cashCents = 0;

  constructor(calendar: Calendar) {
    this.#calendar = calendar;
  }

  /** The limit in force. */
  get cents(): number {
    return this.#raise && !this.waitingRaise ? this.#raise.cents : this.#cents;
  }

  get waitingRaise(): Raise | undefined {
    return this.#raise && this.#raise.startsMs > this.#calendar.nowMs ? this.#raise : undefined;
  }

  get leftCents(): number {
    return Math.min(this.cents - this.spentCents, this.leftForCollectionsCents);
  }

  /** Only the bank's own limit stops a direct debit, and counts it. */
  get leftForCollectionsCents(): number {
    return HIGHEST_LIMIT_CENTS - this.spentCents - this.#collectedCents;
  }

  get cashLeftCents(): number {
    return CASH_LIMIT_CENTS - this.#cashCents;
  }

  /** Whether today's payments have gone beyond the limit from before the last raise. */
  get isRaiseUsed(): boolean {
    return this.cents > this.#cents && this.spentCents > this.#cents;
  }

  count(cents: number, day: string = this.#calendar.today): void {
    if (day === this.#calendar.today) this.spentCents += cents;
  }

  countCollection(cents: number, day: string = this.#calendar.today): void {
    if (day === this.#calendar.today) this.#collectedCents += cents;
  }

  countCash(cents: number, day: string = this.#calendar.today): void {
    if (day === this.#calendar.today) this.#cashCents += cents;
  }

  startNewDay(): void {
    this.#cashCents = 0;
    this.spentCents = 0;
    this.#collectedCents = 0;
  }

  lowerTo(cents: number): void {
    this.#cents = cents;
    this.#raise = undefined;
  }

  raiseTo(cents: number): void {
    this.#cents = this.cents;
    this.#raise = { cents, startsMs: this.#calendar.nowMs + RAISE_WAIT_MS };
  }
}
