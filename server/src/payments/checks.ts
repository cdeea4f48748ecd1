import { limits, type PaymentObstacle, type StoppableKind } from '@pots/contract';
import { isBlocked, totalOf, type Account, type LivePot } from '../ledger/account.ts';
import type { DecisionContext } from '../ledger/operation.ts';
import {
  collected,
  limitAt,
  newPhoneSpendingWith,
  spendingWith,
  type AccountCounters,
} from './counters.ts';

/** Money that is about to leave the account. */
export interface OutgoingMoney {
  account: Account;
  counters: AccountCounters;
  pot: LivePot;
  amountCents: number;
  /** A transfer, unless this says otherwise. */
  kind?: StoppableKind;
  /** Set where a phone that is still new asks for it. */
  phoneNewUntil?: Date | null;
  /** It may take out money that reached the account after it closed. */
  takesLateMoney?: boolean;
  /** It was agreed on earlier, so it is also paid while the customer has locked everything. */
  isBill?: boolean;
}

type Obstacle = PaymentObstacle | 'account_locked' | 'new_phone_limit_exceeded';

/** Every way of paying passes these, in this order. The first that applies is the refusal. */
const CHECKS: [Obstacle, (outgoing: OutgoingMoney, context: DecisionContext) => boolean][] = [
  ['account_blocked', ({ account }) => isBlocked(account)],
  [
    'account_closed',
    ({ account, takesLateMoney }) =>
      account.state === 'closed' && !(takesLateMoney && totalOf(account) > 0),
  ],
  ['account_locked', ({ account, isBill }) => account.isLocked && !isBill],
  ['payments_stopped', ({ counters, kind = 'transfers' }) => counters.stoppedKinds.includes(kind)],
  ['pot_locked', ({ pot }, { now }) => isLocked(pot, now)],
  ['insufficient_funds', ({ pot, amountCents }) => amountCents > pot.balanceCents],
  [
    'amount_owed',
    ({ account, counters, amountCents }) => totalOf(account) - amountCents < counters.owedCents,
  ],
  [
    'daily_limit_exceeded',
    ({ counters, amountCents, kind }, { now, today }) => {
      const { spentCents } = spendingWith(counters, amountCents, today);
      const allCents = spendingWith(collected(counters), spentCents, today).spentCents;

      return (
        allCents > limits.dailyPaymentsCents ||
        // The customer's own limit does not stop a direct debit.
        (kind !== 'direct_debits' && spentCents > limitAt(counters, now))
      );
    },
  ],
  [
    'new_phone_limit_exceeded',
    ({ counters, amountCents, phoneNewUntil }, { now }) =>
      !!phoneNewUntil &&
      newPhoneSpendingWith(counters, amountCents, phoneNewUntil, now).newPhoneCents >
        limits.newPhoneCents,
  ],
];

export function obstacleTo(
  outgoing: OutgoingMoney & { isBill: true; phoneNewUntil?: never },
  context: DecisionContext,
): PaymentObstacle | undefined;
export function obstacleTo(
  outgoing: OutgoingMoney & { phoneNewUntil?: never },
  context: DecisionContext,
): PaymentObstacle | 'account_locked' | undefined;
export function obstacleTo(outgoing: OutgoingMoney, context: DecisionContext): Obstacle | undefined;
export function obstacleTo(
  outgoing: OutgoingMoney,
  context: DecisionContext,
): Obstacle | undefined {
  return CHECKS.find(([, applies]) => applies(outgoing, context))?.[0];
}

/** For money that leaves a pot and stays with the bank, to which no limit applies. */
export function obstacleInPot(
  pot: LivePot,
  amountCents: number,
  { now }: DecisionContext,
): PaymentObstacle | undefined {
  if (isLocked(pot, now)) return 'pot_locked';

  return amountCents > pot.balanceCents ? 'insufficient_funds' : undefined;
}

export function isLocked({ opensAt }: Pick<LivePot, 'opensAt'>, instant: string): boolean {
  return opensAt !== null && opensAt > instant;
}
