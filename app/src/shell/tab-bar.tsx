import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { type ReactNode, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { useAccount } from '../api/account.ts';
import { useOpenPaymentLinks } from '../features/payments/payment-links.tsx';
import { useKeepRegistered } from '../features/notifications/api.ts';
import { useOpenTappedPush } from '../features/notifications/push-taps.tsx';
import { useOpenWaitingPurchases } from '../features/online-purchases/use-open-waiting-purchases.ts';
import type { TabRoutes } from '../navigation/routes.ts';
import { font } from '../ui/fonts.ts';
import { Icon, type IconName } from '../ui/icon.tsx';
import { useColours } from '../ui/theme.ts';
import { ActivityTab } from './screens/activity-tab.tsx';
import { CardScreen } from './screens/card-screen.tsx';
import { HomeScreen } from './screens/home-screen.tsx';
import { PayScreen } from './screens/pay-screen.tsx';
import { ProfileScreen } from './screens/profile-screen.tsx';

const Tab = createBottomTabNavigator<TabRoutes>();

const HEIGHT = 64;
const ICONS: Record<keyof TabRoutes, IconName> = {
  Home: 'home',
  Pay: 'pay',
  Card: 'card',
  Activity: 'activity',
  Profile: 'profile',
};

export function TabBar(): ReactNode {
  const { t } = useTranslation();
  const { muted } = useColours();
  const isClosed = useAccount(({ state }) => state === 'closed');
  const insets = useSafeAreaInsets();
  // The bar itself keeps the tabs clear of the home bar. A new value would draw every tab again.
  const insetsAboveBar = useMemo(() => ({ ...insets, bottom: 0 }), [insets]);

  useOpenPaymentLinks();
  useOpenTappedPush();
  useOpenWaitingPurchases();
  useKeepRegistered();

  return (
    <Tab.Navigator
      screenLayout={({ children }) => (
        <SafeAreaInsetsContext value={insetsAboveBar}>{children}</SafeAreaInsetsContext>
      )}
      screenOptions={({ route: { name } }) => ({
        headerShown: false,
        title: t(`tabs.${name}`),
        tabBarIcon: ({ focused }) => (
          <Icon name={ICONS[name]} colour={focused ? 'accent' : 'muted'} size={24} />
        ),
        tabBarInactiveTintColor: muted,
        tabBarLabelPosition: 'below-icon',
        tabBarAllowFontScaling: false,
        tabBarLabelStyle: {
          fontFamily: font.semibold,
          fontWeight: 'normal',
          fontSize: 12,
          lineHeight: 16,
        },
        tabBarStyle: { height: HEIGHT + insets.bottom, paddingTop: 4 },
      })}
    >
      <Tab.Screen name="Home" component={HomeScreen} />
      {!isClosed && <Tab.Screen name="Pay" component={PayScreen} />}
      {!isClosed && <Tab.Screen name="Card" component={CardScreen} />}
      <Tab.Screen name="Activity" component={ActivityTab} />
      <Tab.Screen name="Profile" component={ProfileScreen} />
    </Tab.Navigator>
  );
}
