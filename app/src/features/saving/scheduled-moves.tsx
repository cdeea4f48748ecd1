import type { Pot, Schedule } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { useSchedules } from '../schedules/api.ts';
import { nextPayday } from '../schedules/timing.ts';
import { useWording } from '../schedules/use-wording.ts';
import { monthlyMoves, neededEachMonth, type Plan } from './plan.ts';

/** The moves that fill a pot. Main saves the other way round, so for it those that leave it too. */
export function useScheduledMoves({ id, isMain }: Pot): Schedule[] | undefined {
  return useSchedules().data?.filter(
    ({ potId, toPotId }) => toPotId === id || (isMain && toPotId !== null && potId === id),
  );
}

export function ScheduleMoveRow({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'scheduled' });
  const navigation = useNavigation();

  return (
    <Row
      leading={<Badge icon="periodic" />}
      title={t('title')}
      subtitle={t('text')}
      onPress={() => navigation.navigate('ScheduleMove', pot.isMain ? {} : { toPotId: pot.id })}
      isDisabled={useIsOffline()}
    />
  );
}

/** Whether to offer a target's monthly amount as a scheduled move: not if the pot fills by itself. */
export function useWantsMonthlyMove(pot: Pot, { targetCents, targetDate }: Plan): boolean {
  const isAhead = useToday() < targetDate && pot.balanceCents < targetCents;
  const hasNoMove = useScheduledMoves(pot)?.length === 0;
  const isPossible = useAccount(
    ({ state, incomeSplit }) =>
      state !== 'closed' && !incomeSplit?.shares.some(({ potId }) => potId === pot.id),
  );

  return isAhead && hasNoMove && isPossible && !pot.isMain;
}

export function MonthlyMoveOffer({ pot, plan }: { pot: Pot; plan: Plan }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'scheduled' });
  const { roundMoney } = useFormat();
  const { nth } = useWording();
  const navigation = useNavigation();
  const today = useToday();

  const amountCents = neededEachMonth(plan, { day: today, balanceCents: pot.balanceCents });
  const timing = monthlyMoves(plan, today, nextPayday(today));
  const words = { amount: roundMoney(amountCents), pot: pot.name, nth: nth(timing.firstDay) };

  return (
    <Row
      leading={<Badge icon="periodic" />}
      title={t('offer', words)}
      subtitle={t('offerText')}
      onPress={() => navigation.navigate('ScheduleMove', { toPotId: pot.id, amountCents, timing })}
      isDisabled={useIsOffline()}
    />
  );
}
