import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsLaunched } from '../../api/launches.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { useAreNotificationsOn } from './api.ts';
import { NotificationSwitch } from './notification-switch.tsx';

/** Until the launch there is nothing to choose but the opt-in. */
export function NotificationsRow(): ReactNode {
  const { t } = useTranslation('notifications');
  const navigation = useNavigation();
  const isLaunched = useIsLaunched('notifications');
  const isOn = useAreNotificationsOn();

  if (!isLaunched) return <NotificationSwitch />;

  return (
    <Row
      leading={<Badge icon="notifications" />}
      title={t('title')}
      subtitle={t(isOn ? 'on' : 'off')}
      onPress={() => navigation.navigate('Notifications')}
    />
  );
}
