import type { SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAction } from '../../../ui/use-action.ts';
import type { BiometricKind } from '../../../device/device.ts';
import { useSession } from '../../../session/use-session.ts';
import { Button } from '../../../ui/button.tsx';
import { Headline } from '../../../ui/message.tsx';
import { ErrorNotice } from '../../../ui/notice.tsx';
import { Screen } from '../../../ui/screen.tsx';
import { enableBiometrics } from './biometrics.ts';

export interface BiometricsOffer {
  kind: BiometricKind;
  passcodeKey: SigningKey;
}

export function BiometricsOfferScreen({
  kind,
  passcodeKey,
  onDone,
}: BiometricsOffer & { onDone: () => void }): ReactNode {
  const { t } = useTranslation('passcode');
  const session = useSession();

  const enable = useAction({
    mutationFn: () => enableBiometrics(session, passcodeKey, { kind, prompt: t(`${kind}.use`) }),
    onSuccess: (outcome) => outcome === 'enabled' && onDone(),
  });

  return (
    <Screen
      footer={
        <>
          <ErrorNotice error={enable.error} />
          <Button label={t(`${kind}.use`)} onPress={enable.mutate} isBusy={enable.isPending} />
          <Button look="plain" label={t('notNow')} onPress={onDone} />
        </>
      }
    >
      <Headline icon={kind} title={t(`${kind}.question`)} text={t('biometricsText')} />
    </Screen>
  );
}
