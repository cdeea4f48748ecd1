import {
  addDays,
  addMonths,
  limits,
  monthOf,
  rhythms,
  type Schedule,
  type Timing,
} from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { DateField } from '../../device/date-field.tsx';
import { useFormat } from '../../i18n/format.ts';
import { Button, Chip } from '../../ui/button.tsx';
import { FieldError } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { timingFault, timingToSave } from './timing.ts';
import { useWording } from './use-wording.ts';

interface Props {
  timing: Timing;
  replaced: Schedule | undefined;
  onChange: (timing: Timing) => void;
  onClose: () => void;
}

/** Each choice goes to the form at once, so closing the sheet loses nothing. */
export function TimingSheet({ timing, replaced, onChange, onClose }: Props): ReactNode {
  const { t } = useTranslation(['schedules', 'errors', 'ui']);
  const { nearDate } = useFormat();
  const today = useToday();
  const nextMonth = addMonths(monthOf(today), 1);
  const fault = timingFault(timing, replaced, today);
  const note = useWording().shortMonths(timingToSave(timing, replaced, today));

  return (
    <Sheet
      title={t('when.title')}
      onClose={onClose}
      footer={<Button label={t('ui:done')} onPress={onClose} isDisabled={fault !== undefined} />}
    >
      <DateField
        label={t(timing.every ? (replaced ? 'plan.next' : 'plan.first') : 'plan.date')}
        value={timing.firstDay}
        today={today}
        first={today}
        last={addMonths(today, limits.scheduleAheadMonths)}
        shortcuts={[
          { label: t('when.today'), day: today },
          { label: t('when.tomorrow'), day: addDays(today, 1) },
          { label: nearDate(nextMonth, nextMonth), day: nextMonth },
        ]}
        onChange={(firstDay) => onChange({ ...timing, firstDay })}
      />
      <FieldError text={fault === 'date_too_early' ? t(`errors:${fault}`) : undefined} />

      <RhythmChoice timing={timing} onChange={onChange} />
      {note && <Text colour="muted">{note}</Text>}

      {timing.every && <EndField timing={timing} onChange={onChange} />}
      <FieldError text={fault === 'ends_before_start' ? t(`errors:${fault}`) : undefined} />
    </Sheet>
  );
}

type FieldProps = Pick<Props, 'timing' | 'onChange'>;

function RhythmChoice({ timing, onChange }: FieldProps): ReactNode {
  const { t } = useTranslation('schedules');

  return (
    <Stack gap={2} style={{ marginTop: 8 }}>
      <Text variant="label" colour="muted">
        {t('plan.howOften')}
      </Text>
      <Inline wraps gap={8} role="radiogroup" aria-label={t('plan.howOften')} style={{ rowGap: 0 }}>
        {[null, ...rhythms].map((every) => (
          <Chip
            key={every ?? 'once'}
            role="radio"
            label={t(`every.${every ?? 'once'}`)}
            isActive={every === timing.every}
            onPress={() => onChange({ ...timing, every, lastDay: every && timing.lastDay })}
          />
        ))}
      </Inline>
    </Stack>
  );
}

function EndField({ timing, onChange }: FieldProps): ReactNode {
  const { t } = useTranslation('schedules');
  const { firstDay, lastDay } = timing;

  return (
    <>
      <DateField
        label={t('when.end')}
        value={lastDay}
        today={firstDay}
        first={firstDay}
        onChange={(day) => onChange({ ...timing, lastDay: day })}
      />
      {lastDay && (
        <Button
          look="plain"
          label={t('when.removeEnd')}
          onPress={() => onChange({ ...timing, lastDay: null })}
        />
      )}
    </>
  );
}
