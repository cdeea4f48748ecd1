import { addDays, partyNameOf, type Day, type RecallState } from '@pots/contract';
import { bankKeyOf } from '../../../ledger/idempotency.ts';
import {
  asEffect,
  defineRead,
  type DecisionContext,
  type Effect,
  type LedgerEvent,
} from '../../../ledger/operation.ts';
import type { Payment } from '../../../payments/payment.ts';
import { instantOn } from '../../../platform/calendar.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert, type Write } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';
import type { RecallColumns, RecallSender } from '../../../platform/database/tables/disputes.ts';
import type { RecallRefusalCode } from '../../../providers/recalls.ts';

export const LAPSE_RECALLS = 'lapse-recalls';
export const REFUSE_RECALLS = 'refuse-recalls';
export const RETURN_RECALLED = 'return-recalled-transfers';
export const RETURN_BETWEEN_CUSTOMERS = 'return-between-customers';

/** Well inside the 15 business days in which a bank must answer. */
export const DAYS_TO_ANSWER = 14;

export type StoredRecall = RecallColumns<string>;

/** Names a recall, which need not exist yet. */
export type RecallName = Pick<StoredRecall, 'id' | 'paymentId'>;

export interface RecallNews {
  recallId: string;
  transactionId: string;
  state: RecallState;
  amountCents: number;
  name: string | null;
  answerBy: Day;
}

export interface RecallEvent extends LedgerEvent {
  type: 'recall';
  news: RecallNews;
}

/** A transfer's recipient is asked only once, so a recall goes by that transfer. */
export function recallOf({ id: paymentId }: Pick<Payment, 'id'>): RecallName {
  return { id: bankKeyOf('recall', paymentId).key, paymentId };
}

/** The same for each repeat of one request. */
export function requestIdOf(sender: RecallSender): string {
  return bankKeyOf('recall request', sender.book === 'clearing' ? sender.id : sender.paymentId).key;
}

const COLUMNS: Columns<StoredRecall> = {
  id: 'uuid',
  accountId: 'uuid',
  paymentId: 'uuid',
  sender: 'jsonb',
  reason: 'text',
  state: 'text',
  askedAt: 'timestamptz',
  answerBy: 'date',
  returnId: 'uuid',
};

export const readRecall = defineRead<{ id: string }, StoredRecall | null>(
  { id: 'uuid' },
  oneRow(`
    select ${selectList(COLUMNS, 'recalls')} from recalls
    where recalls.id = wanted.id and account_id is not distinct from wanted."accountId"`),
);

const save = asEffect(
  defineInsert<StoredRecall & { dueAt: string | null; attempts: number }>(
    'recalls',
    { ...COLUMNS, dueAt: 'timestamptz', attempts: 'integer' },
    ['id'],
  ),
);

/** Saves a recall in a new state, and announces that. */
export function saveRecall(recall: StoredRecall, received: Payment): Effect[] {
  const { id: recallId, state, answerBy } = recall;
  const dueAt = state === 'asked' ? instantOn(addDays(answerBy, 1), '00:00') : null;

  const { id: transactionId, amountCents } = received;
  const news = {
    recallId,
    transactionId,
    state,
    amountCents,
    name: partyNameOf(received),
    answerBy,
  };
  const event: RecallEvent = { type: 'recall', news };

  return [save({ ...recall, dueAt, attempts: 0 }), { type: 'event', event }];
}

const saveRefusal = defineInsert<{
  id: string;
  sender: RecallSender;
  reasonCode: RecallRefusalCode;
  dueAt: string;
}>('recall_refusals', { id: 'uuid', sender: 'jsonb', reasonCode: 'text', dueAt: 'timestamptz' }, [
  'id',
]);

export function refusalWrite(
  sender: RecallSender,
  reasonCode: RecallRefusalCode,
  now: string,
): Write {
  return saveRefusal({ id: requestIdOf(sender), sender, reasonCode, dueAt: now });
}

export function answerNo(
  sender: RecallSender,
  reasonCode: RecallRefusalCode,
  { now }: DecisionContext,
): Effect[] {
  return [
    { type: 'write', write: refusalWrite(sender, reasonCode, now) },
    { type: 'wake', task: REFUSE_RECALLS },
  ];
}
