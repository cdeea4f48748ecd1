import { StatusBar } from 'expo-status-bar';
import type { PropsWithChildren, ReactNode } from 'react';
import { useColorScheme } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { DoubleTapGuard } from './double-tap-guard.tsx';
import { TextScaleContext } from './text-scale.ts';
import { IsDarkContext, useColours } from './theme.ts';

/** Fits the app to its phone: light or dark, the text size, the keyboard, gestures and safe areas. */
export function AppFrame({
  textScale,
  children,
}: PropsWithChildren<{ textScale: number }>): ReactNode {
  return (
    <IsDarkContext value={useColorScheme() === 'dark'}>
      <TextScaleContext value={textScale}>
        <StatusBar style="auto" />
        <Canvas>{children}</Canvas>
        <DoubleTapGuard />
      </TextScaleContext>
    </IsDarkContext>
  );
}

function Canvas({ children }: PropsWithChildren): ReactNode {
  const { canvas } = useColours();

  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics} style={{ backgroundColor: canvas }}>
      {/* Most visits raise no keyboard, so the start does not wait for one to load. */}
      <KeyboardProvider preload={false}>
        <GestureHandlerRootView>{children}</GestureHandlerRootView>
      </KeyboardProvider>
    </SafeAreaProvider>
  );
}
