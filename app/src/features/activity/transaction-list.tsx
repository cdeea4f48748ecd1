import { type Day, dayOf } from '@pots/contract';
import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, type ReactNode, useMemo, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useIsOffline } from '../../api/account.ts';
import { useNamePots } from '../../api/pot-names.ts';
import {
  type ActivityRow,
  isFiltered,
  isSearch,
  keyOf,
  type TransactionFilter,
} from '../../api/transaction-filter.ts';
import {
  type DaySums,
  useDaySums,
  useLoadedOrCached,
  useTransactions,
} from '../../api/transactions.ts';
import { useArrivals } from '../../ui/arrivals.ts';
import { CardSlice } from '../../ui/card.tsx';
import { NotLoaded, Skeleton } from '../../ui/loaded.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { PullToRefresh } from '../../ui/pull-to-refresh.tsx';
import { useEdges } from '../../ui/screen.tsx';
import { SlideIn } from '../../ui/slide-in.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { usePaging } from '../../ui/use-paging.ts';
import { DeclineRow } from '../cards/decline-row.tsx';
import type { Viewpoint } from '../payments/transaction-wording.ts';
import { DayHeading } from './day-heading.tsx';
import { ReturnRow } from './return-row.tsx';
import { TransactionRow } from './transaction-row.tsx';

interface Item {
  row: ActivityRow;
  day: Day;
  dayCents: number | undefined;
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
  const ownSums = useDaySums(filter);
  // A list that is made up from others can have newer rows than its own sums know of.
  const daySums = query.isSuccess || !isFiltered(filter) ? ownSums : undefined;
  const items = useMemo(() => toItems(rows, daySums, viewpoint), [rows, daySums, viewpoint]);

  const listName = JSON.stringify(filter);
  const keys = useMemo(() => query.data?.map(keyOf), [query.data]);
  const arrivals = useArrivals(keys, listName);

  const isUnreachable = useIsOffline() || query.errorUpdateCount > 0;
  const isMadeUpHere = !query.data && isUnreachable;
  const isSearchedHere = isMadeUpHere && isSearch(filter);
  const isAnswered = query.data !== undefined || isSearchedHere;
  const isLoadingMore = query.isFetchingNextPage || (query.isLoading && !isUnreachable);

  const onEndReached = usePaging(query, items.length, listName);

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
        renderItem={({ item }) => (
          <ListItem {...item} viewpoint={viewpoint} isNew={arrivals.has(keyOf(item.row))} />
        )}
        extraData={arrivals}
        refreshControl={<PullToRefresh />}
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
            {(isSearchedHere || (isMadeUpHere && items.length > 0)) && (
              <OnlySaved wasSearched={isSearchedHere} />
            )}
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

function OnlySaved({ wasSearched }: { wasSearched: boolean }): ReactNode {
  const { t } = useTranslation('search');
  const text = t(wasSearched ? 'onlySaved' : 'onlySavedShown');
  useAnnouncement(text);

  return (
    <Text role="status" variant="caption" colour="warning" style={[styles.item, styles.remark]}>
      {text}
    </Text>
  );
}

function toItems(rows: ActivityRow[], daySums: DaySums | undefined, viewpoint: Viewpoint): Item[] {
  const shown = viewpoint === 'pot' ? rows : rows.filter((one) => !isArrivalOfMove(one));
  const dated = shown.map((row) => ({
    row,
    day: dayOf(new Date(row.createdAt)),
  }));

  return dated.map(({ row, day }, index) => ({
    row,
    day,
    dayCents: daySums?.[day],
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
  dayCents,
  opensDay,
  closesDay,
  viewpoint,
  isNew,
}: Item & { viewpoint: Viewpoint; isNew: boolean }): ReactNode {
  return (
    <View style={styles.item}>
      {opensDay && <DayHeading day={day} cents={dayCents} />}
      <CardSlice isFirst={opensDay} isLast={closesDay}>
        <SlideIn isNew={isNew}>
          <AnyRow row={useNamePots()(row)} viewpoint={viewpoint} />
        </SlideIn>
      </CardSlice>
    </View>
  );
}

function AnyRow({ row, viewpoint }: { row: ActivityRow; viewpoint: Viewpoint }): ReactNode {
  if ('transaction' in row) return <ReturnRow payment={row.transaction} />;
  if (!('type' in row)) return <DeclineRow decline={row} />;

  const { sideline, ...transaction } = row;
  return <TransactionRow transaction={transaction} sideline={sideline} viewpoint={viewpoint} />;
}

const styles = StyleSheet.create({
  item: { paddingHorizontal: size.margin },
  remark: { paddingTop: 8 },
  footer: { padding: size.margin },
});
