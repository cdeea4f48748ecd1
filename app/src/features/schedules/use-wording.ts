import { addDays, type Day, type Schedule, type Timing } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useAccount, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';

const SHORTEST_MONTH_DAYS = 28;

interface Wording {
  /** "today", "tomorrow" or "on 25 March", for inside a sentence. */
  onDay: (day: Day) => string;
  /** "25th" */
  nth: (day: Day) => string;
  /** "Every month on the 25th" */
  rhythm: (timing: Timing) => string;
  /** What becomes of a day that not every month has. */
  shortMonths: (timing: Timing) => string | undefined;
  /** The payee, or the pot that is moved to. */
  recipient: (schedule: Schedule) => string;
}

export function useWording(): Wording {
  const { t } = useTranslation('schedules');
  const { nearDate, weekday } = useFormat();
  const today = useToday();
  const pots = useAccount((account) => account.pots);

  const nth = (day: Day): string => t(`nth.${suffixOf(dateOf(day))}`, { date: dateOf(day) });

  return {
    nth,

    onDay(day) {
      if (day === today) return t('day.today');

      return day === addDays(today, 1)
        ? t('day.tomorrow')
        : t('day.other', { date: nearDate(day, today) });
    },

    rhythm: ({ firstDay, every }) =>
      t(`rhythm.${every ?? 'once'}`, {
        weekday: weekday(firstDay),
        nth: nth(firstDay),
        date: nearDate(firstDay, every ? firstDay : today),
        defaultValue: t('rhythm.unknown'),
      }),

    shortMonths({ firstDay, every }) {
      const isAffected =
        every === 'year'
          ? firstDay.endsWith('-02-29')
          : (every === 'month' || every === 'quarter') && dateOf(firstDay) > SHORTEST_MONTH_DAYS;

      return isAffected ? t('shortMonths', { nth: nth(firstDay) }) : undefined;
    },

    recipient: ({ payeeName, toPotId }) =>
      payeeName ?? pots.find(({ id }) => id === toPotId)?.name ?? t('deletedPot'),
  };
}

function dateOf(day: Day): number {
  return new Date(day).getUTCDate();
}

// By hand, because Hermes has no `Intl.PluralRules`.
function suffixOf(date: number): 'st' | 'nd' | 'rd' | 'th' {
  const isTeen = date > 10 && date < 20;

  return (!isTeen && (['th', 'st', 'nd', 'rd'] as const)[date % 10]) || 'th';
}
