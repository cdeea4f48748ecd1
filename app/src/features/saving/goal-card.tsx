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
import { centsBehind, dayReached, type Plan, planOf, standingOf } from './plan.ts';

/** How a pot is doing against its target date. Nothing without one. */
export function GoalCard({ pot }: { pot: Pot }): ReactNode {
  const plan = planOf(pot);

  return plan && <Goal pot={pot} plan={plan} />;
}

function Goal({ pot, plan }: { pot: Pot; plan: Plan }): ReactNode {
  const query = usePotHistory(pot.id);
  const now = { day: useToday(), balanceCents: pot.balanceCents };

  // Today comes from the pot, which shows a move before its history has reloaded.
  const earlier = query.data?.days.filter(({ day }) => day < now.day) ?? [];
  const reached = dayReached(pot, [...earlier, now]);

  // Only its history says whether a goal that is past its date was ever reached.
  const knowsStanding = query.data !== undefined || now.day <= plan.targetDate;

  return (
    <Card>
      {knowsStanding && <StandingRow plan={plan} now={now} reachedOn={reached?.day} />}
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
    </Card>
  );
}

interface StandingProps {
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

function StandingRow({ plan, now, reachedOn }: StandingProps): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'standing' });
  const { roundMoney, nearDate } = useFormat();

  const standing = standingOf(plan, now, reachedOn);
  const isNews = standing === 'reached' && reachedOn === now.day;
  const title = t(standing, { amount: roundMoney(centsBehind(plan, now)) });
  useAnnouncement(isNews ? title : undefined);

  const target = roundMoney(plan.targetCents);
  const badge = <Badge {...FACES[standing]} />;

  return (
    <Row
      leading={isNews ? <Celebration>{badge}</Celebration> : badge}
      title={title}
      subtitle={
        standing === 'reached' && reachedOn
          ? t('savedOn', { target, date: nearDate(reachedOn, now.day) })
          : t('goal', { target, date: nearDate(plan.targetDate, now.day) })
      }
    />
  );
}
