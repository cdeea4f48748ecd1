import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Headline } from '../../ui/message.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { ConfirmButton } from '../auth/passcode/confirm-button.tsx';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { useAskToUnlock, useEmergencyLock, useLockEverything } from './api.ts';
import { NextSteps } from './next-steps.tsx';

const EFFECTS = [
  ['payments', 'block'],
  ['card', 'freeze'],
  ['phones', 'phone'],
  ['bills', 'bill'],
] as const;

export function EmergencyLockScreen(): ReactNode {
  const lock = useEmergencyLock();
  if (!lock) return <Unlocked />;

  return lock.unlocksAt ? <Unlocking unlocksAt={lock.unlocksAt} /> : <Locked />;
}

function Unlocked(): ReactNode {
  const { t } = useTranslation('emergencyLock');

  return (
    <Screen header={<TopBar title={t('title')} />} footer={<LockButton label={t('title')} />}>
      <Intro title={t('offer.title')} text={t('offer.text')} />
      <Card>
        {EFFECTS.map(([effect, icon]) => (
          <Row
            key={effect}
            leading={<Badge icon={icon} />}
            title={t(`effects.${effect}.title`)}
            subtitle={t(`effects.${effect}.text`)}
          />
        ))}
      </Card>
    </Screen>
  );
}

function Locked(): ReactNode {
  const { t } = useTranslation('emergencyLock');
  const isPhoneNew = useNewUntil() !== undefined;
  const unlock = useAskToUnlock();

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <>
          <ErrorNotice error={unlock.error} />
          <ConfirmButton
            signs="askToUnlock"
            look="soft"
            icon="unlock"
            label={t('unlock')}
            onConfirmed={unlock.mutate}
            isBusy={unlock.isPending}
            isDisabled={isPhoneNew}
          />
        </>
      }
    >
      <Headline icon="lock" title={t('locked.title')} text={t('locked.text')} />
      <NewPhoneNotice about="unlocking" />
      <NextSteps />
    </Screen>
  );
}

function Unlocking({ unlocksAt }: { unlocksAt: string }): ReactNode {
  const { t } = useTranslation('emergencyLock');
  const { time } = useFormat();

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={<LockButton label={t('unlocking.keep')} />}
    >
      <Headline
        icon="waiting"
        tone="warning"
        title={t('unlocking.title', { time: time(new Date(unlocksAt)) })}
        text={t('unlocking.text')}
      >
        <Text variant="strong" isCentred>
          {t('unlocking.warning')}
        </Text>
      </Headline>
    </Screen>
  );
}

function LockButton({ label }: { label: string }): ReactNode {
  const lock = useLockEverything();

  return (
    <>
      <ErrorNotice error={lock.error} />
      <Button
        look="danger"
        label={label}
        onPress={() => lock.mutate()}
        isBusy={lock.isPending}
        isDisabled={useIsOffline()}
      />
    </>
  );
}
