import { fullName, type SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useCardChange } from '../../api/card.ts';
import { useProfile } from '../../api/profile.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { ConfirmButton } from '../auth/passcode/confirm-button.tsx';
import { useEmergencyLock } from '../emergency-lock/api.ts';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { AddressFact } from '../profile/address-fact.tsx';

export function OrderCardScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'OrderCard'>): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'order' });
  const profile = useProfile();
  const isLocked = useEmergencyLock() !== undefined;
  const order = useCardChange(
    (api, key: SigningKey) => api.orderCard({}, key),
    ({ state }) => state === 'ordered',
  );

  const placeOrder = (key: SigningKey): void =>
    order.mutate(key, { onSuccess: () => navigation.goBack() });

  return (
    <Screen
      header={<TopBar exit="close" title={t('action')} />}
      footer={
        <>
          <ErrorNotice error={order.error} />
          <ConfirmButton
            label={t('confirm')}
            onConfirmed={placeOrder}
            isDisabled={!profile.data || isLocked}
            isBusy={order.isPending}
          />
        </>
      }
    >
      <Intro title={t('title')} text={t('text')} />
      <LockNotice />
      <Loaded query={profile}>
        {({ customer }) =>
          customer && (
            <Card>
              <Fact name={t('name')} value={fullName(customer)} />
              <AddressFact customer={customer} />
            </Card>
          )
        }
      </Loaded>
      <Button
        look="plain"
        label={t('moved')}
        onPress={() => navigation.navigate('ChangeContact')}
      />
    </Screen>
  );
}
