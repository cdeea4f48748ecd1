import { addDays, type Day, nextDayOf, type Schedule, type SigningKey } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Inline } from '../../ui/stack.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { useNewUntil } from '../security/api.ts';
import { useScheduleChange } from './api.ts';
import { PhoneTooNewNotice } from './plan-notices.tsx';
import { StopQuestion } from './stop-question.tsx';
import { isUnderstood, shownTiming, skipAhead } from './timing.ts';

/**
 * Change, skip, pause, resume and stop. Only what makes a transfer go again is signed. It stays for
 * a schedule that ends, to say so if a tap came too late.
 */
export function ScheduleControls({ schedule }: { schedule: Schedule }): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'control' });
  const today = useToday();
  const openForm = useOpenForm(schedule);
  const [isStopping, setIsStopping] = useState(false);

  const { id: scheduleId, state, toPotId, nextDay, skippedDay } = schedule;
  const isKnown = isUnderstood(schedule);
  const isHeld = state === 'paused' || skipAhead(schedule, today) !== undefined;
  const canResume = isHeld && isKnown && nextDayOf(schedule, today) !== null;
  // Skipping the last one would end it for good, which is what Stop asks about.
  const skippable = isKnown && !isHeld && nextDay && nextDayOf(schedule, addDays(nextDay, 1));
  const isPhoneTooNew = useNewUntil() !== undefined && !toPotId;

  const skip = useScheduleChange(
    schedule,
    (api, day: Day) => api.skipSchedule({ scheduleId, day }),
    (day) => day === skippedDay && day !== nextDay,
  );
  const pause = useScheduleChange(
    schedule,
    (api) => api.pauseSchedule({ scheduleId }),
    () => state === 'paused',
  );
  const resume = useScheduleChange(
    schedule,
    (api, key: SigningKey | undefined) =>
      key
        ? api.resumeScheduledTransfer({ scheduleId }, key)
        : api.resumeScheduledMove({ scheduleId }),
    () => !isHeld,
  );
  const resumeLabel = t(state === 'paused' ? 'resume' : 'undoSkip');
  const confirmation = useConfirmation(resumeLabel, 'resumeScheduledTransfer');

  const changes = [skip, pause, resume];
  const latest = changes.reduce((a, b) => (b.submittedAt > a.submittedAt ? b : a));
  const isDisabled = useIsOffline() || latest.isPending;
  const button = { look: 'soft', isCompact: true, isDisabled } as const;

  return (
    <>
      {canResume && (
        <Button
          icon="resume"
          label={resumeLabel}
          onPress={() => (toPotId ? resume.mutate(undefined) : confirmation.ask(resume.mutate))}
          isDisabled={isDisabled || isPhoneTooNew}
          isBusy={resume.isPending}
        />
      )}
      {canResume && isPhoneTooNew && <PhoneTooNewNotice />}

      {state !== 'ended' && (
        <Inline wraps gap={8}>
          {isKnown && <Button {...button} label={t('change')} onPress={openForm} />}
          {skippable && (
            <Button
              {...button}
              label={t('skip')}
              onPress={() => skip.mutate(nextDay)}
              isBusy={skip.isPending}
            />
          )}
          {state === 'active' && (
            <Button
              {...button}
              label={t('pause')}
              onPress={() => pause.mutate()}
              isBusy={pause.isPending}
            />
          )}
          <Button {...button} look="danger" label={t('stop')} onPress={() => setIsStopping(true)} />
        </Inline>
      )}
      <ErrorNotice error={latest.error} />

      {confirmation.sheet}
      {isStopping && <StopQuestion schedule={schedule} onClose={() => setIsStopping(false)} />}
    </>
  );
}

function useOpenForm(schedule: Schedule): () => void {
  const navigation = useNavigation();
  const today = useToday();
  const { id, potId, amountCents, payeeName, iban, description, reference } = schedule;

  return () => {
    if (!payeeName || !iban) return navigation.navigate('ScheduleMove', { scheduleId: id });

    navigation.navigate('Transfer', {
      potId,
      amountCents,
      payeeName,
      iban,
      description,
      reference,
      timing: shownTiming(schedule, today),
      replaced: schedule,
    });
  };
}
