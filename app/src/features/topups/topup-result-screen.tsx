import type { Topup } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, usePotOrMain } from '../../api/account.ts';
import { refreshOverview } from '../../api/overview.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen } from '../../ui/screen.tsx';
import { UnknownStatus } from '../../ui/unknown-status.tsx';
import { useHasLasted } from '../../ui/use-has-lasted.ts';
import { useOnChange } from '../../ui/use-on-change.ts';

const POLL_EVERY_MS = 1500;
const POLL_FOR_MS = 2 * 60_000;
const UNPAID: Topup['status'][] = ['canceled', 'expired', 'failed'];

export function TopupResultScreen({
  navigation,
  route: { params },
}: ScreenProps<AccountRoutes, 'TopupResult'>): ReactNode {
  const { t } = useTranslation(['topups', 'ui']);
  const { api, device, queryClient } = useSession();
  const hasGivenUp = useHasLasted(true, POLL_FOR_MS);

  const { data: topup, refetch } = useQuery({
    queryKey: ['topup', params.topupId],
    queryFn: () => api.getTopup(params),
    refetchInterval: ({ state }) =>
      !hasGivenUp && (state.data?.status ?? 'open') === 'open' && POLL_EVERY_MS,
  });

  // Once this polling has stopped, a change in the overview still triggers a reload.
  const revision = useAccount((account) => account.revision);
  const awaitedTopups = useAccount((account) => account.awaitedTopups);
  const isAwaited = awaitedTopups?.some(({ id }) => id === params.topupId);
  useOnChange(`${revision} ${isAwaited}`, refetch);

  useEffect(() => {
    if (topup?.status === 'paid') device.playHaptic('success');
    if (topup?.status) void refreshOverview(queryClient);
  }, [device, queryClient, topup?.status]);

  async function reopenCheckout({ checkoutUrl, returnUrl }: Topup): Promise<void> {
    await device.openCheckout(checkoutUrl, returnUrl);
    navigation.replace('TopupResult', params);
  }

  function tryAgain({ potId, amountCents }: Topup): void {
    navigation.replace('Topup', { potId, amountCents });
  }

  return (
    <Screen
      footer={
        <>
          {topup?.status === 'open' && (
            <Button look="soft" label={t('backToCheckout')} onPress={() => reopenCheckout(topup)} />
          )}
          {topup && UNPAID.includes(topup.status) && (
            <Button look="soft" label={t('ui:tryAgain')} onPress={() => tryAgain(topup)} />
          )}
          <Button label={t('ui:done')} onPress={() => navigation.goBack()} />
        </>
      }
    >
      <Status topup={topup} hasGivenUp={hasGivenUp} />
    </Screen>
  );
}

function Status({
  topup,
  hasGivenUp,
}: {
  topup: Topup | undefined;
  hasGivenUp: boolean;
}): ReactNode {
  const { t } = useTranslation('topups');
  const { money } = useFormat();
  const pot = usePotOrMain(topup?.potId);

  const waiting = (reason: 'open' | 'slow' | 'under_review'): ReactNode => (
    <Headline
      icon="waiting"
      tone="warning"
      title={t(`status.${reason}.title`)}
      text={t(`status.${reason}.text`)}
    />
  );

  switch (topup?.status) {
    case undefined:
    case 'open':
      return waiting(hasGivenUp ? 'slow' : 'open');
    case 'under_review':
      return waiting('under_review');
    case 'paid':
      return (
        <Headline
          icon="check"
          title={t('status.paid.title')}
          text={t('status.paid.text', { amount: money(topup.amountCents), pot: pot.name })}
        />
      );
    case 'canceled':
    case 'expired':
    case 'failed':
      return (
        <Headline
          icon="close"
          tone="danger"
          title={t(`status.${topup.status}`)}
          text={t('nothingAdded')}
        />
      );

    default:
      return <UnknownStatus />;
  }
}
