import { dayOf, type FailureReason, type Transaction } from '@pots/contract';
import {
  openHold,
  outstandingCents,
  type Account,
  type CardPayment,
  type Spending,
} from '../../../ledger/account.ts';
import type { Expire, Void, VoidPart } from '../../../ledger/commands.ts';
import { entry } from '../../../ledger/entry.ts';
import { spendingWithout } from '../../../ledger/rules/daily-limit.ts';
import type { Context, Decision } from '../../../ledger/rules/decision.ts';

export function voidReservation(
  account: Account,
  before: CardPayment,
  command: Void | VoidPart,
  context: Context,
): Decision {
  const payment =
    'amountCents' in command
      ? { ...before, reversedCents: before.reversedCents + command.amountCents }
      : { ...before, isClosed: true };

  // After downtime this can come before our own sweep, and would free the money only from today.
  return (
    expireIfDue(account, payment, context) ??
    reduceReservation(account, payment, outstandingCents(payment), command.reason)
  );
}

/** Does nothing where an increment has put the expiry off since the sweep saw it. */
export function expire(account: Account, { paymentId }: Expire, context: Context): Decision {
  const payment = account.cardPayments.get(paymentId);
  if (!payment) return { refusal: 'not_found' };

  return expireIfDue(account, payment, context) ?? {};
}

/** The money earns interest from the day on which it should have come back. */
function expireIfDue(
  account: Account,
  payment: CardPayment,
  { now }: Context,
): Decision | undefined {
  const { expiresAt } = payment;
  if (!expiresAt || expiresAt > new Date(now)) return undefined;

  return { ...reduceReservation(account, payment, 0, 'expired'), valueDay: dayOf(expiresAt) };
}

function reduceReservation(
  account: Account,
  payment: CardPayment,
  keptCents: number,
  failureReason: FailureReason,
): Decision {
  const hold = openHold(account, payment);
  if (!hold || -hold.amountCents <= keptCents) return { cardPayment: payment };

  const freedCents = -hold.amountCents - keptCents;
  const reduced: Transaction =
    keptCents > 0
      ? { ...hold, amountCents: -keptCents }
      : { ...hold, state: 'reversed', failureReason };

  return {
    transactions: [reduced],
    entries: [entry(freedCents, { from: 'in_flight', to: { id: hold.potId } })],
    ...withoutFreedSpending(account, payment, freedCents),
  };
}

/** Money that is freed gives back room under the daily limit, as far as it took any today. */
export function withoutFreedSpending(
  account: Account,
  payment: CardPayment,
  freedCents: number,
): { standing: Spending; cardPayment: CardPayment } {
  const countedCents = Math.min(freedCents, payment.spentCents);

  return {
    standing: spendingWithout(account, countedCents, payment.spentDay),
    cardPayment: { ...payment, spentCents: payment.spentCents - countedCents },
  };
}
