import type { PaymentRequest } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { ActionTiles } from '../../ui/action-tiles.tsx';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice, useAnnouncement } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useCopy } from '../../ui/use-copy.ts';
import { QrCode } from '../payments/qr-code.tsx';
import { useRequestChange } from '../../api/payment-requests.ts';
import { useWording } from './use-wording.ts';

interface Props {
  request: PaymentRequest;
}

type SheetProps = Props & { onClose: () => void };

/** What can be done with a link that is open. Its sheets go when the request ends. */
export function LinkActions({ request }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const [sheet, setSheet] = useState<'code' | 'close'>();
  const onClose = (): void => setSheet(undefined);
  const { copy, isCopied } = useCopy(request.url);
  useAnnouncement(isCopied ? t('copied') : undefined);

  return (
    <>
      <ActionTiles
        actions={[
          { icon: 'qr', label: t('code.action'), onPress: () => setSheet('code') },
          { icon: 'copy', label: t(isCopied ? 'copied' : 'copy'), onPress: copy },
          {
            icon: 'block',
            label: t('close.action'),
            onPress: () => setSheet('close'),
            isDisabled: useIsOffline(),
          },
        ]}
      />
      {sheet === 'code' && <CodeSheet request={request} onClose={onClose} />}
      {sheet === 'close' && <CloseQuestion request={request} onClose={onClose} />}
    </>
  );
}

function CodeSheet({ request, onClose }: SheetProps): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'code' });

  return (
    <Sheet title={useWording(request).title} onClose={onClose}>
      <QrCode text={request.url} label={t('label')} width={270} />
      <Text colour="muted" isCentred>
        {t('text')}
      </Text>
      <Button look="soft" label={useTranslation().t('done')} onPress={onClose} />
    </Sheet>
  );
}

function CloseQuestion({ request, onClose }: SheetProps): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'close' });
  const close = useRequestChange((api) => api.closePaymentRequest({ requestId: request.id }));

  return (
    <Sheet title={t('question')} onClose={onClose}>
      <Text colour="muted" isCentred>
        {t('text')}
      </Text>
      <ErrorNotice error={close.error} />
      <Button look="danger" label={t('action')} onPress={close.mutate} isBusy={close.isPending} />
      <Button look="plain" label={t('keep')} onPress={onClose} />
    </Sheet>
  );
}
