import type { Collection, Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useToday } from '../../api/account.ts';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Text } from '../../ui/text.tsx';
import { useCollection, useCreditor } from './api.ts';
import { lastRefundDay, RefundOffer } from './refund-offer.tsx';
import { CreditorRow } from './rows.tsx';

interface Props {
  transaction: Transaction;
}

/** What a payment's page adds for a direct debit. */
export function DirectDebitDetails({ transaction }: Props): ReactNode {
  return transaction.kind === 'direct_debit' && <OnceLoaded transaction={transaction} />;
}

function OnceLoaded({ transaction }: Props): ReactNode {
  const query = useCollection(transaction.id);
  if (!query.data) return <NotLoaded query={query} isSmall />;

  return <Details transaction={transaction} collection={query.data} />;
}

function Details({ transaction, collection }: Props & { collection: Collection }): ReactNode {
  const { t } = useTranslation('directDebits');
  const today = useToday();
  const isClosed = useAccount(({ state }) => state === 'closed');
  const creditor = useCreditor(collection.creditorId);

  return (
    <>
      <Card>
        <RefundOffer payment={transaction} />
        {creditor && !isClosed && <CreditorRow creditor={creditor} hint={t('creditor.manage')} />}
        <Fact name={t('facts.mandateId')} value={collection.mandateId} />
        <Fact name={t('facts.creditorId')} value={collection.creditorId} />
      </Card>
      {collection.state === 'paid' && !lastRefundDay(collection, today) && (
        <Text variant="caption" colour="muted" isCentred>
          {t('refund.expired')}
        </Text>
      )}
    </>
  );
}
