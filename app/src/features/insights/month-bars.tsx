import type { Day, MonthInsights } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Inline } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { useColours } from '../../ui/theme.ts';

const TALLEST = 56;
const SHORTEST = 6;

interface Props extends Pick<MonthInsights, 'months'> {
  chosen: Day;
  onChoose: (month: Day) => void;
}

/** What went out in each month. A bar opens its month. */
export function MonthBars({ months, chosen, onChoose }: Props): ReactNode {
  const { t } = useTranslation('insights');
  const format = useFormat();
  const { accent } = useColours();
  const mostCents = Math.max(1, ...months.map(({ outCents }) => outCents));

  return (
    <Inline role="radiogroup" aria-label={t('months')} gap={0} style={styles.bars}>
      {months.map(({ month, outCents }) => (
        <Tappable
          key={month}
          role="radio"
          aria-checked={month === chosen}
          aria-label={t('monthBar', {
            month: format.month(month),
            amount: format.aboutMoney(outCents),
          })}
          onPress={() => onChoose(month)}
          style={styles.column}
        >
          <View
            style={[
              styles.bar,
              {
                height: Math.max(SHORTEST, (TALLEST * outCents) / mostCents),
                backgroundColor: accent,
                opacity: month === chosen ? 1 : 0.2,
              },
            ]}
          />
          <Text
            variant={month === chosen ? 'label' : 'caption'}
            colour={month === chosen ? 'text' : 'muted'}
            maxScale={1.2}
            isCentred
          >
            {format.shortMonth(month)}
          </Text>
        </Tappable>
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({
  bars: { alignItems: 'stretch', justifyContent: 'center', marginHorizontal: -8 },
  column: {
    flex: 1,
    minWidth: 0,
    maxWidth: 56,
    minHeight: TALLEST + 24,
    justifyContent: 'flex-end',
    gap: 4,
  },
  bar: { marginHorizontal: 7, borderRadius: 8 },
});
