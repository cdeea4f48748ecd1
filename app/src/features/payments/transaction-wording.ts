import {
  adjustmentKinds,
  type Transaction,
  type TransactionKind,
  withoutShouting,
} from '@pots/contract';
import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import type { BadgeFace } from '../../ui/badge.tsx';
import type { IconName } from '../../ui/icon.tsx';
import { faceOfCategory } from '../categories/faces.ts';
import { isCancelled } from '../scam-pauses/use-cancel-transfer.ts';

/** Whether a transaction is seen from inside its pot, or from the whole account. */
export type Viewpoint = 'pot' | 'account';

const ICONS: { [Kind in TransactionKind]?: IconName } = {
  move: 'move',
  round_up: 'roundUp',
  income_split: 'split',
  pot_change: 'move',
  card_payment: 'card',
  card_refund: 'card',
  card_refund_reversal: 'card',
  repayment: 'card',
  interest: 'interest',
  correction_credit: 'returned',
  write_off: 'returned',
};

/** Its category. Where that says nothing, its counterparty's initials say more. */
export function faceOf({ kind, category, partyName, amountCents }: Transaction): BadgeFace {
  if (kind === 'request_payment') return { icon: 'paidBack' };
  if (category && category !== 'other') return faceOfCategory(category);
  if (partyName) return { initialsOf: partyName };

  return { icon: ICONS[kind] ?? (amountCents < 0 ? 'pay' : 'moneyIn') };
}

export function isCash({ kind, purchase }: Transaction): boolean {
  return kind === 'card_payment' && purchase?.channel === 'cash_machine';
}

/** Terminals send it in capitals. */
export function townOf({ purchase }: Transaction): string | undefined {
  return purchase?.town && withoutShouting(purchase.town);
}

/** A friend's share of a split payment. Unlike other money that was asked for, it has a category. */
export function isPaidBack({ kind, category }: Transaction): boolean {
  return kind === 'request_payment' && category !== null;
}

/** Money that the bank gave back or took because of the payment that `linkedId` names. */
export function isAdjustment({ kind }: Transaction): boolean {
  return adjustmentKinds.includes(kind) || kind === 'recall_return';
}

/** A kind without a word of its own, such as one from a newer server, goes by its broader type. */
export function kindOf(t: TFunction<'activity'>, transaction: Transaction): string {
  const { kind, type, scheduleId } = transaction;
  if (scheduleId && kind === 'transfer_out') return t('scheduledTransfer');
  if (scheduleId && kind === 'move') return t('scheduledMove');

  switch (kind) {
    case 'direct_debit':
      return t('directDebit');
    case 'round_up':
    case 'income_split':
    case 'pot_change':
      return t(`cause.${kind}`);
    case 'card_payment':
      return t(isCash(transaction) ? 'cashWithdrawal' : 'cardPayment');
    case 'card_refund':
      return t('refund');
    case 'card_refund_reversal':
      return t('refundReversed');
    case 'request_payment':
      return t(isPaidBack(transaction) ? 'paidBack' : 'requestPaid');
    case 'repayment':
      return t('repayment');
    case 'correction_credit':
      return t(transaction.linkedId ? 'refundByBank' : 'byBank.correction_credit');
    case 'correction_debit':
    case 'dispute_refund':
    case 'dispute_take_back':
    case 'recall_return':
    case 'write_off':
      return t(`byBank.${kind}`);
    default:
      return t([`type.${type}`, 'detail.title']);
  }
}

/** Its money is back in the pot. */
export function isUndone({ state }: Transaction): boolean {
  return state === 'failed' || state === 'reversed';
}

function isReleased({ type, state }: Transaction): boolean {
  return type === 'card' && state === 'reversed';
}

/** Nothing has when the customer cancels, a shop lets go of a reservation, or a direct debit is paid back. */
export function hasGoneWrong(transaction: Transaction): boolean {
  const wasMeant =
    isCancelled(transaction) || isReleased(transaction) || transaction.kind === 'direct_debit';

  return isUndone(transaction) && !wasMeant && transaction.failureReason !== 'arrived_after_all';
}

export function stateOf(t: TFunction<'activity'>, transaction: Transaction): string {
  if (transaction.failureReason === 'arrived_after_all') return t('afterAll.state');
  if (transaction.pausedUntil) return t('state.paused');
  if (isCancelled(transaction)) return t('state.cancelled');

  return t([`state.${isReleased(transaction) ? 'released' : transaction.state}`, 'unknownState']);
}

/** Says that a payment went by itself, on a row whose description would hide that. */
export function automationOf(
  t: TFunction<'activity'>,
  { kind, scheduleId }: Transaction,
): string | undefined {
  if (kind === 'direct_debit') return t('directDebit');

  return scheduleId ? t('scheduled') : undefined;
}

export function titleOf(
  t: TFunction<'activity'>,
  transaction: Transaction,
  viewpoint: Viewpoint,
): string {
  const { cause, partyName } = transaction;
  const town = townOf(transaction);
  const kind = kindOf(t, transaction);

  if (cause || isPaidBack(transaction)) return kind;
  if (isCash(transaction)) return town ? t('cashIn', { town }) : t('cash');

  return routeOf(t, transaction, viewpoint) ?? partyName ?? kind;
}

/** Where a move came from or went to. Undefined for any other transaction. */
export function routeOf(
  t: TFunction<'activity'>,
  { type, potName, otherPotName, amountCents }: Transaction,
  viewpoint: Viewpoint,
): string | undefined {
  if (type !== 'internal' || !otherPotName) return undefined;

  const isLeaving = amountCents < 0;
  if (viewpoint === 'pot') return t(isLeaving ? 'movedTo' : 'movedFrom', { pot: otherPotName });

  return isLeaving ? `${potName} → ${otherPotName}` : `${otherPotName} → ${potName}`;
}

/** The pot that paid in the end, or that received the money. */
export function finalPotOf(transaction: Transaction): { id: string; name: string } {
  const { type, state, linkedId, otherPotId, otherPotName } = transaction;
  const hasChangedPot = type !== 'internal' && state === 'booked' && linkedId;

  return hasChangedPot && otherPotId && otherPotName
    ? { id: otherPotId, name: otherPotName }
    : { id: transaction.potId, name: transaction.potName };
}

/** Where the debt of a payment stands. Undefined for one that its pot covered. */
export function debtOf({
  owedCents,
  repaidCents,
}: Transaction): { state: 'notCovered' | 'leftToRepay' | 'repaid'; cents: number } | undefined {
  if (owedCents === 0) return undefined;
  if (!repaidCents) return { state: 'notCovered', cents: owedCents };

  return repaidCents < owedCents
    ? { state: 'leftToRepay', cents: owedCents - repaidCents }
    : { state: 'repaid', cents: owedCents };
}

/** Why a payment came to nothing, and where its money is. Undefined for any other transaction. */
export function useFailureText(
  transaction: Transaction | undefined,
): { title: string; text: string } | undefined {
  const { t } = useTranslation('activity');
  const { money } = useFormat();

  if (!transaction?.failureReason || !isUndone(transaction)) return undefined;
  const { failureReason, amountCents, otherPotName, potName } = transaction;

  const facts = { amount: money(-amountCents), pot: otherPotName ?? potName };

  return {
    title: t([`failure.${failureReason}`, 'failure.unknown']),
    text: t(failureReason === 'arrived_after_all' ? 'afterAll.text' : 'moneyIsBack', facts),
  };
}
