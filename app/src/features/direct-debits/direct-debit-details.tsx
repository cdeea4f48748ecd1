import type { Collection, Transaction } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useCollection, useCreditor } from './api.ts';
import { Refund } from './refund.tsx';
import { CreditorRow } from './rows.tsx';

/** What a payment's page adds for a direct debit. */
export function DirectDebitDetails({ transaction }: { transaction: Transaction }): ReactNode {
  return transaction.kind === 'direct_debit' && <OnceLoaded transaction={transaction} />;
}

function OnceLoaded({
  transaction: { id, potId, otherPotId },
}: {
  transaction: Transaction;
}): ReactNode {
  const query = useCollection(id);
  if (!query.data) return <NotLoaded query={query} isSmall />;

  return <Details collection={query.data} potId={otherPotId ?? potId} />;
}

function Details({ collection, potId }: { collection: Collection; potId: string }): ReactNode {
  const { t } = useTranslation('directDebits');
  const { nearDate } = useFormat();
  const today = useToday();
  const isOffline = useIsOffline();
  const isClosed = useAccount(({ state }) => state === 'closed');
  const creditor = useCreditor(collection.creditorId);
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => setIsAsking(false);

  const { state, refundableUntil } = collection;
  const isRefundable = refundableUntil !== null && refundableUntil >= today;

  return (
    <>
      <Card>
        {isRefundable && (
          <Row
            leading={<Badge icon="returned" />}
            title={t('refund.action')}
            subtitle={t('refund.until', { date: nearDate(refundableUntil, today) })}
            onPress={() => setIsAsking(true)}
            isDisabled={isOffline}
          />
        )}
        {creditor && !isClosed && <CreditorRow creditor={creditor} hint={t('creditor.manage')} />}
        <Fact name={t('facts.mandateId')} value={collection.mandateId} />
        <Fact name={t('facts.creditorId')} value={collection.creditorId} />
      </Card>
      {state === 'paid' && !isRefundable && (
        <Text variant="caption" colour="muted" isCentred>
          {t('refund.expired')}
        </Text>
      )}

      {isAsking && (
        <Sheet title={t('refund.action')} onClose={close}>
          <Refund collection={collection} potId={potId} onDone={close} />
        </Sheet>
      )}
    </>
  );
}
