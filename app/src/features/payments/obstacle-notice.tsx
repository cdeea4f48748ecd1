import type { Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import type { Fault } from '../../i18n/error-texts.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { leftToday } from '../daily-limit/api.ts';
import { useRaiseText } from '../daily-limit/current-limit.tsx';
import { DebtNotice } from './debt-notice.tsx';
import { potToDrawOn } from './pot-to-draw-on.ts';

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

export function Shortfall({ pot, amountCents, text }: Payment & { text?: string }): ReactNode {
  const { t } = useTranslation(['payments', 'pots']);
  const { money } = useFormat();
  const navigation = useNavigation();
  const pots = useAccount((account) => account.pots);
  const state = useAccount((account) => account.state);

  const shortCents = amountCents - pot.balanceCents;
  const others = state === 'closed' ? [] : pots.filter(({ id }) => id !== pot.id);
  const source = potToDrawOn(others, shortCents);
  const move = { fromPotId: source?.id, toPotId: pot.id, amountCents: shortCents };

  return (
    <Notice
      icon="pot"
      title={t('obstacle.short', { pot: pot.name, amount: money(shortCents) })}
      text={text ?? t('obstacle.holds', { amount: money(pot.balanceCents) })}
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
  const dailyLimit = useAccount((account) => account.dailyLimit);

  return (
    <Notice
      title={t('leftToday', {
        amount: roundMoney(leftToday(dailyLimit)),
        limit: roundMoney(dailyLimit.limitCents),
      })}
      text={useRaiseText()}
      action={{ label: t('changeLimit'), onPress: () => navigation.navigate('DailyLimit') }}
    />
  );
}

function LeftOnNewPhone(): ReactNode {
  const { t } = useTranslation('payments', { keyPrefix: 'obstacle' });
  const { roundMoney, time } = useFormat();
  const limit = useAccount(({ newPhoneLimit }) => newPhoneLimit);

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
