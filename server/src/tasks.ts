import { forgetExpiredSignIns } from './identity/auth/forget-expired.ts';
import type { Bank } from './bank/bank.ts';
import { listOldDebts } from './banking/cards/debts.ts';
import { expireCardHolds } from './banking/cards/expire-holds.ts';
import { informCardProcessor } from './banking/cards/inform-processor.ts';
import { confirmIdealPayments } from './banking/ideal/confirm-payments.ts';
import { runInterest } from './banking/interest/runs.ts';
import { noteFailures } from './platform/jobs/failures.ts';
import type { TaskName } from './platform/jobs/jobs.ts';
import type { Worker } from './platform/jobs/worker.ts';
import { sendQueuedMail } from './platform/mail/outbox.ts';
import { listStuckPayments } from './banking/cases/stuck-payments.ts';
import { bookLeftVerdicts } from './banking/cases/verdicts.ts';
import { reconcileNightly } from './reporting/reconciliation/runs.ts';
import { recheckDueTopups } from './banking/topups/check-topup.ts';
import { returnDueTransfers } from './banking/transfers/returns.ts';
import { deliverDueTransfers, sendDueTransfers } from './banking/transfers/send-transfers.ts';

/** The code behind each background task. */
const tasks: Record<TaskName, (worker: Worker) => Promise<void>> = {
  'send-transfers': sendDueTransfers,
  'deliver-transfers': deliverDueTransfers,
  'return-transfers': returnDueTransfers,
  'recheck-topups': recheckDueTopups,
  'confirm-ideal-payments': confirmIdealPayments,
  'inform-card-processor': informCardProcessor,
  'expire-card-holds': expireCardHolds,
  'list-old-debts': listOldDebts,
  'book-verdicts': bookLeftVerdicts,
  'list-stuck-payments': listStuckPayments,
  'run-interest': runInterest,
  reconcile: reconcileNightly,
  'send-mail': sendQueuedMail,
  'forget-expired-sign-ins': forgetExpiredSignIns,
};

export async function runTask(bank: Bank, task: TaskName): Promise<void> {
  const worker = { ...bank, task };

  try {
    await tasks[task](worker);
  } catch (error) {
    await noteFailures(worker, [error]);
    throw error;
  }
}
