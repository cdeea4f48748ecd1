import type { Day, TransactionKind } from '@pots/contract';
import { z } from 'zod';
import type { CallOptions } from './call-provider.ts';
import { providerId } from './provider-id.ts';

/** The most people or payments in one call. */
export const SCREENING_BATCH = 200;

export interface Person {
  customerId: string;
  firstName: string;
  lastName: string;
  birthDate: Day;
  residencyCountry: string;
}

const hitSchema = z.object({
  customerId: z.uuid().toLowerCase(),
  /** The same each time that this entry of a list matches, so that a cleared hit stays cleared. */
  id: providerId,
  /** For an operator: which list, and what it says. */
  description: z.string(),
});
export type Hit = z.output<typeof hitSchema>;
export const hitsSchema = z.array(hitSchema);

export interface MonitoredPayment {
  /** With `state`, the provider's idempotency key. */
  paymentId: string;
  state: 'booked' | 'reversed';
  customerId: string;
  kind: TransactionKind;
  /** Negative when money leaves the account. */
  amountCents: number;
  bookedAt: string;
  counterpartyName: string | null;
  counterpartyIban: string | null;
  /** Where a card was used. */
  country: string | null;
  isCash: boolean;
  /** The description, or the payment reference. */
  remittance: string;
}

const alertSchema = z.object({
  id: providerId,
  customerId: z.uuid().toLowerCase(),
  paymentIds: z.array(z.uuid().toLowerCase()),
  description: z.string(),
});
export type Alert = z.output<typeof alertSchema>;

export const alertsPageSchema = z.object({
  alerts: z.array(alertSchema),
  /** Asks for what comes after these, now or later. A page without alerts needs none. */
  cursor: z.string().nullish(),
});
export type AlertsPage = z.output<typeof alertsPageSchema>;

/**
 * Checks people against sanctions lists and the like, and watches payments. We detect nothing
 * ourselves. A call that rejects is made again, so it must reject only for an outage.
 */
export interface Screening {
  /** All hits that hold today, also those that it gave before. */
  screenPeople(people: Person[], options: CallOptions): Promise<Hit[]>;

  /** It accepts a payment that it has had before. */
  monitorPayments(payments: MonitoredPayment[], options: CallOptions): Promise<void>;

  /** The next alerts, oldest first. Without a cursor it starts at the first. */
  listAlerts(request: { cursor: string | null }, options: CallOptions): Promise<AlertsPage>;
}
