import { partyNameOf, type MoveCause } from '@pots/contract';
import { potOf, type Account } from '../ledger/account.ts';
import type { DecisionContext } from '../ledger/operation.ts';
import { doubleEntry, bookStep } from './books.ts';
import { obstacleInPot } from './checks.ts';
import { newPayment, type Payment, type PaymentDecision, type PaymentFacts } from './payment.ts';
import { saveNewPayment } from './store.ts';

interface Move {
  fromPotId: string;
  toPotId: string;
  amountCents: number;
}

/** Between two pots of the account. */
export function moveBetweenPots(
  account: Account,
  { fromPotId, toPotId, amountCents }: Move,
  facts: PaymentFacts,
  context: DecisionContext,
): PaymentDecision {
  const from = potOf(account, fromPotId);
  const to = potOf(account, toPotId);

  if (!from || !to) return { refusal: 'not_found' };
  if (from === to) return { refusal: 'same_pot' };
  if (account.state === 'closed') return { refusal: 'account_closed' };

  const refusal = obstacleInPot(from, amountCents, context);
  if (refusal) return { refusal };

  const sides = { potId: from.id, amountCents: -amountCents, toPotId, arrivalId: context.newId() };
  const move = newPayment(account, { ...facts, ...sides }, context);

  return saveNewPayment(
    move,
    ...bookStep(account, 'move', move, doubleEntry(amountCents, { from, to })),
  );
}

/** The facts of a move that belongs to a payment. */
export function belongingTo(
  payment: Payment,
  kind: MoveCause,
  idempotencyKey: string,
): PaymentFacts {
  return {
    kind,
    idempotencyKey,
    parentId: payment.id,
    description: partyNameOf(payment) ?? '',
  };
}
