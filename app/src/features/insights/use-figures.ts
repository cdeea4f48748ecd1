import type { Day } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import type { Figure } from './api.ts';

/** Opens the payments behind one of a month's figures. */
export function useOpenFigure(month: Day): (title: string, figure: Figure) => void {
  const navigation = useNavigation();

  return (title, figure) => navigation.navigate('MonthLines', { month, title, figure });
}

/** Refunds can outweigh a month's spending. */
export function useSpentText(): (outCents: number) => string {
  const { t } = useTranslation('insights');
  const { aboutMoney } = useFormat();

  return (cents) => (cents < 0 ? t('back', { amount: aboutMoney(-cents) }) : aboutMoney(cents));
}

export function useCountText(): (count: number) => string {
  const { t, i18n } = useTranslation('insights');

  return (count) =>
    count === 1 ? t('onePayment') : t('payments', { number: count.toLocaleString(i18n.language) });
}
