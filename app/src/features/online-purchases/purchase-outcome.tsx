import type { Card, OnlinePurchase } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, usePotOrMain } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { UnknownStatus } from '../../ui/unknown-status.tsx';
import { useFreeze } from '../cards/api.ts';
import { useWaitingPurchase } from './api.ts';
import { usePrice, useShopName } from './use-purchase-wording.ts';
import { WaitingPurchaseNotice } from './waiting-purchase-notice.tsx';

export function PurchaseOutcome({ purchase }: { purchase: OnlinePurchase }): ReactNode {
  const { t } = useTranslation(['onlinePurchases', 'ui']);
  const navigation = useNavigation();
  const card = useAccount((account) => account.card);
  const isAnotherWaiting = useWaitingPurchase()?.id !== purchase.id;
  const isTurnedDown = purchase.state === 'declined' || purchase.state === 'expired';

  return (
    <Screen
      header={<TopBar exit="close" title={t('title')} />}
      footer={<Button label={t('ui:done')} onPress={() => navigation.goBack()} />}
    >
      <Verdict purchase={purchase} />
      {isTurnedDown && card && <NotYou card={card} />}
      {isAnotherWaiting && <WaitingPurchaseNotice />}
    </Screen>
  );
}

/** An approval has no tick: the shop has still to ask for the money, and that can be declined. */
function Verdict({ purchase }: { purchase: OnlinePurchase }): ReactNode {
  const { t } = useTranslation('onlinePurchases');
  const { state } = purchase;
  const shop = useShopName(purchase);
  const amount = usePrice(purchase);
  const pot = usePotOrMain(purchase.potId).name;

  if (state === 'approved') {
    const text = amount ? t('approved.text', { shop, amount, pot }) : t('approved.check', { shop });

    return <Headline icon="shield" title={t('approved.title')} text={text} />;
  }
  if (state !== 'declined' && state !== 'expired') return <UnknownStatus />;

  return (
    <Headline
      icon={state === 'expired' ? 'waiting' : 'close'}
      tone="warning"
      title={t(`${state}.title`)}
      text={t(`${state}.text`, { shop })}
    />
  );
}

function NotYou({ card }: { card: Card }): ReactNode {
  const { t } = useTranslation(['onlinePurchases', 'cards']);
  const isOffline = useIsOffline();
  const freeze = useFreeze(card.id);

  if (card.state === 'frozen') {
    return (
      <Notice icon="freeze" tone="accent" title={t('notYou.frozen')} text={t('notYou.next')} />
    );
  }
  if (card.state !== 'active') return null;

  return (
    <>
      <Text variant="caption" colour="muted" isCentred>
        {t('notYou.text')}
      </Text>
      <ErrorNotice error={freeze.error} />
      <Button
        look="soft"
        icon="freeze"
        label={t('cards:freeze.title')}
        onPress={() => freeze.mutate()}
        isDisabled={isOffline}
        isBusy={freeze.isPending}
      />
    </>
  );
}
