import {
  daysBetween,
  type Day,
  type DayBalance,
  type PotColour,
  type PotForecast,
} from '@pots/contract';
import { use, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { useFormat } from '../../i18n/format.ts';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { gradientOf, IsDarkContext, useColours } from '../../ui/theme.ts';
import { useDays } from './use-days.ts';

const HEIGHT = 104;
// Room for the marks on the edges.
const INSET = 6;
/** A few euros short of a large balance would not show, so a shortfall gets at least this depth. */
const LEAST_DEPTH = 10;
const LINE = { fill: 'none', strokeWidth: 2, strokeLinejoin: 'round' } as const;

interface Props {
  colour: PotColour;
  ahead: PotForecast;
  today: Day;
}

export function lowestOf(days: DayBalance[]): DayBalance {
  return days.reduce((lowest, one) => (one.balanceCents < lowest.balanceCents ? one : lowest));
}

/** What a pot will hold, day by day. What it lacks hangs below the line of zero. */
export function ForecastChart({ colour, ahead, today }: Props): ReactNode {
  const { t } = useTranslation('forecast');
  const { roundMoney, dayAndMonth } = useFormat();
  const { label } = useDays();
  const { line, surface, text, warning, warningGround } = useColours();
  const [width, setWidth] = useState(0);

  const [fill] = gradientOf(colour);
  // A pot's colour is too faint for a line on a dark surface.
  const ink = use(IsDarkContext) ? text : fill;

  const { balanceCents, days, shortOn, shortCents } = ahead;
  const now = { day: today, balanceCents };
  const lowest = lowestOf(days);
  const last = days.at(-1) ?? now;
  const points = [now, ...days];

  const y = heightScale(points.map((one) => one.balanceCents));
  const x = (day: Day): number =>
    INSET + (daysBetween(today, day) / (daysBetween(today, last.day) + 1)) * (width - INSET);
  const stairs = (limit: (cents: number) => number): string =>
    `M${x(today)} ${y(limit(balanceCents))} ` +
    `${days.map((one) => `H${x(one.day)} V${y(limit(one.balanceCents))}`).join(' ')} H${width}`;
  const area = (limit: (cents: number) => number): string =>
    `${stairs(limit)} V${y(0)} H${x(today)} Z`;

  const description = t('chart', {
    now: roundMoney(balanceCents),
    lowest: roundMoney(lowest.balanceCents),
    lowestDate: dayAndMonth(lowest.day),
    last: roundMoney(last.balanceCents),
    lastDate: dayAndMonth(last.day),
  });

  return (
    <Stack accessible role="img" aria-label={description} gap={0}>
      <View
        style={styles.plot}
        // A screen behind another has no width.
        onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
      >
        {width > 0 && (
          <Svg width={width} height={HEIGHT}>
            <Path d={`M${x(today)} ${y(0)} H${width}`} stroke={line} />
            <Path d={area((cents) => Math.max(cents, 0))} fill={fill} opacity={0.22} />
            <Path d={area((cents) => Math.min(cents, 0))} fill={warningGround} />
            <Path d={stairs((cents) => cents)} stroke={ink} strokeDasharray="4 4" {...LINE} />
            <Circle cx={x(today)} cy={y(balanceCents)} r={4.5} fill={ink} />
            {shortOn && (
              <Circle
                cx={x(shortOn)}
                cy={y(-shortCents)}
                r={5}
                fill={warning}
                stroke={surface}
                strokeWidth={1.5}
              />
            )}
          </Svg>
        )}
      </View>

      <Inline wraps style={styles.spread}>
        {[today, last.day].map((day) => (
          <Text key={day} variant="caption" colour="muted">
            {label(day)}
          </Text>
        ))}
      </Inline>
    </Stack>
  );
}

function heightScale(balances: number[]): (cents: number) => number {
  const top = Math.max(1, ...balances);
  const bottom = Math.min(0, ...balances);
  const room = HEIGHT - 2 * INSET - (bottom < 0 ? LEAST_DEPTH : 0);

  return (cents) => INSET + ((top - cents) / (top - bottom)) * room + (cents < 0 ? LEAST_DEPTH : 0);
}

const styles = StyleSheet.create({
  spread: { justifyContent: 'space-between', rowGap: 0 },
  plot: { height: HEIGHT, marginLeft: -INSET },
});
