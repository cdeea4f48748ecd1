import type { Launch } from '@pots/contract';

export const HOUR_MS = 60 * 60 * 1000;
export const DAY_MS = 24 * HOUR_MS;

/** When bills are paid, and when a collection stops waiting. */
export const MORNING_HOUR = 5;
export const EVENING_HOUR = 21;

// Swedish writes a date as YYYY-MM-DD.
const amsterdam = new Intl.DateTimeFormat('sv-SE', { timeZone: 'Europe/Amsterdam' });

export function dayAt(instantMs: number): string {
  return amsterdam.format(instantMs);
}

export function daysAfter(day: string, days: number): string {
  return new Date(Date.parse(day) + days * DAY_MS).toISOString().slice(0, 10);
}

export function startOf(day: string): number {
  const inSummerMs = Date.parse(day) - 2 * HOUR_MS;

  return dayAt(inSummerMs) === day ? inSummerMs : inSummerMs + HOUR_MS;
}

/** Counted back from midnight, so it holds for any hour after the clocks have changed. */
export function timeOn(day: string, hour: number): number {
  return startOf(daysAfter(day, 1)) - (24 - hour) * HOUR_MS;
}

/** The time, the launches and the interest rate of each day. All accounts share it. */
export class Calendar {
  nowMs: number;
  today: string;
  /** Thousandths of a percent a year, by first day. */
  readonly rates = new Map([['2025-01-01', 250]]);
  readonly launched = new Set<Launch>();

  constructor(start: string) {
    this.nowMs = Date.parse(start);
    this.today = dayAt(this.nowMs);
  }

  /** Returns the days that have ended. */
  moveTo(instantMs: number): string[] {
    const ended: string[] = [];
    this.nowMs = instantMs;

    while (this.today < dayAt(instantMs)) {
      ended.push(this.today);
      this.today = daysAfter(this.today, 1);
    }

    return ended;
  }

  rateOn(day: string): number {
    const [, rate] = this.rates
      .entries()
      .filter(([firstDay]) => firstDay <= day)
      .reduce((latest, other) => (other[0] > latest[0] ? other : latest));

    return rate;
  }
}
