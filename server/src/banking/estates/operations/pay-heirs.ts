import { potOrMain, totalOf, type Account } from '../../../ledger/account.ts';
import { paymentIdOf, type IdempotencyKey } from '../../../ledger/idempotency.ts';
import { accountAfter, type DecisionContext, type Effect } from '../../../ledger/operation.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { holdPayment } from '../../../payments/life-cycle.ts';
import { moveBetweenPots } from '../../../payments/moves.ts';
import type { PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';

export interface Heirs {
  name: string;
  iban: string;
}

/**
 * Sends all that a closed account holds as one transfer. No customer's limit applies: those guard
 * against a thief, and two operators have decided this.
 */
export function payHeirs(
  key: IdempotencyKey,
  { name, iban, description, task }: Heirs & { description: string; task: string },
): PaymentOperation<{ counters: AccountCounters }> {
  const idempotencyKey = key.key;

  return {
    key,
    reads: { counters: readCounters },

    decide(before, { counters }, context) {
      const amountCents = totalOf(before) - counters.owedCents;
      if (before.state !== 'closed') return { refusal: 'not_found' };
      if (amountCents <= 0) return {};

      const moves = gatherInMain(before, idempotencyKey, context);
      const account = accountAfter(before, moves);
      const facts: PaymentFacts = {
        id: paymentIdOf(account.id, idempotencyKey),
        kind: 'transfer_out',
        idempotencyKey,
        counterpartyName: name,
        counterpartyIban: iban,
        description,
      };
      const { payment, effects } = holdPayment(
        { account, counters, pot: potOrMain(account, null), amountCents },
        { facts, followUp: { task, dueAt: context.now } },
        context,
      );

      return { payment, effects: [...moves, ...effects] };
    },
  };
}

function gatherInMain(closed: Account, idempotencyKey: string, context: DecisionContext): Effect[] {
  // It is only the holder who can move nothing in a closed account.
  const account: Account = { ...closed, state: 'open' };
  const toPotId = potOrMain(account, null).id;

  return account.pots
    .filter(({ isMain, balanceCents }) => !isMain && balanceCents > 0)
    .flatMap(({ id: fromPotId, balanceCents: amountCents }) => {
      const move = { fromPotId, toPotId, amountCents };
      return (
        moveBetweenPots(account, move, { kind: 'move', idempotencyKey }, context).effects ?? []
      );
    });
}
