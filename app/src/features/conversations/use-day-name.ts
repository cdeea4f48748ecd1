import { dayOf, daysBetween, type Day } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';

/** Words an instant's day as "Yesterday" or "12 March". It needs no account, as an applicant has none. */
export function useDayName(today: Day): (instant: string) => string {
  const { t } = useTranslation('activity');
  const { nearDate } = useFormat();

  return (instant) => {
    const day = dayOf(new Date(instant));

    return [t('today'), t('yesterday')][daysBetween(day, today)] ?? nearDate(day, today);
  };
}
