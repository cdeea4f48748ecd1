import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { useOpenRequests } from '../../api/payment-requests.ts';
import { centsIn } from './shares.ts';

/** Only there for someone who is waiting for money. */
export function OpenRequestsRow(): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'list' });
  const { money } = useFormat();
  const navigation = useNavigation();
  const requests = useOpenRequests().data ?? [];
  if (requests.length === 0) return null;

  const cents = centsIn(
    requests.flatMap(({ shares }) => shares.filter(({ state }) => state === 'open')),
  );

  return (
    <Row
      leading={<Badge icon="paidBack" />}
      title={requests.length === 1 ? t('oneOpen') : t('manyOpen', { number: requests.length })}
      subtitle={cents > 0 ? t('toCome', { amount: money(cents) }) : undefined}
      onPress={() => navigation.navigate('PaymentRequests')}
    />
  );
}
