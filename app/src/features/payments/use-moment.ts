import { dayOf, daysBetween } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';

/** Words an instant as "Yesterday, 21:42" or "12 March, 21:42". */
export function useMoment(): (instant: string, isMidLine?: boolean) => string {
  const { t } = useTranslation('activity');
  const { nearDate, time } = useFormat();
  const today = useToday();

  return (instant, isMidLine) => {
    const day = dayOf(new Date(instant));
    const word = [t('today'), t('yesterday')][daysBetween(day, today)];
    const name = (isMidLine ? word?.toLowerCase() : word) ?? nearDate(day, today);

    return `${name}, ${time(new Date(instant))}`;
  };
}
