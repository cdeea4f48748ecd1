import { type ReactNode, useState } from 'react';
import { RegistrationDeletedScreen } from '../features/personal-data/registration-deleted-screen.tsx';
import { SelfieSentScreen } from '../features/recovery/outcome-screens.tsx';
import type { SignedOutRoutes } from '../navigation/routes.ts';
import type { Screens } from '../navigation/screens.ts';
import { isInterruption, type Session } from '../session/session.ts';
import { useSession } from '../session/use-session.ts';
import { collect } from './features.ts';
import { Navigator } from './navigator.tsx';
import { WelcomeScreen } from './screens/welcome-screen.tsx';

const screens: Screens<SignedOutRoutes> = {
  Welcome: { component: WelcomeScreen },
  ...collect('signedOutScreens'),
};

export function SignedOutNavigator(): ReactNode {
  const session = useSession();
  const [ending, setEnding] = useState(session.lastEndReason);
  const onDone = (): void => setEnding(undefined);

  if (ending === 'sentSelfie') return <SelfieSentScreen onDone={onDone} />;
  if (ending === 'deletedRegistration') return <RegistrationDeletedScreen onDone={onDone} />;

  return <Navigator screens={screens} start={['Welcome', ...screensToResume(session)]} />;
}

function screensToResume({ vault, lastEndReason }: Session): (keyof SignedOutRoutes)[] {
  const { signIn } = vault.store.getState();

  // The phone may have closed the app while its owner was fetching the code.
  if (signIn?.challengeId) return [signIn.flow, 'Code'];

  return isInterruption(lastEndReason) ? ['LogIn'] : [];
}
