import type { Collection } from '@pots/contract';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice, faultOf, Notice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useRefuse } from './api.ts';
import { Refund } from './refund.tsx';

interface Props {
  collection: Collection;
  onClose: () => void;
}

/** Asks before a collection is refused. If it is paid in the meantime, it offers the refund. */
export function RefusalSheet({ collection, onClose }: Props): ReactNode {
  const { t } = useTranslation('directDebits');
  const { money } = useFormat();
  const isOffline = useIsOffline();
  const refuse = useRefuse(collection.id);

  const { state, creditorName: name } = collection;
  const amount = money(collection.amountCents);
  const wasPaid =
    state === 'paid' || state === 'refunded' || faultOf(refuse.error) === 'collection_paid';

  // By this refusal, also if its reply was lost, or in any other way.
  const hasEnded = state !== 'announced' && state !== 'paid' && state !== 'refunded';
  useEffect(() => {
    if (hasEnded) onClose();
  }, [hasEnded, onClose]);

  if (wasPaid) {
    return (
      <Sheet title={t('refund.action')} onClose={onClose}>
        <Refund collection={collection} potId={collection.potId} onDone={onClose}>
          <Notice title={t('refusal.tooLate')} text={t('refusal.tooLateText')} />
        </Refund>
      </Sheet>
    );
  }

  return (
    <Sheet title={t('refusal.question', { amount })} onClose={onClose}>
      <Text colour="muted" isCentred>
        {t('refusal.text', { name })}
      </Text>
      <Notice title={t('owed.title')} text={t('owed.text', { name })} />
      <ErrorNotice error={refuse.error} />
      <Button
        look="danger"
        label={t('refusal.confirm', { amount })}
        onPress={refuse.mutate}
        isBusy={refuse.isPending}
        isDisabled={isOffline}
      />
    </Sheet>
  );
}
