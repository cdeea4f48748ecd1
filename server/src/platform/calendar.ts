import { BANK_TIME_ZONE, type Day } from '@pots/contract';
import { Temporal } from 'temporal-polyfill';

/** Reads "2027-03-28T09:00", or a day's start, in Amsterdam. Throws where the clocks skip or repeat it. */
export function fromBankTime(text: string): Date {
  const time = Temporal.PlainDateTime.from(text).toZonedDateTime(BANK_TIME_ZONE, {
    disambiguation: 'reject',
  });

  return new Date(time.epochMilliseconds);
}

const instants = new Map<string, string>();

/** A time of day in Amsterdam, as ISO text. It is remembered, since a morning's bills all ask for it. */
export function instantOn(day: Day, time: string): string {
  const text = `${day}T${time}`;
  const instant = instants.get(text) ?? fromBankTime(text).toISOString();
  instants.set(text, instant);

  return instant;
}

export function toBankTime(instant: Date): string {
  return Temporal.Instant.fromEpochMilliseconds(instant.getTime())
    .toZonedDateTimeISO(BANK_TIME_ZONE)
    .toPlainDateTime()
    .toString({ smallestUnit: 'minute' });
}
