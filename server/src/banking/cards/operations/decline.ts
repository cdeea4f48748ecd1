import type { Decline } from '@pots/contract';
import { potOf, type Account } from '../../../ledger/account.ts';
import {
  asEffect,
  type DecisionContext,
  type Effect,
  type LedgerEvent,
} from '../../../ledger/operation.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import type { Columns } from '../../../platform/database/columns.ts';

export const DECLINE_COLUMNS: Columns<Omit<Decline, 'potName'>> = {
  id: 'uuid',
  potId: 'uuid',
  merchantName: 'text',
  rule: 'jsonb',
  amountCents: 'bigint',
  reason: 'text',
  shortCents: 'bigint',
  createdAt: 'timestamptz',
};

const saveDecline = asEffect(
  defineInsert<Omit<Decline, 'potName'> & { accountId: string }>('card_declines', {
    ...DECLINE_COLUMNS,
    accountId: 'uuid',
  }),
);

export interface DeclineEvent extends LedgerEvent {
  type: 'decline';
  decline: Omit<Decline, 'potName'>;
}

/** A decline moves no money, and is kept so that Activity can show it. */
export function recordDecline(
  account: Account,
  {
    potId,
    amountCents,
    merchantName,
    rule,
    reason,
  }: Pick<Decline, 'potId' | 'amountCents' | 'merchantName' | 'rule' | 'reason'>,
  { now, newId }: DecisionContext,
): Effect[] {
  const shortCents = Math.max(0, amountCents - (potOf(account, potId)?.balanceCents ?? 0));
  const decline = {
    id: newId(),
    potId,
    merchantName,
    rule,
    amountCents,
    reason,
    shortCents,
    createdAt: now,
  };
  const event: DeclineEvent = { type: 'decline', decline };

  return [saveDecline({ ...decline, accountId: account.id }), { type: 'event', event }];
}
