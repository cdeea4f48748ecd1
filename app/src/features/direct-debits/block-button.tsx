import type { Creditor } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { useBlockCreditor } from './api.ts';

export function BlockButton({ creditor }: { creditor: Creditor }): ReactNode {
  const { t } = useTranslation('directDebits');
  const block = useBlockCreditor(creditor.creditorId);

  return (
    <>
      <ErrorNotice error={block.error} />
      <Button
        look="danger"
        icon="block"
        label={t('creditor.block')}
        onPress={block.mutate}
        isBusy={block.isPending}
        isDisabled={useIsOffline()}
      />
    </>
  );
}
