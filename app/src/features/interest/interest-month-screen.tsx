import type { InterestMonth } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Tile } from '../../ui/badge.tsx';
import { Card, Fact, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { iconOfPot } from '../pots/icons.ts';
import { PotTile } from '../pots/pot-face.tsx';
import { useInterestMonth } from './api.ts';

export function InterestMonthScreen({
  route: { params },
}: ScreenProps<AccountRoutes, 'InterestMonth'>): ReactNode {
  return (
    <Screen header={<TopBar title={useFormat().month(params.month)} />}>
      <Loaded query={useInterestMonth(params.month)}>{(month) => <Breakdown {...month} />}</Loaded>
    </Screen>
  );
}

function Breakdown({ days, pots, carriedInMilliCents, payout }: InterestMonth): ReactNode {
  const { t } = useTranslation('interest', { keyPrefix: 'month' });
  const { money, exactMoney, percent, date } = useFormat();

  if (days.length === 0)
    return <EmptyState icon="interest" title={t('empty')} text={t('method')} />;

  const earnedMilliCents = days.reduce((sum, day) => sum + day.accruedMilliCents, 0);

  return (
    <>
      <Card>
        <Fact name={t('earned')} value={exactMoney(earnedMilliCents)} />
        {carriedInMilliCents > 0 && (
          <Fact name={t('carriedIn')} value={exactMoney(carriedInMilliCents)} />
        )}
        {payout && <Fact name={t('paid')} value={money(payout.paidCents)} />}
        {payout && <Fact name={t('carriedOn')} value={exactMoney(payout.carriedMilliCents)} />}
      </Card>
      <Text variant="caption" colour="muted">
        {t('method')}
      </Text>

      {pots.length > 0 && (
        <Section title={t('byPot')}>
          <Card>
            {pots.map((pot) => (
              <Row
                key={pot.id}
                leading={<PastPotTile {...pot} />}
                title={pot.name}
                figure={<Earned {...pot} />}
              />
            ))}
          </Card>
        </Section>
      )}

      <Section title={t('byDay')}>
        <Card>
          {days.map((day) => (
            <Row
              key={day.date}
              title={date(day.date)}
              subtitle={t('day', {
                balance: money(day.eligibleCents),
                rate: percent(day.annualPercent),
              })}
              figure={<Earned {...day} />}
            />
          ))}
        </Card>
      </Section>
    </>
  );
}

function Earned({ accruedMilliCents }: { accruedMilliCents: number }): ReactNode {
  return (
    <Text style={{ fontVariant: ['tabular-nums'] }}>
      {useFormat().exactMoney(accruedMilliCents)}
    </Text>
  );
}

/** The pot may have been deleted since. */
function PastPotTile({ id, name, colour }: InterestMonth['pots'][number]): ReactNode {
  const pot = useAccount(({ pots }) => pots.find((one) => one.id === id));

  return pot ? <PotTile pot={pot} /> : <Tile gradient={colour} icon={iconOfPot({ name })} />;
}
