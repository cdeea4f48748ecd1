import { totalOf } from '../../../ledger/account.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import type { OutgoingMoney } from '../../../payments/checks.ts';
import { holdPayment } from '../../../payments/life-cycle.ts';
import type { PaymentFacts, PaymentWithEffects } from '../../../payments/payment.ts';
import { saveNewAccountTransfer, type NewAccount } from './new-accounts.ts';
import { pauseFor } from './pause-rule.ts';
import { END_PAUSES } from './paused-transfers.ts';

interface Transfer {
  facts: PaymentFacts;
  /** The task that sees it through once it may leave. */
  task: string;
  newAccount: NewAccount | null;
}

/** Every way of making a transfer ends here: its money is held, and it goes now or after the pause. */
export function sendOrPause(
  outgoing: OutgoingMoney,
  { facts, task, newAccount }: Transfer,
  context: DecisionContext,
): PaymentWithEffects {
  const { account, counters, amountCents } = outgoing;
  const { now } = context;
  const atOnce = { facts, followUp: { task, dueAt: now } };
  if (!newAccount) return holdPayment(outgoing, atOnce, context);

  const payeeName = facts.counterpartyName ?? '';
  const moneyCents = totalOf(account) - counters.owedCents;
  const leavesAt = pauseFor({ ...newAccount, payeeName, amountCents, moneyCents }, now)?.leavesAt;

  const { payment, effects } = holdPayment(
    outgoing,
    leavesAt
      ? {
          facts: { ...facts, pausedUntil: leavesAt },
          followUp: { task: END_PAUSES, dueAt: leavesAt },
        }
      : atOnce,
    context,
  );
  const record = saveNewAccountTransfer({
    id: payment.id,
    accountId: account.id,
    iban: payment.counterpartyIban,
    createdAt: now,
    nameCheck: newAccount.nameCheck,
    leavesAt: leavesAt ?? null,
    onwardTask: leavesAt ? task : null,
  });

  return { payment, effects: [...effects, record] };
}
