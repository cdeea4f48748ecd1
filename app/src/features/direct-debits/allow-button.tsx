import type { Creditor } from '@pots/contract';
import type { ComponentProps, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { ErrorNotice, FieldError, Notice } from '../../ui/notice.tsx';
import { ConfirmButton } from '../auth/passcode/confirm-button.tsx';
import { useEmergencyLock } from '../emergency-lock/api.ts';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { useNewUntil } from '../security/api.ts';
import { useAllowCreditor } from './api.ts';

interface Props extends Pick<ComponentProps<typeof ConfirmButton>, 'label' | 'look'> {
  creditor: Creditor;
  maxCents: number | null;
  onAllowed?: () => void;
}

/** Approves, unblocks or raises a maximum, with the passcode. It goes with a `TooNewToAllow`. */
export function AllowButton({ creditor, maxCents, onAllowed, ...button }: Props): ReactNode {
  const { t } = useTranslation('directDebits');
  const allow = useAllowCreditor(creditor.creditorId);
  const isNewPhone = useNewUntil() !== undefined;
  const isLocked = useEmergencyLock() !== undefined;
  const isPotLocked = usePotOrMain(creditor.potId).lock !== null;

  return (
    <>
      <ErrorNotice error={allow.error} />
      <FieldError text={isPotLocked ? t('creditor.potIsLocked') : undefined} isCentred />
      <ConfirmButton
        {...button}
        onConfirmed={(key) => allow.mutate({ maxCents, key }, { onSuccess: onAllowed })}
        isBusy={allow.isPending}
        isDisabled={isNewPhone || isLocked || isPotLocked}
      />
    </>
  );
}

export function TooNewToAllow(): ReactNode {
  const { t } = useTranslation(['directDebits', 'security']);
  const { time } = useFormat();
  const newUntil = useNewUntil();
  if (!newUntil) return <LockNotice />;

  return (
    <Notice
      icon="waiting"
      title={t('security:newPhone.title', { time: time(new Date(newUntil)) })}
      text={t('newPhone')}
    />
  );
}
