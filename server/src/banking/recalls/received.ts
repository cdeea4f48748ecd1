import type { RecallReason } from '@pots/contract';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import type { IdempotencyKey } from '../../ledger/idempotency.ts';
import { writeAll } from '../../platform/database/bulk-write.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import type { RecallSender } from '../../platform/database/tables/disputes.ts';
import type { IncomingRecall, RecallRefusalCode } from '../../providers/recalls.ts';
import { keyOfIncoming } from '../transfers/incoming.ts';
import { askCustomer } from './operations/ask.ts';
import { recallOf, refusalWrite, REFUSE_RECALLS } from './operations/recall.ts';

/** A transfer as it was credited to a customer. */
export interface Credit {
  id: string;
  accountId: string;
}

const REASONS = new Map<string | null | undefined, RecallReason>([
  ['DUPL', 'duplicate'],
  ['AM09', 'wrong_amount'],
  ['AC03', 'wrong_account'],
  ['FRAD', 'fraud'],
]);

export function reasonOfCode(reasonCode: IncomingRecall['reasonCode']): RecallReason {
  return REASONS.get(reasonCode) ?? 'unspecified';
}

/** Asks the customer, or answers no at once where there is nobody to ask. */
export async function receiveRecall(bank: Bank, recall: IncomingRecall): Promise<void> {
  const { id, transferId, reasonCode, answerBy } = recall;
  const sender = { book: 'clearing', id, transferId } as const;

  const credit = await findIncoming(bank.db, transferId);
  if (typeof credit === 'string') return answerNoAtOnce(bank, sender, credit);

  const request = { sender, reason: reasonOfCode(reasonCode), answerBy };
  await bank.ledger.submit(credit.accountId, askCustomer(recallOf(credit), request));
}

/** A transfer from another bank, or why no customer has it. */
export async function findIncoming(
  db: Database,
  transferId: string,
): Promise<Credit | RecallRefusalCode> {
  const transfer = await db
    .selectFrom('incomingTransfers')
    .select(['payeeIban', 'returnCode', 'returnedAt', 'dueAt'])
    .where('id', '=', transferId)
    .executeTakeFirst();
  if (!transfer) return 'NOOR';
  if (transfer.returnCode) return (transfer.returnedAt ?? transfer.dueAt) ? 'ARDT' : 'AC04';

  return (await findCredit(db, transfer.payeeIban, keyOfIncoming(transferId))) ?? 'NOOR';
}

/** Only a plain transfer: what paid a request belongs to that request. */
export function findCredit(
  db: Database,
  iban: string | null,
  { key, origin }: IdempotencyKey,
): Promise<Credit | undefined> {
  return db
    .selectFrom('accounts')
    .innerJoin('idempotencyKeys as used', 'used.accountId', 'accounts.id')
    .innerJoin('payments', 'payments.id', 'used.paymentId')
    .select(['payments.id', 'payments.accountId'])
    .where('iban', '=', iban)
    .where((where) => where.and({ 'used.key': key, 'used.origin': origin, kind: 'transfer_in' }))
    .executeTakeFirst();
}

async function answerNoAtOnce(
  { db, clock, jobs }: Bank,
  sender: RecallSender,
  reasonCode: RecallRefusalCode,
): Promise<void> {
  const refusal = refusalWrite(sender, reasonCode, clock.now().toISOString());

  await db.transaction().execute(async (transaction) => {
    await writeAll(connectionOf(transaction), [refusal]);
    await jobs.wake(REFUSE_RECALLS, fromKysely(transaction));
  });
}
