import type { Day } from '@pots/contract';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { use, useEffect, useEffectEvent, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Button } from '../ui/button.tsx';
import { IsLockedContext } from '../ui/lock-contexts.ts';
import { Sheet } from '../ui/sheet.tsx';
import { useColours } from '../ui/theme.ts';
import type { DatePickerProps } from './device.ts';

export const DatePicker = Platform.OS === 'android' ? CalendarDialog : CalendarSheet;

/** Not the library's component, which resets the day that was tapped on every render. */
function CalendarDialog({ value, first, last, onPick, onClose }: DatePickerProps): ReactNode {
  const isLocked = use(IsLockedContext);
  const pick = useEffectEvent(onPick);
  const close = useEffectEvent(onClose);

  useEffect(() => {
    // A dialog is a window of its own, which would stay on top of the lock.
    if (isLocked) return close();

    DateTimePickerAndroid.open({
      ...calendarOf(value, first, last),
      onValueChange: (_, date) => pick(toDay(date)),
      onDismiss: () => close(),
    });
    return () => void DateTimePickerAndroid.dismiss('date');
  }, [isLocked, value, first, last]);

  return null;
}

function CalendarSheet({ title, value, first, last, onPick, onClose }: DatePickerProps): ReactNode {
  const { t, i18n } = useTranslation();
  const { accent } = useColours();
  const [shown, setShown] = useState(value);

  return (
    <Sheet title={title} onClose={onClose}>
      <DateTimePicker
        {...calendarOf(shown, first, last)}
        display="inline"
        locale={i18n.language}
        accentColor={accent}
        onValueChange={(_, date) => setShown(toDay(date))}
        style={{ alignSelf: 'center' }}
      />
      <Button label={t('done')} onPress={() => onPick(shown)} />
    </Sheet>
  );
}

interface Calendar {
  mode: 'date';
  value: Date;
  minimumDate?: Date;
  maximumDate?: Date;
}

function calendarOf(day: Day, first: Day | undefined, last: Day | undefined): Calendar {
  return {
    mode: 'date',
    value: toDate(day),
    minimumDate: first && toDate(first),
    maximumDate: last && toDate(last),
  };
}

// The calendar is drawn in the phone's zone, so a day goes in and out as noon there.
function toDate(day: Day): Date {
  return new Date(`${day}T12:00:00`);
}

function toDay(date: Date): Day {
  const utc = Date.UTC(date.getFullYear(), date.getMonth(), date.getDate());

  return new Date(utc).toISOString().slice(0, 10) as Day;
}
