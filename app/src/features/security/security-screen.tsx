import { useFocusEffect } from '@react-navigation/native';
import { type ReactNode, useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useProfile } from '../../api/profile.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useNewUntil, usePhones } from './api.ts';
import { NewPhoneNotice } from './new-phone-notice.tsx';
import { PhoneRow } from './phone-row.tsx';

export function SecurityScreen({ navigation }: ScreenProps<AccountRoutes, 'Security'>): ReactNode {
  const { t } = useTranslation('security');
  const isOffline = useIsOffline();
  const isNew = useNewUntil() !== undefined;
  const phones = usePhones();

  // A new password signs the other phones out.
  const { refetch } = phones;
  useFocusEffect(useCallback(() => void refetch({ cancelRefetch: false }), [refetch]));

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <NewPhoneNotice />

      <Card>
        <Row
          leading={<Badge icon="mail" />}
          title={t('email.title')}
          subtitle={useProfile().data?.email}
          onPress={() => navigation.navigate('ChangeEmail')}
          isDisabled={isOffline || isNew}
        />
        <Row
          leading={<Badge icon="password" />}
          title={t('password.title')}
          onPress={() => navigation.navigate('ChangePassword')}
          isDisabled={isOffline || isNew}
        />
      </Card>

      <Section title={t('phones.title')}>
        <Loaded query={phones}>
          {(all) => (
            <Card>
              {all.map((phone) => (
                <PhoneRow key={phone.id} phone={phone} canSignOut={!isOffline && !isNew} />
              ))}
            </Card>
          )}
        </Loaded>
      </Section>
    </Screen>
  );
}
