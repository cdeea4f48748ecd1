import { daysBetween, type Day } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';

interface Days {
  /** "Tomorrow", or "28 March". */
  label: (day: Day) => string;
  /** "tomorrow", or "on 28 March". */
  when: (day: Day) => string;
}

/** Words the days ahead. They are too near to need their year. */
export function useDays(): Days {
  const { t } = useTranslation('forecast');
  const { dayAndMonth } = useFormat();
  const today = useToday();
  const nameOf = (day: Day): 'today' | 'tomorrow' | undefined =>
    (['today', 'tomorrow'] as const)[daysBetween(today, day)];

  return {
    label(day) {
      const name = nameOf(day);
      return name ? t(name) : dayAndMonth(day);
    },
    when: (day) => t(`when.${nameOf(day) ?? 'later'}`, { date: dayAndMonth(day) }),
  };
}
