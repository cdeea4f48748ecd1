import type { LedgerEvent } from '../../../ledger/operation.ts';

/** A correction of a customer's account, before it is booked. */
export interface CorrectionOrder {
  id: string;
  kind: 'refund' | 'credit' | 'undo' | 'write_off' | 'late_transfer' | 'second_refund';
  amountCents: number;
  /** The payment that it puts right. */
  paymentId?: string | null;
}

/** Why an order could not be booked after all. */
export type Obstacle = 'already_back' | 'not_owed' | 'not_failed' | 'not_paid_twice' | 'taken_back';

export interface CorrectedEvent extends LedgerEvent {
  type: 'corrected';
  kind: CorrectionOrder['kind'] | 'late_return';
}

export function isCorrectedEvent(event: LedgerEvent): event is CorrectedEvent {
  return event.type === 'corrected';
}
