import { fullName } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useProfile } from '../../api/profile.ts';
import { LogOutButton } from '../../features/auth/log-out-button.tsx';
import { BillRows, ComingSoon } from '../../features/profile/launches.tsx';
import { PromotionList } from '../../features/promotions/promotion-list.tsx';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TabTitle } from '../../ui/screen.tsx';
import { Settings } from './settings.tsx';

export function ProfileScreen(): ReactNode {
  const { t } = useTranslation(['profile', 'conversations', 'interest', 'security', 'ui']);
  const { percent, roundMoney } = useFormat();
  const navigation = useNavigation();
  const rate = useAccount((account) => account.rate);
  const state = useAccount((account) => account.state);
  const limitCents = useAccount(({ dailyLimit }) => dailyLimit.limitCents);

  const customer = useProfile().data?.customer;
  const name = customer ? fullName(customer) : '';

  return (
    <Screen header={<TabTitle title={t('ui:tabs.Profile')} />}>
      <Card>
        <Row
          leading={<Badge icon="help" />}
          title={t('conversations:title')}
          subtitle={t('conversations:summary')}
          onPress={() => navigation.navigate('Help')}
        />
      </Card>

      <Card>
        <Row
          leading={<Badge initialsOf={name} />}
          title={t('personalDetails')}
          subtitle={name}
          onPress={() => navigation.navigate('PersonalDetails')}
        />
        <Row
          leading={<Badge icon="phone" />}
          title={t('security:title')}
          onPress={() => navigation.navigate('Security')}
        />
        <Row
          leading={<Badge icon="interest" />}
          title={t('interest:title')}
          subtitle={t('interest:rate', { rate: percent(rate.annualPercent) })}
          onPress={() => navigation.navigate('Interest')}
        />
        <Row
          leading={<Badge icon="statement" />}
          title={t('statements')}
          onPress={() => navigation.navigate('Statements')}
        />
        {state !== 'closed' && (
          <Row
            leading={<Badge icon="limit" />}
            title={t('dailyLimit')}
            subtitle={roundMoney(limitCents)}
            onPress={() => navigation.navigate('DailyLimit')}
          />
        )}
      </Card>

      {state !== 'closed' && <BillRows />}
      <PromotionList />

      <Section title={t('settings')}>
        <Settings />
      </Section>

      <ComingSoon />

      {state !== 'closed' && (
        <Card>
          <Row
            leading={<Badge icon="closeAccount" tone="danger" />}
            title={t('closeAccount')}
            onPress={() => navigation.navigate('CloseAccount')}
          />
        </Card>
      )}

      <LogOutButton />
    </Screen>
  );
}
