import { dayOf, daysBetween } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';

/** Words an instant as "yesterday, 21:42" or "12 March, 21:42". */
export function useMoment(): (instant: string) => string {
  const { t } = useTranslation('story');
  const { nearDate, time } = useFormat();
  const today = useToday();

  return (instant) => {
    const day = dayOf(new Date(instant));
    const name = [t('today'), t('yesterday')][daysBetween(day, today)] ?? nearDate(day, today);

    return `${name}, ${time(new Date(instant))}`;
  };
}
