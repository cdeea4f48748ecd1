import { useEffect, useState } from 'react';
import { useOnChange } from './use-on-change.ts';

interface PagedQuery {
  hasNextPage: boolean;
  isFetching: boolean;
  isError: boolean;
  fetchNextPage: () => unknown;
}

/**
 * A list's `onEndReached`. The next page waits for a reload to end, because it would cancel that and
 * leave the newest rows out. `listKey` tells apart the lists that one component shows in turn.
 */
export function usePaging(
  { hasNextPage, isFetching, isError, fetchNextPage }: PagedQuery,
  rowCount: number,
  listKey?: string,
): () => void {
  const [endSeenAt, setEndSeenAt] = useState<number>();
  useOnChange(listKey, () => setEndSeenAt(undefined));
  const needsMore = endSeenAt === rowCount && hasNextPage && !isFetching && !isError;

  useEffect(() => {
    if (needsMore) void fetchNextPage();
  }, [needsMore, fetchNextPage]);

  return () => setEndSeenAt(rowCount);
}
