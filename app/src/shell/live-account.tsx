import { dayOf, monthOf, publicKeyOf, randomSecret } from '@pots/contract';
import {
  type PropsWithChildren,
  type ReactNode,
  useCallback,
  useEffect,
  useLayoutEffect,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { createStore } from 'zustand';
import { type LiveState, LiveStoreContext, useAccount, useToday } from '../api/account.ts';
import { useIsLaunched } from '../api/launches.ts';
import { refreshOverview, useLiveOverview } from '../api/overview.ts';
import { useMailLanguage, useProfile } from '../api/profile.ts';
import { useKeepActivityLoaded } from '../api/transactions.ts';
import { LogOutButton } from '../features/auth/log-out-button.tsx';
import { useDirectDebits } from '../features/direct-debits/api.ts';
import { useKeepInboxLoaded } from '../features/inbox/api.ts';
import { useInterest, useInterestMonth } from '../features/interest/api.ts';
import { usePayees } from '../features/payees/api.ts';
import { OutcomeBanner } from '../features/payments/outcome-banner.tsx';
import { useUnattended } from '../features/payments/send-once.ts';
import { useRunningPromotions } from '../features/promotions/api.ts';
import { useSchedules } from '../features/schedules/api.ts';
import { useFormat } from '../i18n/format.ts';
import { useSession } from '../session/use-session.ts';
import { Banner, BelowBanner } from '../ui/banner.tsx';
import { useIsFirstFrame } from '../ui/first-frame.ts';
import { NotLoaded } from '../ui/loaded.tsx';
import { RefreshContext } from '../ui/pull-to-refresh.tsx';
import { Screen, TabTitle } from '../ui/screen.tsx';
import { useHasLasted } from '../ui/use-has-lasted.ts';

// A payment passes from its form to its result screen without a banner flashing in between.
const HANDOVER_MS = 200;

/** Loads the account once for all screens, keeps it fresh, and says so when it cannot. */
export function LiveAccount({ children }: PropsWithChildren): ReactNode {
  const { query, isOffline } = useLiveOverview();
  const account = query.data;
  const isFirstFrame = useIsFirstFrame();
  const unanswered = useUnattended();
  const needsBanner = useHasLasted(unanswered !== undefined, HANDOVER_MS);
  const refresh = useRefresh();

  if (!account) {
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
    <LiveStore account={account} isOffline={isOffline}>
      {!isFirstFrame && <Prefetch />}
      <BelowBanner
        banner={isOffline && <OfflineBanner updatedAt={new Date(query.dataUpdatedAt)} />}
      >
        <BelowBanner
          banner={needsBanner && unanswered && <OutcomeBanner unanswered={unanswered} />}
        >
          <RefreshContext value={refresh}>{children}</RefreshContext>
        </BelowBanner>
      </BelowBanner>
    </LiveStore>
  );
}

/** The overview tells what else has changed. What failed to load is tried again. */
function useRefresh(): () => Promise<void> {
  const { queryClient } = useSession();

  return useCallback(() => {
    void queryClient.invalidateQueries({ predicate: ({ state }) => state.error !== null });

    return refreshOverview(queryClient);
  }, [queryClient]);
}

/** A store and not a plain context, whose every change would render all of its readers. */
function LiveStore({ account, isOffline, children }: PropsWithChildren<LiveState>): ReactNode {
  const [store] = useState(() => createStore(() => ({ account, isOffline })));
  useLayoutEffect(() => store.setState({ account, isOffline }), [store, account, isOffline]);

  return <LiveStoreContext value={store}>{children}</LiveStoreContext>;
}

/** Loads what the other screens show, so that it is there offline even if they were never opened. */
function Prefetch(): ReactNode {
  useKeepActivityLoaded();
  useKeepInboxLoaded();
  useProfile();
  usePayees();
  useSchedules();
  useInterest();
  useInterestMonth(monthOf(useAccount(({ today }) => today)));
  useRunningPromotions({ isLive: false });

  useMailLanguage(useFormat().language);
  usePrecomputedCurve();

  return useIsLaunched('direct_debits') && <PrefetchDirectDebits />;
}

function PrefetchDirectDebits(): ReactNode {
  useDirectDebits();

  return null;
}

/** Ed25519's first use builds a lookup table, which would otherwise hold up the first payment. */
function usePrecomputedCurve(): void {
  const { device } = useSession();

  useEffect(() => device.whenIdle(() => publicKeyOf(randomSecret())), [device]);
}

function OfflineBanner({ updatedAt }: { updatedAt: Date }): ReactNode {
  const { t } = useTranslation();
  const format = useFormat();

  const day = dayOf(updatedAt);
  const time = format.time(updatedAt);
  const when = day === useToday() ? time : `${format.date(day)}, ${time}`;

  return <Banner icon="offline" title={t('offlineSince', { when })} />;
}
