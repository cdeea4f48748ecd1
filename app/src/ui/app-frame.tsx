import { StatusBar } from 'expo-status-bar';
import type { PropsWithChildren, ReactNode } from 'react';
import { KeyboardAvoidingView, useColorScheme } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { DoubleTapGuard } from './double-tap-guard.tsx';
import { TextScaleContext } from './text-scale.ts';
import { IsDarkContext, useColours } from './theme.ts';

/** Fits the app to its phone: light or dark, the text size, the keyboard and the safe areas. */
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
    <KeyboardAvoidingView behavior="padding" style={{ flex: 1, backgroundColor: canvas }}>
      {/* Inside, so that it keeps no room for a home bar that the keyboard covers. */}
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>{children}</SafeAreaProvider>
    </KeyboardAvoidingView>
  );
}
