import type { Day, DayBalance, Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { size } from '../../ui/theme.ts';
import { usePotHistory } from './api.ts';
import { BalanceChart } from './balance-chart.tsx';
import { Celebration } from './celebration.tsx';
import { centsBehind, dayReached, type Plan, planOf, goalStatusOf } from './plan.ts';
import { MonthlyMoveOffer, useWantsMonthlyMove } from './scheduled-moves.tsx';

/** How a pot is doing against its target date. Nothing without one. */
export function GoalCard({ pot }: { pot: Pot }): ReactNode {
  const plan = planOf(pot);

  return plan && <Goal pot={pot} plan={plan} />;
}

function Goal({ pot, plan }: { pot: Pot; plan: Plan }): ReactNode {
  const query = usePotHistory(pot.id);
  const now = { day: useToday(), balanceCents: pot.balanceCents };
  const wantsMove = useWantsMonthlyMove(pot, plan);

  // Today comes from the pot, which shows a move before its history has reloaded.
  const earlier = query.data?.days.filter(({ day }) => day < now.day) ?? [];
  const reached = dayReached(pot, [...earlier, now]);

  // Only its history says whether a goal that is past its date was ever reached.
  const knowsStatus = query.data !== undefined || now.day <= plan.targetDate;

  return (
    <Card>
      {knowsStatus && <StatusRow plan={plan} now={now} reachedOn={reached?.day} />}
      <View style={{ paddingVertical: size.gap }}>
        {query.data ? (
          <BalanceChart
            colour={pot.colour}
            plan={plan}
            earlier={earlier}
            now={now}
            reached={reached}
          />
        ) : (
          <NotLoaded query={query} isSmall />
        )}
      </View>
      {wantsMove && <MonthlyMoveOffer pot={pot} plan={plan} />}
    </Card>
  );
}

interface StatusProps {
  plan: Plan;
  now: DayBalance;
  reachedOn: Day | undefined;
}

const FACES = {
  reached: { icon: 'celebrate', tone: 'accent' },
  onTrack: { icon: 'check', tone: 'accent' },
  behind: { icon: 'waiting', tone: 'warning' },
  overdue: { icon: 'calendar', tone: 'warning' },
} as const;

function StatusRow({ plan, now, reachedOn }: StatusProps): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'standing' });
  const { roundMoney, nearDate } = useFormat();

  const status = goalStatusOf(plan, now, reachedOn);
  const isJustReached = status === 'reached' && reachedOn === now.day;
  const title = t(status, { amount: roundMoney(centsBehind(plan, now)) });
  useAnnouncement(isJustReached ? title : undefined);

  const target = roundMoney(plan.targetCents);
  const badge = <Badge {...FACES[status]} />;

  return (
    <Row
      leading={isJustReached ? <Celebration>{badge}</Celebration> : badge}
      title={title}
      subtitle={
        status === 'reached' && reachedOn
          ? t('savedOn', { target, date: nearDate(reachedOn, now.day) })
          : t('goal', { target, date: nearDate(plan.targetDate, now.day) })
      }
    />
  );
}
