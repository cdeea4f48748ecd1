import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import type { PushChoices } from '@pots/contract';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, render, screen } from '@testing-library/react-native';
import * as Notifications from 'expo-notifications';
import { Platform, Text } from 'react-native';
import { pass, showOnPhone } from '../../test/on-phone.tsx';
import { phone } from '../device/phone.ts';
import { useAreNotificationsOn, useKeepRegistered } from '../features/notifications/api.ts';
import { PushTaps, useOpenTappedPush } from '../features/notifications/push-taps.tsx';
import { SessionProvider } from '../session/session-provider.tsx';
import type { Session } from '../session/session.ts';
import { useSecrets, useSession } from '../session/use-session.ts';
import { IsLockedContext } from '../ui/lock-contexts.ts';

const mockOpen = jest.fn();
jest.mock('../navigation/open-destination.ts', () => ({ useOpenDestination: () => mockOpen }));

const native = jest.mocked(Notifications);
native.clearLastNotificationResponse.mockImplementation(
  () => void native.getLastNotificationResponse.mockReturnValue(null),
);

const seeSession = jest.fn<(session: Session) => void>();
const session = () => seeSession.mock.lastCall![0];

const responseWith = (opens: unknown) =>
  ({
    notification: { request: { content: { data: { opens } } } },
  }) as unknown as Notifications.NotificationResponse;

function Home() {
  useOpenTappedPush();
  return null;
}

function Account() {
  seeSession(useSession());
  return useSecrets(({ passcodeVerifier }) => passcodeVerifier !== null) && <Home />;
}

const App = ({ isLocked = false }) => (
  <SessionProvider device={phone} apiUrl="https://api.pots.example">
    <PushTaps>
      <IsLockedContext value={isLocked}>
        <Account />
      </IsLockedContext>
    </PushTaps>
  </SessionProvider>
);

async function step(change: () => unknown) {
  await act(async () => change());
  await pass(1);
}

async function start({ isLocked = false } = {}) {
  await render(<App isLocked={isLocked} />);
  await pass(1);
}

const unlock = () => screen.rerender(<App />);
const logIn = () =>
  step(() => session().vault.save({ passcodeVerifier: 'set', hasNotifications: true }));

function tap(opens: unknown) {
  native.getLastNotificationResponse.mockReturnValue(responseWith(opens));
  const [listener] = native.addNotificationResponseReceivedListener.mock.lastCall!;

  return step(() => listener(responseWith(opens)));
}

beforeEach(async () => {
  jest.useFakeTimers();
  jest.spyOn(globalThis, 'fetch').mockRejectedValue(new Error('Offline'));
  mockOpen.mockClear();
  native.unregisterForNotificationsAsync.mockClear();
  await AsyncStorage.clear();
});
afterEach(() => void jest.useRealTimers());

test('the channel is made before permission is asked, and a push in front shows', async () => {
  expect(await phone.push.askPermission()).toBe(true);

  const { setNotificationChannelAsync: makeChannel, requestPermissionsAsync: ask } = native;
  expect(makeChannel).toHaveBeenCalledWith('account', { name: 'Pots', importance: 'high' });
  expect(makeChannel.mock.invocationCallOrder[0]).toBeLessThan(ask.mock.invocationCallOrder[0]!);

  const [handler] = native.setNotificationHandler.mock.lastCall!;
  expect(await handler!.handleNotification(responseWith({}).notification)).toMatchObject({
    shouldShowBanner: true,
    shouldPlaySound: Platform.OS === 'android',
  });
});

test('a tap that starts the app opens its subject after unlocking, and only once', async () => {
  await start();
  await logIn();
  await screen.unmount();

  native.getLastNotificationResponse.mockReturnValue(responseWith({ screen: 'card' }));
  await start({ isLocked: true });
  expect(mockOpen).not.toHaveBeenCalled();
  await unlock();

  await tap({ screen: 'mortgage' });
  await tap({ screen: 'transfer', iban: 'NL91ABNA0417164300' });
  await screen.unmount();
  await start();

  expect(mockOpen.mock.calls.flat()).toEqual(
    ['card', 'inbox', 'inbox'].map((name) => ({ screen: name })),
  );
});

test('the next person gets no tap, tray or token of the last, also after an offline log-out', async () => {
  await start({ isLocked: true });
  await logIn();
  await tap({ screen: 'card' });

  native.unregisterForNotificationsAsync.mockRejectedValueOnce(new Error('Offline'));
  await step(() => session().end('forgotPasscode'));
  await tap({ screen: 'repay' });
  await logIn();
  await unlock();

  expect(mockOpen).not.toHaveBeenCalled();
  expect(native.dismissAllNotificationsAsync).toHaveBeenCalled();

  for (const _ of ['succeeds', 'has nothing to do']) {
    await screen.unmount();
    await start();
  }
  expect(native.unregisterForNotificationsAsync).toHaveBeenCalledTimes(2);
});

function Status() {
  useKeepRegistered();
  return <Text testID="status">{useAreNotificationsOn() ? 'on' : 'off'}</Text>;
}

test('a token is registered again when it rotates or is dropped, and the switch is true', async () => {
  const { session: own } = await showOnPhone(<Status />);
  const choices: PushChoices = { mutedTopics: [], showsAmounts: false };
  let kept: string | undefined = 'old';

  jest.spyOn(own.api, 'pushChoices').mockImplementation(async () => ({
    choices: kept ? choices : null,
  }));
  const register = jest.spyOn(own.api, 'registerDevice').mockImplementation(async ({ token }) => {
    kept = token;
    return {};
  });

  // Like the real module, it reports every token that it is asked for.
  function phoneHas(data: string) {
    const token = { type: Platform.OS, data } as Notifications.DevicePushToken;
    const report = () => native.addPushTokenListener.mock.lastCall![0](token);

    native.getDevicePushTokenAsync.mockImplementation(async () => (report(), token));
    return report;
  }
  const comeBack = () => step(() => own.queryClient.invalidateQueries());
  const status = () => screen.getByTestId('status').props.children;

  phoneHas('old');
  await step(() => own.vault.save({ hasNotifications: true, pushToken: 'old' }));
  expect([status(), register.mock.calls]).toEqual(['on', []]);

  await step(phoneHas('rotated'));
  expect(register.mock.calls).toEqual([[{ token: 'rotated', platform: Platform.OS }]]);

  kept = undefined;
  phoneHas('fresh');
  register.mockRejectedValueOnce(new Error('No answer'));
  await comeBack();
  expect(status()).toBe('off');
  expect(native.unregisterForNotificationsAsync).toHaveBeenCalled();

  await comeBack();
  expect([status(), kept]).toEqual(['on', 'fresh']);

  native.getPermissionsAsync.mockResolvedValueOnce({ granted: false } as never);
  await comeBack();
  expect(status()).toBe('off');
});
