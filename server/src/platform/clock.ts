import { dayOf, type Day } from '@pots/contract';

/** The bank's only source of time. Nothing asks the system or PostgreSQL what time it is. */
export interface Clock {
  now(): Date;
}

export const systemClock: Clock = { now: () => new Date() };

export function today(clock: Clock): Day {
  return dayOf(clock.now());
}

export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

export function after(instant: Date, durationMs: number): Date {
  return new Date(instant.getTime() + durationMs);
}

export function before(instant: Date, durationMs: number): Date {
  return after(instant, -durationMs);
}

export function ifAhead(instant: Date | null, clock: Clock): Date | null {
  return instant && instant > clock.now() ? instant : null;
}
