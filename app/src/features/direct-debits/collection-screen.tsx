import type { Collection } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { useCollection, useCreditor } from './api.ts';
import { CreditorPot } from './creditor-pot.tsx';
import { Ending } from './ending.tsx';
import { RefusalSheet } from './refusal-sheet.tsx';
import { CreditorRow } from './rows.tsx';
import { useHoldUp } from './use-hold-up.tsx';

export function CollectionScreen({ route }: ScreenProps<AccountRoutes, 'Collection'>): ReactNode {
  const { t } = useTranslation('directDebits');
  const query = useCollection(route.params.collectionId);
  if (query.data) return <UntilPaid key={query.data.id} collection={query.data} />;

  return (
    <Screen header={<TopBar title={t('one')} />}>
      <NotLoaded query={query} />
    </Screen>
  );
}

/** Once paid it is a transaction. Whoever was refusing it is first offered the refund. */
function UntilPaid({ collection }: { collection: Collection }): ReactNode {
  const navigation = useNavigation();
  const [isRefusing, setIsRefusing] = useState(false);
  const { id, state } = collection;

  const isTransaction = state === 'paid' && !isRefusing;
  useEffect(() => {
    if (isTransaction)
      navigation.dispatch(StackActions.replace('Transaction', { transactionId: id }));
  }, [navigation, isTransaction, id]);

  return (
    <>
      {/* A new state starts at the top, where it is told. */}
      <Details key={state} collection={collection} onRefuse={() => setIsRefusing(true)} />
      {isRefusing && <RefusalSheet collection={collection} onClose={() => setIsRefusing(false)} />}
    </>
  );
}

function Details({
  collection,
  onRefuse,
}: {
  collection: Collection;
  onRefuse: () => void;
}): ReactNode {
  const { t } = useTranslation('directDebits');
  const { date, nearDate } = useFormat();
  const today = useToday();
  const isOffline = useIsOffline();
  const isClosed = useAccount(({ state }) => state === 'closed');

  const { state, creditorName, amountCents, dueDay, description } = collection;
  const creditor = useCreditor(collection.creditorId);
  const holdUp = useHoldUp(collection, creditor);
  const isAnnounced = state === 'announced';
  const due = dueDay > today ? t('due', { date: nearDate(dueDay, today) }) : t('dueToday');

  return (
    <Screen header={<TopBar title={t('one')} />} footer={isAnnounced && holdUp?.mend}>
      <PaymentSummary
        face={{ initialsOf: creditorName }}
        cents={amountCents}
        caption={creditorName}
      />
      {isAnnounced && (holdUp?.notice ?? <Notice icon="upcoming" tone="accent" title={due} />)}
      <Ending collection={collection} />

      {creditor && !isClosed && (
        <Card>
          {isAnnounced && <CreditorPot creditor={creditor} />}
          <CreditorRow creditor={creditor} hint={t('creditor.manage')} />
        </Card>
      )}
      <Card>
        <Fact name={t('facts.day')} value={date(dueDay)} />
        {description ? <Fact name={t('facts.description')} value={description} /> : null}
        <Fact name={t('facts.mandateId')} value={collection.mandateId} />
        <Fact name={t('facts.creditorId')} value={collection.creditorId} />
      </Card>

      {isAnnounced && (
        <Button
          look="danger"
          label={t('refusal.action')}
          onPress={onRefuse}
          isDisabled={isOffline}
        />
      )}
    </Screen>
  );
}
