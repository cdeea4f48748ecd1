import { afterEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent, renderHook } from '@testing-library/react-native';
import { Platform, RefreshControl, ScrollView } from 'react-native';
import { drawn, pass, showOnPhone } from '../../test/on-phone.tsx';
import { useArrivals } from '../ui/arrivals.ts';
import { PullToRefresh, RefreshContext } from '../ui/pull-to-refresh.tsx';
import { Sheet } from '../ui/sheet.tsx';
import { Text } from '../ui/text.tsx';

afterEach(() => void jest.useRealTimers());

test.each([
  ['a first load', undefined, 'b c', 'all', ''],
  ['a row on top', 'b c', 'a b c', 'all', 'a'],
  ['a row under a pinned one', 'a c', 'a b c', 'all', 'b'],
  ['the first row ever', '', 'a', 'all', 'a'],
  ['a further page', 'a b', 'a b c d', 'all', ''],
  ['a row that pushes the last one off', 'b c', 'a b', 'all', 'a'],
  ['another filter', 'b c', 'a b c', 'cards', ''],
])('%s: only rows that are really new arrive, once', async (_what, before, after, name, added) => {
  jest.useFakeTimers();
  const split = (keys?: string) => keys?.split(' ').filter(Boolean);
  const { result, rerender } = await renderHook(
    (list: { keys?: string; name: string }) => useArrivals(split(list.keys), list.name),
    { initialProps: { keys: before, name: 'all' } },
  );
  expect([...result.current]).toEqual([]);

  await rerender({ keys: after, name });
  expect([...result.current]).toEqual(split(added));

  await pass(1);
  expect([...result.current]).toEqual([]);
});

test('a pull spins until the account has loaded', async () => {
  const loading = Promise.withResolvers<void>();
  const refresh = jest.fn(() => loading.promise);
  await showOnPhone(
    <RefreshContext value={refresh}>
      <ScrollView refreshControl={<PullToRefresh />} />
    </RefreshContext>,
  );
  // React Native's mock keeps the last control that was drawn.
  const control = () =>
    (RefreshControl as unknown as { latestRef: RefreshControl }).latestRef.props;

  await act(() => control().onRefresh!());
  expect(refresh).toHaveBeenCalledTimes(1);
  expect(control().refreshing).toBe(true);

  await act(() => loading.resolve());
  expect(control().refreshing).toBe(false);
});

test('the back button and a screen reader’s escape close a sheet', async () => {
  const onClose = jest.fn();
  await showOnPhone(
    <Sheet title="Period" onClose={onClose}>
      <Text>This month</Text>
    </Sheet>,
  );

  const sheet = drawn('View').find(({ props }) => props.onAccessibilityEscape)!;
  if (Platform.OS === 'android') await fireEvent(drawn('Modal')[0]!, 'requestClose');
  else await fireEvent(sheet, 'accessibilityEscape');
  await pass(1);

  expect(onClose).toHaveBeenCalledTimes(1);
});
