import type { ForeignAmount, OnlinePurchase } from '@pots/contract';
import { asEffect, defineRead, type Effect } from '../../../ledger/operation.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineUpdate } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';
import type { PurchaseDetails } from './purchase-facts.ts';

/** What the customer said in the app to an online purchase that no payment has used yet. */
export interface Approval {
  id: string;
  state: OnlinePurchase['state'];
  potId: string;
  rule: OnlinePurchase['rule'];
  amountCents: number;
  foreignAmount: ForeignAmount | null;
}

export const APPROVAL_COLUMNS: Columns<Approval> = {
  id: 'uuid',
  state: 'text',
  potId: 'uuid',
  rule: 'jsonb',
  amountCents: 'bigint',
  foreignAmount: 'jsonb',
};

/** The approval of a mere check of the card says nothing about a payment. */
export const readApproval = defineRead<
  { authenticationId: string; cardId: string },
  Approval | null
>(
  { authenticationId: 'text', cardId: 'uuid' },
  oneRow(`
    select ${selectList(APPROVAL_COLUMNS, 'online_purchases')} from online_purchases
    where (account_id, authentication_id) = (wanted."accountId", wanted."authenticationId")
      and card_id = wanted."cardId" and not is_used
      and (amount_cents > 0 or foreign_amount is not null or state <> 'approved')`),
);

const saveUse = asEffect(
  defineUpdate<{ isUsed: boolean }>('online_purchases', { isUsed: 'boolean' }),
);

type Charge = PurchaseDetails & { amountCents: number };

/** A foreign purchase is compared in its own currency, as the rate may have moved since. */
export function covers(approval: Approval, { amountCents, purchase }: Charge): boolean {
  const { state, foreignAmount: approved } = approval;
  const charged = purchase?.foreign;
  if (state !== 'approved') return false;

  if (approved && approved.currency === charged?.currency) {
    return charged.minorUnits <= approved.minorUnits;
  }
  return approval.amountCents === 0 || amountCents <= approval.amountCents;
}

/** For a charge that goes through, so that no other payment gets the chosen pot. */
export function spendApproval(approval: Approval | null | undefined, charge: Charge): Effect[] {
  return approval && covers(approval, charge) ? [saveUse({ id: approval.id, isUsed: true })] : [];
}
