import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useRefuseRecall } from './api.ts';

interface Props {
  recallId: string;
  look: 'primary' | 'soft';
  isDisabled: boolean;
}

export function RefuseButton({ recallId, look, isDisabled }: Props): ReactNode {
  const { t } = useTranslation('recalls', { keyPrefix: 'refuse' });
  const isOffline = useIsOffline();
  const refuse = useRefuseRecall(recallId);
  const [isAsking, setIsAsking] = useState(false);

  return (
    <>
      <Button
        look={look}
        label={t('action')}
        onPress={() => setIsAsking(true)}
        isDisabled={isDisabled || isOffline}
      />
      {isAsking && (
        <Sheet title={t('question')} onClose={() => setIsAsking(false)}>
          <Text colour="muted" isCentred>
            {t('text')}
          </Text>
          <ErrorNotice error={refuse.error} />
          <Button label={t('confirm')} onPress={refuse.mutate} isBusy={refuse.isPending} />
        </Sheet>
      )}
    </>
  );
}
