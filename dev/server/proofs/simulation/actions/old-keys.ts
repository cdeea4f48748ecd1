import type { Action } from '../attempt.ts';
import { resolveAndJudge, sendAndJudge } from '../money-requests.ts';

export const repeatOldRequest: Action = {
  name: 'repeat an old request',
  weight: (_account, { earlierRequests }) => (earlierRequests.length > 0 ? 4 : 0),
  run: (customer) => sendAndJudge(customer, customer.random.pick(customer.earlierRequests)),
};

export const resolveOldKey: Action = {
  name: 'resolve an old key',
  weight: (_account, { earlierRequests }) => (earlierRequests.length > 0 ? 1.5 : 0),
  run: (customer) => resolveAndJudge(customer, customer.random.pick(customer.earlierRequests).key),
};
