import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { recordAction, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { euros } from '../../platform/euros.ts';
import { ruleOnDispute, type Ruling } from './operations/rulings.ts';
import { listDisputeFiles, type DisputeFile } from './queue.ts';

const ACTIONS: Record<Ruling['type'], string> = {
  for_now: 'refunded a dispute for now',
  for_good: 'refunded a dispute for good',
  reject: 'turned a dispute down',
  leave: 'left a dispute as it stood',
};

export async function findDisputeFile(bank: Bank, id: string): Promise<DisputeFile> {
  const [file] = await listDisputeFiles(bank, { only: 'one', id });
  if (!file) throw new Refusal('not_found');

  return file;
}

/** Acts once for each `key`. The audit log has its line before any money moves. */
export async function rule(
  context: OperatorContext,
  { disputeId, note, key }: Record<'disputeId' | 'note' | 'key', string>,
  ruling: Ruling,
): Promise<void> {
  const { dispute, customer } = await findDisputeFile(context, disputeId);
  const amount = euros('amountCents' in ruling ? ruling.amountCents : dispute.missingCents);
  const line = { customerId: customer.id, detail: `${amount} for ${dispute.paymentId}: ${note}` };

  await recordAction(context, { ...line, action: ACTIONS[ruling.type] });
  const { refusal } = await context.ledger.submit(dispute.accountId, {
    ...ruleOnDispute(dispute, ruling),
    key: bankKeyOf('dispute ruling', key),
  });
  if (!refusal) return;

  await recordAction(context, { ...line, action: 'was too late to decide a dispute' });
  throw new Refusal('not_found');
}
