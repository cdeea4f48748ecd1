import type { SigningKey } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCardChange } from '../../api/card.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { NewDigitsPad } from '../../ui/new-digits-pad.tsx';
import { faultOf } from '../../ui/notice.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';

const DIGITS = 4;

export function ActivateCardScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'ActivateCard'>): ReactNode {
  const { t } = useTranslation(['cards', 'errors', 'ui']);
  const [last4, setLast4] = useState('');
  const [step, setStep] = useState<'last4' | 'pin'>('last4');
  const confirmation = useConfirmation(t('activate.action'));
  const header = <TopBar exit="close" title={t('activate.action')} />;

  const activate = useCardChange(
    (api, { pin, key }: { pin: string; key: SigningKey }) =>
      api.activateCard({ ...route.params, last4, pin }, key),
    ({ state }) => state === 'active',
  );

  function confirm(pin: string): void {
    confirmation.ask((key) => {
      setStep('last4');
      activate.mutate({ pin, key }, { onSuccess: () => navigation.goBack() });
    });
  }

  if (step === 'pin') {
    return (
      <Screen header={header}>
        <NewDigitsPad
          length={DIGITS}
          texts={t('pin', { returnObjects: true })}
          onChosen={confirm}
        />
        {confirmation.sheet}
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
