import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen } from '../../ui/screen.tsx';

/** How an account holder's recovery ends. */
export function SelfieSentScreen({ onDone }: { onDone: () => void }): ReactNode {
  const { t } = useTranslation(['recovery', 'ui']);

  return (
    <Screen footer={<Button label={t('ui:done')} onPress={onDone} />}>
      <Headline icon="waiting" title={t('sent.title')} text={t('sent.text')} />
    </Screen>
  );
}

/** How an applicant's recovery ends. It says why the wizard that follows is empty. */
export function ApplicationVoidedScreen(): ReactNode {
  const { t } = useTranslation(['recovery', 'ui']);
  const { vault } = useSession();
  const goOn = (): Promise<void> => vault.save({ isApplicationVoided: false });

  return (
    <Screen footer={<Button label={t('ui:continue')} onPress={goOn} />}>
      <Headline icon="lock" title={t('voided.title')} text={t('voided.text')} />
    </Screen>
  );
}
