import type { Recall } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { IconName } from '../../ui/icon.tsx';
import type { Tone } from '../../ui/theme.ts';

interface Wording {
  icon: IconName;
  tone: Tone;
  title: string;
  text: string;
}

/** How a recall stands, for its own screen and for its payment's page. */
export function useWording({ state, transaction, answerBy }: Recall): Wording {
  const { t } = useTranslation('recalls');
  const { money, nearDate } = useFormat();
  const facts = {
    amount: money(transaction.amountCents),
    name: transaction.partyName ?? t('sender'),
    date: nearDate(answerBy, useToday()),
  };

  return {
    icon: 'returned',
    tone: state === 'asked' ? 'warning' : 'accent',
    title: t([`state.${state}.title`, 'state.unknown.title'], facts),
    text: t([`state.${state}.text`, 'state.unknown.text'], facts),
  };
}
