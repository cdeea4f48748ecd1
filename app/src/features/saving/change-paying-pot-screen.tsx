import type { Transaction } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice, FieldError } from '../../ui/notice.tsx';
import { OptionList } from '../../ui/picker.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useRefunds } from '../cards/api.ts';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { sendOnce, type Sent } from '../payments/send-once.ts';
import { faceOf } from '../payments/transaction-wording.ts';
import { useSend } from '../payments/use-send.ts';
import { usePotOptions } from '../pots/pot-choice.tsx';

type Props = ScreenProps<AccountRoutes, 'ChangePayingPot'>;

export function ChangePayingPotScreen({ navigation, route }: Props): ReactNode {
  const { t } = useTranslation('saving');
  const payment = useTransaction(route.params.transactionId);
  const refunds = useRefunds(route.params.transactionId);

  if (payment.data && refunds.data) {
    const { refundedCents } = refunds.data;
    return (
      <ChangeForm payment={payment.data} refundedCents={refundedCents} navigation={navigation} />
    );
  }

  return (
    <Screen header={<TopBar title={t('otherPot.question')} />}>
      <NotLoaded query={payment.data ? refunds : payment} />
    </Screen>
  );
}

function ChangeForm({
  payment,
  refundedCents,
  navigation,
}: { payment: Transaction; refundedCents: number } & Pick<Props, 'navigation'>): ReactNode {
  const { t } = useTranslation(['saving', 'activity', 'errors']);
  const { money } = useFormat();
  const session = useSession();
  const pots = useAccount((account) => account.pots);
  const [potId, setPotId] = useState<string>();

  const amountCents = -payment.amountCents - refundedCents;
  const merchant = payment.counterpartyName ?? t('activity:cardPayment');
  const payer = potOrMain(pots, payment.otherPotId ?? payment.potId);
  const chosen = pots.find(({ id }) => id === potId && id !== payer.id);

  const { send, isBusy, refusal } = useSend(
    (newPotId: string) =>
      sendOnce(
        session,
        { amountCents, recipient: payer.name, details: [payment.id, newPotId] },
        (idempotencyKey) =>
          session.api.changePayingPot({
            transactionId: payment.id,
            potId: newPotId,
            idempotencyKey,
          }),
      ),
    leave,
  );
  const isShort = chosen && chosen.balanceCents < amountCents && !isBusy;

  function leave(sent: Sent): void {
    if (sent.unanswered) return navigation.replace('PaymentResult', sent);

    session.device.playHaptic('success');
    navigation.goBack();
  }

  return (
    <Screen
      header={<TopBar title={t('otherPot.question')} />}
      footer={
        <>
          <FieldError text={isShort ? t('errors:insufficient_funds') : undefined} isCentred />
          {chosen && !isShort && (
            <Text aria-live="polite" variant="caption" colour="muted" isCentred>
              {t('otherPot.effect', {
                amount: money(amountCents),
                from: chosen.name,
                to: payer.name,
              })}
            </Text>
          )}
          <ErrorNotice error={refusal} />
          <Button
            label={chosen ? t('otherPot.action', { pot: chosen.name }) : t('otherPot.choose')}
            onPress={() => chosen && send(chosen.id)}
            isDisabled={useIsOffline() || !chosen || isShort || amountCents === 0}
            isBusy={isBusy}
          />
        </>
      }
    >
      <PaymentSummary
        face={faceOf(payment)}
        cents={amountCents}
        caption={
          refundedCents > 0
            ? t('activity:afterRefunds', { merchant, amount: money(refundedCents) })
            : merchant
        }
      />
      <OptionList
        options={usePotOptions('from')}
        value={(chosen ?? payer).id}
        onChange={setPotId}
      />
    </Screen>
  );
}
