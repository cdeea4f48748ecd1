import type { InfiniteData, QueryClient } from '@tanstack/react-query';

/** Loads again every answer whose query key starts with one of these names. */
export async function reload(queryClient: QueryClient, ...resources: string[]): Promise<void> {
  const reloads = resources.map(async (resource) => {
    // A first load that is under way would otherwise count as the reload.
    await queryClient.cancelQueries({ queryKey: [resource] });

    // A list reloads every page that it holds, and one that is out of sight needs only its first.
    queryClient.setQueriesData<Partial<InfiniteData<unknown>>>(
      { queryKey: [resource], type: 'inactive' },
      (list) =>
        list?.pages && { pages: list.pages.slice(0, 1), pageParams: list.pageParams?.slice(0, 1) },
    );

    await queryClient.invalidateQueries({ queryKey: [resource] });
  });

  await Promise.all(reloads);
}
