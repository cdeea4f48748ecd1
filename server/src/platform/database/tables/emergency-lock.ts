import type { StoppableKind } from '@pots/contract';
import type { DueWork } from './due-work.ts';

export interface EmergencyLockTables {
  /** A lock that has stopped the money, and has yet to sign phones out and tell everyone. */
  lockOrders: DueWork<Date> & { id: string; accountId: string; facts: object };
  lockLinks: { tokenHash: string; accountId: string; expiresAt: Date };
  stoppages: { kind: StoppableKind; startedAt: Date };
}
