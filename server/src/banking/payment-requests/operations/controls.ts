import type { CheckedInput } from '@pots/contract';
import type {
  Decision,
  DecisionContext,
  LedgerEvent,
  Operation,
} from '../../../ledger/operation.ts';
import {
  centsIn,
  changed,
  openShares,
  readNewest,
  readRequest,
  saveRequest,
  stateOf,
  withShare,
  type StoredRequest,
} from './request.ts';

export interface RequestExpired extends LedgerEvent {
  type: 'request_expired';
  requestId: string;
  description: string;
  missingCents: number;
}

type RequestOperation = Operation<never, { request: StoredRequest | null }>;

export function closeRequest(id: string): RequestOperation {
  return onRequest(id, (request, { now }) =>
    stateOf(request, now) === 'open'
      ? { effects: [saveRequest(changed(request, { closedAt: now }))] }
      : {},
  );
}

/** Also after the request has ended, so that the customer can keep count of who paid. */
export function markShare(
  input: CheckedInput<'settleShare'>,
): Operation<never, { request: StoredRequest | null; newest: StoredRequest | null }> {
  const { requestId: id, shareId, isSettled } = input;
  const state = isSettled ? 'settled' : 'open';

  return {
    reads: { request: readRequest({ id }), newest: readNewest({ id }) },

    decide(_account, { request, newest }) {
      const share = request?.shares.find((one) => one.id === shareId);
      if (!request || !share) return { refusal: 'not_found' };
      if (share.state === 'paid') return { refusal: 'share_paid' };
      if (share.state === state) return {};
      // The newer split has counted on this share as it stands.
      if (newest?.id !== request.id) return { refusal: 'already_split' };

      const shares = withShare(request, shareId, state);
      return { effects: [saveRequest(changed(request, { shares }))] };
    },
  };
}

/** The clock has ended it already. This makes that known, once. */
export function expireRequest(id: string): RequestOperation {
  return onRequest(id, (request, { now }) => {
    if (!request.dueAt || now < request.expiresAt) return {};

    const save = saveRequest(changed(request, { dueAt: null }));
    if (stateOf(request, now) !== 'expired') return { effects: [save] };

    const event: RequestExpired = {
      type: 'request_expired',
      requestId: id,
      description: request.description,
      missingCents: centsIn(openShares(request)),
    };
    return { effects: [save, { type: 'event', event }] };
  });
}

function onRequest(
  id: string,
  decide: (request: StoredRequest, context: DecisionContext) => Decision<never>,
): RequestOperation {
  return {
    reads: { request: readRequest({ id }) },
    decide: (_account, { request }, context) =>
      request ? decide(request, context) : { refusal: 'not_found' },
  };
}
