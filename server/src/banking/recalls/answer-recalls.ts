import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { forEachDuePayment, type DuePayment } from '../../payments/due-payments.ts';
import { settlePayment } from '../../payments/life-cycle.ts';
import type { RecallSender } from '../../platform/database/tables/disputes.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { RecallAnswer, RecallRefusalCode } from '../../providers/recalls.ts';
import { bookAnswer } from '../disputes/answers.ts';
import { findPayment } from '../disputes/find-disputes.ts';
import type { Answer } from '../disputes/operations/turns.ts';
import { lapseRecall } from './operations/ask.ts';
import { failReturn } from './operations/give-back.ts';

export function lapseDueRecalls(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'recalls' }, (recall) =>
    worker.ledger.submit(recall.accountId, lapseRecall(recall)),
  );
}

/** The sender gets the money first: after a crash half-way the return is still pending, and runs again. */
export function returnRecalled(worker: Worker): Promise<void> {
  return forEachDuePayment(worker, (payment) => sendBack(worker, payment), 'transfers');
}

async function sendBack(bank: Bank, { id, accountId, amountCents }: DuePayment): Promise<void> {
  const { sender, paymentId: parentId } = await bank.db
    .selectFrom('recalls')
    .select(['paymentId', 'sender'])
    .where('returnId', '=', id)
    .executeTakeFirstOrThrow();

  const isAccepted =
    sender.book === 'clearing'
      ? await tellClearing(bank, {
          id: sender.id,
          transferId: sender.transferId,
          answer: 'returned',
        })
      : await tellCustomer(bank, sender, { outcome: 'won', amountCents });

  await (isAccepted
    ? bank.ledger.submit(accountId, settlePayment(id, sender.book))
    : bank.ledger.submit(accountId, failReturn({ id, parentId })));
}

export function sendDueRefusals(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'recallRefusals' }, async ({ id, sender, ...refusal }) => {
    if (sender.book === 'clearing') {
      const reasonCode = refusal.reasonCode as RecallRefusalCode;
      await tellClearing(worker, {
        id: sender.id,
        transferId: sender.transferId,
        answer: 'refused',
        reasonCode,
      });
    } else {
      await tellCustomer(worker, sender, { outcome: 'lost' });
    }

    await worker.db.deleteFrom('recallRefusals').where('id', '=', id).execute();
  });
}

async function tellClearing(
  { providers: { clearing } }: Bank,
  answer: RecallAnswer,
): Promise<boolean> {
  const send = clearing?.answerRecall?.bind(clearing);
  if (!send) throw new Error('Clearing sent a recall, and takes no answer');

  return (await callProvider((options) => send(answer, options))).accepted;
}

async function tellCustomer(
  bank: Bank,
  { paymentId }: Extract<RecallSender, { book: 'between_customers' }>,
  answer: Answer,
): Promise<boolean> {
  const payment = await findPayment(bank.db, paymentId);
  if (!payment) throw new Error(`Transfer ${paymentId} was recalled, and is gone`);

  return bookAnswer(bank, payment, answer);
}
