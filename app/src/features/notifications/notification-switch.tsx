import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useSecrets, useSession } from '../../session/use-session.ts';
import { Badge } from '../../ui/badge.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { useAction } from '../../ui/use-action.ts';

export function NotificationSwitch(): ReactNode {
  const { t } = useTranslation(['notifications', 'camera']);
  const { api, device, vault } = useSession();
  const isOffline = useIsOffline();

  // Asked again whenever the app comes to the front: it can be taken back in the settings.
  const permission = useQuery({
    queryKey: ['push permission'],
    queryFn: () => device.push.isAllowed(),
  });

  const choose = useAction({
    async mutationFn(isWanted: boolean) {
      const pushToken = isWanted ? await device.push.askForToken() : null;

      await (pushToken ? api.registerDevice(pushToken) : api.forgetDevice());
      await vault.save({ hasNotifications: pushToken !== null });
      await permission.refetch();

      return { wasDenied: isWanted && !pushToken };
    },
  });

  // The notice goes, since it may no longer be true when they come back.
  function openSettings(): void {
    choose.reset();
    device.openSettings();
  }

  const denied = choose.data?.wasDenied && (
    <Notice
      title={t('denied')}
      action={{ label: t('camera:openSettings'), onPress: openSettings }}
    />
  );

  return (
    <SwitchRow
      leading={<Badge icon="notifications" />}
      title={t('title')}
      subtitle={t('text')}
      isOn={useSecrets(({ hasNotifications }) => hasNotifications) && permission.data !== false}
      onChange={choose.mutate}
      isDisabled={isOffline || choose.isPending}
      problem={choose.error ? <ErrorNotice error={choose.error} /> : denied}
    />
  );
}
