import { defineInsert } from '../platform/database/bulk-write.ts';
import type { LedgerEvent } from './operation.ts';

export const DELIVER_EVENTS = 'deliver-events';

/** Says which events a listener wants. One that nobody wants is not stored. */
export interface Subscription {
  /** Stored with each event that waits for the listener, so it must not change. */
  name: string;
  wants: (event: LedgerEvent) => boolean;
}

export const storeEvent = defineInsert<{
  accountId: string;
  listener: string;
  event: LedgerEvent;
  dueAt: string;
}>('events', { accountId: 'uuid', listener: 'text', event: 'jsonb', dueAt: 'timestamptz' });
