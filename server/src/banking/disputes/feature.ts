import type { Feature } from '../../bank/feature.ts';
import { chargebackCallback } from './chargeback-callback.ts';
import { getDispute, listDisputes, openDispute, withdrawDispute } from './disputes.ts';
import { fileChargebacks, fileRecalls } from './errands.ts';
import { followDueDisputes, refundsOfDisputed } from './follow-disputes.ts';
import {
  disputeClosed,
  disputeLost,
  disputeRefunded,
  disputeWithdrawn,
  disputeWon,
  refundTakenBack,
} from './messages/outcomes.ts';
import { disputeChargedAgain, disputeInReview, disputeOpened } from './messages/progress.ts';
import { ERRAND_TASKS, FOLLOW_DISPUTES } from './operations/dispute.ts';
import { paymentHelp } from './payment-help.ts';

export const disputesFeature = {
  handlers: { paymentHelp, openDispute, listDisputes, getDispute, withdrawDispute },
  callbacks: chargebackCallback,
  tasks: {
    [FOLLOW_DISPUTES]: followDueDisputes,
    [ERRAND_TASKS.card]: fileChargebacks,
    [ERRAND_TASKS.clearing]: fileRecalls,
  },
  listeners: [refundsOfDisputed],
  messages: [
    disputeOpened,
    disputeInReview,
    disputeChargedAgain,
    disputeRefunded,
    disputeWon,
    disputeLost,
    disputeWithdrawn,
    disputeClosed,
    refundTakenBack,
  ],
} satisfies Feature;
