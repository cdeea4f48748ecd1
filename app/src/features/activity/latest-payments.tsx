import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useNamePots } from '../../api/pot-names.ts';
import type { ActivityRow, ListedTransaction } from '../../api/transaction-filter.ts';
import { useTransactions } from '../../api/transactions.ts';
import { useArrivals } from '../../ui/arrivals.ts';
import { Card, Heading } from '../../ui/card.tsx';
import { SlideIn } from '../../ui/slide-in.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { TransactionRow } from './transaction-row.tsx';

const ROWS = 3;

/** The newest money in and out, from the list that is loaded anyway. Nothing while there is none. */
export function LatestPayments(): ReactNode {
  const { t } = useTranslation('activity', { keyPrefix: 'latest' });
  const navigation = useNavigation();
  const latest = useNamePots()(useTransactions({}).data?.filter(isPayment).slice(0, ROWS));
  const arrivals = useArrivals(latest?.map(({ id }) => id));
  if (!latest?.length) return null;

  const seeAll = (
    <Tappable
      onPress={() => navigation.navigate('Tabs', { screen: 'Activity' })}
      style={{ justifyContent: 'center' }}
    >
      <Text variant="compact" colour="accent">
        {t('seeAll')}
      </Text>
    </Tappable>
  );

  return (
    <Stack testID="latest" gap={0}>
      <Heading title={t('title')} action={seeAll} />
      <Card>
        {latest.map(({ sideline, ...transaction }) => (
          <SlideIn key={transaction.id} isNew={arrivals.has(transaction.id)}>
            <TransactionRow transaction={transaction} sideline={sideline} />
          </SlideIn>
        ))}
      </Card>
    </Stack>
  );
}

function isPayment(row: ActivityRow): row is ListedTransaction {
  return 'type' in row && row.type !== 'internal';
}
