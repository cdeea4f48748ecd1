import { addMonths, type Category, type MonthInsights } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { ProgressBar } from '../../ui/progress-bar.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useIsNarrow, useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useHues } from '../../ui/theme.ts';
import { faceOfCategory, useCategoryName } from '../categories/faces.ts';
import type { Figure } from './api.ts';
import { changeOf, hasMonthBefore } from './comparison.ts';
import { useOpenFigure, useSpentText } from './use-figures.ts';

interface Spending {
  name: string;
  category: Category;
  outCents: number;
  beforeCents: number;
  figure: Figure;
}

interface Props {
  insights: MonthInsights;
  by: 'categories' | 'shops';
}

/** A month's spending, largest first, beside the month before. */
export function SpendingList({ insights, by }: Props): ReactNode {
  const { t } = useTranslation('insights');
  const { nearMonth } = useFormat();
  const nameOf = useCategoryName();

  const rows: Spending[] =
    by === 'shops'
      ? insights.shops.map((shop) => ({ ...shop, figure: { partyKey: shop.partyKey } }))
      : insights.categories.map(({ category, ...cents }) => ({
          ...cents,
          category,
          name: nameOf(category),
          figure: { category },
        }));
  const mostCents = Math.max(1, ...rows.map(({ outCents }) => outCents));

  const remark = (text: string): ReactNode => (
    <Text variant="caption" colour="muted" isCentred>
      {text}
    </Text>
  );
  if (rows.length === 0)
    return remark(t(insights.categories.length > 0 ? 'noShops' : 'nothingSpent'));

  return (
    <>
      <Card>
        {rows.map((row) => (
          <SpendingRow
            key={row.figure.partyKey ?? row.category}
            spending={row}
            insights={insights}
            percent={(100 * Math.max(0, row.outCents)) / mostCents}
          />
        ))}
      </Card>
      {hasMonthBefore(insights) &&
        remark(
          t(insights.isRunning ? 'compared.withSameDay' : 'compared.withMonth', {
            month: nearMonth(addMonths(insights.month, -1), insights.month),
          }),
        )}
    </>
  );
}

interface RowProps {
  spending: Spending;
  insights: MonthInsights;
  percent: number;
}

function SpendingRow({ spending, insights, percent }: RowProps): ReactNode {
  const { t } = useTranslation('insights');
  const { aboutMoney } = useFormat();
  const open = useOpenFigure(insights.month);
  const spentText = useSpentText();
  const hueOf = useHues();
  const isTextLarge = useIsTextLarge();
  const isNarrow = useIsNarrow();

  const { name, category, outCents, figure } = spending;
  const face = faceOfCategory(category);
  const { how, cents } = changeOf(spending);

  return (
    <Tappable onPress={() => open(name, { side: 'out', ...figure })} style={styles.row}>
      {!isNarrow && <Badge {...face} />}
      <Inline wraps style={styles.middle}>
        <Stack gap={8} style={[styles.words, isTextLarge && styles.whole]}>
          <Text variant="strong" numberOfLines={2}>
            {name}
          </Text>
          <ProgressBar percent={percent} ink={hueOf(face.hue).ink} />
        </Stack>
        <Stack gap={0} style={!isTextLarge && styles.figures}>
          <Text variant="strong">{spentText(outCents)}</Text>
          {hasMonthBefore(insights) && (
            <Text variant="caption" colour="muted">
              {t(`compared.${how}`, { amount: aboutMoney(cents) })}
            </Text>
          )}
        </Stack>
      </Inline>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: size.gap, paddingVertical: size.gap },
  middle: { flex: 1, rowGap: 4 },
  words: { flexGrow: 1, flexBasis: 90, minWidth: 0 },
  whole: { flexBasis: '100%' },
  // One width for most rows, so that their bars can be compared.
  figures: { minWidth: 84, alignItems: 'flex-end' },
});
