import { dayOf, monthOf } from '@pots/contract';
import { useMemo, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { useInterest, useInterestMonth } from '../api/interest.ts';
import { LiveContext, useAccount, useLiveOverview, useToday } from '../api/overview.ts';
import { usePayees } from '../api/payees.ts';
import { useMailLanguage, useProfile } from '../api/profile.ts';
import { useRunningPromotions } from '../api/promotions.ts';
import { useTransactions } from '../api/transactions.ts';
import { LogOutButton } from '../features/auth/log-out-button.tsx';
import { useFormat } from '../i18n/format.ts';
import { useIsFirstFrame } from '../ui/first-frame.ts';
import { Icon } from '../ui/icon.tsx';
import { NotLoaded } from '../ui/loaded.tsx';
import { useAnnouncement } from '../ui/notice.tsx';
import { Screen, TabTitle, useEdges } from '../ui/screen.tsx';
import { Inline } from '../ui/stack.tsx';
import { Text } from '../ui/text.tsx';
import { size, useColours } from '../ui/theme.ts';

/** Loads the account once for all screens, keeps it fresh, and says so when it cannot. */
export function LiveAccount({ children }: PropsWithChildren): ReactNode {
  const { query, isOffline } = useLiveOverview();
  const account = query.data;
  const live = useMemo(() => account && { account, isOffline }, [account, isOffline]);
  const isFirstFrame = useIsFirstFrame();

  const insets = useSafeAreaInsets();
  const insetsBelowBanner = useMemo(() => ({ ...insets, top: 0 }), [insets]);

  if (!live) {
    return (
      <Screen
        header={<TabTitle title="Pots" />}
        footer={query.errorUpdateCount > 0 && <LogOutButton />}
      >
        <NotLoaded query={query} />
      </Screen>
    );
  }

  return (
    <LiveContext value={live}>
      {!isFirstFrame && <InTheBackground />}
      {isOffline && <OfflineBanner updatedAt={new Date(query.dataUpdatedAt)} />}
      <SafeAreaInsetsContext value={isOffline ? insetsBelowBanner : insets}>
        {children}
      </SafeAreaInsetsContext>
    </LiveContext>
  );
}

/** Loads what the other screens show, so that it is there offline even if they were never opened. */
function InTheBackground(): ReactNode {
  useTransactions({});
  useProfile();
  usePayees();
  useInterest();
  useInterestMonth(monthOf(useAccount().today));
  useRunningPromotions({ isLive: false });

  useMailLanguage(useFormat().language);

  return null;
}

function OfflineBanner({ updatedAt }: { updatedAt: Date }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();

  const day = dayOf(updatedAt);
  const time = format.time(updatedAt);
  const text = t('offlineSince', {
    when: day === useToday() ? time : `${format.date(day)}, ${time}`,
  });
  useAnnouncement(text);

  return (
    <Inline
      role="status"
      gap={8}
      style={{
        paddingHorizontal: size.margin,
        paddingTop: useEdges().top,
        paddingBottom: size.gap,
        backgroundColor: useColours().warningGround,
      }}
    >
      <Icon name="offline" colour="warning" size={16} />
      <Text variant="label" colour="warning" style={{ flex: 1 }}>
        {text}
      </Text>
    </Inline>
  );
}
