import { afterEach, expect, jest, test } from '@jest/globals';
import { publicKeyOf } from '@pots/contract';
import { act } from '@testing-library/react-native';
import { pass, showOnPhone } from '../../test/on-phone.tsx';
import type { Device } from '../device/device.ts';
import { LiveAccount } from './live-account.tsx';

jest.mock('@pots/contract', () => {
  const contract = jest.requireActual<typeof import('@pots/contract')>('@pots/contract');
  return { ...contract, publicKeyOf: jest.fn(contract.publicKeyOf) };
});

afterEach(() => void jest.useRealTimers());

test('an open account uses the curve ahead of any payment, but only once the app is idle', async () => {
  jest.spyOn(globalThis, 'fetch').mockRejectedValue(new Error('Offline'));
  const whenIdle = jest.fn<Device['whenIdle']>();
  const { session } = await showOnPhone(<LiveAccount />, { whenIdle });

  await act(() =>
    session.queryClient.setQueryData(['overview'], { today: '2027-03-01', pots: [], launched: [] }),
  );
  await pass(10);
  expect(whenIdle).toHaveBeenCalledTimes(1);
  expect(publicKeyOf).not.toHaveBeenCalled();

  whenIdle.mock.lastCall![0]();
  expect(publicKeyOf).toHaveReturnedTimes(1);
});
