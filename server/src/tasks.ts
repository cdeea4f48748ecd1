import { forgetExpiredSignIns } from './auth/forget-expired.ts';
import type { Bank } from './bank.ts';
import { listOldDebts } from './cards/debts.ts';
import { expireCardHolds } from './cards/expire-holds.ts';
import { informCardProcessor } from './cards/inform-processor.ts';
import { confirmIdealPayments } from './ideal/confirm-payments.ts';
import { runInterest } from './interest/runs.ts';
import { noteFailures } from './jobs/failures.ts';
import type { TaskName } from './jobs/jobs.ts';
import type { Worker } from './jobs/worker.ts';
import { sendQueuedMail } from './mail/outbox.ts';
import { listStuckPayments } from './payments/stuck-payments.ts';
import { bookLeftVerdicts } from './payments/verdicts.ts';
import { reconcileNightly } from './reconciliation/runs.ts';
import { recheckDueTopups } from './topups/check-topup.ts';
import { returnDueTransfers } from './transfers/returns.ts';
import { deliverDueTransfers, sendDueTransfers } from './transfers/send-transfers.ts';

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
