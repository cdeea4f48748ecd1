import { afterAll, beforeAll, expect, jest, test } from '@jest/globals';
import { act, configure, render, screen, userEvent } from '@testing-library/react-native';
import { supportedAuthenticationTypesAsync } from 'expo-local-authentication';
import { startRemoteBank } from '../../test/remote-bank.ts';
import { fill, logIn, tap } from '../../test/taps.ts';
import { phone } from '../device/phone.ts';
import { Root } from './root.tsx';

jest.mock('expo-local-authentication');
configure({ asyncUtilTimeout: 30_000 });

let bank: Awaited<ReturnType<typeof startRemoteBank>>;
beforeAll(async () => {
  bank = await startRemoteBank();
});
afterAll(() => bank.stop());

test('a customer reports a double charge, and sees its money come back for good', async () => {
  jest.mocked(supportedAuthenticationTypesAsync).mockResolvedValue([]);
  await bank.ask('chargeTwice');
  await render(<Root device={phone} apiUrl={(await bank.ask('credentials')).url} />);
  await logIn(bank);
  await tap('Not now');

  const [newest] = await screen.findAllByRole('button', { name: /^Cafe Olivier/u });
  await userEvent.press(newest);
  await tap('Help', /^Charged twice.*The same amount was also paid/u);
  await fill('What happened? (optional)', 'The terminal said it had failed.');
  await tap('Ask €12.50 back');

  await screen.findByRole('heading', { name: 'We are asking €12.50 back' });
  expect(screen.getByText('Nothing is back yet')).toBeTruthy();
  expect(await act(() => bank.ask('winChargebacks'))).toEqual([
    {
      amountCents: 12_50,
      reason: 'charged_twice',
      explanation: 'The terminal said it had failed.',
    },
  ]);

  await screen.findByText('€12.50 is yours for good');
  await tap('Back');
  await screen.findByRole('button', { name: /^Your money is back/u });
  expect(await act(() => bank.ask('balances'))).toEqual({ Main: 57_50, Holiday: 30_00 });
});
