import { afterAll, beforeAll, expect, jest, test } from '@jest/globals';
import { configure, render, screen } from '@testing-library/react-native';
import * as LocalAuthentication from 'expo-local-authentication';
import * as SecureStore from 'expo-secure-store';
import { AppState } from 'react-native';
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

/** As on an iPhone: reading a guarded item makes the app inactive for a moment. */
function installFaceId() {
  const { FACIAL_RECOGNITION } = LocalAuthentication.AuthenticationType;
  jest
    .mocked(LocalAuthentication.supportedAuthenticationTypesAsync)
    .mockResolvedValue([FACIAL_RECOGNITION]);

  const listeners = new Set<(state: 'active' | 'inactive') => void>();
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_event, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });

  const prompts: (string | undefined)[] = [];
  const getItem = jest.mocked(SecureStore.getItemAsync);
  const read = getItem.getMockImplementation()!;

  getItem.mockImplementation((key, options) => {
    if (options?.requireAuthentication) {
      prompts.push(options.authenticationPrompt);
      for (const state of ['inactive', 'active'] as const) listeners.forEach((tell) => tell(state));
    }
    return read(key, options);
  });

  return prompts;
}

test('a customer logs in and pays from a pot with one Face ID prompt, and no lock follows', async () => {
  const prompts = installFaceId();
  const { url } = await bank.ask('credentials');
  await render(<Root device={phone} apiUrl={url} />);

  await logIn(bank);
  await tap('Use face recognition');

  await tap(/^Holiday/u);
  await screen.findByRole('heading', { name: 'Holiday' });
  await tap('Pay');
  await fill('Amount', '12,50');
  await fill('Name of the payee', 'Woning Verhuur');
  await fill('IBAN', 'NL91 ABNA 0417 1643 00');
  await tap('Continue', 'Pay €12.50');

  await screen.findByText('Payment booked');
  expect(prompts).toEqual(['Pay €12.50']);
  expect(await bank.ask('balances')).toEqual({ Main: 70_00, Holiday: 17_50 });

  const { calls: writes } = jest.mocked(SecureStore.setItemAsync).mock;
  expect(new Set(writes.map(([, , options]) => options?.keychainAccessible))).toEqual(
    new Set(['this device only']),
  );
});
