import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen } from '../../ui/screen.tsx';
import { AfterAScam } from './after-a-scam.tsx';

export function PaymentStoppedScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'PaymentStopped'>): ReactNode {
  const { t } = useTranslation(['scamPauses', 'ui']);

  return (
    <Screen footer={<Button label={t('ui:done')} onPress={() => navigation.goBack()} />}>
      <Headline icon="shield" title={t('stopped.title')} text={t('stopped.text')} />
      <AfterAScam />
    </Screen>
  );
}
