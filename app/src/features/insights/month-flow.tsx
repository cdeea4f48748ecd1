import type { MonthInsights } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { shareOf } from './comparison.ts';
import { FlowChart, type Stream } from './flow-chart.tsx';
import { useOpenFigure, useSpentText } from './use-figures.ts';

/** What came in, which pots it left from, and what was kept. */
export function MonthFlow({ insights }: { insights: MonthInsights }): ReactNode {
  const { t } = useTranslation('insights');
  const { aboutMoney } = useFormat();
  const open = useOpenFigure(insights.month);
  const spentText = useSpentText();
  const { inCents, outCents } = insights;
  const keptCents = inCents - outCents;

  const total = (key: 'in' | 'out' | 'kept', cents: number): Stream => ({
    key,
    name: t(`flow.${key}`),
    cents,
    amount: key === 'out' ? spentText(cents) : aboutMoney(cents),
    hue: 'ocean',
    onPress: () => open(t(`flow.${key}`), key === 'kept' ? {} : { side: key }),
  });
  const moneyIn = total('in', inCents);
  const moneyOut = total('out', outCents);
  const pots = insights.pots.map(({ potId, potName, colour, outCents: cents }): Stream => ({
    key: potId,
    name: potName,
    cents,
    amount: spentText(cents),
    hue: colour,
    onPress: () => open(potName, { side: 'out', potId }),
  }));

  // More than came in cannot flow from it, so then the chart starts from what went out.
  const [source, other] = keptCents < 0 ? [moneyOut, moneyIn] : [moneyIn, moneyOut];
  const streams = keptCents > 0 ? [...pots, total('kept', keptCents)] : pots;
  const isListed = useIsTextLarge();

  return (
    <Card>
      <Stack style={styles.top}>
        <Conclusion insights={insights} />
        {!isListed && <FlowChart source={source} streams={streams} />}
      </Stack>
      {(isListed ? [moneyIn, moneyOut, ...streams] : [other]).map(
        ({ key, name, amount, onPress }) => (
          <Row
            key={key}
            title={name}
            figure={<Text variant="strong">{amount}</Text>}
            onPress={onPress}
          />
        ),
      )}
    </Card>
  );
}

function Conclusion({ insights }: { insights: MonthInsights }): ReactNode {
  const { t } = useTranslation('insights');
  const { inCents, outCents, isRunning } = insights;
  const keptCents = inCents - outCents;
  const amount = useFormat().aboutMoney(Math.abs(keptCents));
  const { name, percent } = shareOf(keptCents, inCents);

  const [title, text] =
    keptCents > 0
      ? [
          t(isRunning ? 'keptSoFar' : 'kept', { amount }),
          inCents > 0 && t(`shareOfIncome.${name}`, { percent }),
        ]
      : keptCents < 0
        ? [t('spentMore', { amount }), t('spentMoreText')]
        : [t('evenly')];

  return (
    <Stack gap={0}>
      <Text role="heading" variant="heading">
        {title}
      </Text>
      {text && (
        <Text variant="caption" colour="muted">
          {text}
        </Text>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({ top: { paddingVertical: size.gap } });
