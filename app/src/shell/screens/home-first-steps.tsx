import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useTransactions } from '../../api/transactions.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Heading } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Stack } from '../../ui/stack.tsx';

/** Stands where the latest payments will be, until there is one. */
export function FirstSteps(): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'firstSteps' });
  const navigation = useNavigation();
  const hasCard = useAccount(({ card }) => card !== null);
  const isOpen = useAccount(({ state }) => state === 'open');
  const isOffline = useIsOffline();
  const isUntouched = useAccount(({ revision }) => revision === 0);
  const isUnused = useTransactions({}).data?.length === 0 || isUntouched;
  if (!isOpen || !isUnused) return null;

  return (
    <Stack gap={0}>
      <Heading title={t('title')} />
      <Card>
        <Row
          leading={<Badge icon="moneyIn" hue="forest" />}
          title={t('money')}
          subtitle={t('moneyText')}
          onPress={() => navigation.navigate('AddMoney')}
          isDisabled={isOffline}
        />
        {!hasCard && (
          <Row
            leading={<Badge icon="card" hue="ocean" />}
            title={t('card')}
            subtitle={t('cardText')}
            onPress={() => navigation.navigate('Tabs', { screen: 'Card' })}
          />
        )}
      </Card>
    </Stack>
  );
}
