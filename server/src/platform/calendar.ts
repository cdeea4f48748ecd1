import { BANK_TIME_ZONE } from '@pots/contract';
import { Temporal } from 'temporal-polyfill';

/** Reads "2027-03-28T09:00", or a day's start, in Amsterdam. Throws where the clocks skip or repeat it. */
export function fromBankTime(text: string): Date {
  const time = Temporal.PlainDateTime.from(text).toZonedDateTime(BANK_TIME_ZONE, {
    disambiguation: 'reject',
  });

  return new Date(time.epochMilliseconds);
}

export function toBankTime(instant: Date): string {
  return Temporal.Instant.fromEpochMilliseconds(instant.getTime())
    .toZonedDateTimeISO(BANK_TIME_ZONE)
    .toPlainDateTime()
    .toString({ smallestUnit: 'minute' });
}
