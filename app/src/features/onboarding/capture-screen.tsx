import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useProfileChange } from '../../api/profile.ts';
import type { OnboardingRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Capture } from './capture.tsx';

export function CaptureScreen({
  navigation,
  route,
}: ScreenProps<OnboardingRoutes, 'Capture'>): ReactNode {
  const { kind } = route.params;
  const { t } = useTranslation('onboarding', { keyPrefix: 'photos' });

  const upload = useProfileChange((api, photo: Uint8Array<ArrayBuffer>) =>
    api.uploadPhoto({ kind, photo }),
  );

  return (
    <Screen header={<TopBar title={t(`${kind}.title`)} />}>
      <Capture kind={kind} send={upload.mutateAsync} onSent={() => navigation.goBack()} />
    </Screen>
  );
}
