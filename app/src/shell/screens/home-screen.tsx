import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import { useAccount } from '../../api/account.ts';
import { LatestPayments } from '../../features/activity/latest-payments.tsx';
import { CardPaysFrom } from '../../features/cards/card-pays-from.tsx';
import { ShortfallNotice } from '../../features/forecast/shortfall-notice.tsx';
import { useWaitingPurchase } from '../../features/online-purchases/api.ts';
import { WaitingPurchaseNotice } from '../../features/online-purchases/waiting-purchase-notice.tsx';
import { DebtNotice } from '../../features/payments/debt-notice.tsx';
import { HaltNotice } from '../../features/payments/halt-notice.tsx';
import { useForgetOldPhotos } from '../../features/pots/photos.ts';
import { PausedTransferNotice } from '../../features/scam-pauses/paused-transfer-notice.tsx';
import { TaxReminder } from '../../features/tax/tax-reminder.tsx';
import { Notice } from '../../ui/notice.tsx';
import { PullToRefresh } from '../../ui/pull-to-refresh.tsx';
import { StatusBarBacking } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';
import { useHasLasted } from '../../ui/use-has-lasted.ts';
import { FirstSteps } from './home-first-steps.tsx';
import { HomeHeader } from './home-header.tsx';
import { HomePots } from './home-pots.tsx';

const FRAME_MS = 16;

export function HomeScreen(): ReactNode {
  const page = useAnimatedRef<Animated.ScrollView>();
  // By a timer, since each answer that comes in after unlocking would put off a deferred render.
  const isFirstFrame = !useHasLasted(true, FRAME_MS);
  useForgetOldPhotos();

  return (
    <>
      <StatusBarBacking gradient="brand" />
      <Animated.ScrollView ref={page} refreshControl={<PullToRefresh isOnGradient />}>
        <HomeHeader />

        <Stack style={styles.content}>
          <MostUrgentNotice />
          <HomePots page={page} isFirstFrame={isFirstFrame} />
          {!isFirstFrame && (
            <>
              <FirstSteps />
              <TaxReminder />
              <LatestPayments />
              <CardPaysFrom />
            </>
          )}
        </Stack>
      </Animated.ScrollView>
    </>
  );
}

function MostUrgentNotice(): ReactNode {
  const { t } = useTranslation(['pots', 'errors', 'conversations']);
  const navigation = useNavigation();
  const isPurchaseWaiting = useWaitingPurchase() !== undefined;
  const isTransferPaused = useAccount(({ pausedTransfers }) => pausedTransfers !== undefined);
  const isBlocked = useAccount(({ state }) => state === 'blocked');
  const owes = useAccount(({ owedCents }) => owedCents > 0);
  const isHalted = useAccount(({ emergencyLock, stoppages }) =>
    Boolean(emergencyLock ?? stoppages),
  );

  if (isPurchaseWaiting) return <WaitingPurchaseNotice />;
  if (isTransferPaused) return <PausedTransferNotice />;
  if (isBlocked) {
    return (
      <Notice
        icon="lock"
        title={t('errors:account_blocked')}
        text={t('home.askWhy')}
        action={{ label: t('conversations:title'), onPress: () => navigation.navigate('Help') }}
      />
    );
  }
  if (isHalted) return <HaltNotice />;

  return owes ? <DebtNotice /> : <ShortfallNotice />;
}

const styles = StyleSheet.create({
  content: { padding: size.margin, paddingTop: size.gap },
});
