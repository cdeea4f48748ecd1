import type { Collection } from '@pots/contract';
import type { PropsWithChildren, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Text } from '../../ui/text.tsx';
import { useCreditor, useRefund } from './api.ts';
import { BlockButton } from './block-button.tsx';

interface Props extends PropsWithChildren {
  collection: Collection;
  /** The pot that paid in the end. */
  potId: string;
  onDone: () => void;
}

/** The content of a sheet that gets a direct debit back, and then offers to block its creditor. */
export function Refund({ collection, potId, onDone, children }: Props): ReactNode {
  const { t } = useTranslation(['directDebits', 'ui']);
  const { money } = useFormat();
  const isOffline = useIsOffline();
  const isClosed = useAccount(({ state }) => state === 'closed');
  const creditor = useCreditor(collection.creditorId);
  const refund = useRefund(collection.id);

  const { state, creditorName: name } = collection;
  const facts = { amount: money(collection.amountCents), pot: usePotOrMain(potId).name };

  if (refund.isSuccess || state === 'refunded' || state === 'reversed') {
    const isBlocked = creditor?.status === 'blocked';
    const outlook = t(isBlocked ? 'refund.isBlocked' : 'refund.canCollect', { name });

    return (
      <>
        <Headline icon="check" title={t('refund.done', facts)} text={isClosed ? '' : outlook} />
        {creditor && !isBlocked && !isClosed && <BlockButton creditor={creditor} />}
        <Button label={t('ui:done')} onPress={onDone} />
      </>
    );
  }

  return (
    <>
      {children}
      <Text colour="muted" isCentred>
        {t('refund.text', facts)}
      </Text>
      <Notice title={t('owed.title')} text={t('owed.text', { name })} />
      <ErrorNotice error={refund.error} />
      <Button
        label={t('refund.confirm', facts)}
        onPress={refund.mutate}
        isBusy={refund.isPending}
        isDisabled={isOffline}
      />
    </>
  );
}
