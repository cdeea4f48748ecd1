import { limits, type CheckedInput } from '@pots/contract';
import { potOf, potOrMain, type Account } from '../../../ledger/account.ts';
import { keyOfRequest, type IdempotencyKey } from '../../../ledger/idempotency.ts';
import {
  defineRead,
  type Decision,
  type DecisionContext,
  type Operation,
} from '../../../ledger/operation.ts';
import type { Payment } from '../../../payments/payment.ts';
import { costCents, isStanding } from '../../../payments/refunds.ts';
import { readRelated } from '../../../payments/related.ts';
import { allRows } from '../../../platform/database/bulk-read.ts';
import { readByTransaction } from '../../saving/operations/paying-pot.ts';
import {
  centsIn,
  coveredShares,
  readSplits,
  requestsWhere,
  saveNewRequest,
  stateOf,
  type RequestRow,
  type StoredRequest,
} from './request.ts';

const LIFETIME_MS = limits.requestDays * 24 * 60 * 60 * 1000;

/** What a pure `decide` cannot make or know itself. */
export interface Asking {
  token: string;
  now: string;
}

/** The new request is found again by its key. */
export type AskOperation<Found = object> = Operation<never, Found> & { key: IdempotencyKey };

interface Wish extends Pick<
  StoredRequest,
  'idempotencyKey' | 'token' | 'potId' | 'paymentId' | 'description'
> {
  sharesCents: number[];
}

/** The open ones are among these. */
const readRunning = defineRead<{ now: string }, StoredRequest[]>(
  { now: 'timestamptz' },
  allRows(
    requestsWhere(`account_id = wanted."accountId" and expires_at > wanted.now
      and not is_paid and closed_at is null`),
  ),
);

export function askForMoney(
  input: CheckedInput<'requestMoney'>,
  { token, now }: Asking,
): AskOperation<{ running: StoredRequest[] }> {
  const { potId, amountCents, description, idempotencyKey } = input;
  const sharesCents = amountCents ? [amountCents] : [];
  const wish = { idempotencyKey, token, potId, paymentId: null, description, sharesCents };

  return {
    key: keyOfRequest('requestMoney', input),
    reads: { running: readRunning({ now }) },

    decide: (account, { running }, context) =>
      potOf(account, potId) ? ask(account, wish, running, context) : { refusal: 'not_found' },
  };
}

interface SplitReads {
  payment: Payment | null;
  related: Payment[];
  earlier: StoredRequest[];
  running: StoredRequest[];
}

/** After a split that was closed or has expired, what did not come back can be split again. */
export function askForShares(
  input: CheckedInput<'splitPayment'>,
  { token, now }: Asking,
): AskOperation<SplitReads> {
  const { transactionId: id, sharesCents, description, idempotencyKey } = input;

  return {
    key: keyOfRequest('splitPayment', input),
    reads: {
      payment: readByTransaction({ id }),
      related: readRelated({ id }),
      earlier: readSplits({ id }),
      running: readRunning({ now }),
    },

    decide(account, { payment, related, earlier, running }, context) {
      if (!payment) return { refusal: 'not_found' };

      const spentCents = isStanding(payment) ? costCents(related) : 0;
      if (spentCents === 0) return { refusal: 'not_spending' };

      const states = earlier.map((split) => stateOf(split, context.now));
      if (states.includes('open') || states.includes('paid')) return { refusal: 'already_split' };

      const askedCents = sharesCents.reduce((total, cents) => total + cents);
      const backCents = centsIn(earlier.flatMap(coveredShares));
      if (askedCents + backCents > spentCents) return { refusal: 'shares_too_high' };

      const potId = potOrMain(account, payment.payingPotId ?? payment.potId).id;
      const wish = { idempotencyKey, token, potId, paymentId: id, description, sharesCents };
      return ask(account, wish, running, context);
    },
  };
}

function ask(
  account: Account,
  { sharesCents, ...wish }: Wish,
  running: StoredRequest[],
  { now, newId }: DecisionContext,
): Decision<never> {
  if (account.state === 'blocked') return { refusal: 'account_blocked' };
  if (account.state === 'closed') return { refusal: 'account_closed' };
  if (sharesCents.some((cents) => cents > limits.requestShareCents)) {
    return { refusal: 'request_too_high' };
  }

  const open = running.filter((request) => stateOf(request, now) === 'open');
  if (open.length >= limits.openRequests) return { refusal: 'too_many_requests' };

  const expiresAt = new Date(Date.parse(now) + LIFETIME_MS).toISOString();
  const request: RequestRow = {
    ...wish,
    id: newId(),
    accountId: account.id,
    shares: sharesCents.map((amountCents) => ({ id: newId(), amountCents, state: 'open' })),
    paidCents: 0,
    paidCount: 0,
    isPaid: false,
    createdAt: now,
    expiresAt,
    closedAt: null,
    dueAt: expiresAt,
  };

  return { effects: [saveNewRequest(request)] };
}
