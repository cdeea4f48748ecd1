import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Capture } from '../camera/capture.tsx';

export function RecoverySelfieScreen({
  navigation,
  route,
}: ScreenProps<'RecoverySelfie'>): ReactNode {
  const { t } = useTranslation(['recovery', 'ui']);
  const { api } = useSession();
  const [isSent, setIsSent] = useState(false);

  if (isSent) {
    return (
      <Screen footer={<Button label={t('ui:done')} onPress={() => navigation.popToTop()} />}>
        <Headline icon="waiting" title={t('sent.title')} text={t('sent.text')} />
      </Screen>
    );
  }

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <Capture
        kind="selfie"
        send={(photo) => api.sendRecoverySelfie({ ...route.params, photo })}
        onSent={() => setIsSent(true)}
      />
    </Screen>
  );
}
