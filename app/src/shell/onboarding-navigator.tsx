import { type ReactNode, useState } from 'react';
import { useProfile } from '../api/profile.ts';
import { LogOutButton } from '../features/auth/log-out-button.tsx';
import { stepsReached } from '../features/onboarding/application.ts';
import { StatusScreen } from '../features/onboarding/status-screen.tsx';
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
  const [isResubmitting, setIsResubmitting] = useState(false);

  if (!profile.data) {
    return (
      <Screen header={<TabTitle title="Pots" />} footer={<LogOutButton />}>
        <NotLoaded query={profile} />
      </Screen>
    );
  }

  const { customer } = profile.data;
  if (isResubmitting && !customer?.canResubmit) setIsResubmitting(false);

  // The approval is announced only on the phone that applied, which still has the application.
  if (customer?.kycState === 'approved' && !application) return whenApproved;

  if (customer && !isResubmitting) {
    return <StatusScreen customer={customer} onResubmit={() => setIsResubmitting(true)} />;
  }

  return (
    <Navigator
      screens={screens}
      start={isResubmitting ? ['Details'] : stepsReached(application, profile.data)}
    />
  );
}
