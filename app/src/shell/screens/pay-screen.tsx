import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { AllUpcoming, WaysToPayBills } from '../../features/forecast/all-bills.tsx';
import { AskForMoneyRow } from '../../features/payment-requests/ask-for-money-row.tsx';
import { OpenRequestsRow } from '../../features/payment-requests/open-requests-row.tsx';
import { HaltNotice } from '../../features/payments/halt-notice.tsx';
import { useAwaitedText } from '../../features/topups/awaited-topups.tsx';
import { Badge, Tile } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TabTitle } from '../../ui/screen.tsx';

export function PayScreen(): ReactNode {
  const { t } = useTranslation(['payments', 'ideal', 'payees', 'pots', 'topups', 'ui']);
  const navigation = useNavigation();
  const isOffline = useIsOffline();

  return (
    <Screen header={<TabTitle title={t('ui:tabs.Pay')} />}>
      <HaltNotice />
      <Card>
        <Row
          leading={<Tile gradient="forest" icon="bank" />}
          title={t('transfer.title')}
          subtitle={t('transfer.text')}
          onPress={() => navigation.navigate('Transfer')}
          isDisabled={isOffline}
        />
        <Row
          leading={<Tile gradient="berry" icon="qr" />}
          title="iDEAL | Wero"
          subtitle={t('ideal:choice')}
          onPress={() => navigation.navigate('Scan')}
          isDisabled={isOffline}
        />
        <AskForMoneyRow />
        <OpenRequestsRow />
      </Card>

      <AllUpcoming />
      <WaysToPayBills />

      <Section title={t('shortcuts')}>
        <Card>
          <Row
            leading={<Badge icon="statement" />}
            title={t('invoice.title')}
            subtitle={t('invoice.text')}
            onPress={() => navigation.navigate('Scan')}
            isDisabled={isOffline}
          />
          <Row
            leading={<Badge icon="payees" />}
            title={t('payees:title')}
            subtitle={t('payees:choice')}
            onPress={() => navigation.navigate('Payees')}
          />
        </Card>
      </Section>

      <Section title={t('yourMoney')}>
        <Card>
          <Row
            leading={<Badge icon="move" />}
            title={t('pots:move.title')}
            subtitle={t('move')}
            onPress={() => navigation.navigate('Move', {})}
            isDisabled={isOffline}
          />
          <Row
            leading={<Badge icon="add" />}
            title={t('topups:addMoney')}
            subtitle={useAwaitedText() ?? t('addMoney')}
            onPress={() => navigation.navigate('AddMoney')}
            isDisabled={isOffline}
          />
        </Card>
      </Section>
    </Screen>
  );
}
