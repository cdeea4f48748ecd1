import type { Creditor } from '@pots/contract';
import {
  asEffect,
  defineAccountRead,
  defineCounters,
  defineRead,
} from '../../../ledger/operation.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';

export interface StoredCreditor extends Omit<Creditor, 'potId'> {
  accountId: string;
  /** Null stands for Main. */
  potId: string | null;
}

export interface Approval {
  requiresCreditorApproval: boolean;
}

const COLUMNS: Columns<StoredCreditor> = {
  accountId: 'uuid',
  creditorId: 'text',
  name: 'text',
  potId: 'uuid',
  status: 'text',
  maxCents: 'bigint',
  lastPaidCents: 'bigint',
  lastPaidDay: 'date',
};
const APPROVAL_COLUMNS: Columns<Approval> = { requiresCreditorApproval: 'boolean' };

const OF_ACCOUNT = `select ${selectList(COLUMNS, 'creditors')} from creditors where account_id = wanted."accountId"`;

export const readCreditors = defineRead<object, StoredCreditor[]>({}, allRows(OF_ACCOUNT))({});
export const readCreditor = defineRead<{ creditorId: string }, StoredCreditor | null>(
  { creditorId: 'text' },
  oneRow(`${OF_ACCOUNT} and creditor_id = wanted."creditorId"`),
);
export const saveCreditor = asEffect(
  defineInsert<StoredCreditor>('creditors', COLUMNS, ['accountId', 'creditorId']),
);

export const readApproval = defineAccountRead<Approval>(APPROVAL_COLUMNS);
export const saveApproval = defineCounters<Approval>(APPROVAL_COLUMNS);

export function newCreditor(
  accountId: string,
  creditorId: string,
  { requiresCreditorApproval }: Approval,
): StoredCreditor {
  return {
    accountId,
    creditorId,
    name: null,
    potId: null,
    status: requiresCreditorApproval ? 'awaits_approval' : 'allowed',
    maxCents: null,
    lastPaidCents: null,
    lastPaidDay: null,
  };
}
