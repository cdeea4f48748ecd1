import { daysBetween, type Pot, type SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { ConfirmButton } from '../auth/passcode/confirm-button.tsx';
import { usePotChange } from '../pots/api.ts';
import { usePotLock } from './api.ts';

interface Props {
  potId: string;
  lock: NonNullable<Pot['lock']>;
}

/** Starts the day's wait that opens a locked pot, or calls it off. */
export function EarlyOpening({ potId, lock }: Props): ReactNode {
  const opensTomorrowAnyway = daysBetween(useToday(), lock.until) <= 1;
  if (lock.isOpeningEarly) return <KeepLocked potId={potId} lock={lock} />;

  return !opensTomorrowAnyway && <OpenEarly potId={potId} />;
}

function OpenEarly({ potId }: Pick<Props, 'potId'>): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'lock' });
  const open = usePotChange(
    (api, key: SigningKey) => api.openPotEarly({ potId }, key),
    ({ id, lock }) => id === potId && (lock?.isOpeningEarly ?? true),
  );

  return (
    <>
      <ErrorNotice error={open.error} />
      <ConfirmButton
        signs="openPotEarly"
        look="soft"
        icon="unlock"
        label={t('openEarly')}
        onConfirmed={open.mutate}
        isBusy={open.isPending}
      />
    </>
  );
}

function KeepLocked({ potId, lock: { until } }: Props): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'lock' });
  const { date } = useFormat();
  const keep = usePotLock(potId);

  return (
    <>
      <ErrorNotice error={keep.error} />
      <Button
        look="soft"
        label={t('keep', { date: date(until) })}
        onPress={() => keep.mutate(until)}
        isDisabled={useIsOffline()}
        isBusy={keep.isPending}
      />
    </>
  );
}
