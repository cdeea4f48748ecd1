import { useState, type ReactNode } from 'react';
import { AppLock } from '../features/auth/passcode/app-lock.tsx';
import {
  BiometricsOfferScreen,
  type BiometricsOffer,
} from '../features/auth/passcode/biometrics-offer-screen.tsx';
import { SetPasscodeScreen } from '../features/auth/passcode/set-passcode-screen.tsx';
import { ApplicationVoidedScreen } from '../features/recovery/outcome-screens.tsx';
import { useLanguage } from '../i18n/i18n.ts';
import { useSecrets } from '../session/use-session.ts';
import { AccountNavigator } from './account-navigator.tsx';
import { OnboardingNavigator } from './onboarding-navigator.tsx';
import { SignedOutNavigator } from './signed-out-navigator.tsx';

/** What the keychain holds decides which part of the app shows. */
export function Gate(): ReactNode {
  const isSignedIn = useSecrets(({ tokens }) => tokens !== null);
  const hasPasscode = useSecrets(({ passcodeVerifier }) => passcodeVerifier !== null);
  const isApplicationVoided = useSecrets((secrets) => secrets.isApplicationVoided);
  const [hadPasscodeAtStart] = useState(hasPasscode);
  const [offer, setOffer] = useState<BiometricsOffer>();

  useLanguage(useSecrets(({ language }) => language));

  if (!isSignedIn) return <SignedOutNavigator />;
  if (isApplicationVoided) return <ApplicationVoidedScreen />;
  if (!hasPasscode)
    return <OnboardingNavigator whenApproved={<SetPasscodeScreen onOffer={setOffer} />} />;

  return (
    <AppLock startsLocked={hadPasscodeAtStart}>
      {offer ? (
        <BiometricsOfferScreen {...offer} onDone={() => setOffer(undefined)} />
      ) : (
        <AccountNavigator />
      )}
    </AppLock>
  );
}
