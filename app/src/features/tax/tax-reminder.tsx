import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';

export function TaxReminder(): ReactNode {
  const { t } = useTranslation('tax', { keyPrefix: 'reminder' });
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const isDue = useAccount(({ lacksTaxDetails }) => lacksTaxDetails);
  if (!isDue) return null;

  return (
    <Card>
      <Row
        leading={<Badge icon="statement" hue="amber" />}
        title={t('title')}
        subtitle={t('text')}
        onPress={() => navigation.navigate('TaxDetails')}
        isDisabled={isOffline}
      />
    </Card>
  );
}
