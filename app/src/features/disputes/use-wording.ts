import { type Dispute, TAKE_BACK_NOTICE_DAYS } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { type Holding, holdingsOf, standingOf } from './standing.ts';

interface Words {
  title: string;
  text: string;
}

interface Wording extends Words {
  holdings: (Holding & Words)[];
  /** Until when the customer waits. Undefined once it has ended. */
  deadline: string | undefined;
}

/** The same words for a dispute on its own screen, on its payment's page and in the list. */
export function useWording(dispute: Dispute): Wording {
  const { t } = useTranslation('disputes');
  const { money, nearDate } = useFormat();
  const today = useToday();
  const pot = usePotOrMain(dispute.potId).name;

  const { route, claimedCents, finalCents, cameBackCents, takeBackOn, deadline } = dispute;
  const standing = standingOf(dispute);
  const amounts = {
    amount: money(claimedCents),
    missing: money(claimedCents - cameBackCents),
    back: money(finalCents + cameBackCents),
  };

  return {
    title: t(`standing.${standing}.title`, amounts),
    text:
      standing === 'asked' && route !== 'review'
        ? t([`asking.${route}`, 'standing.asked.text'])
        : t(`standing.${standing}.text`),
    holdings: holdingsOf(dispute).map((holding) => {
      const date = nearDate(takeBackOn ?? today, today);
      const facts = { amount: money(holding.cents), pot, date, days: TAKE_BACK_NOTICE_DAYS };

      return {
        ...holding,
        title: t(`holding.${holding.kind}.title`, facts),
        text: t(`holding.${holding.kind}.text`, facts),
      };
    }),
    deadline: deadline
      ? t(deadline < today ? 'isLate' : 'hearBy', { date: nearDate(deadline, today) })
      : undefined,
  };
}
