import assert from 'node:assert/strict';
import { limits, type Dispute as ShownDispute } from '@pots/contract';
import { findRecallId } from './actions/recalls.ts';
import type { Customer } from './customer.ts';
import type { Dispute } from './model/dispute.ts';

/** The disputes that the customer sees must be the model's. The bank lists one page of them. */
export async function checkDisputes({ phone, account }: Customer): Promise<void> {
  const predicted = new Map(account.remedies.disputes.values().map((one) => [one.id, one]));
  if (predicted.size === 0) return;

  const { disputes } = await phone.ask('listDisputes', {});
  assert.equal(disputes.length, Math.min(predicted.size, limits.pageRows));

  for (const shown of disputes) {
    const dispute = predicted.get(shown.id);
    const missingCents = shown.claimedCents - shown.cameBackCents;

    assert.deepEqual(factsOf({ ...shown, missingCents }), dispute && factsOf(dispute));
  }
}

export async function checkRecalls(customer: Customer): Promise<void> {
  for (const recall of customer.account.recalls) {
    const recallId = await findRecallId(customer, recall);
    const { state, answerBy, transaction } = await customer.phone.ask('getRecall', { recallId });

    assert.deepEqual(
      [state, answerBy, transaction.amountCents],
      [recall.state, recall.answerBy, recall.credit.cents],
    );
  }
}

type Facts = Pick<Dispute, (keyof Dispute & keyof ShownDispute) | 'missingCents'>;

function factsOf(dispute: Facts): Facts {
  const { id, state, deadline, takeBackOn } = dispute;
  const { claimedCents, missingCents, provisionalCents, finalCents } = dispute;
  const money = { claimedCents, missingCents, provisionalCents, finalCents };

  return { id, state, deadline, takeBackOn, ...money };
}
