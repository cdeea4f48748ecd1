import { type Interest, monthOf } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Card, Fact, Section } from '../../ui/card.tsx';
import { useTopFirst } from '../../ui/first-frame.ts';
import { Loaded } from '../../ui/loaded.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useInterest, usePaidEarlyCents } from './api.ts';
import { InterestChart, type MonthTotal } from './interest-chart.tsx';

export function InterestScreen(): ReactNode {
  const { t } = useTranslation('interest');
  const { percent, roundMoney } = useFormat();
  const rate = useAccount((account) => account.rate);

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <Intro
        title={t('rate', { rate: percent(rate.annualPercent) })}
        text={t('explanation', { cap: roundMoney(rate.capCents) })}
      />
      <Loaded query={useInterest()}>{(interest) => <History {...interest} />}</Loaded>
    </Screen>
  );
}

function History({ rates, payouts }: Interest): ReactNode {
  const { t } = useTranslation('interest');
  const { date, percent } = useFormat();
  const today = useAccount((account) => account.today);
  const accruedMilliCents = useAccount((account) => account.accruedMilliCents);
  const paidEarlyCents = usePaidEarlyCents();

  const announced = rates.filter(({ validFrom }) => validFrom > today).reverse();
  const months = useTopFirst<MonthTotal>([
    {
      month: monthOf(today),
      cents: Math.floor(accruedMilliCents / 1000),
      paidCents: paidEarlyCents,
      isOver: false,
    },
    ...payouts
      .filter(({ month }) => month < monthOf(today))
      .map(({ month, paidCents }) => ({ month, cents: paidCents, paidCents, isOver: true })),
  ]);

  return (
    <>
      {announced.map(({ id, validFrom, annualPercent }) => (
        <Notice
          key={id}
          tone="accent"
          icon="interest"
          title={t('announced', { date: date(validFrom), rate: percent(annualPercent) })}
        />
      ))}

      <Section title={t('byMonth')}>
        <Card>
          {months.length > 1 && <InterestChart months={months} />}
          {months.map((total) => (
            <MonthRow key={total.month} {...total} />
          ))}
        </Card>
      </Section>

      <Section title={t('history')}>
        <Card>
          {rates.map(({ id, validFrom, annualPercent }) => (
            <Fact
              key={id}
              name={t('since', { date: date(validFrom) })}
              value={percent(annualPercent)}
            />
          ))}
        </Card>
      </Section>
    </>
  );
}

function MonthRow({ month, cents, paidCents, isOver }: MonthTotal): ReactNode {
  const { t } = useTranslation('interest');
  const format = useFormat();
  const navigation = useNavigation();

  function statusText(): string {
    if (paidCents === 0) return isOver ? t('belowACent') : t('soFar');

    return paidCents < cents
      ? t('partlyPaid', { amount: format.money(paidCents) })
      : t('month.paid');
  }

  return (
    <Row
      title={format.month(month)}
      subtitle={statusText()}
      figure={<Text variant="strong">{format.money(cents)}</Text>}
      onPress={() => navigation.navigate('InterestMonth', { month })}
    />
  );
}
