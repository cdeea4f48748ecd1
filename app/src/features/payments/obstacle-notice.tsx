import type { Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/overview.ts';
import type { Fault } from '../../i18n/error-texts.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { DebtNotice } from '../cards/home-rows.tsx';
import { useRaiseText } from '../daily-limit/current-limit.tsx';
import { potToDrawOn } from './pot-to-draw-on.ts';
import { leftToday } from './amount-rules.ts';

interface Payment {
  pot: Pot;
  amountCents: number;
}

/** The figures behind what stops a payment, and the way to change them. */
export function ObstacleNotice({
  obstacle,
  ...payment
}: Payment & { obstacle: Fault | undefined }): ReactNode {
  if (obstacle === 'insufficient_funds') return <Shortfall {...payment} />;
  if (obstacle === 'amount_owed') return <DebtNotice />;
  if (obstacle === 'daily_limit_exceeded') return <LeftToday />;
  if (obstacle === 'new_phone_limit_exceeded') return <LeftOnNewPhone />;

  return null;
}

function Shortfall({ pot, amountCents }: Payment): ReactNode {
  const { t } = useTranslation(['payments', 'pots']);
  const { money } = useFormat();
  const navigation = useNavigation();
  const { pots, state } = useAccount();

  const shortCents = amountCents - pot.balanceCents;
  const others = state === 'closed' ? [] : pots.filter(({ id }) => id !== pot.id);
  const source = potToDrawOn(others, shortCents);
  const move = { fromPotId: source?.id, toPotId: pot.id, amountCents: shortCents };

  return (
    <Notice
      icon="pot"
      title={t('obstacle.short', { pot: pot.name, amount: money(shortCents) })}
      text={t('obstacle.holds', { amount: money(pot.balanceCents) })}
      action={
        source && { label: t('pots:move.title'), onPress: () => navigation.navigate('Move', move) }
      }
    />
  );
}

function LeftToday(): ReactNode {
  const { t } = useTranslation('payments', { keyPrefix: 'obstacle' });
  const { roundMoney } = useFormat();
  const navigation = useNavigation();
  const account = useAccount();

  return (
    <Notice
      title={t('leftToday', {
        amount: roundMoney(leftToday(account)),
        limit: roundMoney(account.dailyLimit.limitCents),
      })}
      text={useRaiseText()}
      action={{ label: t('changeLimit'), onPress: () => navigation.navigate('DailyLimit') }}
    />
  );
}

function LeftOnNewPhone(): ReactNode {
  const { t } = useTranslation('payments', { keyPrefix: 'obstacle' });
  const { roundMoney, time } = useFormat();
  const { newPhoneLimit: limit } = useAccount();

  return (
    limit && (
      <Notice
        icon="waiting"
        title={t('leftOnPhone', { amount: roundMoney(limit.leftCents) })}
        text={t('phoneLimitEnds', { time: time(new Date(limit.endsAt)) })}
      />
    )
  );
}
