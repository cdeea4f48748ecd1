import type { Pot } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { neededEachMonth, planOf } from './plan.ts';

/** What is left to save: by the month while a target date lies ahead, and otherwise in all. */
export function useRestText(pot: Pot): string {
  const { t } = useTranslation('pots');
  const { roundMoney, nearMonth } = useFormat();
  const today = useToday();

  const plan = planOf(pot);
  const restCents = (pot.targetCents ?? 0) - pot.balanceCents;
  if (restCents <= 0) return t('reached');
  if (!plan || plan.targetDate < today) return t('toGo', { amount: roundMoney(restCents) });

  return t('eachMonth', {
    amount: roundMoney(neededEachMonth(plan, { day: today, balanceCents: pot.balanceCents })),
    month: nearMonth(plan.targetDate, today),
  });
}
