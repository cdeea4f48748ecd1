import { addDays, type Category, type Day, type PaymentObstacle } from '@pots/contract';
import { potOf, type Account } from '../../../ledger/account.ts';
import { bankKeyOf, paymentIdOf } from '../../../ledger/idempotency.ts';
import type { DecisionContext, Effect } from '../../../ledger/operation.ts';
import { billEffects, BILLS_CHANGED, isNewWait, nextTry } from '../../../payments/bills.ts';
import { obstacleInPot, obstacleTo } from '../../../payments/checks.ts';
import { readChosenCategory } from '../../../payments/chosen-categories.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { moveBetweenPots } from '../../../payments/moves.ts';
import type { Payment, PaymentDecision, PaymentOperation } from '../../../payments/payment.ts';
import { readPayment } from '../../../payments/store.ts';
import { instantOn } from '../../../platform/calendar.ts';
import { readNewAccount, type NewAccount } from '../../scam-pauses/operations/new-accounts.ts';
import { sendOrPause } from '../../scam-pauses/operations/send-or-pause.ts';
import { readIsPaidByHand } from './paid-by-hand.ts';
import {
  billOf,
  continuedFrom,
  isActive,
  readSchedule,
  saveSchedule,
  type ActiveSchedule,
  type StoredSchedule,
} from './schedule.ts';

interface Found {
  schedule: StoredSchedule | null;
  counters: AccountCounters;
  /** That day's payment, where a restore lost it and clearing's records brought it back. */
  recovered: Payment | null;
  isPaidByHand: boolean | null;
  category: Category | null;
  newAccount: NewAccount | null;
}

interface Occurrence {
  id: string;
  accountId: string;
  day: Day;
  iban: string | null;
  takenAt: Date;
  /** The task that sees a transfer to this IBAN through. */
  taskFor: (iban: string) => string;
}

/** Derived, so that after a restore clearing knows that day's payment for a repeat. */
export function occurrenceIds(
  accountId: string,
  scheduleId: string,
  day: Day,
): Record<'idempotencyKey' | 'paymentId', string> {
  const idempotencyKey = bankKeyOf('schedule', `${scheduleId} ${day}`).key;

  return { idempotencyKey, paymentId: paymentIdOf(accountId, idempotencyKey) };
}

/** Pays one day of a schedule, or has it wait, or gives it up. It does nothing once that day is dealt with. */
export function runSchedule(occurrence: Occurrence): PaymentOperation<Found> {
  const { id, accountId, day, taskFor } = occurrence;
  const { idempotencyKey, paymentId } = occurrenceIds(accountId, id, day);

  function pay(
    account: Account,
    schedule: ActiveSchedule,
    { counters, category, newAccount }: Found,
    context: DecisionContext,
  ): PaymentDecision | PaymentObstacle {
    const { potId, toPotId, amountCents, payeeName, iban, description, reference } = schedule;
    const facts = { id: paymentId, idempotencyKey, scheduleId: id };
    const pot = potOf(account, potId);
    if (!pot) return 'insufficient_funds';

    if (toPotId) {
      const move = { fromPotId: potId, toPotId, amountCents };
      return (
        obstacleInPot(pot, amountCents, context) ??
        moveBetweenPots(account, move, { ...facts, kind: 'move' }, context)
      );
    }

    const outgoing = { account, counters, pot, amountCents };
    const payee = { counterpartyName: payeeName, counterpartyIban: iban, description, reference };
    const transfer = {
      facts: { ...facts, ...payee, category, kind: 'transfer_out' },
      task: taskFor(iban ?? ''),
      newAccount: newAccount && { ...newAccount, nameCheck: schedule.nameCheck },
    } as const;

    return (
      obstacleTo({ ...outgoing, isBill: true }, context) ?? sendOrPause(outgoing, transfer, context)
    );
  }

  return {
    reads: {
      schedule: readSchedule({ id }),
      counters: readCounters,
      recovered: readPayment({ id: paymentId }),
      isPaidByHand: readIsPaidByHand({ id }),
      category: readChosenCategory({ partyKey: occurrence.iban }),
      newAccount: readNewAccount({ iban: occurrence.iban, payeeName: null }, occurrence.takenAt),
    },

    decide(account, found, context) {
      const { schedule, recovered, isPaidByHand } = found;
      if (!schedule || !isActive(schedule) || schedule.nextDay !== day) return {};
      // Its payee changed after it was taken, so the reads are about another. The change woke it again.
      if (schedule.iban !== occurrence.iban) return {};

      const moveOn = saveSchedule(continuedFrom({ ...schedule, lastPaidDay: day }, day));
      if (recovered) return { effects: [moveOn, BILLS_CHANGED] };
      if (isPaidByHand) {
        return {
          effects: [moveOn, ...billEffects({ type: 'bill_paid_by_hand', bill: billOf(schedule) })],
        };
      }

      const result = pay(account, schedule, found, context);
      if (typeof result === 'string') return { effects: waitOrGiveUp(schedule, result, context) };
      if (result.refusal) return result;

      const wasWaiting = schedule.obstacle !== null;
      const paid = billEffects({ type: 'bill_paid', bill: billOf(schedule), wasWaiting });
      return { payment: result.payment, effects: [...(result.effects ?? []), moveOn, ...paid] };
    },
  };
}

function waitOrGiveUp(
  schedule: ActiveSchedule,
  obstacle: PaymentObstacle,
  context: DecisionContext,
): Effect[] {
  const bill = billOf(schedule);
  const dueAt = nextTry(instantOn(addDays(bill.lastDay, 1), '00:00'), context, obstacle);

  // Its days passed while the bank had paused transfers, so the customer gets today to mend it.
  if (!dueAt && schedule.obstacle === 'payments_stopped') {
    const { today } = context;
    const lastTry = instantOn(addDays(today, 1), '00:00');

    return [
      saveSchedule({ ...schedule, obstacle, dueAt: lastTry }),
      ...billEffects({ type: 'bill_waiting', bill: { ...bill, lastDay: today }, obstacle }),
    ];
  }
  if (!dueAt) {
    const rest = continuedFrom(schedule, addDays(bill.day, 1));
    return [saveSchedule(rest), ...billEffects({ type: 'bill_unpaid', bill, obstacle })];
  }

  const news = isNewWait(schedule.obstacle, obstacle)
    ? billEffects({ type: 'bill_waiting', bill, obstacle })
    : [];
  return [saveSchedule({ ...schedule, obstacle, dueAt }), ...news];
}
