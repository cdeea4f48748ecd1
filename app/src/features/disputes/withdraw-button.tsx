import { type Dispute, TAKE_BACK_NOTICE_DAYS } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useWithdrawDispute } from './api.ts';

export function WithdrawButton({ dispute }: { dispute: Dispute }): ReactNode {
  const { t } = useTranslation('disputes', { keyPrefix: 'withdraw' });
  const { money } = useFormat();
  const isOffline = useIsOffline();
  const withdraw = useWithdrawDispute(dispute.id);
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => setIsAsking(false);

  const { provisionalCents } = dispute;
  const takeBack = { amount: money(provisionalCents), days: TAKE_BACK_NOTICE_DAYS };

  return (
    <>
      <Button
        look="plain"
        label={t('action')}
        onPress={() => setIsAsking(true)}
        isDisabled={isOffline}
      />
      {isAsking && (
        <Sheet title={t('question')} onClose={close}>
          <Text colour="muted" isCentred>
            {t('text')}
          </Text>
          {provisionalCents > 0 && <Notice title={t('takeBack', takeBack)} />}
          <ErrorNotice error={withdraw.error} />
          <Button
            look="danger"
            label={t('confirm')}
            onPress={withdraw.mutate}
            isBusy={withdraw.isPending}
          />
          <Button look="plain" label={t('keep')} onPress={close} />
        </Sheet>
      )}
    </>
  );
}
