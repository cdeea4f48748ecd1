import { dayOf, limits, type DeclineReason, type Transaction } from '@pots/contract';
import { isLocked, potOrMain, totalOf, type Account, type LivePot } from '../account.ts';
import type { Conclusion, Hold, Payment, Reverse } from '../commands.ts';
import { entry, type BankBook } from '../entry.ts';
import { limitAt, spendingWith, spendingWithout } from './daily-limit.ts';
import { bookedTransaction, withOtherPot, type Context, type Decision } from './decision.ts';
import { newPhoneSpendingWith } from './new-phone-limit.ts';

type Booking = Decision & Required<Pick<Decision, 'entries'>> & { transactions: [Transaction] };

export function hold(account: Account, command: Hold, context: Context): Decision {
  const { amountCents, label, task, requestId } = command;
  const pot = account.pots.get(command.potId);
  const isTransfer = label.type === 'transfer_out';

  if (!pot) return { refusal: 'not_found' };
  if (label.counterpartyIban === account.iban) return { refusal: 'own_iban' };
  if (isTransfer && amountCents > limits.transferCents)
    return { refusal: 'transfer_limit_exceeded' };
  if (requestId && context.claimedRequests.has(requestId)) return { refusal: 'ideal_already_paid' };

  // A closed account pays for nothing, but money that has reached it since can be transferred out.
  const isPayout = isTransfer && account.state === 'closed' && totalOf(account) > 0;
  const refusal = isPayout
    ? obstacleToAmount(account, pot, amountCents, context)
    : obstacleToPaying(account, pot, amountCents, context);
  if (refusal) return { refusal };

  const fromNewPhones = newPhoneSpendingWith(account, command, context.now);
  if (fromNewPhones && fromNewPhones.newPhoneCents > limits.newPhoneCents) {
    return { refusal: 'new_phone_limit_exceeded' };
  }

  const reservation = reserve(account, pot, command, context);

  return {
    ...reservation,
    standing: { ...reservation.standing, ...fromNewPhones },
    followUp: { task, dueAt: context.now },
    claimedRequest: requestId,
  };
}

/** What stops a payment, whichever way it is made. */
export function obstacleToPaying(
  account: Account,
  pot: LivePot,
  amountCents: number,
  context: Context,
): DeclineReason | undefined {
  if (account.state !== 'open') return `account_${account.state}`;

  return obstacleToAmount(account, pot, amountCents, context);
}

function obstacleToAmount(
  account: Account,
  pot: LivePot,
  amountCents: number,
  { now, today }: Context,
): DeclineReason | undefined {
  const { spentCents } = spendingWith(account, amountCents, today);

  if (isLocked(pot, now)) return 'pot_locked';
  if (amountCents > pot.balanceCents) return 'insufficient_funds';
  if (totalOf(account) - amountCents < account.owedCents) return 'amount_owed';
  if (spentCents > limitAt(account, now)) return 'daily_limit_exceeded';

  return undefined;
}

/** Takes a payment out of its pot, as pending. */
export function reserve(
  account: Account,
  pot: LivePot,
  payment: Payment,
  context: Context,
): Booking {
  const transaction = bookedTransaction(context, payment, pot, -payment.amountCents);

  return {
    transactions: [{ ...transaction, state: 'pending', bookedAt: null }],
    entries: [entry(payment.amountCents, { from: pot, to: 'in_flight' })],
    standing: spendingWith(account, payment.amountCents, context.today),
  };
}

/** News that comes too late to apply leaves the payment as it is. */
export function concludePayment(account: Account, command: Conclusion, context: Context): Decision {
  const payment = account.transactions.get(command.transactionId);
  if (!payment) return { refusal: 'not_found' };

  const canApply =
    payment.state === 'pending' || (payment.state === 'booked' && command.kind === 'reverse');
  if (!canApply) return { transactions: [payment] };

  switch (command.kind) {
    case 'settle':
      return settle(payment, command.to, context);
    case 'release':
      return giveBack(
        account,
        { ...payment, state: 'failed', failureReason: command.reason },
        'in_flight',
      );
    case 'reverse':
      return reverse(account, payment, command, context);
  }
}

function settle(payment: Transaction, to: BankBook, { now }: Context): Booking {
  return {
    transactions: [{ ...payment, state: 'booked', bookedAt: now }],
    entries: [entry(-payment.amountCents, { from: 'in_flight', to })],
  };
}

function reverse(
  account: Account,
  payment: Transaction,
  { from, reason }: Reverse,
  context: Context,
): Booking {
  // The news of a return can overtake the news that the payment arrived.
  const arrival = payment.state === 'pending' ? settle(payment, from, context) : undefined;
  const arrived = arrival?.transactions[0] ?? payment;

  const reversal = giveBack(
    account,
    { ...arrived, state: 'reversed', failureReason: reason },
    from,
  );

  return { ...reversal, entries: [...(arrival?.entries ?? []), ...reversal.entries] };
}

function giveBack(account: Account, payment: Transaction, from: BankBook): Booking {
  const pot = potOrMain(account, payment.otherPotId ?? payment.potId);

  return {
    transactions: [withOtherPot(payment, pot)],
    entries: [entry(-payment.amountCents, { from, to: pot })],
    standing: spendingWithout(account, -payment.amountCents, dayOf(new Date(payment.createdAt))),
  };
}
