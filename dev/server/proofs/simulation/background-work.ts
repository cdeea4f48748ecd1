import assert from 'node:assert/strict';
import { SEND_PUSHES, SEND_QUIET_PUSHES } from '@pots/server/bank/messages/writes.ts';
import { EXPIRE_REQUESTS } from '@pots/server/banking/payment-requests/expiry.ts';
import { runTask, taskNames } from '@pots/server/features.ts';
import { SEND_BULK_MAIL, SEND_MAIL } from '@pots/server/platform/mail/outbox.ts';
import { BILL_TASKS, runBills } from './bill-runs.ts';
import type { Customer } from './customer.ts';
import { deliverTransfers } from './deliveries.ts';
import { DISPUTE_TASKS, runDisputes } from './dispute-runs.ts';
import { endPauses, PAUSE_TASKS } from './pause-runs.ts';
import type { Stage } from './stage.ts';

const PUSH_TASKS = [SEND_PUSHES, SEND_QUIET_PUSHES];
const OTHER_TASKS = taskNames
  .filter(
    (task) => ![...PAUSE_TASKS, ...DISPUTE_TASKS, ...BILL_TASKS, ...PUSH_TASKS].includes(task),
  )
  // Last, because a recheck may find the last share paid.
  .toSorted((one, other) => Number(one === EXPIRE_REQUESTS) - Number(other === EXPIRE_REQUESTS));

/** Bills come last, when all money that comes back is in, so the model knows what their pots hold. */
export async function doBackgroundWork(
  stage: Stage,
  customers: Customer[],
  { isMailDown = false, areBillsLate = false } = {},
): Promise<void> {
  const { bank } = stage;
  await endPauses(stage, customers);
  await deliverTransfers(stage);

  // Only here, because an operator signs in with a code from the mail.
  bank.mailbox.isDown = isMailDown;
  for (const task of OTHER_TASKS) await runTask(bank.server.bank, task);
  bank.mailbox.isDown = false;
  for (const { account } of customers) account.doBackgroundWork();
  await runDisputes(stage, customers);

  if (!areBillsLate) await runBills(stage, customers);
  await sendPushes(stage);

  for (const provider of Object.values(stage.providers)) {
    assert.deepEqual(provider.complaints, []);
    provider.forgetWhatIsOver();
  }

  // Nobody reads it, and it would grow with the run.
  bank.mailbox.all.length = 0;
}

/** However long the mail server was down, no e-mail is left behind. */
export async function sendLastMail({ bank }: Stage): Promise<void> {
  for (const task of [SEND_MAIL, SEND_BULK_MAIL]) await runTask(bank.server.bank, task);

  assert.deepEqual(await bank.db.selectFrom('outgoingMail').select('subject').execute(), []);
}

export async function sendPushes({ bank, calendar, providers: { push } }: Stage): Promise<void> {
  for (const task of PUSH_TASKS) await runTask(bank.server.bank, task);

  push.noteTurn(calendar.nowMs);
}
