import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useAreNotificationsOn, useRegistration } from './api.ts';
import { Choices, TopicsOnOffer } from './choices.tsx';
import { NotificationSwitch } from './notification-switch.tsx';

export function NotificationsScreen(): ReactNode {
  const { t } = useTranslation('notifications');

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <Card>
        <NotificationSwitch />
      </Card>
      {useAreNotificationsOn() ? <LoadedChoices /> : <TopicsOnOffer />}
      <Text variant="caption" colour="muted">
        {t('rule')}
      </Text>
    </Screen>
  );
}

function LoadedChoices(): ReactNode {
  const registration = useRegistration();

  return typeof registration.data === 'object' ? (
    <Choices choices={registration.data} />
  ) : (
    <NotLoaded query={registration} isSmall />
  );
}
