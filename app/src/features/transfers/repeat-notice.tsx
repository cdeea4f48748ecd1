import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { Notice } from '../../ui/notice.tsx';
import { useTransfersTo } from '../payees/api.ts';
import { isSameBill } from '../payees/past-transfers.ts';
import { useSchedules } from '../schedules/api.ts';
import { useWording } from '../schedules/use-wording.ts';
import { dayPaidBefore } from './paid-before.ts';

/** Warns of paying a bill twice. Nothing waits for it, and without an answer it says nothing. */
export function RepeatNotice({
  transfer,
}: {
  transfer: AccountRoutes['ReviewTransfer'];
}): ReactNode {
  const { t } = useTranslation('transfers', { keyPrefix: 'repeat' });
  const { money } = useFormat();
  const { onDay } = useWording();
  const navigation = useNavigation();

  const paidOn = dayPaidBefore(transfer, useTransfersTo(transfer.iban).data ?? [], useToday());
  const schedule = useSchedules().data?.find(
    (one) => one.id !== transfer.replaced?.id && one.nextDay && isSameBill(one, transfer),
  );

  return (
    <>
      {paidOn && (
        <Notice
          icon="again"
          title={t('paid', { onDay: onDay(paidOn) })}
          text={t('paidText', { amount: money(transfer.amountCents) })}
        />
      )}
      {schedule?.nextDay && (
        <Notice
          icon="periodic"
          title={t('scheduled')}
          text={
            schedule.obstacle ? t('waits') : t('scheduledText', { onDay: onDay(schedule.nextDay) })
          }
          action={{
            label: t('open'),
            onPress: () => navigation.navigate('Schedule', { scheduleId: schedule.id }),
          }}
        />
      )}
    </>
  );
}
