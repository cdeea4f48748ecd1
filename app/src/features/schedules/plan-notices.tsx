import type { Day, Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { leftToday } from '../daily-limit/api.ts';
import { Shortfall } from '../payments/obstacle-notice.tsx';
import { useNewUntil } from '../security/api.ts';
import { lastTryOf } from './timing.ts';

interface Plan {
  amountCents: number;
  firstDay: Day;
}

/** A later payment may be more than its pot holds. One that goes today would have to wait. */
export function StartsShortNotice({ pot, amountCents, firstDay }: Plan & { pot: Pot }): ReactNode {
  const { t } = useTranslation('schedules');
  const { nearDate } = useFormat();
  const today = useToday();

  if (firstDay > today || amountCents <= pot.balanceCents) return null;

  const text = t('notice.short', { lastTry: nearDate(lastTryOf(firstDay), today) });
  return <Shortfall pot={pot} amountCents={amountCents} text={text} />;
}

export function OverLimitNotice({ amountCents, firstDay }: Plan): ReactNode {
  const { t } = useTranslation(['schedules', 'payments']);
  const { roundMoney } = useFormat();
  const navigation = useNavigation();
  const dailyLimit = useAccount((account) => account.dailyLimit);
  const startsToday = firstDay <= useToday();

  const { limitCents } = dailyLimit.raise ?? dailyLimit;
  const isOver = amountCents > limitCents;
  if (!isOver && !(startsToday && amountCents > leftToday(dailyLimit))) return null;

  return (
    <Notice
      icon="limit"
      title={t(isOver ? 'notice.overLimit' : 'notice.overToday', { limit: roundMoney(limitCents) })}
      text={t(isOver ? 'notice.overLimitText' : 'notice.overTodayText')}
      action={{
        label: t('payments:obstacle.changeLimit'),
        onPress: () => navigation.navigate('DailyLimit'),
      }}
    />
  );
}

export function PhoneTooNewNotice(): ReactNode {
  const { t } = useTranslation(['schedules', 'security']);
  const { time } = useFormat();
  const newUntil = useNewUntil();
  if (!newUntil) return null;

  return (
    <Notice
      icon="waiting"
      title={t('security:newPhone.title', { time: time(new Date(newUntil)) })}
      text={t('notice.newPhone')}
    />
  );
}
