import type { ReactNode } from 'react';
import { useKeepForecastFresh } from '../features/forecast/api.ts';
import type { AccountRoutes } from '../navigation/routes.ts';
import type { Screens } from '../navigation/screens.ts';
import { collect } from './features.ts';
import { LiveAccount } from './live-account.tsx';
import { Navigator } from './navigator.tsx';
import { PotScreen } from './screens/pot-screen.tsx';
import { TabBar } from './tab-bar.tsx';

const screens: Screens<AccountRoutes> = {
  Tabs: { component: TabBar },
  Pot: { component: PotScreen },
  ...collect('accountScreens'),
};

export function AccountNavigator(): ReactNode {
  return (
    <LiveAccount>
      <FreshForecast />
      <Navigator screens={screens} start={['Tabs']} />
    </LiveAccount>
  );
}

function FreshForecast(): ReactNode {
  useKeepForecastFresh();

  return null;
}
