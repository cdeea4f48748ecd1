import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen } from '../../ui/screen.tsx';

export function RegistrationDeletedScreen({ onDone }: { onDone: () => void }): ReactNode {
  const { t } = useTranslation(['personalData', 'ui']);

  return (
    <Screen footer={<Button label={t('ui:done')} onPress={onDone} />}>
      <Headline icon="check" title={t('deleted.title')} text={t('deleted.text')} />
    </Screen>
  );
}
