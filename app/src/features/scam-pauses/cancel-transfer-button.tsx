import type { Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { useCancelTransfer } from './use-cancel-transfer.ts';

/** Keep it mounted once the pause is over: it says so if a tap came too late. */
export function CancelTransferButton({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('scamPauses');
  const cancel = useCancelTransfer({ shown: transaction });

  return (
    <>
      <ErrorNotice error={cancel.error} />
      {transaction.pausedUntil && (
        <Button
          label={t('paused.cancel')}
          onPress={() => cancel.mutate(transaction.id)}
          isBusy={cancel.isPending}
        />
      )}
    </>
  );
}
