import type { Day, Input, MonthInsights, Output, Recurring } from '@pots/contract';
import {
  useInfiniteQuery,
  useQuery,
  type InfiniteData,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { useSession } from '../../session/use-session.ts';
import { useOnChange } from '../../ui/use-on-change.ts';

/** Which of a month's figures. */
export type Figure = Pick<Input<'listMonthLines'>, 'side' | 'potId' | 'category' | 'partyKey'>;

// Under this key, an answer is loaded again whenever the account's transactions change.
const INSIGHTS = ['transactions', 'insights'];

export function useMonth(month: Day): UseQueryResult<MonthInsights> {
  const { api } = useSession();
  const query = useQuery({
    queryKey: [...INSIGHTS, month],
    queryFn: () => api.monthInsights({ month }),
  });

  // The month before is compared up to the same day.
  useOnChange(
    useAccount(({ today }) => today),
    () => query.refetch(),
  );

  return query;
}

export function useMonthLines(
  month: Day,
  figure: Figure,
): UseInfiniteQueryResult<InfiniteData<Output<'listMonthLines'>>> {
  const { api } = useSession();

  return useInfiniteQuery({
    queryKey: [...INSIGHTS, month, figure],
    queryFn: ({ pageParam }) =>
      api.listMonthLines({ month, ...figure, cursor: pageParam ?? undefined }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    meta: { isTransient: true },
  });
}

export function useRecurring(): UseQueryResult<{ recurring: Recurring[] }> {
  const { api } = useSession();

  return useQuery({ queryKey: [...INSIGHTS, 'recurring'], queryFn: () => api.listRecurring() });
}
