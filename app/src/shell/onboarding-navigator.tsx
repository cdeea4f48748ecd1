import { useState, type ReactNode } from 'react';
import { useProfile } from '../api/profile.ts';
import { LogOutButton } from '../features/auth/log-out-button.tsx';
import { stepsReached } from '../features/onboarding/application.ts';
import { CaptureScreen } from '../features/onboarding/capture-screen.tsx';
import { DetailsScreen } from '../features/onboarding/details-screen.tsx';
import { PhotosScreen } from '../features/onboarding/photos-screen.tsx';
import { ResidencyScreen } from '../features/onboarding/residency-screen.tsx';
import { StatusScreen } from '../features/onboarding/status-screen.tsx';
import { TermsScreen } from '../features/onboarding/terms-screen.tsx';
import { useSecrets } from '../session/use-session.ts';
import { NotLoaded } from '../ui/loaded.tsx';
import { Screen, TabTitle } from '../ui/screen.tsx';
import { Navigator, Route } from './navigator.tsx';

/** Applying for an account, and waiting for the decision. */
export function Applying({ whenApproved }: { whenApproved: ReactNode }): ReactNode {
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

  // Only the phone that holds the application still has the good news to bring.
  if (customer?.kycState === 'approved' && !application) return whenApproved;

  if (customer && !isResubmitting) {
    return <StatusScreen customer={customer} onResubmit={() => setIsResubmitting(true)} />;
  }

  return (
    <Navigator start={isResubmitting ? ['Details'] : stepsReached(application, profile.data)}>
      <Route name="Details" component={DetailsScreen} />
      <Route name="Residency" component={ResidencyScreen} />
      <Route name="Photos" component={PhotosScreen} />
      <Route name="Capture" component={CaptureScreen} />
      <Route name="Terms" component={TermsScreen} />
    </Navigator>
  );
}
