import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useIsLaunched } from '../../api/launches.ts';
import { useDevice } from '../../device/use-device.ts';
import { Badge } from '../../ui/badge.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { useAreNotificationsOn, useRegistration, useTurnNotifications } from './api.ts';

export function NotificationSwitch(): ReactNode {
  const { t } = useTranslation(['notifications', 'camera']);
  const device = useDevice();
  const isOffline = useIsOffline();
  const isLaunched = useIsLaunched('notifications');
  const { data } = useRegistration();
  // Before the launch nothing is missed, so there is nothing to warn of.
  const registration = isLaunched && data;
  const turn = useTurnNotifications();

  // The notice goes, since it may no longer be true when they come back.
  function openSettings(): void {
    turn.reset();
    device.openSettings();
  }

  function problem(): ReactNode {
    if (turn.error) return <ErrorNotice error={turn.error} />;

    if (turn.data?.wasDenied || registration === 'denied') {
      const action = { label: t('camera:openSettings'), onPress: openSettings };
      return <Notice title={t('denied')} action={action} />;
    }

    return registration === 'lost' && <Notice title={t('lost')} text={t('lostText')} />;
  }

  return (
    <SwitchRow
      leading={<Badge icon="notifications" />}
      title={t('title')}
      subtitle={t(isLaunched ? 'onThisPhone' : 'forLater')}
      isOn={useAreNotificationsOn()}
      onChange={turn.mutate}
      isDisabled={isOffline || turn.isPending}
      problem={problem()}
    />
  );
}
