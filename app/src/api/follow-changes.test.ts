import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import { HEARTBEAT_MS, NoAnswer, type Watch } from '@pots/contract';
import { createQueryClient } from '../session/query-client.ts';
import { followChanges } from './follow-changes.ts';

const queryKey = ['overview'];
const MINUTE_MS = 60_000;

beforeEach(() => void jest.useFakeTimers());
afterEach(() => void jest.useRealTimers());

const silent = ({ signal }: Watch) =>
  new Promise((_, reject) => signal!.addEventListener('abort', reject));

function beating(watch: Watch) {
  const timer = setInterval(watch.onHeartbeat!, HEARTBEAT_MS);

  return silent(watch).finally(() => clearInterval(timer));
}

async function follow(wait: (watch: Watch) => Promise<unknown>, answer: () => object) {
  const queryClient = createQueryClient();
  const overview = jest.fn(async () => answer());
  const awaitChange = jest.fn((_input: object, watch: Watch) => wait(watch));
  const following = new AbortController();

  await queryClient.prefetchQuery({ queryKey, queryFn: overview, retry: false });
  void followChanges({ api: { awaitChange }, queryClient, queryKey, signal: following.signal });
  await jest.advanceTimersByTimeAsync(MINUTE_MS);
  overview.mockClear();

  return { queryClient, overview, awaitChange, stop: () => following.abort() };
}

const unchanged = () => ({ version: 'a' });
const refused = () => Promise.reject(new NoAnswer('HTTP 503'));

test.each([
  ['heartbeats come', beating, unchanged, 0],
  ['heartbeats are held back', silent, unchanged, 9],
  ['waits are refused', refused, unchanged, 12],
  ['waits end for nothing', async () => ({}), unchanged, 12],
  ['the server has no versions', beating, () => ({}), 12],
  ['the bank is away', beating, refused, 12],
  ['the account never stops changing', async () => ({}), () => ({ version: `${Date.now()}` }), 300],
])('while %s, fetches keep their pace', async (_when, wait, answer, perMinute) => {
  const { overview, stop } = await follow(wait, answer);
  await jest.advanceTimersByTimeAsync(MINUTE_MS);
  expect(overview).toHaveBeenCalledTimes(perMinute);

  stop();
  await jest.advanceTimersByTimeAsync(MINUTE_MS);
  expect(overview).toHaveBeenCalledTimes(perMinute);
});

test('a heartbeat dates the overview, and a version learnt elsewhere starts a new wait', async () => {
  let version = 'a';
  const { queryClient, awaitChange } = await follow(beating, () => ({ version }));
  expect(queryClient.getQueryState(queryKey)?.dataUpdatedAt).toBe(Date.now());

  version = 'b';
  await queryClient.refetchQueries({ queryKey });
  await jest.advanceTimersByTimeAsync(0);

  expect(awaitChange.mock.calls.map(([input, { signal }]) => [input, signal!.aborted])).toEqual([
    [{ version: 'a' }, true],
    [{ version: 'b' }, false],
  ]);
});
