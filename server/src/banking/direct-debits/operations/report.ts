import type { CollectionObstacle } from '@pots/contract';
import type { DecisionContext, Effect } from '../../../ledger/operation.ts';
import { defineInsert, type Write } from '../../../platform/database/bulk-write.ts';
import type { CollectionReport, ReturnCode } from '../../../providers/collections.ts';
import {
  REPORT_COLLECTIONS,
  saveProgress,
  type Announced,
  type StoredCollection,
} from './collection.ts';

type Outcome<Report = CollectionReport> = Report extends unknown ? Omit<Report, 'id'> : never;

const RETURN_CODES: Record<CollectionObstacle, ReturnCode> = {
  account_blocked: 'AC06',
  account_closed: 'AC04',
  payments_stopped: 'MS03',
  pot_locked: 'AM04',
  insufficient_funds: 'AM04',
  amount_owed: 'AM04',
  daily_limit_exceeded: 'MS03',
  creditor_blocked: 'SL01',
  awaits_approval: 'SL01',
  over_maximum: 'SL01',
  refused: 'MS02',
};

const saveReport = defineInsert<{
  id: string;
  report: CollectionReport;
  dueAt: string;
  attempts: number;
}>(
  'collection_reports',
  { id: 'uuid', report: 'jsonb', dueAt: 'timestamptz', attempts: 'integer' },
  ['id'],
);

/** It replaces an earlier report that clearing has not heard yet. */
export function reportWrite({ id, providerId }: Announced, outcome: Outcome, now: string): Write {
  return saveReport({ id, report: { id: providerId, ...outcome }, dueAt: now, attempts: 0 });
}

export function report(
  collection: Announced,
  outcome: Outcome,
  { now }: DecisionContext,
): Effect[] {
  return [
    { type: 'write', write: reportWrite(collection, outcome, now) },
    { type: 'nudge', task: REPORT_COLLECTIONS },
  ];
}

/** Sends an announced collection back unpaid. */
export function sendBack(
  collection: StoredCollection,
  obstacle: CollectionObstacle,
  context: DecisionContext,
): Effect[] {
  const reasonCode = RETURN_CODES[obstacle];

  return [
    saveProgress(collection, { state: 'returned', obstacle, returnCode: reasonCode, dueAt: null }),
    ...report(collection, { outcome: 'returned', reasonCode }, context),
  ];
}
