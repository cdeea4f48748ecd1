import type { Day } from '@pots/contract';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';

const MONTHS_SHOWN = 6;
const TALLEST_BAR = 110;
const SHORTEST_BAR = 4;

export interface MonthTotal {
  month: Day;
  cents: number;
  paidCents: number;
  isOver: boolean;
}

/** The last months as bars. Screen readers get the list below it instead. */
export function InterestChart({ months }: { months: MonthTotal[] }): ReactNode {
  const { shortMonth } = useFormat();
  const { accent, accentGround } = useColours();

  const shown = months.slice(0, MONTHS_SHOWN).reverse();
  const mostCents = Math.max(1, ...shown.map(({ cents }) => cents));

  return (
    <Inline aria-hidden gap={8} style={styles.chart}>
      {shown.map(({ month, cents, paidCents }) => (
        <Stack key={month} fills gap={6} style={styles.column}>
          <View
            style={[
              styles.bar,
              {
                height: Math.max(SHORTEST_BAR, (TALLEST_BAR * cents) / mostCents),
                borderColor: accent,
                backgroundColor: paidCents < cents ? accentGround : accent,
              },
            ]}
          />
          <Text variant="caption" colour="muted" isCentred maxScale={1}>
            {shortMonth(month)}
          </Text>
        </Stack>
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({
  chart: {
    alignItems: 'flex-end',
    justifyContent: 'space-around',
    paddingTop: size.margin,
    paddingBottom: size.gap,
  },
  column: { maxWidth: 52 },
  bar: { borderWidth: 1.5, borderRadius: 8 },
});
