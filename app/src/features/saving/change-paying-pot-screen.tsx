import { canChangePot, type RuleScope, type Transaction } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { findRule, useCardRules, useSetRule } from '../../api/card-rules.ts';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice, FieldError } from '../../ui/notice.tsx';
import { OptionList } from '../../ui/picker.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { Text } from '../../ui/text.tsx';
import { useRefunds } from '../cards/api.ts';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { sendOnce, type Sent } from '../payments/send-once.ts';
import { faceOf, finalPotOf } from '../payments/transaction-wording.ts';
import { useSend } from '../payments/use-send.ts';
import { usePotOptions } from '../pots/pot-choice.tsx';

type Props = ScreenProps<AccountRoutes, 'ChangePayingPot'>;

export function ChangePayingPotScreen({ navigation, route }: Props): ReactNode {
  const { t } = useTranslation('saving');
  const payment = useTransaction(route.params.transactionId);
  const refunds = useRefunds(route.params.transactionId);

  if (payment.data && refunds.data) {
    const { ownCents } = refunds.data;
    return <ChangeForm payment={payment.data} amountCents={ownCents} navigation={navigation} />;
  }

  return (
    <Screen header={<TopBar title={t('otherPot.question')} />}>
      <NotLoaded query={payment.data ? refunds : payment} />
    </Screen>
  );
}

/** Moves the money for this payment, makes a card rule for the next ones, or does both. */
function ChangeForm({
  payment,
  amountCents,
  navigation,
}: { payment: Transaction; amountCents: number } & Pick<Props, 'navigation'>): ReactNode {
  const { t } = useTranslation(['saving', 'activity', 'errors']);
  const { money } = useFormat();
  const session = useSession();
  const pots = useAccount((account) => account.pots);
  const [potId, setPotId] = useState<string>();
  const [wantsRule, setWantsRule] = useState(false);

  const backCents = -payment.amountCents - amountCents;
  const merchant = payment.partyName ?? t('activity:cardPayment');
  const payer = potOrMain(pots, finalPotOf(payment).id);
  const canMove = canChangePot(payment) && amountCents > 0;

  const shop = shopScopeOf(payment);
  const isCash = shop?.kind === 'category';
  const rules = useCardRules();
  const ruledPot = pots.find(({ id }) => shop && id === findRule(rules, shop)?.potId);

  const current = canMove ? payer : (ruledPot ?? payer);
  const chosen = pots.find(({ id }) => id === potId) ?? current;
  const moves = canMove && chosen !== payer;
  const isForAlways = shop && (wantsRule || !canMove) && !chosen.lock;
  const hasChosen = wantsRule || potId !== undefined;
  const newRule = isForAlways &&
    hasChosen &&
    chosen !== ruledPot && { scope: shop, potId: chosen.id };
  const saveRule = useSetRule();

  const { send, isBusy, refusal } = useSend<void>(async () => {
    // The rule first: it is safe to repeat, and the move ends this screen.
    if (newRule) await saveRule.mutateAsync(newRule);

    return sendOnce(
      session,
      { amountCents, recipient: payer.name, details: [payment.id, chosen.id] },
      (idempotencyKey) =>
        session.api.changePayingPot({
          transactionId: payment.id,
          potId: chosen.id,
          idempotencyKey,
        }),
    );
  }, leave);
  const isShort = moves && chosen.balanceCents < amountCents && !isBusy;

  function submit(): void {
    if (moves) send();
    else if (newRule) saveRule.mutate(newRule, { onSuccess: () => leave() });
  }

  function leave(sent?: Sent): void {
    if (sent?.unanswered) return navigation.replace('PaymentResult', sent);

    session.device.playHaptic('success');
    navigation.goBack();
  }

  const effect = moves
    ? t('otherPot.effect', { amount: money(amountCents), from: chosen.name, to: payer.name })
    : newRule &&
      t(`otherPot.${isCash ? 'nextCash' : 'nextTime'}`, { shop: merchant, pot: chosen.name });
  const action = t(isForAlways ? 'otherPot.alwaysAction' : 'otherPot.action', { pot: chosen.name });

  return (
    <Screen
      header={<TopBar title={t('otherPot.question')} />}
      footer={
        <>
          <FieldError text={isShort ? t('errors:insufficient_funds') : undefined} isCentred />
          {effect && !isShort ? (
            <Text aria-live="polite" variant="caption" colour="muted" isCentred>
              {effect}
            </Text>
          ) : null}
          <ErrorNotice error={moves ? refusal : saveRule.error} />
          <Button
            label={effect ? action : t('otherPot.choose')}
            onPress={submit}
            isDisabled={useIsOffline() || !effect || isShort}
            isBusy={isBusy || saveRule.isPending}
          />
        </>
      }
    >
      <PaymentSummary
        face={faceOf(payment)}
        cents={amountCents}
        caption={
          backCents > 0
            ? t('activity:afterRefunds', { merchant, amount: money(backCents) })
            : merchant
        }
      />
      {shop && canMove && (
        <Card>
          <SwitchRow
            title={t('otherPot.always')}
            subtitle={
              ruledPot
                ? t('otherPot.hasRule', { pot: ruledPot.name })
                : t(`otherPot.${isCash ? 'alwaysCash' : 'alwaysText'}`, { shop: merchant })
            }
            isOn={wantsRule}
            onChange={setWantsRule}
            isDisabled={isBusy}
          />
        </Card>
      )}
      {shop && !canMove && (
        <Text colour="muted" isCentred>
          {t(payment.state === 'pending' ? 'otherPot.reserved' : 'otherPot.settled')}
        </Text>
      )}
      <OptionList options={usePotOptions('from')} value={chosen.id} onChange={setPotId} />
    </Screen>
  );
}

/** Undefined for a payment that no card rule could have steered. */
function shopScopeOf({ kind, partyKey, partyName, category }: Transaction): RuleScope | undefined {
  if (kind !== 'card_payment') return undefined;
  // The next withdrawal is seldom at the same machine.
  if (category === 'cash') return { kind: 'category', category };

  return partyKey && partyName ? { kind: 'shop', partyKey, name: partyName } : undefined;
}
