import { formatPhone, fullName, type Profile } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useProfile } from '../../api/profile.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { TaxFacts } from '../tax/tax-facts.tsx';
import { AddressFact } from './address-fact.tsx';

export function PersonalDetailsScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'PersonalDetails'>): ReactNode {
  const { t } = useTranslation('profile');
  const query = useProfile();
  const isNewPhone = useNewUntil() !== undefined;

  return (
    <Screen
      header={<TopBar title={t('personalDetails')} />}
      footer={
        <Button
          label={t('changeContact')}
          onPress={() => navigation.navigate('ChangeContact')}
          isDisabled={useIsOffline() || isNewPhone || !query.data}
        />
      }
    >
      <NewPhoneNotice />
      <Loaded query={query}>{(profile) => <Details {...profile} />}</Loaded>
      {query.data && <TaxFacts />}
    </Screen>
  );
}

function Details({ customer, email }: Profile): ReactNode {
  const { t } = useTranslation(['profile', 'onboarding', 'auth']);
  const { date } = useFormat();
  if (!customer) return null;

  return (
    <Card>
      <Fact name={t('name')} value={fullName(customer)} />
      <Fact name={t('onboarding:fields.birthDate')} value={date(customer.birthDate)} />
      <Fact name={t('auth:email')} value={email} />
      <Fact name={t('onboarding:fields.phone')} value={formatPhone(customer.phone)} />
      <AddressFact customer={customer} />
    </Card>
  );
}
