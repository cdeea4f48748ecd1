import { dayOf, type Pot } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';

/** Words a lock by when it ends. */
export function useLockText(): (lock: NonNullable<Pot['lock']>) => string {
  const { t } = useTranslation('pots');
  const format = useFormat();
  const today = useToday();

  return ({ until, opensAt, isOpeningEarly }) => {
    if (!isOpeningEarly) return t('lockedUntil', { date: format.nearDate(until, today) });

    const moment = new Date(opensAt);
    return t('opensAt', { date: format.nearDate(dayOf(moment), today), time: format.time(moment) });
  };
}
