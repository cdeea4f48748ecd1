import type { MonthLine } from '@pots/contract';
import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { CardSlice } from '../../ui/card.tsx';
import { NotLoaded, Skeleton } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { TopBar, useEdges } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { usePaging } from '../../ui/use-paging.ts';
import { DayHeading } from '../activity/day-heading.tsx';
import { TransactionRow } from '../activity/transaction-row.tsx';
import { useMonthLines } from './api.ts';
import { useCountText } from './use-figures.ts';

interface Item extends MonthLine {
  isFirst: boolean;
  isLast: boolean;
}

/** The payments behind one of a month's figures. They add up to it, to the cent. */
export function MonthLinesScreen({ route }: ScreenProps<AccountRoutes, 'MonthLines'>): ReactNode {
  const { t } = useTranslation('insights');
  const format = useFormat();
  const countText = useCountText();
  const { top, bottom } = useEdges();
  const isTextLarge = useIsTextLarge();

  const { month, title, figure } = route.params;
  const query = useMonthLines(month, figure);
  const total = query.data?.pages[0];
  const items = toItems(query.data?.pages.flatMap(({ lines }) => lines) ?? []);
  const onEndReached = usePaging(query, items.length);
  const bar = <TopBar title={title} />;

  return (
    <Stack fills gap={0} style={{ paddingTop: top }}>
      {!isTextLarge && bar}
      <FlashList
        tabIndex={0}
        data={items}
        keyExtractor={({ transaction, day }) => `${transaction.id} ${day}`}
        getItemType={({ isFirst }) => String(isFirst)}
        renderItem={({ item }) => <Line {...item} />}
        maintainVisibleContentPosition={{ disabled: true }}
        onEndReached={onEndReached}
        onEndReachedThreshold={1}
        ListHeaderComponent={
          <>
            {isTextLarge && bar}
            {total && total.count > 0 && (
              <Stack accessible gap={2} style={styles.total}>
                <Text variant="title" isCentred>
                  {(total.totalCents === 0 ? format.money : format.signedMoney)(total.totalCents)}
                </Text>
                <Text colour="muted" isCentred>
                  {`${format.month(month)} · ${countText(total.count)}`}
                </Text>
              </Stack>
            )}
          </>
        }
        ListFooterComponent={
          <View style={[styles.footer, { paddingBottom: bottom }]}>
            {total?.count === 0 && <EmptyState icon="activity" title={t('noLines')} />}
            {query.isFetchingNextPage && <Skeleton rows={2} />}
            {(!total || query.isFetchNextPageError) && <NotLoaded query={query} />}
          </View>
        }
      />
    </Stack>
  );
}

function toItems(lines: MonthLine[]): Item[] {
  return lines.map((line, index) => ({
    ...line,
    isFirst: lines[index - 1]?.day !== line.day,
    isLast: lines[index + 1]?.day !== line.day,
  }));
}

function Line({ transaction, cents, day, isFirst, isLast }: Item): ReactNode {
  return (
    <View style={styles.item}>
      {isFirst && <DayHeading day={day} />}
      <CardSlice isFirst={isFirst} isLast={isLast}>
        <TransactionRow transaction={transaction} cents={cents} />
      </CardSlice>
    </View>
  );
}

const styles = StyleSheet.create({
  total: { paddingHorizontal: size.margin },
  item: { paddingHorizontal: size.margin },
  footer: { padding: size.margin },
});
