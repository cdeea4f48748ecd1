import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';

/** For someone who has just stopped a payment, and may still have the scammer on the line. */
export function AfterAScam(): ReactNode {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'afterwards' });
  const navigation = useNavigation();

  return (
    <Card>
      <Row
        leading={<Badge icon="lock" tone="warning" />}
        title={t('title')}
        subtitle={t('text')}
        onPress={() => navigation.navigate('EmergencyLock')}
      />
    </Card>
  );
}
