import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import AsyncStorage from '@react-native-async-storage/async-storage';
import type { QueryKey } from '@tanstack/react-query';
import storedByRelease from '../../test/stored-by-0.3.0.json';
import { createQueryClient } from './query-client.ts';
import { phone } from '../device/phone.ts';
import { persistQueryCache } from './offline-cache.ts';
import { openVault } from './vault.ts';

const LIST = ['transactions', 'list', {}];
const PAYMENT = ['transactions', 'payment'];
const listOf = (...pages: string[]) => ({ pages, pageParams: pages.map((_, index) => index) });

const setItem = jest.mocked(AsyncStorage.setItem);
const cacheKeys = async () =>
  (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith('cache.'));

async function start() {
  const vault = await openVault(phone);
  const queryClient = createQueryClient();
  const wipe = await persistQueryCache(queryClient, phone.storage, vault);

  return {
    queryClient,
    logOut: () => vault.destroy().then(wipe),
    known: (queryKey: QueryKey) => queryClient.getQueryData(queryKey),

    /** Returns how many bytes were encrypted because of this answer. */
    async receive(queryKey: QueryKey, answer: object) {
      setItem.mockClear();
      await queryClient.fetchQuery({ queryKey, queryFn: () => answer });
      await jest.advanceTimersByTimeAsync(1000);

      return setItem.mock.calls.reduce((bytes, [, hex]) => bytes + hex.length / 2, 0);
    },
  };
}

beforeEach(async () => {
  jest.useFakeTimers({ now: new Date('2027-03-01T12:00:00Z') });
  await AsyncStorage.clear();
});
afterEach(() => void jest.useRealTimers());

test('polling a payment writes nothing until it changes, and then only that payment', async () => {
  const app = await start();
  await app.receive(LIST, listOf('x'.repeat(300_000)));
  await app.receive(PAYMENT, { state: 'pending' });

  expect(await app.receive(PAYMENT, { state: 'pending' })).toBe(0);
  expect(await app.receive(PAYMENT, { state: 'booked' })).toBeLessThan(1000);

  const restarted = await start();
  expect(restarted.known(PAYMENT)).toEqual({ state: 'booked' });
  expect(await restarted.receive(LIST, listOf('x'.repeat(300_000)))).toBe(0);
});

test('an overview that stays the same is written once a minute, for its time', async () => {
  const app = await start();
  await app.receive(['overview'], { totalCents: 5 });
  expect(await app.receive(['overview'], { totalCents: 5 })).toBe(0);

  const later = Date.parse('2027-03-01T12:01:00Z');
  jest.setSystemTime(later);
  await app.receive(['overview'], { totalCents: 5 });

  expect((await start()).queryClient.getQueryState(['overview'])?.dataUpdatedAt).toBe(later);
});

test('of a list the first page is kept, and the oldest answers make room, but not the profile', async () => {
  const app = await start();
  await app.receive(['profile'], { email: 'anna@example.com' });
  await app.receive(['payees'], { text: 'x'.repeat(250_000) });
  await app.receive(LIST, listOf('y'.repeat(200_000), 'second page'));

  const { known } = await start();
  expect(known(['profile'])).toEqual({ email: 'anna@example.com' });
  expect(known(['payees'])).toBeUndefined();
  expect(known(LIST)).toEqual(listOf('y'.repeat(200_000)));
});

test('a draft makes room for nothing, and is gone once it has been removed', async () => {
  const app = await start();
  const draft = ['drafts', 'new'];
  await app.receive(draft, { text: 'Where is my card?' });
  await app.receive(['conversations', 'long'], { text: 'x'.repeat(400_000) });
  expect((await start()).known(draft)).toEqual({ text: 'Where is my card?' });

  app.queryClient.removeQueries({ queryKey: draft });
  await jest.advanceTimersByTimeAsync(1000);
  expect((await start()).known(draft)).toBeUndefined();
});

test('an answer that could not be written is written with the next', async () => {
  const app = await start();
  await app.receive(PAYMENT, { state: 'pending' });
  setItem.mockRejectedValueOnce(new Error('The disk is full'));
  await app.receive(PAYMENT, { state: 'booked' });
  await app.receive(['overview'], { totalCents: 5 });

  expect((await start()).known(PAYMENT)).toEqual({ state: 'booked' });
});

test('logging out leaves nothing, also of answers that are under way', async () => {
  const app = await start();
  await app.receive(LIST, listOf('rent'));
  expect(await cacheKeys()).toHaveLength(1);

  app.queryClient.setQueryData(PAYMENT, { state: 'pending' });
  await app.logOut();
  await app.receive(['overview'], { totalCents: 5 });

  expect(await cacheKeys()).toEqual([]);
});

test('what 0.3.0 stored opens whole, also after it has been stored anew', async () => {
  const { cacheKey, storage, answers } = storedByRelease;
  await (await openVault(phone)).save({ cacheKey });
  await AsyncStorage.multiSet(Object.entries(storage));

  const upgraded = await start();
  await upgraded.receive(PAYMENT, { state: 'pending' });
  const restarted = await start();

  for (const { queryKey, data } of answers) {
    expect(upgraded.known(queryKey)).toEqual(data);
    expect(restarted.known(queryKey)).toEqual(data);
  }
  expect(await cacheKeys()).toHaveLength(answers.length + 1);
});
