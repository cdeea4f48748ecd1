import {
  RETURN_TIME,
  type Collection,
  type CollectionObstacle,
  type Creditor,
} from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';
import { FillUpButton } from '../payments/fill-up-button.tsx';
import { AllowButton, TooNewToAllow } from './allow-button.tsx';

/** These do not wait for the evening. */
const RETURNED_AT_ONCE: CollectionObstacle[] = [
  'creditor_blocked',
  'account_blocked',
  'account_closed',
];

interface HoldUp {
  notice: ReactNode;
  /** The button that mends it, if one can. */
  mend?: ReactNode;
}

/** What keeps an announced collection from being paid, or would if it were due today. */
export function useHoldUp(collection: Collection, creditor?: Creditor): HoldUp | undefined {
  const { t } = useTranslation(['directDebits', 'cards']);
  const { money, nearDate, roundMoney } = useFormat();
  const navigation = useNavigation();
  const today = useToday();
  const pot = usePotOrMain(collection.potId);
  const isBlocked = useAccount(({ state }) => state === 'blocked');

  const { amountCents, dueDay } = collection;
  const shortCents = amountCents - pot.balanceCents;
  const obstacle = isBlocked
    ? 'account_blocked'
    : (collection.obstacle ?? (shortCents > 0 ? 'insufficient_funds' : undefined));
  if (!obstacle) return undefined;

  const date = nearDate(dueDay, today);
  const deadline = RETURNED_AT_ONCE.includes(obstacle)
    ? t(dueDay > today ? 'deadline.morning' : 'deadline.now', { date })
    : t(dueDay > today ? 'deadline.later' : 'deadline.today', { date, time: RETURN_TIME });

  const noticeOf = (title: string = t([`held.${obstacle}`, 'held.unknown'])): ReactNode => (
    <Notice icon="waiting" title={title} text={deadline} />
  );
  const allowing = (label: string, maxCents: number | null, title?: string): HoldUp => ({
    notice: (
      <>
        {noticeOf(title)}
        <TooNewToAllow />
      </>
    ),
    mend: creditor && (
      <AllowButton key={obstacle} creditor={creditor} maxCents={maxCents} label={label} />
    ),
  });
  const maxCents = creditor?.maxCents ?? null;

  switch (obstacle) {
    case 'awaits_approval':
      return allowing(t('creditor.approve'), maxCents);
    case 'creditor_blocked':
      return allowing(t('creditor.unblock'), maxCents);
    case 'over_maximum':
      return allowing(
        t('maximum.raise', { amount: roundMoney(amountCents) }),
        amountCents,
        maxCents ? t('overMaximum', { amount: roundMoney(maxCents) }) : undefined,
      );
    case 'insufficient_funds':
      // The money is there, and the bank is about to pay.
      if (shortCents <= 0) return undefined;

      return {
        notice: noticeOf(t('short', { pot: pot.name, amount: money(shortCents) })),
        mend: <FillUpButton key={shortCents} pot={pot} amountCents={shortCents} />,
      };
    case 'payments_stopped':
      return {
        notice: (
          <Notice icon="pause" title={t('held.payments_stopped')} text={t('deadline.none')} />
        ),
      };
    case 'amount_owed':
      return {
        notice: noticeOf(),
        mend: <Button label={t('cards:debt.repay')} onPress={() => navigation.navigate('Repay')} />,
      };
    default:
      return { notice: noticeOf() };
  }
}
