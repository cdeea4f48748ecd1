import {
  dehydrateQuery,
  type DehydratedState,
  type InfiniteData,
  type Query,
  type QueryClient,
} from '@tanstack/react-query';

const MAX_JSON_LENGTH = 400_000;
const MAX_ANSWERS = 200;

const ALWAYS_KEPT: unknown[] = ['overview', 'profile', 'drafts'];
const KEPT_IF_THEY_FIT: unknown[] = [
  'phones',
  'payees',
  'pot-history',
  'annual-overview',
  'promotions',
  'interest',
  'transactions',
  'messages',
  'schedules',
  'direct-debits',
  'forecast',
  'card-rules',
  'conversations',
  'disputes',
  'recalls',
];

const WITHOUT_ERRORS = {
  status: 'success',
  error: null,
  errorUpdateCount: 0,
  fetchFailureCount: 0,
  fetchFailureReason: null,
} as const;

// A refetch that brings nothing new leaves the same object, so each answer is measured once.
const jsonLengths = new WeakMap<object, number>();

/** The answers that the phone keeps. One whose last refetch failed still counts. */
export function queriesToKeep(queryClient: QueryClient): Query[] {
  const answered = (resources: unknown[]): Query[] =>
    queryClient.getQueryCache().findAll({
      predicate: ({ queryKey, meta, state }) =>
        resources.includes(queryKey[0]) && !meta?.isTransient && state.data !== undefined,
    });

  let length = 0;
  const newestThatFit = answered(KEPT_IF_THEY_FIT)
    .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
    .slice(0, MAX_ANSWERS)
    .filter(({ state }) => {
      length += jsonLengthOf(state.data as object);
      return length <= MAX_JSON_LENGTH;
    });

  return [...answered(ALWAYS_KEPT), ...newestThatFit];
}

/** A query as it is stored: without its errors, and of a list only the first page. */
export function storedFormOf(query: Query): DehydratedState {
  const { state, ...identity } = dehydrateQuery(query, firstPageOf);

  return { mutations: [], queries: [{ ...identity, state: { ...state, ...WITHOUT_ERRORS } }] };
}

function jsonLengthOf(data: object): number {
  const length = jsonLengths.get(data) ?? JSON.stringify(firstPageOf(data)).length;
  jsonLengths.set(data, length);

  return length;
}

function firstPageOf(data: unknown): unknown {
  const { pages, pageParams } = data as Partial<InfiniteData<unknown>>;

  return pages && pageParams
    ? { pages: pages.slice(0, 1), pageParams: pageParams.slice(0, 1) }
    : data;
}
