import type { ReactNode } from 'react';
import { useProfile } from '../api/profile.ts';
import { LogOutButton } from '../features/auth/log-out-button.tsx';
import { stepsReached } from '../features/onboarding/application.ts';
import type { OnboardingRoutes } from '../navigation/routes.ts';
import type { Screens } from '../navigation/screens.ts';
import { useSecrets } from '../session/use-session.ts';
import { NotLoaded } from '../ui/loaded.tsx';
import { Screen, TabTitle } from '../ui/screen.tsx';
import { collect } from './features.ts';
import { Navigator } from './navigator.tsx';

const screens: Screens<OnboardingRoutes> = collect('onboardingScreens');

/** Applying for an account, and waiting for the decision. */
export function OnboardingNavigator({ whenApproved }: { whenApproved: ReactNode }): ReactNode {
  const profile = useProfile();
  const application = useSecrets((secrets) => secrets.application);

  if (!profile.data) {
    return (
      <Screen header={<TabTitle title="Pots" />} footer={<LogOutButton />}>
        <NotLoaded query={profile} />
      </Screen>
    );
  }

  const { customer } = profile.data;

  // The approval is announced only on the phone that applied, which still has the application.
  if (customer?.kycState === 'approved' && !application) return whenApproved;

  // It starts afresh once an application is in, and once that may be sent again.
  const stage = customer ? `may resubmit: ${customer.canResubmit}` : 'applying';

  return (
    <Navigator
      key={stage}
      screens={screens}
      start={customer ? ['Status'] : stepsReached(application, profile.data)}
    />
  );
}
