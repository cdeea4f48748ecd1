import { DAY_MS, startOf, type Calendar } from './calendar.ts';

export const EARLY_OPENING_WAIT_MS = DAY_MS;

export interface Pot {
  id: string;
  name: string;
  balanceCents: number;
  targetCents: number | null;
  targetDate: string | null;
  planStart: { day: string; balanceCents: number } | null;
  lock: Lock;
}

export function emptyPot(calendar: Calendar, id: string, name: string): Pot {
  const noTarget = { targetCents: null, targetDate: null, planStart: null };

  return { id, name, balanceCents: 0, ...noTarget, lock: new Lock(calendar) };
}

class Lock {
  until = '';
  opensMs = -Infinity;

  readonly #calendar: Calendar;

  constructor(calendar: Calendar) {
    this.#calendar = calendar;
  }

  get holds(): boolean {
    return this.opensMs > this.#calendar.nowMs;
  }

  get isOpeningEarly(): boolean {
    return this.holds && this.opensMs < startOf(this.until);
  }

  reachesInto(day: string): boolean {
    return this.opensMs > startOf(day);
  }

  closeUntil(day: string): void {
    this.until = day;
    this.opensMs = startOf(day);
  }

  openEarly(): void {
    this.opensMs = Math.min(this.opensMs, this.#calendar.nowMs + EARLY_OPENING_WAIT_MS);
  }
}
