import type { Day, Timing } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { comingDays } from './timing.ts';
import { useWording } from './use-wording.ts';

const DAYS_SHOWN = 3;

interface Props {
  timing: Timing;
  /** Where its days start. Null lists none. */
  from: Day | null;
  /** What the first of those days is called. */
  which: 'first' | 'next';
}

/** A plan in plain words, and the days that come of it. */
export function PlanCard({ timing, from, which }: Props): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'plan' });
  const format = useFormat();
  const { rhythm, shortMonths } = useWording();
  const today = useToday();

  const { every, lastDay } = timing;
  const near = (day: Day): string => format.nearDate(day, today);
  const [first, ...later] = every && from ? comingDays(timing, from, DAYS_SHOWN) : [];

  return (
    <Card>
      <Row
        leading={<Badge icon={every ? 'periodic' : 'upcoming'} />}
        title={rhythm(timing)}
        subtitle={shortMonths(timing)}
      />
      {first && <Fact name={t(which)} value={first === today ? t('today') : near(first)} />}
      {later.length > 0 && <Fact name={t('later')} value={later.map(near).join(', ')} />}
      {every && (first || lastDay) && (
        <Fact name={t('end')} value={lastDay ? format.date(lastDay) : t('noEnd')} />
      )}
    </Card>
  );
}
