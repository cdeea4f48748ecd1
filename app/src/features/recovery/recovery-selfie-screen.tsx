import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { ScreenProps, SignedOutRoutes } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Capture } from '../onboarding/capture.tsx';

/** The phone may be a borrowed one, so the session ends as soon as the selfie is in. */
export function RecoverySelfieScreen({
  route,
}: ScreenProps<SignedOutRoutes, 'RecoverySelfie'>): ReactNode {
  const { t } = useTranslation('recovery');
  const { api, end } = useSession();

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <Capture
        kind="selfie"
        send={(photo) => api.sendRecoverySelfie({ ...route.params, photo })}
        onSent={() => end('sentSelfie')}
      />
    </Screen>
  );
}
