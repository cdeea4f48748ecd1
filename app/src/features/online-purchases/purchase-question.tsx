import type { Card as DebitCard, OnlinePurchase, Pot, RefusalCode } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice, FieldError, Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { AllowButton } from '../cards/allow-button.tsx';
import { useScopeWording } from '../categories/rule-scope.ts';
import { type Funds, obstacleTo, paymentCeilings, selectFunds } from '../payments/amount-rules.ts';
import { FillUpButton } from '../payments/fill-up-button.tsx';
import { HaltNotice } from '../payments/halt-notice.tsx';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { PayButton } from '../payments/pay-button.tsx';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useApproval, useRefusal } from './api.ts';
import { PurchaseSummary } from './purchase-summary.tsx';
import { usePrice } from './use-purchase-wording.ts';

/** Approve or decline, and from which pot. What stands in the way is mended here, in time. */
export function PurchaseQuestion({ purchase }: { purchase: OnlinePurchase }): ReactNode {
  const { t } = useTranslation(['onlinePurchases', 'payments', 'errors']);
  const { money } = useFormat();
  const { id, shopName, amountCents } = purchase;
  const price = usePrice(purchase);
  const isOffline = useIsOffline();
  const card = useAccount((account) => account.card);
  const funds = useAccount(selectFunds);

  const [chosenPotId, setChosenPotId] = useState<string>();
  const pot = potOrMain(funds.pots, chosenPotId ?? purchase.potId);
  const approval = useApproval(id);
  const refusal = useRefusal(id);

  const obstacle = approval.isPending ? undefined : obstacleOf(purchase, card, funds, pot);
  const shortCents = amountCents - pot.balanceCents;

  function mainAction(): ReactNode {
    if (obstacle === 'insufficient_funds') {
      const text = t('payments:obstacle.short', { pot: pot.name, amount: money(shortCents) });

      return (
        <>
          <FieldError text={text} isCentred />
          <FillUpButton key={`${pot.id} ${shortCents}`} pot={pot} amountCents={shortCents} />
        </>
      );
    }

    if (card && (obstacle === 'card_frozen' || obstacle === 'online_switched_off')) {
      const permission = obstacle === 'card_frozen' ? 'unfreeze' : 'online';

      return (
        <>
          <FieldError text={t(`errors:${obstacle}`)} isCentred />
          <AllowButton key={permission} cardId={card.id} permission={permission} />
        </>
      );
    }

    return (
      <PayButton
        label={price ? t('approve', { amount: price }) : t('approveCheck')}
        obstacle={obstacle}
        error={null}
        onConfirmed={(key) => approval.mutate({ shopName, amountCents, potId: pot.id, key })}
        isDisabled={refusal.isPending}
        isBusy={approval.isPending}
      />
    );
  }

  return (
    <Screen
      header={<TopBar exit="close" title={t('title')} />}
      footer={
        <>
          {price && <PayingPot pot={pot} />}
          {!obstacle && <ErrorNotice error={approval.error} />}
          <ErrorNotice error={refusal.error} />
          {mainAction()}
          <Button
            look="plain"
            label={t('decline')}
            onPress={() => refusal.mutate()}
            isDisabled={isOffline || approval.isPending}
            isBusy={refusal.isPending}
          />
        </>
      }
    >
      <PurchaseSummary purchase={purchase} />
      <HaltNotice kind="card_payments" />
      {obstacle !== 'insufficient_funds' && (
        <ObstacleNotice obstacle={obstacle} pot={pot} amountCents={amountCents} />
      )}
      {price ? (
        <>
          <Card>
            <PotChoice
              side="from"
              pot={pot}
              amountCents={obstacle || amountCents === 0 ? undefined : amountCents}
              onChange={setChosenPotId}
              isDisabled={approval.isPending}
            />
          </Card>
          <WhyThisPot purchase={purchase} pot={pot} />
        </>
      ) : (
        <Text isCentred>{t('checkText')}</Text>
      )}
      <Notice icon="shield" tone="accent" title={t('warning.title')} text={t('warning.text')} />
    </Screen>
  );
}

/** Foresees the server's refusal. */
function obstacleOf(
  { amountCents }: OnlinePurchase,
  card: DebitCard | null,
  funds: Funds,
  pot: Pot,
): RefusalCode | undefined {
  if (card?.state === 'blocked') return 'card_blocked';
  if (funds.emergencyLock) return 'account_locked';
  if (card?.state === 'frozen') return 'card_frozen';
  if (card?.switchedOff.includes('online')) return 'online_switched_off';
  // Without an amount in euros, nothing could hold it to a new phone's limit.
  if (amountCents === 0 && funds.newPhoneLimit) return 'phone_too_new';

  return obstacleTo(amountCents, paymentCeilings(funds, pot, 'card_payments'));
}

function WhyThisPot({ purchase, pot }: { purchase: OnlinePurchase; pot: Pot }): ReactNode {
  const { t } = useTranslation('onlinePurchases', { keyPrefix: 'why' });
  const wordingOf = useScopeWording();
  const { rule, potId } = purchase;
  const usual = rule ? t('rule', { what: wordingOf(rule).what }) : t('linked');

  return (
    <Text variant="caption" colour="muted" isCentred>
      {pot.id === potId ? usual : t('chosen')}
    </Text>
  );
}
