import type { Selectable } from 'kysely';
import type { LedgerEvent } from '../../../ledger/operation.ts';
import type { Tables } from '../../../platform/database/tables.ts';

export type Correction = Selectable<Tables['corrections']>;
export type Obstacle = NonNullable<Correction['obstacle']>;

/** The kinds that touch a customer's account. */
export type AccountCorrectionKind = Exclude<Correction['kind'], 'settlement'>;

export interface CorrectedEvent extends LedgerEvent {
  type: 'corrected';
  kind: AccountCorrectionKind | 'late_return';
}

export function isCorrectedEvent(event: LedgerEvent): event is CorrectedEvent {
  return event.type === 'corrected';
}
