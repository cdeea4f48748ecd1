import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCardChange } from '../../api/card.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { faultOf } from '../../ui/notice.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { PinPad, type SignedPin } from './pin-pad.tsx';

const DIGITS = 4;

export function ActivateCardScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'ActivateCard'>): ReactNode {
  const { t } = useTranslation(['cards', 'errors', 'ui']);
  const [last4, setLast4] = useState('');
  const [step, setStep] = useState<'last4' | 'pin'>('last4');
  const header = <TopBar exit="close" title={t('activate.action')} />;

  const activate = useCardChange(
    (api, { pin, key }: SignedPin) => api.activateCard({ ...route.params, last4, pin }, key),
    ({ state }) => state === 'active',
  );

  function send(chosen: SignedPin): void {
    setStep('last4');
    activate.mutate(chosen, { onSuccess: () => navigation.goBack() });
  }

  if (step === 'pin') {
    return (
      <Screen header={header}>
        <PinPad signs="activateCard" purpose={t('activate.action')} onChosen={send} />
      </Screen>
    );
  }

  return (
    <Screen
      header={header}
      footer={
        <Button
          label={t('ui:continue')}
          onPress={() => setStep('pin')}
          isDisabled={last4.length < DIGITS}
          isBusy={activate.isPending}
        />
      }
    >
      <Intro title={t('activate.title')} text={t('activate.text')} />
      <TextField
        kind="code"
        label={t('activate.last4')}
        autoFocus={activate.isIdle}
        autoComplete="off"
        value={last4}
        onChangeText={(typed) => setLast4(typed.replace(/\D/gu, '').slice(-DIGITS))}
        error={activate.error ? t(`errors:${faultOf(activate.error)}`) : undefined}
      />
    </Screen>
  );
}
