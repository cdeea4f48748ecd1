import { addMonths, monthOf, type MonthInsights } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { size, useColours, useHues } from '../../ui/theme.ts';
import { faceOfCategory } from '../categories/faces.ts';
import { useMonth } from './api.ts';
import { changeOf, hasMonthBefore } from './comparison.ts';

const BAR_PARTS = 5;

/** The way into the month, at the top of Activity. It keeps its room while it loads. */
export function MonthSoFar(): ReactNode {
  const { t } = useTranslation('insights');
  const { aboutMoney, nearMonth, monthName } = useFormat();
  const { surface } = useColours();
  const navigation = useNavigation();
  const month = useAccount(({ today }) => monthOf(today));
  const { data } = useMonth(month);

  const monthBefore = addMonths(month, -1);
  const change = data && hasMonthBefore(data) && changeOf(data);
  const isDifferent = change && (change.how === 'less' || change.how === 'more');
  // On the first days of a month, the one that has just ended is the news.
  const opensLast = data?.categories.length === 0 && hasMonthBefore(data);

  return (
    <Tappable
      onPress={() => navigation.navigate('Month', { month: opensLast ? monthBefore : month })}
      style={[styles.card, { backgroundColor: surface }]}
    >
      <Inline wraps gap={4} style={styles.spread}>
        <Stack gap={0} style={styles.part}>
          <Text variant="caption" colour="muted">
            {t('soFar.title', { month: monthName(month) })}
          </Text>
          <Text variant="heading">{data ? <OutSoFar {...data} /> : ' '}</Text>
        </Stack>
        <Stack gap={2} style={styles.part}>
          {isDifferent && (
            <Text variant="caption" colour="muted">
              {t(change.how === 'less' ? 'soFar.less' : 'soFar.more', {
                amount: aboutMoney(change.cents),
                month: nearMonth(monthBefore, monthBefore),
              })}
            </Text>
          )}
          <Text variant="label" colour="accent">
            {opensLast
              ? t('soFar.openLast', { month: nearMonth(monthBefore, monthBefore) })
              : t('soFar.open')}
          </Text>
        </Stack>
      </Inline>
      <CategoryBar categories={data?.categories ?? []} />
    </Tappable>
  );
}

function OutSoFar({ outCents }: MonthInsights): ReactNode {
  const { t } = useTranslation('insights');
  const amount = useFormat().aboutMoney(Math.abs(outCents));
  if (outCents === 0) return t('soFar.nothing');

  return t(outCents > 0 ? 'soFar.out' : 'soFar.back', { amount });
}

/** The largest categories in their colours, and the rest as one. The month has their names. */
function CategoryBar({ categories }: Pick<MonthInsights, 'categories'>): ReactNode {
  const { line } = useColours();
  const hueOf = useHues();

  const spent = categories.filter(({ outCents }) => outCents > 0);
  const restCents = spent.slice(BAR_PARTS).reduce((sum, { outCents }) => sum + outCents, 0);

  return (
    <Inline aria-hidden gap={3}>
      {spent.slice(0, BAR_PARTS).map(({ category, outCents }) => (
        <View
          key={category}
          style={[
            styles.bar,
            { flexGrow: outCents, backgroundColor: hueOf(faceOfCategory(category).hue).ink },
          ]}
        />
      ))}
      {(restCents > 0 || spent.length === 0) && (
        <View style={[styles.bar, { flexGrow: restCents || 1, backgroundColor: line }]} />
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({
  card: { gap: size.gap, padding: size.inset, borderRadius: size.corner },
  spread: { justifyContent: 'space-between', alignItems: 'flex-end', columnGap: size.gap },
  part: { maxWidth: '100%' },
  bar: { flexBasis: 6, height: 10, borderRadius: 4 },
});
