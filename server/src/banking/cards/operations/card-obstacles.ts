import {
  cardUses,
  isAbroad,
  isInEurope,
  limits,
  type CardState,
  type CardUse,
  type DeclineReason,
  type Purchase,
} from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import type { OutgoingMoney } from '../../../payments/checks.ts';
import { spendingWith, withdrawn } from '../../../payments/counters.ts';
import type { LinkedCard } from './card-payment.ts';
import { isCash } from './purchase-facts.ts';

const STATE_OBSTACLES: Record<CardState, DeclineReason | undefined> = {
  ordered: 'card_not_activated',
  active: undefined,
  frozen: 'card_frozen',
  blocked: 'card_blocked',
};

/** A subscription is none of these, so no control ends one unnoticed. */
const IS_USE: Record<CardUse, (purchase: Purchase) => boolean> = {
  online: ({ channel }) => channel === 'online',
  cash: isCash,
  outside_europe: (purchase) => isAbroad(purchase) && !isInEurope(purchase.country ?? 'NL'),
};

/** What stops a card whatever the amount. No control stops a purchase without details. */
export function obstacleToCard(
  account: Account,
  { state, switchedOff }: LinkedCard,
  purchase: Purchase | null,
): DeclineReason | undefined {
  if (state !== 'active') return STATE_OBSTACLES[state];
  if (account.state !== 'open') return `account_${account.state}`;
  if (account.isLocked) return 'account_locked';

  const use = cardUses.find((one) => switchedOff.includes(one) && IS_USE[one](purchase ?? {}));
  return use && `${use}_switched_off`;
}

export function obstacleToCash(
  { counters, amountCents }: OutgoingMoney,
  purchase: Purchase | null,
  { today }: DecisionContext,
): DeclineReason | undefined {
  const { spentCents } = spendingWith(withdrawn(counters), amountCents, today);

  return isCash(purchase) && spentCents > limits.dailyCashCents ? 'cash_limit_exceeded' : undefined;
}
