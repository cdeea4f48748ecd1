import {
  addDays,
  limits,
  partyKeyOf,
  paymentObstacles,
  type CollectionObstacle,
  type CollectionState,
  type Day,
} from '@pots/contract';
import {
  asEffect,
  defineRead,
  type DecisionContext,
  type Effect,
} from '../../../ledger/operation.ts';
import { BILLS_TIME } from '../../../payments/bills.ts';
import { instantOn } from '../../../platform/calendar.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert, defineUpdate } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';

export const PAY_COLLECTIONS = 'pay-collections';
export const REPORT_COLLECTIONS = 'report-collections';

/** What a creditor announced, cleaned. It never changes. */
export interface Announced {
  /** Derived from the provider's. Its payment gets the same one. */
  id: string;
  providerId: string;
  payerIban: string;
  creditorKey: string;
  creditorId: string;
  creditorName: string;
  creditorIban: string | null;
  mandateId: string;
  amountCents: number;
  dueDay: Day;
  description: string;
  reference: string | null;
}

interface Progress {
  state: CollectionState;
  obstacle: CollectionObstacle | null;
  returnCode: string | null;
  paidFromPotId: string | null;
  paidDay: Day | null;
  dueAt: string | null;
}

export type StoredCollection = Announced & Progress & { accountId: string | null };

const PROGRESS_COLUMNS: Columns<Progress> = {
  state: 'text',
  obstacle: 'text',
  returnCode: 'text',
  paidFromPotId: 'uuid',
  paidDay: 'date',
  dueAt: 'timestamptz',
};

const COLUMNS: Columns<StoredCollection> = {
  id: 'uuid',
  providerId: 'text',
  accountId: 'uuid',
  payerIban: 'text',
  creditorKey: 'text',
  creditorId: 'text',
  creditorName: 'text',
  creditorIban: 'text',
  mandateId: 'text',
  amountCents: 'bigint',
  dueDay: 'date',
  description: 'text',
  reference: 'text',
  ...PROGRESS_COLUMNS,
};

const SELECT = `select ${selectList(COLUMNS, 'collections')} from collections`;

export const readCollection = defineRead<{ id: string }, StoredCollection | null>(
  { id: 'uuid' },
  oneRow(
    `${SELECT} where collections.id = wanted.id and account_id is not distinct from wanted."accountId"`,
  ),
);

export const readAnnounced = defineRead<object, StoredCollection[]>(
  {},
  allRows(`${SELECT} where account_id = wanted."accountId" and state = 'announced'`),
)({});

/** Null unless its creditor has taken it back. */
export const readIsWithdrawn = defineRead<{ id: string }, true | null>(
  { id: 'uuid' },
  'select to_json(true) from collection_withdrawals where collection_withdrawals.id = wanted.id',
);

export const insertCollection = defineInsert<StoredCollection>('collections', COLUMNS);

const update = asEffect(
  defineUpdate<Progress & { attempts: number }>('collections', {
    ...PROGRESS_COLUMNS,
    attempts: 'integer',
  }),
);

export function saveProgress(collection: StoredCollection, changes: Partial<Progress>): Effect {
  return update({ ...collection, ...changes, attempts: 0 });
}

export function newCollection(announced: Announced, accountId: string | null): StoredCollection {
  const dueAt = instantOn(announced.dueDay, BILLS_TIME);

  return {
    ...announced,
    accountId,
    state: 'announced',
    obstacle: null,
    returnCode: null,
    paidFromPotId: null,
    paidDay: null,
    dueAt,
  };
}

/** After a change that may let them through. */
export function retryWaiting(collections: StoredCollection[], { now }: DecisionContext): Effect[] {
  return collections
    .filter(({ obstacle }) => obstacle !== null)
    .flatMap((collection) => [
      saveProgress(collection, { dueAt: now }),
      { type: 'wake', task: PAY_COLLECTIONS },
    ]);
}

/** As opposed to one of the customer's choices about the creditor. */
export function isInAccount(obstacle: CollectionObstacle | null): boolean {
  return paymentObstacles.some((one) => one === obstacle);
}

export function partyKeyOfCreditor(name: string): string | null {
  return partyKeyOf({ kind: 'direct_debit', counterpartyName: name, counterpartyIban: null });
}

export function lastRefundDay(paidDay: Day): Day {
  return addDays(paidDay, limits.refundDays);
}
