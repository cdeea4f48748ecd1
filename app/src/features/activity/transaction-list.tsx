import { type Day, dayOf, daysBetween } from '@pots/contract';
import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, type ReactNode, useMemo, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useNamePots } from '../../api/pot-names.ts';
import {
  type ActivityRow,
  isSearch,
  keyOf,
  type TransactionFilter,
} from '../../api/transaction-filter.ts';
import { useLoadedOrCached, useTransactions } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { CardSlice } from '../../ui/card.tsx';
import { NotLoaded, Skeleton } from '../../ui/loaded.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { useEdges } from '../../ui/screen.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { usePaging } from '../../ui/use-paging.ts';
import { DeclineRow } from '../cards/decline-row.tsx';
import type { Viewpoint } from '../payments/transaction-wording.ts';
import { ReturnRow } from './return-row.tsx';
import { TransactionRow } from './transaction-row.tsx';

interface Item {
  row: ActivityRow;
  day: Day;
  opensDay: boolean;
  closesDay: boolean;
}

interface Props {
  filter: TransactionFilter;
  /** It stays above the list. With large text it scrolls away, like the header. */
  bar?: ReactElement;
  header?: ReactElement;
  whenEmpty: ReactNode;
}

/** Newest first, grouped by day. It loads more as its end comes into view. */
export function TransactionList({ filter, bar, header, whenEmpty }: Props): ReactNode {
  const query = useTransactions(filter);
  const viewpoint = filter.potId ? 'pot' : 'account';
  const rows = useLoadedOrCached(query, filter);
  const items = useMemo(() => toItems(rows, viewpoint), [rows, viewpoint]);

  const isUnreachable = useIsOffline() || query.errorUpdateCount > 0;
  const isSearchedHere = isSearch(filter) && !query.data && isUnreachable;
  const isAnswered = query.data !== undefined || isSearchedHere;
  const isLoadingMore = query.isFetchingNextPage || (query.isLoading && !isUnreachable);

  const onEndReached = usePaging(query, items.length, JSON.stringify(filter));

  const isTextLarge = useIsTextLarge();
  const list = useRef<FlashListRef<Item>>(null);
  useScrollToTop(list);

  return (
    <>
      {!isTextLarge && bar}
      <FlashList
        ref={list}
        tabIndex={0}
        data={items}
        keyExtractor={({ row }) => keyOf(row)}
        getItemType={({ row, opensDay }) => `${'type' in row} ${opensDay}`}
        renderItem={({ item }) => <ListItem {...item} viewpoint={viewpoint} />}
        // Otherwise a new transaction arrives above the top, out of sight.
        maintainVisibleContentPosition={{ disabled: true }}
        onEndReached={onEndReached}
        onEndReachedThreshold={1}
        onScrollBeginDrag={() => Keyboard.dismiss()}
        keyboardShouldPersistTaps="handled"
        ListHeaderComponent={
          <>
            {isTextLarge && bar}
            {header}
            {isSearchedHere && <OnlySaved />}
          </>
        }
        ListFooterComponent={
          <View style={[styles.footer, { paddingBottom: useEdges().bottom }]}>
            {items.length === 0 && (isAnswered ? whenEmpty : <NotLoaded query={query} />)}
            {items.length > 0 && isLoadingMore && <Skeleton rows={2} />}
            {query.isFetchNextPageError && <NotLoaded query={query} />}
          </View>
        }
      />
    </>
  );
}

function OnlySaved(): ReactNode {
  const { t } = useTranslation('search');
  useAnnouncement(t('onlySaved'));

  return (
    <Text role="status" variant="caption" colour="warning" style={styles.item}>
      {t('onlySaved')}
    </Text>
  );
}

function toItems(rows: ActivityRow[], viewpoint: Viewpoint): Item[] {
  const shown = viewpoint === 'pot' ? rows : rows.filter((one) => !isArrivalOfMove(one));
  const dated = shown.map((row) => ({
    row,
    day: dayOf(new Date(row.createdAt)),
  }));

  return dated.map(({ row, day }, index) => ({
    row,
    day,
    opensDay: dated[index - 1]?.day !== day,
    closesDay: dated[index + 1]?.day !== day,
  }));
}

/** A move has a transaction in each of its pots. For the whole account one is enough. */
function isArrivalOfMove(row: ActivityRow): boolean {
  return 'type' in row && row.type === 'internal' && row.amountCents > 0;
}

function ListItem({
  row,
  day,
  opensDay,
  closesDay,
  viewpoint,
}: Item & { viewpoint: Viewpoint }): ReactNode {
  return (
    <View style={styles.item}>
      {opensDay && <DayHeading day={day} />}
      <CardSlice isFirst={opensDay} isLast={closesDay}>
        <AnyRow row={useNamePots()(row)} viewpoint={viewpoint} />
      </CardSlice>
    </View>
  );
}

function AnyRow({ row, viewpoint }: { row: ActivityRow; viewpoint: Viewpoint }): ReactNode {
  if ('transaction' in row) return <ReturnRow payment={row.transaction} />;
  if ('type' in row) return <TransactionRow transaction={row} viewpoint={viewpoint} />;

  return <DeclineRow decline={row} />;
}

function DayHeading({ day }: { day: Day }): ReactNode {
  const { t } = useTranslation('activity');
  const format = useFormat();
  const today = useToday();

  const daysAgo = daysBetween(day, today);
  const isThisYear = day.slice(0, 4) === today.slice(0, 4);
  const name =
    [t('today'), t('yesterday')][daysAgo] ??
    (isThisYear ? format.weekdayAndDate(day) : format.date(day));

  return (
    <Text role="heading" variant="label" colour="muted" style={styles.day}>
      {name}
    </Text>
  );
}

const styles = StyleSheet.create({
  item: { paddingHorizontal: size.margin },
  day: { paddingTop: size.inset, paddingBottom: 8 },
  footer: { padding: size.margin },
});
