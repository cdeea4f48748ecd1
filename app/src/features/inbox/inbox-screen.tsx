import { dayOf, type Day, type Message } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useToday } from '../../api/account.ts';
import { useIsLaunched } from '../../api/launches.ts';
import { useArrivals } from '../../ui/arrivals.ts';
import { IconButton } from '../../ui/button.tsx';
import { CardSlice } from '../../ui/card.tsx';
import { NotLoaded, Skeleton } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { PullToRefresh } from '../../ui/pull-to-refresh.tsx';
import { TopBar, useEdges } from '../../ui/screen.tsx';
import { SlideIn } from '../../ui/slide-in.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { usePaging } from '../../ui/use-paging.ts';
import { type Inbox, useInbox } from './api.ts';
import { type MessageProps, MessageRow } from './message-row.tsx';
import { NeedsYouCard } from './needs-you-card.tsx';
import { useReading } from './use-reading.ts';

interface Item extends MessageProps {
  group: 'needsYou' | 'today' | 'earlier';
  isFirst: boolean;
  isLast: boolean;
}

export function InboxScreen(): ReactNode {
  const { t } = useTranslation('inbox');
  const { top, bottom } = useEdges();
  const isTextLarge = useIsTextLarge();
  const today = useToday();

  const query = useInbox();
  const unreadIds = useReading(query.data);
  const items = query.data ? toItems(query.data, unreadIds, today) : [];
  const onEndReached = usePaging(query, items.length);
  const arrivals = useArrivals(query.data && items.map(({ message }) => message.id));

  return (
    <Stack fills gap={0} style={{ paddingTop: top }}>
      {!isTextLarge && <InboxBar />}
      <FlashList
        tabIndex={0}
        data={items}
        keyExtractor={({ message }) => message.id}
        getItemType={({ group, isFirst }) => `${group === 'needsYou'} ${isFirst}`}
        renderItem={({ item }) => (
          <SlideIn isNew={arrivals.has(item.message.id)}>
            <ListItem {...item} />
          </SlideIn>
        )}
        refreshControl={<PullToRefresh />}
        // Otherwise a new message arrives above the top, out of sight.
        maintainVisibleContentPosition={{ disabled: true }}
        onEndReached={onEndReached}
        onEndReachedThreshold={1}
        ListHeaderComponent={isTextLarge ? <InboxBar /> : null}
        ListFooterComponent={
          <View style={[styles.footer, { paddingBottom: bottom }]}>
            {query.data && items.length === 0 && (
              <EmptyState icon="notifications" title={t('empty.title')} text={t('empty.text')} />
            )}
            {query.isFetchingNextPage && <Skeleton rows={2} />}
            {(!query.data || query.isFetchNextPageError) && <NotLoaded query={query} />}
          </View>
        }
      />
    </Stack>
  );
}

function InboxBar(): ReactNode {
  const { t } = useTranslation('inbox');
  const navigation = useNavigation();

  return (
    <TopBar
      title={t('title')}
      trailing={
        useIsLaunched('notifications') && (
          <IconButton
            icon="settings"
            label={t('settings')}
            onPress={() => navigation.navigate('Notifications')}
          />
        )
      }
    />
  );
}

function toItems({ needsYou, others }: Inbox, unreadIds: ReadonlySet<string>, today: Day): Item[] {
  const isOfToday = ({ createdAt }: Message): boolean => dayOf(new Date(createdAt)) >= today;
  const itemsOf = (group: Item['group'], messages: Message[]): Item[] =>
    messages.map((message, index) => ({
      message,
      isUnread: unreadIds.has(message.id),
      group,
      isFirst: index === 0,
      isLast: index === messages.length - 1,
    }));

  return [
    ...itemsOf('needsYou', needsYou),
    ...itemsOf('today', others.filter(isOfToday)),
    ...itemsOf(
      'earlier',
      others.filter((message) => !isOfToday(message)),
    ),
  ];
}

function ListItem({ group, isFirst, isLast, ...shown }: Item): ReactNode {
  const { t } = useTranslation('inbox');

  return (
    <View style={[styles.item, group === 'needsYou' && !isLast && styles.spaced]}>
      {isFirst && (
        <Text role="heading" variant="label" colour="muted" style={styles.heading}>
          {t(group)}
        </Text>
      )}
      {group === 'needsYou' ? (
        // The list reuses its items, and a card's state belongs to one message.
        <NeedsYouCard key={shown.message.id} {...shown} />
      ) : (
        <CardSlice isFirst={isFirst} isLast={isLast}>
          <MessageRow {...shown} />
        </CardSlice>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  item: { paddingHorizontal: size.margin },
  spaced: { paddingBottom: size.gap },
  heading: { paddingTop: size.inset, paddingBottom: 8 },
  footer: { padding: size.margin },
});
