import { attempt, type Action } from '../attempt.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Refusals } from '../model/outcome.ts';

const refusals = (): Refusals => ({ not_found: true });

export const pry: Action = {
  name: "look up a neighbour's payments",
  weight: (_account, { neighbour }) => (neighbour?.transactionId || neighbour?.topupId ? 0.5 : 0),
  async run(customer) {
    const { transactionId, topupId, ruleId, requestId } = customer.neighbour ?? {};
    customer.stage.tally.faults.add("another customer's id");

    if (transactionId) {
      await attempt(customer, { name: 'getTransaction', input: { transactionId }, refusals });

      const input = { transactionId, potId: customer.account.main.id };
      await attemptWithKey(customer, { name: 'changePayingPot', input, refusals });
    }
    if (topupId) await attempt(customer, { name: 'getTopup', input: { topupId }, refusals });
    if (ruleId) await attempt(customer, { name: 'deleteCardRule', input: { ruleId }, refusals });
    if (requestId) {
      await attempt(customer, { name: 'closePaymentRequest', input: { requestId }, refusals });
    }
  },
};
