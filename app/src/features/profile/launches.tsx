import { type Launch, launches } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Icon, type IconName } from '../../ui/icon.tsx';
import { Row } from '../../ui/row.tsx';

const ICONS: Record<Launch, IconName> = {
  direct_debits: 'directDebits',
  periodic_payments: 'periodic',
  notifications: 'notifications',
};

const BILLS = [
  { feature: 'periodic_payments', route: 'Schedules' },
  { feature: 'direct_debits', route: 'DirectDebits' },
] as const;

export function ComingSoon(): ReactNode {
  const { t } = useTranslation('profile');
  const coming = useAccount(({ launched }) => launches.filter((one) => !launched.includes(one)));
  if (coming.length === 0) return null;

  return (
    <Section title={t('comingSoon')}>
      <Card>
        {coming.map((feature) => (
          <Row
            key={feature}
            leading={<Icon name={ICONS[feature]} colour="muted" />}
            title={t(`launch.${feature}`)}
          />
        ))}
      </Card>
    </Section>
  );
}

/** The ways of paying bills that have been launched. */
export function BillRows(): ReactNode {
  const { t } = useTranslation('profile');
  const navigation = useNavigation();
  const rows = useAccount(({ launched }) =>
    BILLS.filter(({ feature }) => launched.includes(feature)),
  );
  if (rows.length === 0) return null;

  return (
    <Section title={t('bills')}>
      <Card>
        {rows.map(({ feature, route }) => (
          <Row
            key={feature}
            leading={<Badge icon={ICONS[feature]} />}
            title={t(`launch.${feature}`)}
            onPress={() => navigation.navigate(route)}
          />
        ))}
      </Card>
    </Section>
  );
}
