import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsLaunched } from '../../api/launches.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { useSchedules } from '../schedules/api.ts';
import { useForecast } from './api.ts';
import { UpcomingList } from './upcoming-list.tsx';

/** What is coming for all pots. An income stands for its shares. */
export function AllUpcoming(): ReactNode {
  const { t } = useTranslation('forecast');
  const upcoming = useForecast().data?.upcoming.filter(({ kind }) => kind !== 'income_split');
  if (!upcoming?.length) return null;

  return (
    <Section title={t('list.title')}>
      <UpcomingList upcoming={upcoming} shortLength={3} />
    </Section>
  );
}

/** Leads to schedules and direct debits, once there are such things. */
export function WaysToPayBills(): ReactNode {
  const { t } = useTranslation(['forecast', 'schedules', 'directDebits']);
  const navigation = useNavigation();
  const hasDirectDebits = useIsLaunched('direct_debits');
  // Scheduled moves need no launch.
  const hasAnySchedule = Boolean(useSchedules().data?.length);
  const hasSchedules = useIsLaunched('periodic_payments') || hasAnySchedule;

  if (!hasSchedules && !hasDirectDebits) return null;

  return (
    <Section title={t('ways.title')}>
      <Card>
        {hasSchedules && (
          <Row
            leading={<Badge icon="periodic" />}
            title={t('schedules:list.title')}
            subtitle={t('ways.schedules')}
            onPress={() => navigation.navigate('Schedules')}
          />
        )}
        {hasDirectDebits && (
          <Row
            leading={<Badge icon="directDebits" />}
            title={t('directDebits:title')}
            subtitle={t('ways.directDebits')}
            onPress={() => navigation.navigate('DirectDebits')}
          />
        )}
      </Card>
    </Section>
  );
}
