import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type TabRoutes = Record<'Home' | 'Pay' | 'Card' | 'Activity' | 'Profile', undefined>;

// One interface for each stack navigator. A feature adds its routes to them in its `feature.ts`.

export interface SignedOutRoutes {
  Welcome: undefined;
}

export interface OnboardingRoutes {}

export interface AccountRoutes {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Pot: { potId: string };
}

/** React Navigation takes a plain object type, and no interface. */
export type ParamList<Routes> = {
  [Name in keyof Routes]: Extract<Routes[Name], object | undefined>;
};

export type ScreenProps<Routes, Name extends keyof Routes> = NativeStackScreenProps<
  ParamList<Routes>,
  Name
>;

// What `useNavigation` knows. Screens of the other navigators use their `navigation` prop.
declare global {
  namespace ReactNavigation {
    interface RootParamList extends AccountRoutes {}
  }
}
