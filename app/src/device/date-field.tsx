import type { Day } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../i18n/format.ts';
import { Chip } from '../ui/button.tsx';
import { ChoiceBox } from '../ui/select-field.tsx';
import { Inline } from '../ui/stack.tsx';
import { useDevice } from './use-device.ts';

export interface DateFieldProps {
  label: string;
  value: Day | null | undefined;
  /** Where the calendar opens while there is no value. */
  today: Day;
  first?: Day;
  last?: Day;
  /** Likely days, each one tap away. */
  shortcuts?: { label: string; day: Day }[];
  onChange: (day: Day) => void;
}

/** Looks like a text field, and opens the phone's own calendar. */
export function DateField({
  label,
  value,
  today,
  shortcuts = [],
  onChange,
  ...range
}: DateFieldProps): ReactNode {
  const { t } = useTranslation();
  const { date } = useFormat();
  const device = useDevice();
  const [isOpen, setIsOpen] = useState(false);
  const offered = shortcuts.filter(({ day }) => within(range, day) === day);

  function pick(day: Day): void {
    setIsOpen(false);
    onChange(day);
  }

  return (
    <>
      <ChoiceBox
        label={label}
        text={value ? date(value) : t('chooseDate')}
        icon="calendar"
        onPress={() => setIsOpen(true)}
      />
      {offered.length > 0 && (
        <Inline wraps gap={8} style={{ rowGap: 0, marginVertical: -6 }}>
          {offered.map(({ day, ...chip }) => (
            <Chip
              key={chip.label}
              {...chip}
              isActive={day === value}
              onPress={() => onChange(day)}
            />
          ))}
        </Inline>
      )}
      {isOpen && (
        <device.DatePicker
          {...range}
          title={label}
          value={within(range, value ?? today)}
          onPick={pick}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}

function within({ first, last }: { first?: Day; last?: Day }, day: Day): Day {
  if (first && day < first) return first;

  return last && day > last ? last : day;
}
