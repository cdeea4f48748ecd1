import type { Schedule } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice, faultOf } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useScheduleChange } from './api.ts';
import { useWording } from './use-wording.ts';

interface Props {
  schedule: Schedule;
  onClose: () => void;
}

export function StopQuestion({ schedule, onClose }: Props): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'stop' });
  const { money } = useFormat();
  const { recipient } = useWording();

  const stop = useScheduleChange(
    schedule,
    (api) => api.stopSchedule({ scheduleId: schedule.id }),
    // That it has ended proves nothing: its last payment may have gone instead.
    () => false,
  );

  return (
    <Sheet title={t('question')} onClose={onClose}>
      <Text colour="muted" isCentred>
        {t('text', { amount: money(schedule.amountCents), name: recipient(schedule) })}
      </Text>
      <ErrorNotice
        error={stop.error}
        text={faultOf(stop.error) === 'schedule_ended' ? t('tooLate') : undefined}
      />
      <Button
        look="danger"
        label={t('action')}
        onPress={() => stop.mutate(undefined, { onSuccess: onClose })}
        isDisabled={useIsOffline()}
        isBusy={stop.isPending}
      />
      <Button look="plain" label={t('keep')} onPress={onClose} />
    </Sheet>
  );
}
