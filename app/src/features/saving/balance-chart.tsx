import type { DayBalance, PotColour } from '@pots/contract';
import { use, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { useFormat } from '../../i18n/format.ts';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { gradientOf, IsDarkContext, useColours } from '../../ui/theme.ts';
import { chartScale } from './chart-scale.ts';
import { planSteps, type Plan } from './plan.ts';

const HEIGHT = 116;
const LINE = { fill: 'none', strokeLinecap: 'round', strokeLinejoin: 'round' } as const;
const DOTTED = { ...LINE, strokeWidth: 1.5, strokeDasharray: '1 4' };
const TICK = 'm-4 0 l3 3 l5 -6';

interface Props {
  colour: PotColour;
  plan: Plan;
  earlier: DayBalance[];
  now: DayBalance;
  reached: DayBalance | undefined;
}

/** A pot's balance over time, against its plan and its target. */
export function BalanceChart(props: Props): ReactNode {
  const { colour, plan, earlier, now, reached } = props;
  const { t } = useTranslation('saving', { keyPrefix: 'chart' });
  const { nearDate, roundMoney } = useFormat();
  const { outline, line, surface, text } = useColours();
  const [width, setWidth] = useState(0);

  const [fill] = gradientOf(colour);
  // A pot's colour is too faint for a line on a dark surface.
  const ink = use(IsDarkContext) ? text : fill;

  const history = [...earlier, now];
  const firstDay = (earlier[0] ?? now).day;
  const lastDay = plan.targetDate > now.day ? plan.targetDate : now.day;
  const topCents = Math.max(plan.targetCents, ...history.map(({ balanceCents }) => balanceCents));

  const { x, y, stairs } = chartScale({ width, height: HEIGHT, firstDay, lastDay, topCents });
  const level = (cents: number): string => `M${x(firstDay)} ${y(cents)} H${x(lastDay)}`;

  return (
    <Stack accessible role="img" aria-label={useChartText(props)} gap={0}>
      <Inline wraps style={styles.spread}>
        <Caption text={t('target', { target: roundMoney(plan.targetCents) })} />
        <Inline gap={6}>
          <Svg width={18} height={4}>
            <Path d="M1 2 H18" stroke={outline} {...DOTTED} />
          </Svg>
          <Caption text={t('plan')} />
        </Inline>
      </Inline>

      <View
        style={styles.plot}
        // A screen behind another has no width.
        onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
      >
        <Svg width={width} height={HEIGHT}>
          <Path d={level(0)} stroke={line} />
          <Path d={`${stairs(history)} V${y(0)} H${x(firstDay)} Z`} fill={fill} opacity={0.22} />
          <Path d={level(plan.targetCents)} stroke={outline} />
          <Path d={stairs(planSteps(plan))} stroke={outline} {...DOTTED} />
          <Path d={stairs(history)} stroke={ink} strokeWidth={2.5} {...LINE} />
          <Circle cx={x(now.day)} cy={y(now.balanceCents)} r={4.5} fill={ink} />

          {reached && (
            <>
              <Circle cx={x(reached.day)} cy={y(plan.targetCents)} r={9} fill={ink} />
              <Path
                d={`M${x(reached.day)} ${y(plan.targetCents)} ${TICK}`}
                stroke={surface}
                strokeWidth={2}
                {...LINE}
              />
            </>
          )}
        </Svg>
      </View>

      <Inline wraps style={styles.spread}>
        <Caption text={nearDate(firstDay, now.day)} />
        <Caption text={nearDate(lastDay, now.day)} />
      </Inline>
    </Stack>
  );
}

function Caption({ text }: { text: string }): ReactNode {
  return (
    <Text variant="caption" colour="muted">
      {text}
    </Text>
  );
}

/** What the chart shows, for someone who cannot see it. */
function useChartText({ plan, earlier, now, reached }: Props): string {
  const { t } = useTranslation('saving', { keyPrefix: 'chart' });
  const { date, roundMoney } = useFormat();
  const first = earlier[0] ?? now;

  const course = t('course', {
    first: roundMoney(first.balanceCents),
    firstDate: date(first.day),
    now: roundMoney(now.balanceCents),
    target: roundMoney(plan.targetCents),
    targetDate: date(plan.targetDate),
  });

  return reached ? `${course} ${t('reached', { date: date(reached.day) })}` : course;
}

const styles = StyleSheet.create({
  spread: { justifyContent: 'space-between', rowGap: 0 },
  plot: { height: HEIGHT, marginHorizontal: -10 },
});
