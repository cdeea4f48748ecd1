import { jest } from '@jest/globals';
import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { QueryClientProvider } from '@tanstack/react-query';
import { act, render, screen } from '@testing-library/react-native';
import type { PropsWithChildren, ReactElement } from 'react';
import { I18nextProvider } from 'react-i18next';
import { AppState, type AppStateStatus } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import type { Device } from '../src/device/device.ts';
import { phone } from '../src/device/phone.ts';
import { DeviceContext } from '../src/device/use-device.ts';
import { AppLock } from '../src/features/auth/passcode/app-lock.tsx';
import { createI18n } from '../src/i18n/i18n.ts';
import { openSession } from '../src/session/session.ts';
import { SessionContext } from '../src/session/use-session.ts';
import { namespaces } from '../src/shell/texts.ts';

const Stack = createNativeStackNavigator();

export const pass = (seconds: number) => act(() => jest.advanceTimersByTimeAsync(seconds * 1000));

export const drawn = (type: string) =>
  screen.container.queryAll((element) => element.type === type);

/** Draws a part as a screen of an unlocked app, with fake timers and no server. */
export async function showOnPhone(part: ReactElement, device: Partial<Device> = {}) {
  jest.useFakeTimers();
  const moveTo = controlAppState();

  const i18n = createI18n(namespaces);
  const session = await openSession({
    device: { ...phone, ...device },
    apiUrl: 'https://api.pots.example',
    onEnd() {},
  });
  await session.vault.save({ biometrics: null });

  const wrapper = ({ children }: PropsWithChildren) => (
    <I18nextProvider i18n={i18n}>
      <SessionContext value={session}>
        <QueryClientProvider client={session.queryClient}>
          <GestureHandlerRootView>
            <AppLock startsLocked={false}>
              <NavigationContainer>
                <Stack.Navigator screenOptions={{ headerShown: false }}>
                  <Stack.Screen name="Part">
                    {() => <DeviceContext value={session.device}>{children}</DeviceContext>}
                  </Stack.Screen>
                </Stack.Navigator>
              </NavigationContainer>
            </AppLock>
          </GestureHandlerRootView>
        </QueryClientProvider>
      </SessionContext>
    </I18nextProvider>
  );
  await render(part, { wrapper });
  await pass(0);

  return { session, moveTo };
}

function controlAppState() {
  const listeners = new Set<(state: AppStateStatus) => void>();

  AppState.currentState = 'active';
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_event, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });

  return async (state: AppStateStatus) => {
    AppState.currentState = state;
    await act(() => listeners.forEach((tell) => tell(state)));
    await pass(0);
  };
}
