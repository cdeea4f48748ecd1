import { limits, type PaymentRequest } from '@pots/contract';
import { asEffect, defineRead, type Effect } from '../../../ledger/operation.ts';
import { hasComeBack, type RelatedRow } from '../../../payments/refunds.ts';
import { adjustedIds, splitsPayment } from '../../../payments/related.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert, defineUpdate } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';

export type Share = PaymentRequest['shares'][number];

export interface RequestRow {
  id: string;
  accountId: string;
  idempotencyKey: string;
  token: string;
  potId: string;
  paymentId: string | null;
  description: string;
  shares: Share[];
  paidCents: number;
  paidCount: number;
  isPaid: boolean;
  createdAt: string;
  expiresAt: string;
  closedAt: string | null;
  dueAt: string | null;
}

/** A row of `payment_requests`, as operations read and write it. */
export interface StoredRequest extends RequestRow {
  /** The parts and refunds of the payment that it splits, if any. They are only read. */
  related: RelatedRow[];
}

const CHANGING_COLUMNS = {
  shares: 'jsonb',
  paidCents: 'bigint',
  paidCount: 'integer',
  isPaid: 'boolean',
  closedAt: 'timestamptz',
  dueAt: 'timestamptz',
};
type Changes = Pick<StoredRequest, keyof typeof CHANGING_COLUMNS>;

const COLUMNS: Columns<RequestRow> = {
  id: 'uuid',
  accountId: 'uuid',
  idempotencyKey: 'uuid',
  token: 'text',
  potId: 'uuid',
  paymentId: 'uuid',
  description: 'text',
  createdAt: 'timestamptz',
  expiresAt: 'timestamptz',
  ...CHANGING_COLUMNS,
};

const RELATED_COLUMNS: Columns<RelatedRow> = {
  id: 'uuid',
  kind: 'payment_kind',
  state: 'transaction_state',
  amountCents: 'bigint',
  owedCents: 'bigint',
  failureReason: 'text',
};

const RELATED = allRows(`
  select ${selectList(RELATED_COLUMNS, 'payments')} from payments
  where id = any(${adjustedIds('payment_requests.payment_id')})`);

/** The select list of a `StoredRequest`. */
export const REQUEST_FIELDS = `${selectList(COLUMNS, 'payment_requests')}, (${RELATED}) as related`;

/** For a read: the account's requests that meet a condition, which must have an index. */
export function requestsWhere(condition: string): string {
  return `
    select ${REQUEST_FIELDS} from payment_requests
    where ${condition} and account_id is not distinct from wanted."accountId"`;
}

export const readRequest = defineRead<{ id: string }, StoredRequest | null>(
  { id: 'uuid' },
  oneRow(requestsWhere('payment_requests.id = wanted.id')),
);

export const readSplits = defineRead<{ id: string }, StoredRequest[]>(
  { id: 'uuid' },
  allRows(requestsWhere(splitsPayment('wanted.id'))),
);

/** For a read of the request `wanted.id`. */
export const SPLIT_PAYMENT_ID = '(select payment_id from payment_requests where id = wanted.id)';

/** The request itself, unless it is a split that a newer one has replaced. */
export const readNewest = defineRead<{ id: string }, StoredRequest | null>(
  { id: 'uuid' },
  oneRow(
    requestsWhere(`payment_requests.id = coalesce((
      select (array_agg(id order by id desc))[1] from payment_requests
      where ${splitsPayment(SPLIT_PAYMENT_ID)}), wanted.id)`),
  ),
);

// pg would take a list of shares for another dimension of its array, so they go as text.
type AsWritten<Row> = Omit<Row, 'shares'> & { shares: string };

const insert = asEffect(defineInsert<AsWritten<RequestRow>>('payment_requests', COLUMNS));
const update = asEffect(defineUpdate<AsWritten<Changes>>('payment_requests', CHANGING_COLUMNS));

export function saveNewRequest(request: RequestRow): Effect {
  return insert({ ...request, shares: JSON.stringify(request.shares) });
}

export function saveRequest(request: StoredRequest): Effect {
  return update({ ...request, shares: JSON.stringify(request.shares) });
}

/** The request after a change, with `isPaid` worked out again. */
export function changed(
  before: StoredRequest,
  changes: Partial<Omit<Changes, 'isPaid'>>,
): StoredRequest {
  const request = { ...before, ...changes };
  const { shares, paidCents, paidCount } = request;

  const isPaid =
    shares.length > 0
      ? openShares(request).length === 0
      : paidCents >= limits.requestTotalCents || paidCount >= limits.requestPayments;

  return { ...request, isPaid };
}

export function withShare(request: StoredRequest, id: string, state: Share['state']): Share[] {
  return request.shares.map((share) => (share.id === id ? { ...share, state } : share));
}

/** It follows from the clock and the split payment, so neither a job nor that payment has to end it. */
export function stateOf(request: StoredRequest, now: string): PaymentRequest['state'] {
  if (request.isPaid) return 'paid';
  if (request.closedAt || hasComeBack(request.related)) return 'closed';

  return now < request.expiresAt ? 'open' : 'expired';
}

export function openShares({ shares }: StoredRequest): Share[] {
  return shares.filter(({ state }) => state === 'open');
}

/** The shares that were paid, through the link or another way. */
export function coveredShares({ shares }: StoredRequest): Share[] {
  return shares.filter(({ state }) => state !== 'open');
}

export function centsIn(shares: Pick<Share, 'amountCents'>[]): number {
  return shares.reduce((total, { amountCents }) => total + amountCents, 0);
}
