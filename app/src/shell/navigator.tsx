import { DarkTheme, DefaultTheme, NavigationContainer, type Theme } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { type ReactNode, use } from 'react';
import { unlessClosed } from '../features/closing/unless-closed.tsx';
import type { ScreenConfig, Screens } from '../navigation/screens.ts';
import { IsDarkContext, useColours } from '../ui/theme.ts';

const Stack = createNativeStackNavigator();

// Not `presentation: 'modal'`: iOS would keep such a screen on top of the lock screen.
const SLIDE_UP = { animation: 'slide_from_bottom', animationDuration: 250 } as const;

interface Props<Routes> {
  screens: Screens<Routes>;
  /** The screens to start with, the last on top. */
  start: (keyof Routes & string)[];
}

export function Navigator<Routes>({ screens, start }: Props<Routes>): ReactNode {
  const configs = Object.entries(screens) as [string, ScreenConfig<object>][];

  return (
    <NavigationContainer
      theme={useNavigationTheme()}
      initialState={{ routes: start.map((name) => ({ name })) }}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        {configs.map(([name, { component, slidesUp, notForClosedAccounts }]) => (
          <Stack.Screen
            key={name}
            name={name}
            component={component}
            options={slidesUp ? SLIDE_UP : undefined}
            layout={notForClosedAccounts ? unlessClosed : undefined}
          />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}

function useNavigationTheme(): Theme {
  const base = use(IsDarkContext) ? DarkTheme : DefaultTheme;
  const { accent, canvas, surface, text, line } = useColours();

  return {
    ...base,
    colors: {
      ...base.colors,
      primary: accent,
      background: canvas,
      card: surface,
      text,
      border: line,
    },
  };
}
