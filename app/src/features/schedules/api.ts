import type { Schedule } from '@pots/contract';
import { type QueryClient, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { refreshOverview } from '../../api/overview.ts';
import { reload } from '../../api/reload.ts';
import type { Api } from '../../session/api.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const SCHEDULES = 'schedules';
const LIST = [SCHEDULES, 'list'];

/** Those that have not ended, the next to pay first. */
export function useSchedules(): UseQueryResult<Schedule[]> {
  const { api } = useSession();

  return useQuery({ queryKey: LIST, queryFn: async () => (await api.listSchedules()).schedules });
}

type ScheduleQuery = Pick<
  UseQueryResult<Schedule>,
  'data' | 'error' | 'errorUpdateCount' | 'refetch'
>;

/** One that has not ended comes from the list, so it opens at once and offline too. */
export function useSchedule(scheduleId: string): ScheduleQuery {
  const { api } = useSession();
  const listed = useSchedules().data?.find(({ id }) => id === scheduleId);
  const { data, error, errorUpdateCount, refetch } = useQuery({
    queryKey: [SCHEDULES, scheduleId],
    queryFn: () => api.getSchedule({ scheduleId }),
  });

  return { data: listed ?? data, error, errorUpdateCount, refetch };
}

/** Shows what the server just answered at once, ahead of the reload that confirms it. */
export function cacheSchedule(queryClient: QueryClient, schedule: Schedule): void {
  queryClient.setQueryData([SCHEDULES, schedule.id], schedule);
  queryClient.setQueryData<Schedule[]>(LIST, (list) =>
    list
      ?.map((listed) => (listed.id === schedule.id ? schedule : listed))
      .filter(({ state }) => state !== 'ended'),
  );

  refreshSchedules(queryClient);
}

function refreshSchedules(queryClient: QueryClient): void {
  void reload(queryClient, SCHEDULES);
  void refreshOverview(queryClient);
}

/** For a request that answers with this schedule as it now is. */
export function useScheduleChange<Variables = void>(
  schedule: Schedule,
  change: (api: Api, variables: Variables) => Promise<Schedule>,
  hasWorked: (variables: Variables) => boolean,
): Action<Schedule, Variables> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (variables: Variables) => change(api, variables),
    findAnswer: (variables) => hasWorked(variables) && schedule,
    onSuccess(changed) {
      api.forgetUnanswered();
      cacheSchedule(queryClient, changed);
    },
    // The request may have worked, with only its reply lost.
    onError: () => refreshSchedules(queryClient),
  });
}
