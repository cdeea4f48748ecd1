import type { Feature } from '../../bank/feature.ts';
import { ERRAND_TASKS } from '../disputes/operations/dispute.ts';
import { lapseDueRecalls, returnRecalled, sendDueRefusals } from './answer-recalls.ts';
import { recallBetweenCustomers } from './between-customers.ts';
import { recallsCallback } from './callback.ts';
import { recallAsked, recallEnded } from './messages.ts';
import {
  LAPSE_RECALLS,
  REFUSE_RECALLS,
  RETURN_BETWEEN_CUSTOMERS,
  RETURN_RECALLED,
} from './operations/recall.ts';
import { agreeToRecall, getRecall, refuseRecall } from './recalls.ts';

export const recallsFeature = {
  handlers: { getRecall, agreeToRecall, refuseRecall },
  callbacks: recallsCallback,
  tasks: {
    [ERRAND_TASKS.between_customers]: recallBetweenCustomers,
    [LAPSE_RECALLS]: lapseDueRecalls,
    [REFUSE_RECALLS]: sendDueRefusals,
    [RETURN_RECALLED]: returnRecalled,
    [RETURN_BETWEEN_CUSTOMERS]: returnRecalled,
  },
  messages: [recallAsked, recallEnded],
} satisfies Feature;
