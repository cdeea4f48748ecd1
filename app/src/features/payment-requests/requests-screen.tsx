import type { PaymentRequest } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded, NotLoaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useAllRequests, useOpenRequests } from '../../api/payment-requests.ts';
import { RequestRow } from './request-row.tsx';

export function RequestsScreen(): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const openQuery = useOpenRequests();
  const all = useAllRequests();

  return (
    <Screen
      isRefreshable
      header={<TopBar title={t('list.title')} />}
      footer={
        <Button
          label={t('ask.title')}
          onPress={() => navigation.navigate('AskForMoney', undefined, { pop: true, merge: true })}
          isDisabled={isOffline}
        />
      }
    >
      <Loaded query={openQuery}>
        {(open) => (
          <>
            <Group title={t('list.open')} requests={open} />
            <Group title={t('list.ended')} requests={all.data?.filter(hasEnded) ?? []} />
            {(!all.data || all.isFetchNextPageError) && <NotLoaded query={all} isSmall />}
            {all.data?.length === 0 && (
              <EmptyState icon="link" title={t('list.empty')} text={t('list.emptyText')} />
            )}
            {all.hasNextPage && (
              <Button
                look="plain"
                label={t('list.more')}
                onPress={all.fetchNextPage}
                isBusy={all.isFetching}
                isDisabled={isOffline}
              />
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}

function hasEnded({ state }: PaymentRequest): boolean {
  return state !== 'open';
}

function Group({ title, requests }: { title: string; requests: PaymentRequest[] }): ReactNode {
  if (requests.length === 0) return null;

  return (
    <Section title={title}>
      <Card>
        {requests.map((request) => (
          <RequestRow key={request.id} request={request} />
        ))}
      </Card>
    </Section>
  );
}
