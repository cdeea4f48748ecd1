import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Tile } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';

export function AskForMoneyRow({ potId }: { potId?: string }): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'ask' });
  const navigation = useNavigation();

  return (
    <Row
      leading={<Tile gradient="ocean" icon="link" />}
      title={t('title')}
      subtitle={t('choice')}
      onPress={() => navigation.navigate('AskForMoney', { potId })}
      isDisabled={useIsOffline()}
    />
  );
}
