import { canChangePot, type MoveCause, type Transaction } from '@pots/contract';
import { isLocked, potOrMain, type Account } from '../account.ts';
import type { ChangePot, Move } from '../commands.ts';
import { entry } from '../entry.ts';
import { unrefundedCents } from '../../payments/refunds.ts';
import { bookedTransaction, withOtherPot, type Context, type Decision } from './decision.ts';

/** A move, and the payment that it comes with, if any. */
type Movement = Omit<Move, 'kind'> & { because?: { cause: MoveCause; payment: Transaction } };

export function move(account: Account, movement: Movement, context: Context): Decision {
  const { amountCents, once, because } = movement;
  const from = account.pots.get(movement.fromPotId);
  const to = account.pots.get(movement.toPotId);

  if (!from || !to) return { refusal: 'not_found' };
  if (from === to) return { refusal: 'same_pot' };
  if (account.state === 'closed') return { refusal: 'account_closed' };
  if (isLocked(from, context.now)) return { refusal: 'pot_locked' };
  if (amountCents > from.balanceCents) return { refusal: 'insufficient_funds' };

  const label = { type: 'internal', description: because?.payment.counterpartyName ?? '' } as const;
  const sides = [
    withOtherPot(bookedTransaction(context, { once, label }, from, -amountCents), to),
    withOtherPot(bookedTransaction(context, { once, label }, to, amountCents), from),
  ];
  const link = because && { cause: because.cause, linkedId: because.payment.id };

  return {
    transactions: link ? sides.map((side) => ({ ...side, ...link })) : sides,
    entries: [entry(amountCents, { from, to })],
  };
}

/** The new pot pays back the one that has paid so far, less what the shop has refunded. */
export function changePot(account: Account, command: ChangePot, context: Context): Decision {
  const payment = account.transactions.get(command.transactionId);
  const pot = account.pots.get(command.potId);

  if (!payment || !pot) return { refusal: 'not_found' };

  const amountCents = unrefundedCents(payment, [...account.transactions.values()]);
  if (!canChangePot(payment) || amountCents === 0) return { refusal: 'not_a_booked_payment' };

  const movement: Movement = {
    once: command.once,
    fromPotId: pot.id,
    toPotId: potOrMain(account, payment.otherPotId ?? payment.potId).id,
    amountCents,
    because: { cause: 'pot_change', payment },
  };
  const { refusal, entries, transactions: sides = [] } = move(account, movement, context);
  if (!sides[0]) return { refusal };

  const cardPayment = account.cardPayments.get(command.paymentId ?? '');

  return {
    transactions: [...sides, { ...withOtherPot(payment, pot), linkedId: sides[0].id }],
    entries,
    cardPayment: cardPayment && { ...cardPayment, refundPotId: pot.id },
  };
}
