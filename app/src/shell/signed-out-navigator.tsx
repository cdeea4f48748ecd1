import { useState, type ReactNode } from 'react';
import { CodeScreen } from '../features/auth/code-screen.tsx';
import { CredentialsScreen } from '../features/auth/credentials-screen.tsx';
import { WelcomeScreen } from './screens/welcome-screen.tsx';
import { SelfieSentScreen } from '../features/recovery/outcome-screens.tsx';
import { RecoverySelfieScreen } from '../features/recovery/recovery-selfie-screen.tsx';
import { isInterruption, type Session } from '../session/session.ts';
import { useSession } from '../session/use-session.ts';
import { Navigator, Route } from './navigator.tsx';
import type { Routes } from '../navigation/routes.ts';

export function SignedOut(): ReactNode {
  const session = useSession();
  const [hasSentSelfie, setHasSentSelfie] = useState(session.lastEnding === 'sentSelfie');

  if (hasSentSelfie) return <SelfieSentScreen onDone={() => setHasSentSelfie(false)} />;

  return (
    <Navigator start={['Welcome', ...screensToResume(session)]}>
      <Route name="Welcome" component={WelcomeScreen} />
      <Route name="Register" component={CredentialsScreen} />
      <Route name="LogIn" component={CredentialsScreen} />
      <Route name="RecoverPassword" component={CredentialsScreen} />
      <Route name="RecoverEmail" component={CredentialsScreen} />
      <Route name="Code" component={CodeScreen} />
      <Route name="RecoverySelfie" component={RecoverySelfieScreen} />
    </Navigator>
  );
}

function screensToResume({ vault, lastEnding }: Session): (keyof Routes)[] {
  const { signIn } = vault.store.getState();

  // The phone may have closed the app while its owner was fetching the code.
  if (signIn?.challengeId) return [signIn.flow, 'Code'];

  return isInterruption(lastEnding) ? ['LogIn'] : [];
}
