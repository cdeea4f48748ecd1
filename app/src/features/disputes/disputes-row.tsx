import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { useDisputes } from './api.ts';
import { isRunning } from './standing.ts';

/** For Help. Someone who has never had a dispute does not see it. */
export function DisputesRow(): ReactNode {
  const { t } = useTranslation('disputes', { keyPrefix: 'list' });
  const navigation = useNavigation();
  const disputes = useDisputes().data ?? [];
  if (disputes.length === 0) return null;

  const number = disputes.filter(isRunning).length;

  return (
    <Row
      leading={<Badge icon="returned" />}
      title={t('title')}
      subtitle={number > 0 ? t('open', { number }) : t('allEnded')}
      onPress={() => navigation.navigate('Disputes')}
    />
  );
}
