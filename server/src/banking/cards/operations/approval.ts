import type { ForeignAmount, OnlinePurchase } from '@pots/contract';
import { asEffect, defineRead, type Effect } from '../../../ledger/operation.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { defineUpdate } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';
import { shareOf, type PurchaseDetails } from './purchase-facts.ts';
import { outstandingCents, SUM_COLUMNS, type Sums } from './sums.ts';

/** How much more than was approved a foreign purchase may cost in euros, as the rate moves. */
const RATE_MARGIN_PERCENT = 10;

/** What the customer said in the app to an online purchase. */
export interface Approval {
  id: string;
  state: OnlinePurchase['state'];
  potId: string;
  rule: OnlinePurchase['rule'];
  amountCents: number;
  foreignAmount: ForeignAmount | null;
}

/** What one payment has charged to an approval, in euros and in the approval's currency. */
interface Use {
  cents: number;
  minorUnits: number;
}

export interface ApprovalInUse extends Approval {
  uses: { paymentId: string; use: Use; payment: Sums }[];
}

export const APPROVAL_COLUMNS: Columns<Approval> = {
  id: 'uuid',
  state: 'text',
  potId: 'uuid',
  rule: 'jsonb',
  amountCents: 'bigint',
  foreignAmount: 'jsonb',
};

const SUMS_OF_USE = oneRow(`
  select ${selectList(SUM_COLUMNS, 'card_payments')} from card_payments
  where (account_id, payment_id) = (wanted."accountId", key)`);

const USES = allRows(`
  select key as "paymentId", value as use, (${SUMS_OF_USE}) as payment from jsonb_each(uses)`);

/** The approval of a mere check of the card says nothing about a payment. */
export const readApproval = defineRead<
  { authenticationId: string; cardId: string },
  ApprovalInUse | null
>(
  { authenticationId: 'text', cardId: 'uuid' },
  oneRow(`
    select ${selectList(APPROVAL_COLUMNS, 'online_purchases')}, (${USES}) as uses
    from online_purchases
    where (account_id, authentication_id) = (wanted."accountId", wanted."authenticationId")
      and card_id = wanted."cardId"
      and (amount_cents > 0 or foreign_amount is not null or state <> 'approved')`),
);

const saveUses = asEffect(
  defineUpdate<{ uses: Record<string, Use> }>('online_purchases', { uses: 'jsonb' }),
);

export type Charge = Pick<PurchaseDetails, 'purchase'> & { paymentId: string; amountCents: number };

/** The part of a message's amount that adds to what its payment costs. */
export function chargeOf({ paymentId, purchase, amountCents }: Charge, partCents: number): Charge {
  return { paymentId, amountCents: partCents, purchase: shareOf(purchase, partCents, amountCents) };
}

/** Whether it fits beside the earlier charges. A foreign purchase must fit in its own currency too. */
export function covers(approval: ApprovalInUse, charge: Charge): boolean {
  const { state, amountCents: approvedCents, foreignAmount: approved } = approval;
  if (state !== 'approved') return false;

  const used = usedOf(approval);
  const cents = used.cents + charge.amountCents;
  const minorUnits = unitsInItsCurrency(approval, charge);
  if (!approved || minorUnits === undefined) return cents <= approvedCents;

  // Where the processor gave no euros, we have no rate to hold the charge to.
  const isWithinMargin =
    approvedCents === 0 || cents * 100 <= approvedCents * (100 + RATE_MARGIN_PERCENT);
  return isWithinMargin && used.minorUnits + minorUnits <= approved.minorUnits;
}

/** A subscription goes on naming the approval of its first payment. */
export function contradicts(approval: ApprovalInUse | null | undefined, charge: Charge): boolean {
  if (!approval) return false;

  const isRenewal = charge.purchase?.channel === 'recurring' && approval.uses.length > 0;
  return !isRenewal && !covers(approval, charge);
}

/** For a charge that goes through, so that only the rest is left for others. */
export function spendApproval(
  approval: ApprovalInUse | null | undefined,
  charge: Charge,
): Effect[] {
  const { paymentId, amountCents } = charge;
  if (!approval || amountCents === 0 || !covers(approval, charge)) return [];

  const uses = new Map(approval.uses.map((one) => [one.paymentId, one.use]));
  const { cents, minorUnits } = uses.get(paymentId) ?? { cents: 0, minorUnits: 0 };
  uses.set(paymentId, {
    cents: cents + amountCents,
    minorUnits: minorUnits + (unitsInItsCurrency(approval, charge) ?? 0),
  });

  return [saveUses({ id: approval.id, uses: Object.fromEntries(uses) })];
}

/** What a payment will no longer cost, as after a reversal, can be charged again. */
function usedOf({ uses }: ApprovalInUse): Use {
  const used = { cents: 0, minorUnits: 0 };

  for (const { use, payment } of uses) {
    const cents = Math.min(use.cents, payment.settledCents + outstandingCents(payment));
    used.cents += cents;
    used.minorUnits += Math.round(use.minorUnits * (cents / use.cents));
  }

  return used;
}

function unitsInItsCurrency({ foreignAmount }: Approval, { purchase }: Charge): number | undefined {
  const charged = purchase?.foreign;

  return charged?.currency === foreignAmount?.currency ? charged?.minorUnits : undefined;
}
