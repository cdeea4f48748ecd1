import type { DisputeReason } from '@pots/contract';
import { sql } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import type { DisputeBook } from '../../platform/database/tables/disputes.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { RecallRequest } from '../../providers/recalls.ts';
import { findDispute, type DisputedPayment } from './find-disputes.ts';
import { noteFiling, noteWithdrawal } from './operations/turns.ts';

/** Whoever is asked for the money. Both calls are made again for as long as they reject. */
interface OtherSide {
  /** Undefined where it has lost the means to since the dispute was opened. */
  file(
    disputed: DisputedPayment,
    reason: DisputeReason,
  ): Promise<{ accepted: boolean } | undefined>;
  withdraw?(disputed: DisputedPayment): Promise<unknown>;
}

export const RECALL_CODES: Record<DisputeReason, RecallRequest['reasonCode']> = {
  charged_twice: 'DUPL',
  wrong_amount: 'AM09',
  wrong_account: 'AC03',
  not_received: 'FRAD',
  not_me: 'FRAD',
  scammed: 'FRAD',
};

/** Tells the other side of each dispute that it has yet to hear of, and of each withdrawal. */
export function runErrands(worker: Worker, book: DisputeBook, otherSide: OtherSide): Promise<void> {
  const errands = { table: 'disputeErrands', filter: sql<boolean>`book = ${book}` } as const;

  return forEachDueRow(worker, errands, async ({ id }) => {
    const disputed = await findDispute(worker.db, id);
    if (!disputed) throw new Error(`Errand ${id} has no dispute`);

    const { dispute } = disputed;
    if (dispute.filing === 'withdrawing') {
      await otherSide.withdraw?.(disputed);
      await worker.ledger.submit(dispute.accountId, noteWithdrawal(dispute));
    } else if (dispute.filing === 'due' && dispute.reason) {
      const answer = await otherSide.file(disputed, dispute.reason);
      await worker.ledger.submit(dispute.accountId, noteFiling(dispute, answer?.accepted ?? false));
    }
  });
}

export function fileChargebacks(worker: Worker): Promise<void> {
  const { cardProcessor } = worker.providers;

  return runErrands(worker, 'card', {
    file(disputed, reason) {
      const { missingCents: amountCents, explanation, openedAt: reportedAt } = disputed.dispute;
      const chargeback = { ...idsOf(disputed), amountCents, reason, explanation, reportedAt };

      return callProvider(async (options) => cardProcessor?.fileChargeback?.(chargeback, options));
    },
    withdraw: (disputed) =>
      callProvider(async (options) =>
        cardProcessor?.withdrawChargeback?.(idsOf(disputed), options),
      ),
  });
}

/** SEPA has no way to withdraw a recall or a claim. */
export function fileRecalls(worker: Worker): Promise<void> {
  const { clearing } = worker.providers;

  return runErrands(worker, 'clearing', {
    async file({ dispute: { route, paymentId, explanation } }, reason) {
      if (route === 'recall') {
        const request = { txId: paymentId, reasonCode: RECALL_CODES[reason], explanation };
        return callProvider(async (options) => clearing?.recallTransfer?.(request, options));
      }

      const { providerId: id } = await worker.db
        .selectFrom('collections')
        .select('providerId')
        .where('id', '=', paymentId)
        .executeTakeFirstOrThrow();
      return callProvider(async (options) =>
        clearing?.claimCollection?.({ id, explanation }, options),
      );
    },
  });
}

function idsOf({
  dispute,
  payment,
}: DisputedPayment): Record<'disputeId' | 'accountId' | 'paymentId', string> {
  if (!payment.cardPaymentId) throw new Error(`Dispute ${dispute.id} is about no card payment`);

  return { disputeId: dispute.id, accountId: dispute.accountId, paymentId: payment.cardPaymentId };
}
