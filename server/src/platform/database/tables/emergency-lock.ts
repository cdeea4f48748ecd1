import type { StoppableKind } from '@pots/contract';
import type { DueWork } from './due-work.ts';

/** Who locked everything. */
export type Locker =
  | { by: 'app'; phoneId: string }
  | { by: 'link' }
  | { by: 'operator'; operatorId: string; reason: string };

/** What a lock changed about the money. */
export interface Stopped {
  wasLocked: boolean;
  wasUnlocking: boolean;
  cancelledTransfers: number;
  pausedSchedules: number;
}

export interface EmergencyLockTables {
  /** A lock that has stopped the money, and has yet to sign phones out and tell everyone. */
  lockOrders: DueWork<Date> & { id: string; accountId: string; locker: Locker; stopped: Stopped };
  lockLinks: { tokenHash: string; accountId: string; expiresAt: Date };
  stoppages: { kind: StoppableKind; startedAt: Date };
}
