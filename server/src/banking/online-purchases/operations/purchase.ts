import { shopOf, type OnlinePurchase } from '@pots/contract';
import { asEffect, defineRead, type Effect } from '../../../ledger/operation.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineUpdate } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';
import { APPROVAL_COLUMNS, type Approval } from '../../cards/operations/approval.ts';

export const TELL_VERDICTS = 'tell-purchase-verdicts';

export interface StoredPurchase extends Approval {
  cardId: string;
  merchantName: string | null;
  expiresAt: string;
}

export const PURCHASE_COLUMNS: Columns<StoredPurchase> = {
  ...APPROVAL_COLUMNS,
  cardId: 'uuid',
  merchantName: 'text',
  expiresAt: 'timestamptz',
};

export const SELECT_PURCHASES = `
  select ${selectList(PURCHASE_COLUMNS, 'online_purchases')} from online_purchases`;

export const readPurchase = defineRead<{ id: string }, StoredPurchase | null>(
  { id: 'uuid' },
  oneRow(`${SELECT_PURCHASES}
    where id = wanted.id and account_id is not distinct from wanted."accountId"`),
);

type Ending = Pick<StoredPurchase, 'state' | 'potId' | 'rule'> & { dueAt: string };

const saveEnding = asEffect(
  defineUpdate<Ending>('online_purchases', {
    state: 'text',
    potId: 'uuid',
    rule: 'jsonb',
    dueAt: 'timestamptz',
  }),
);

/** Saves its verdict, and has the processor told. */
export function endPurchase(purchase: StoredPurchase, now: string): Effect[] {
  return [saveEnding({ ...purchase, dueAt: now }), { type: 'wake', task: TELL_VERDICTS }];
}

/** It has expired as soon as its time is up, whether or not a task has noticed. */
export function stateAt(
  { state, expiresAt }: StoredPurchase,
  now: string,
): OnlinePurchase['state'] {
  return state === 'waiting' && expiresAt <= now ? 'expired' : state;
}

export function shopNameOf({ merchantName }: Pick<StoredPurchase, 'merchantName'>): string {
  return merchantName ? shopOf(merchantName).name : '';
}

export function toOnlinePurchase(purchase: StoredPurchase, now: string): OnlinePurchase {
  const { id, amountCents, foreignAmount: foreign, potId, rule, expiresAt } = purchase;
  const shopName = shopNameOf(purchase);

  return {
    id,
    shopName,
    amountCents,
    foreign,
    potId,
    rule,
    state: stateAt(purchase, now),
    expiresAt,
  };
}
