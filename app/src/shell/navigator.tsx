import { DarkTheme, DefaultTheme, NavigationContainer, type Theme } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { use, type PropsWithChildren, type ReactNode } from 'react';
import { IsDarkContext, useColours } from '../ui/theme.ts';
import type { Routes } from '../navigation/routes.ts';

const Stack = createNativeStackNavigator<Routes>();

export const Route = Stack.Screen;

interface Props extends PropsWithChildren {
  /** The screens to start with, the last on top. */
  start: (keyof Routes)[];
}

export function Navigator({ start, children }: Props): ReactNode {
  return (
    <NavigationContainer
      theme={useNavigationTheme()}
      initialState={{ routes: start.map((name) => ({ name })) }}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }}>{children}</Stack.Navigator>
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
