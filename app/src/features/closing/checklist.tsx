import type { LooseEnds } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Paragraph } from '../../ui/card.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { ConfirmButton } from '../auth/passcode/confirm-button.tsx';
import { useEmergencyLock } from '../emergency-lock/api.ts';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { useBills } from '../pots/bills.ts';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { useCloseAccount, useGatherInMain } from './api.ts';
import { type Step, useSteps } from './steps.ts';
import { StopBillsSheet } from './stop-bills-sheet.tsx';

interface Props {
  looseEnds: LooseEnds;
  isOutdated: boolean;
}

/** Its main action is always the next step, and at last the closing itself. */
export function Checklist({ looseEnds, isOutdated }: Props): ReactNode {
  const { t } = useTranslation(['closing', 'errors']);
  const isBlocked = useAccount(({ state }) => state === 'blocked');
  const isNewPhone = useNewUntil() !== undefined;
  const isLocked = useEmergencyLock() !== undefined;
  const isDisabled = useIsOffline() || isBlocked || isLocked || isNewPhone;

  const gather = useGatherInMain();
  const close = useCloseAccount();
  const isBusy = isOutdated || gather.isPending || close.isPending;

  const hasCreditors = Boolean(useBills().data?.creditors.length);
  const [isReviewing, setIsReviewing] = useState(false);
  // Also when the reply to stopping them is lost.
  if (isReviewing && looseEnds.schedules + looseEnds.announcedCollections === 0)
    setIsReviewing(false);

  const steps = useSteps(looseEnds, {
    gather: () => gather.mutate(looseEnds),
    reviewBills: () => setIsReviewing(true),
  });
  const next = steps.find(({ toDo }) => toDo)?.toDo;

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <>
          <ErrorNotice error={next ? gather.error : close.error} />
          {next ? (
            <Button
              label={next.label}
              onPress={next.onPress}
              isBusy={isBusy}
              isDisabled={isDisabled}
            />
          ) : (
            <ConfirmButton
              signs="closeAccount"
              look="danger"
              label={t('title')}
              onConfirmed={close.mutate}
              isBusy={isBusy}
              isDisabled={isDisabled}
            />
          )}
        </>
      }
    >
      {isBlocked && <Notice icon="lock" title={t('errors:account_blocked')} />}
      <LockNotice />
      <NewPhoneNotice about="closing" />
      {next ? (
        <Text colour="muted">{t('intro')}</Text>
      ) : (
        <Card>
          <Paragraph title={t('afterwards.title')} text={t('afterwards.text')} />
          {hasCreditors && <Paragraph title={t('creditors.title')} text={t('creditors.text')} />}
        </Card>
      )}

      <Card>
        {steps.map((step) => (
          <StepRow key={step.title} {...step} isDisabled={isDisabled || isBusy} />
        ))}
      </Card>
      {isReviewing && <StopBillsSheet onClose={() => setIsReviewing(false)} />}
    </Screen>
  );
}

function StepRow({ title, icon, toDo, isDisabled }: Step & { isDisabled: boolean }): ReactNode {
  const { t } = useTranslation();
  if (!toDo) return <Row leading={<Badge icon="check" />} title={title} subtitle={t('done')} />;

  return (
    <Row
      leading={<Badge icon={icon} tone="warning" />}
      title={title}
      subtitle={toDo.text}
      onPress={toDo.onPress}
      isDisabled={isDisabled}
    />
  );
}
