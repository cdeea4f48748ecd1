import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { useFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import type { Device } from '../device/device.ts';
import { phone } from '../device/phone.ts';
import { Root } from './root.tsx';

jest.mock('expo-font', () => ({ useFonts: jest.fn() }));
jest.mock('expo-splash-screen', () => ({ hide: jest.fn() }));

const never = () => new Promise<never>(() => {});
const rejects = () => Promise.reject(new Error('Broken'));
const throws = () => {
  throw new Error('Broken');
};

beforeEach(() => {
  jest.useFakeTimers();
  jest.mocked(SplashScreen.hide).mockClear();
  jest.mocked(useFonts).mockReturnValue([true, null]);
  jest.spyOn(globalThis, 'fetch').mockClear().mockRejectedValue(new Error('Offline'));
  // React reports each error that the crash screen catches.
  jest.spyOn(console, 'error').mockImplementation(() => {});
});
afterEach(() => void jest.useRealTimers());

const pass = (seconds: number) => act(() => jest.advanceTimersByTimeAsync(seconds * 1000));

/** Nobody is signed in, so the app sends only crash reports. */
async function start(faults: Partial<Device> = {}) {
  await render(<Root device={{ ...phone, ...faults }} apiUrl="https://api.pots.example" />);
  await pass(1);
}

function expectSplashScreen() {
  expect(screen.queryByRole('button')).toBeNull();
  expect(SplashScreen.hide).not.toHaveBeenCalled();
}

function expectScreenWith(button: 'Open account' | 'Try again') {
  expect(screen.queryByRole('button', { name: button })).not.toBeNull();
  expect(SplashScreen.hide).toHaveBeenCalled();
}

test('the splash screen stays until the keychain has been read', async () => {
  const getItem = () => new Promise<null>((resolve) => setTimeout(() => resolve(null), 3000));

  await start({ keychain: { ...phone.keychain, getItem } });
  expectSplashScreen();

  await pass(3);
  expectScreenWith('Open account');

  await pass(60);
  expectScreenWith('Open account');
});

test.each<[string, Partial<Device>]>([
  ['the keychain', { keychain: { ...phone.keychain, getItem: rejects } }],
  ['the storage', { storage: { ...phone.storage, getItem: rejects } }],
  ['deleting old photos', { forgetPhotos: throws }],
  ['listening for links', { links: { ...phone.links, listen: throws } }],
  ['hiding in the app switcher', { hideInAppSwitcher: throws }],
])('the error screen shows when %s fails', async (_part, faults) => {
  await start(faults);

  expectScreenWith('Try again');
});

const reports = () => jest.mocked(fetch).mock.calls.map(([, { body }]) => JSON.parse(body));

test('a render error is reported without its message', async () => {
  await start({ hideInAppSwitcher: throws });

  expect(reports()).toEqual([
    {
      appVersion: '1.2.0',
      platform: phone.platform,
      source: 'render',
      errorName: 'Error',
      frames: expect.arrayContaining([{ line: expect.any(Number), column: expect.any(Number) }]),
    },
  ]);
});

test('an uncaught error is reported once, and reaches the phone even if the report hangs', async () => {
  const usual = jest.fn();
  ErrorUtils.setGlobalHandler(usual);
  jest.mocked(fetch).mockImplementation(never);
  await start();

  const error = new TypeError('Anna de Vries');
  ErrorUtils.getGlobalHandler()(error, true);
  ErrorUtils.getGlobalHandler()(error, true);
  await pass(2);

  expect(reports()).toMatchObject([{ source: 'uncaught', errorName: 'TypeError' }]);
  expect(usual.mock.calls).toEqual([
    [error, true],
    [error, true],
  ]);
});

test('a keychain that never answers ends in the error screen, and trying again recovers', async () => {
  const getItem = jest.fn<Device['keychain']['getItem']>(never);

  await start({ keychain: { ...phone.keychain, getItem } });
  await pass(15);
  expectScreenWith('Try again');

  getItem.mockResolvedValue(null);
  await fireEvent.press(screen.getByRole('button', { name: 'Try again' }));
  await pass(1);
  expectScreenWith('Open account');
});

test('the error screen shows when the app was built without an address', async () => {
  await render(<Root device={phone} apiUrl={undefined} />);

  expectScreenWith('Try again');
});

test('the app opens without fonts that fail', async () => {
  jest.mocked(useFonts).mockReturnValue([false, new Error('Broken')]);

  await start();

  expectScreenWith('Open account');
});

test('the app opens without fonts that never load', async () => {
  jest.mocked(useFonts).mockReturnValue([false, null]);

  await start();
  expectSplashScreen();

  await pass(5);
  expectScreenWith('Open account');
});
