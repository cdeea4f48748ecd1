import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, render, screen } from '@testing-library/react-native';
import * as Linking from 'expo-linking';
import { Platform, Text } from 'react-native';
import { pass } from '../../test/on-phone.tsx';
import { phone } from '../device/phone.ts';
import { PaymentLinks, useOpenPaymentLinks } from '../features/payments/payment-links.tsx';
import { Navigator } from './navigator.tsx';
import { SessionProvider } from '../session/session-provider.tsx';
import type { Session } from '../session/session.ts';
import { useSecrets, useSession } from '../session/use-session.ts';

jest.mock('expo-linking', () => ({
  getLinkingURL: jest.fn(),
  clearInitialURL: jest.fn(),
  addEventListener: jest.fn(() => ({ remove() {} })),
}));
const linking = jest.mocked(Linking);
linking.clearInitialURL.mockImplementation(() => void linking.getLinkingURL.mockReturnValue(null));

const seeSession = jest.fn<(session: Session) => void>();
const session = () => seeSession.mock.lastCall![0];

function Home() {
  useOpenPaymentLinks();
  return null;
}

const Order = ({ route }) => <Text testID="order">{route.params.requestId}</Text>;

const screens = {
  Tabs: { component: Home },
  IdealPayment: { component: Order },
};

function Account() {
  seeSession(useSession());

  return (
    useSecrets(({ tokens }) => tokens !== null) && <Navigator screens={screens} start={['Tabs']} />
  );
}

/** As expo-linking's listener does each time that Android creates the activity. */
async function launchWith(order: string) {
  linking.getLinkingURL.mockReturnValue(`pots://ideal/${order}`);
  await render(
    <SessionProvider device={phone} apiUrl="https://api.pots.example">
      <PaymentLinks>
        <Account />
      </PaymentLinks>
    </SessionProvider>,
  );
  await pass(1);
}

async function relaunchWith(order: string) {
  await screen.unmount();
  await launchWith(order);
}

async function step(change: () => unknown) {
  await act(async () => change());
  await pass(1);
}

const tapLink = (order: string) =>
  step(() => linking.addEventListener.mock.lastCall![1]({ url: `pots://ideal/${order}` }));
const logIn = () =>
  step(() =>
    session().vault.save({ tokens: { accessToken: 'a', refreshToken: 'r' }, signIn: null }),
  );
const openOrder = () => screen.queryByTestId('order')?.props.children;

beforeEach(async () => {
  jest.useFakeTimers();
  jest.spyOn(globalThis, 'fetch').mockRejectedValue(new Error('Offline'));
  await AsyncStorage.clear();
});
afterEach(() => void jest.useRealTimers());

test('a link that still waits survives a new activity', async () => {
  await launchWith('tent');
  await relaunchWith('tent');
  await logIn();

  expect(openOrder()).toBe('tent');
});

test.each([
  ['a log-out', () => session().end('loggedOut')],
  ['five wrong passcodes', () => session().end('tooManyTries')],
  [
    'a recovery',
    () => session().vault.save({ signIn: { flow: 'RecoverPassword', email: 'anna@example.com' } }),
  ],
])('after %s, the next person does not get the link that waited', async (_name, leave) => {
  await launchWith('tent');
  await step(leave);
  await logIn();
  expect(openOrder()).toBeUndefined();

  if (Platform.OS === 'android') await relaunchWith('tent');
  expect(openOrder()).toBeUndefined();

  await tapLink('stove');
  expect(openOrder()).toBe('stove');
});

if (Platform.OS === 'android') {
  test('a handled link does not open with a new activity, but does when it is tapped', async () => {
    await launchWith('tent');
    await logIn();
    expect(openOrder()).toBe('tent');

    // A link that revives a killed app does not take the first one's place in the activity.
    await relaunchWith('stove');
    expect(openOrder()).toBe('stove');

    await relaunchWith('tent');
    expect(openOrder()).toBeUndefined();

    await tapLink('tent');
    expect(openOrder()).toBe('tent');
  });
} else {
  test('a link that starts the app twice was tapped twice', async () => {
    await launchWith('tent');
    await logIn();
    await relaunchWith('tent');

    expect(openOrder()).toBe('tent');
  });
}
