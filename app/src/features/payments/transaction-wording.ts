import {
  daySchema,
  type Day,
  type MoveCause,
  type Transaction,
  type TransactionType,
} from '@pots/contract';
import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import type { BadgeFace } from '../../ui/badge.tsx';
import type { IconName } from '../../ui/icon.tsx';

/** Whether a transaction is seen from inside its pot, or from the whole account. */
export type Viewpoint = 'pot' | 'account';

const ICONS: { [Type in TransactionType]?: IconName } = {
  internal: 'move',
  card: 'card',
  interest: 'interest',
};

const CAUSE_ICONS: Record<MoveCause, IconName> = {
  round_up: 'roundUp',
  income_split: 'split',
  pot_change: 'move',
};

export function faceOf({ counterpartyName, type, cause, amountCents }: Transaction): BadgeFace {
  if (cause) return { icon: CAUSE_ICONS[cause] ?? 'move' };

  return counterpartyName
    ? { initialsOf: counterpartyName }
    : { icon: ICONS[type] ?? (amountCents < 0 ? 'pay' : 'moneyIn') };
}

/** Its type in words. Card transactions come in three kinds, and a move can have a cause. */
export function kindOf(
  t: TFunction<'activity'>,
  { type, amountCents, counterpartyName, cause }: Transaction,
): string {
  if (cause) return t([`cause.${cause}`, 'type.internal']);
  if (type === 'card' && amountCents > 0) return t('refund');
  if (type === 'card' && !counterpartyName) return t('repayment');

  return t([`type.${type}`, 'detail.title']);
}

/** Its money is back in the pot. */
export function isUndone({ state }: Transaction): boolean {
  return state === 'failed' || state === 'reversed';
}

/** Nothing has gone wrong when a shop lets go of a reservation. */
export function isReleased({ type, state }: Transaction): boolean {
  return type === 'card' && state === 'reversed';
}

export function stateOf(t: TFunction<'activity'>, transaction: Transaction): string {
  return t([`state.${isReleased(transaction) ? 'released' : transaction.state}`, 'unknownState']);
}

export function titleOf(
  t: TFunction<'activity'>,
  transaction: Transaction,
  viewpoint: Viewpoint,
): string {
  const kind = kindOf(t, transaction);
  if (transaction.cause) return kind;

  return routeOf(t, transaction, viewpoint) ?? transaction.counterpartyName ?? kind;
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

/** What a row says about its pots, beyond what its title and its list already do. */
export function potNoteOf(
  t: TFunction<'activity'>,
  transaction: Transaction,
  viewpoint: Viewpoint,
): string | undefined {
  const { type, state, linkedId, potName, otherPotName } = transaction;

  if (type === 'internal') return routeOf(t, transaction, viewpoint);
  if (linkedId && otherPotName && state === 'booked') return t('paidFrom', { pot: otherPotName });

  return viewpoint === 'account' ? potName : undefined;
}

/** Where the debt of a card payment stands. Undefined for one that its pot covered. */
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

/** The month that an interest payment is for, which its description names as "2027-01". */
export function interestMonthOf({ type, description }: Transaction): Day | undefined {
  return type === 'interest' ? daySchema.parse(`${description}-01`) : undefined;
}

/** Why a payment came to nothing, and where its money is. Undefined for any other transaction. */
export function useFailureText(
  transaction: Transaction | undefined,
): { title: string; text: string } | undefined {
  const { t } = useTranslation('activity');
  const { money } = useFormat();

  if (!transaction?.failureReason || !isUndone(transaction)) return undefined;
  const { failureReason, amountCents, otherPotName, potName } = transaction;

  return {
    title: t([`failure.${failureReason}`, 'failure.unknown']),
    text: t('moneyIsBack', { amount: money(-amountCents), pot: otherPotName ?? potName }),
  };
}
