import { HEARTBEAT_MS, type Overview } from '@pots/contract';
import type { QueryKey } from '@tanstack/react-query';
import type { Session } from '../session/session.ts';

const SILENCE_MS = HEARTBEAT_MS + 2000;
const SHORTEST_ROUND_MS = 200;
/** Where waiting does not work, rounds slow down to this. */
const POLL_MS = 5000;

interface Following extends Pick<Session, 'api' | 'queryClient'> {
  /** The key of the overview's query. */
  queryKey: QueryKey;
  signal: AbortSignal;
}

/**
 * Fetches the overview, waits for it to change, and so on until the signal. However a wait ends,
 * it is the next fetch that tells what changed and whether the bank can be reached.
 */
export async function followChanges(following: Following): Promise<void> {
  const { queryClient, queryKey, signal } = following;
  const refetch = (): Promise<void> =>
    queryClient.refetchQueries({ queryKey }, { cancelRefetch: false });

  let roundMs = SHORTEST_ROUND_MS;
  await refetch();

  while (!signal.aborted) {
    const startedAt = performance.now();
    const version = versionOf(following);

    if (version) await waitForChange(following, version);
    const waitedMs = performance.now() - startedAt;
    if (signal.aborted) return;

    await refetch();
    const fetched = versionOf(following);
    const hasWorked = waitedMs >= POLL_MS || (fetched && fetched !== version);

    roundMs = hasWorked ? SHORTEST_ROUND_MS : Math.min(2 * roundMs, POLL_MS);
    await pause(startedAt + roundMs - performance.now(), signal);
  }
}

/** There is none to wait with after a failed fetch, nor from a server that is too old for it. */
function versionOf({ queryClient, queryKey }: Following): string | undefined {
  const state = queryClient.getQueryState<Overview>(queryKey);

  return state?.status === 'success' ? state.data?.version : undefined;
}

/** It also ends when the heartbeats stop, or when the app has learnt of a change by itself. */
async function waitForChange(following: Following, version: string): Promise<void> {
  const { api, queryClient, queryKey, signal } = following;
  const wait = new AbortController();
  const end = (): void => wait.abort();

  let silence = setTimeout(end, SILENCE_MS);
  const unsubscribe = queryClient.getQueryCache().subscribe(() => {
    if (versionOf(following) !== version) end();
  });
  signal.addEventListener('abort', end);

  function onHeartbeat(): void {
    clearTimeout(silence);
    silence = setTimeout(end, SILENCE_MS);

    // The same data with a new time, which is the offline banner's "last updated".
    queryClient.setQueryData<Overview>(queryKey, (overview) => overview);
  }

  await api.awaitChange({ version }, { signal: wait.signal, onHeartbeat }).catch(() => {});

  clearTimeout(silence);
  unsubscribe();
  signal.removeEventListener('abort', end);
}

async function pause(durationMs: number, signal: AbortSignal): Promise<void> {
  if (durationMs <= 0 || signal.aborted) return;

  await new Promise<void>((resolve) => {
    const timer = setTimeout(end, durationMs);
    signal.addEventListener('abort', end);

    function end(): void {
      clearTimeout(timer);
      signal.removeEventListener('abort', end);
      resolve();
    }
  });
}
