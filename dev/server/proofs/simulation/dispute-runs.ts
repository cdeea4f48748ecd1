import { BOOK_CORRECTIONS } from '@pots/server/banking/corrections/order.ts';
import { ERRAND_TASKS, FOLLOW_DISPUTES } from '@pots/server/banking/disputes/operations/dispute.ts';
import {
  LAPSE_RECALLS,
  REFUSE_RECALLS,
  RETURN_BETWEEN_CUSTOMERS,
  RETURN_RECALLED,
} from '@pots/server/banking/recalls/operations/recall.ts';
import { runTask } from '@pots/server/features.ts';
import type { Customer } from './customer.ts';
import { timeOn } from './model/calendar.ts';
import type { Dispute } from './model/dispute.ts';
import { askBack, Recall, type Credit } from './model/recall.ts';
import type { Stage } from './stage.ts';

const DELIVER_EVENTS = 'deliver-events';
/** From then the bank acts on a deadline or a notice that has run out. */
export const DISPUTES_HOUR = 9;

export const DISPUTE_TASKS: string[] = [
  DELIVER_EVENTS,
  BOOK_CORRECTIONS,
  FOLLOW_DISPUTES,
  ...Object.values(ERRAND_TASKS),
  LAPSE_RECALLS,
  REFUSE_RECALLS,
  RETURN_RECALLED,
  RETURN_BETWEEN_CUSTOMERS,
];

/** A dispute of a transfer to another customer, until the sender has had an answer. */
export interface CustomersRecall {
  dispute: Dispute;
  /** Undefined where the transfer paid a request, which cannot be recalled. */
  received: { payee: Customer; credit: Credit } | undefined;
  asked?: ReturnType<typeof askBack>;
}

/** One kind of work at a time, because what is taken back depends on what its pot holds by then. */
export async function runDisputes(stage: Stage, customers: Customer[]): Promise<void> {
  const { calendar } = stage;
  const accounts = customers.map(({ account }) => account);

  await run(stage, DELIVER_EVENTS, BOOK_CORRECTIONS, DELIVER_EVENTS);
  for (const customer of customers) {
    takeBackTogether(customer, () => customer.account.remedies.catchUp());
    customer.account.remedies.catchUp();
  }
  if (calendar.nowMs < timeOn(calendar.today, DISPUTES_HOUR)) return;

  await run(stage, FOLLOW_DISPUTES);
  for (const customer of customers) {
    takeBackTogether(customer, () => {
      for (const dispute of customer.account.remedies.disputes.values()) dispute.review();
    });
  }

  await run(stage, ...Object.values(ERRAND_TASKS), LAPSE_RECALLS);
  for (const recall of stage.customersRecalls) putToPayee(stage, recall);
  for (const recall of accounts.flatMap(({ recalls }) => recalls)) recall.lapseIfDue();

  await run(stage, REFUSE_RECALLS, RETURN_RECALLED, RETURN_BETWEEN_CUSTOMERS);
  for (const recall of stage.customersRecalls) answerPayer(stage, recall);
}

async function run({ bank }: Stage, ...tasks: string[]): Promise<void> {
  for (const task of tasks) await runTask(bank.server.bank, task);
}

/**
 * The bank takes refunds back side by side, so timing decides which of them a pot still covers.
 * Only "pay from another pot" would show that, and so the customer forgets those payments.
 */
function takeBackTogether(customer: Customer, takeBack: () => void): void {
  const { account, pastPayments } = customer;
  const { owedCents } = account;

  takeBack();
  if (account.owedCents === owedCents) return;

  customer.pastPayments = pastPayments.filter(({ whole }) => whole.refunds.takenBack.length === 0);
}

function putToPayee({ customersRecalls }: Stage, recall: CustomersRecall): void {
  const { dispute, received, asked } = recall;

  if (dispute.request === 'due') {
    recall.asked = received && askBack(received.payee.account, received.credit);
    dispute.noteRequest(received !== undefined);
  } else if (dispute.request === 'dropped' && asked instanceof Recall) {
    asked.cancel();
  }

  const isCancelled = asked instanceof Recall && asked.state === 'cancelled';
  if (!recall.asked || isCancelled) customersRecalls.delete(recall);
}

function answerPayer({ customersRecalls, tally }: Stage, recall: CustomersRecall): void {
  const { dispute, asked } = recall;
  if (!asked?.answer) return;

  if (asked instanceof Recall && asked.answer === 'returned') {
    dispute.win(asked.credit.cents);
    asked.endReturn(true);
  } else {
    dispute.lose();
  }

  tally.events.add(`recalling customer hears ${asked.answer}`);
  customersRecalls.delete(recall);
}
