import {
  canDisputePart,
  type DisputeReason,
  parseRemark,
  type PaymentHelp,
  type Transaction,
} from '@pots/contract';
import { useIsFocused, useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useIsOffline } from '../../api/account.ts';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Paragraph } from '../../ui/card.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import type { Checked } from '../../ui/form.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { fieldInput, TextField } from '../../ui/text-field.tsx';
import { PaymentRow } from '../payments/payment-row.tsx';
import { asksAmount, outlookOf, parseClaim } from './advice.ts';
import { useOpenDispute, usePaymentHelp } from './api.ts';
import { Safeguards } from './safeguards.tsx';

interface Props {
  payment: Transaction;
  help: PaymentHelp;
  reason: DisputeReason;
}

export function ReportPaymentScreen({
  route,
}: ScreenProps<AccountRoutes, 'ReportPayment'>): ReactNode {
  const { t } = useTranslation('paymentHelp');
  const { transactionId, reason } = route.params;
  const payment = useTransaction(transactionId);
  const help = usePaymentHelp(transactionId);

  if (payment.data && help.data)
    return <Report payment={payment.data} help={help.data} reason={reason} />;

  return (
    <Screen header={<TopBar title={t(`reason.${reason}`)} />}>
      <NotLoaded query={payment.data ? help : payment} />
    </Screen>
  );
}

function Report({ payment, help, reason }: Props): ReactNode {
  const { t } = useTranslation(['paymentHelp', 'errors']);
  const { money, typedMoney } = useFormat();
  const isOffline = useIsOffline();
  const open = useOpenDispute();
  const { disputableCents, twin, reasons, route } = help;
  // One that ended before anyone was asked leaves room for a new one.
  const dispute = reasons.length === 0 ? help.dispute : null;
  useMoveOnTo(dispute?.id);

  const isRightAmountAsked = reason === 'wrong_amount';
  const [typedAmount, setTypedAmount] = useState(
    isRightAmountAsked ? '' : typedMoney(disputableCents),
  );
  const [typedWords, setTypedWords] = useState('');
  const [isSubmitted, setIsSubmitted] = useState(false);

  const words = parseRemark(typedWords);
  const claim: Checked<number> = asksAmount(payment, reason)
    ? parseClaim(typedAmount, reason, disputableCents)
    : { ok: true, value: disputableCents };
  // While this screen is open, the shop can pay it back.
  const hasLapsed = !dispute && !reasons.includes(reason);

  function submit(): void {
    setIsSubmitted(true);
    if (!claim.ok || !words.ok) return;

    const report = { reason, amountCents: claim.value, explanation: words.value };
    open.mutate({ transactionId: payment.id, ...report });
  }

  return (
    <Screen
      header={<TopBar title={t(`reason.${reason}`)} />}
      footer={
        hasLapsed ? (
          <Notice title={t('errors:not_disputable')} />
        ) : (
          <>
            <ErrorNotice error={open.error} />
            <Button
              label={claim.ok ? t('submit', { amount: money(claim.value) }) : t('submitSome')}
              onPress={submit}
              isBusy={open.isPending}
              isDisabled={isOffline}
            />
          </>
        )
      }
    >
      <Card>
        <PaymentRow payment={payment} />
        {reason === 'charged_twice' && twin && <PaymentRow payment={twin} />}
      </Card>
      {reason === 'charged_twice' && <TwinNotice twin={twin} />}
      {isRightAmountAsked && !canDisputePart(payment) && (
        <Notice tone="accent" icon="returned" title={t('whole.title')} text={t('whole.text')} />
      )}
      <Safeguards payment={payment} reason={reason} />

      {asksAmount(payment, reason) && (
        <AmountField
          label={t(isRightAmountAsked ? 'amount.right' : 'amount.missing')}
          value={typedAmount}
          onChangeText={setTypedAmount}
          amount={claim}
          isSubmitted={isSubmitted}
        />
      )}
      <Card>
        <Paragraph
          title={t('outlook.title')}
          text={t(`outlook.${outlookOf(payment, reason, route)}`)}
        />
      </Card>
      <TextField
        label={t('explanation.label')}
        hint={t('explanation.hint')}
        error={words.ok ? undefined : t(`errors:${words.reason}`)}
        value={typedWords}
        onChangeText={setTypedWords}
        autoComplete="off"
        multiline
        style={[fieldInput, styles.explanation]}
      />

      <DiscardQuestion hasInput={typedWords.trim() !== '' && !dispute} />
    </Screen>
  );
}

/** Once the payment has a dispute, also where our reply was lost, that takes the forms' place. */
function useMoveOnTo(disputeId: string | undefined): void {
  const navigation = useNavigation();
  const isFocused = useIsFocused();

  useEffect(() => {
    if (!disputeId || !isFocused) return;

    navigation.dispatch(openInPlaceOf(['PaymentHelp', 'ReportPayment'], 'Dispute', { disputeId }));
  }, [navigation, disputeId, isFocused]);
}

/** Reporting both halves of a double charge would ask back what was rightly paid. */
function TwinNotice({ twin }: { twin: Transaction | null }): ReactNode {
  const { t } = useTranslation('paymentHelp', { keyPrefix: 'twin' });
  const twinHelp = usePaymentHelp(twin?.id ?? '', twin !== null).data;

  if (!twin) return <Notice icon="search" title={t('none.title')} text={t('none.text')} />;
  if (twinHelp?.dispute) return <Notice title={t('reported.title')} text={t('reported.text')} />;

  return (
    twin.state === 'pending' && (
      <Notice icon="waiting" tone="accent" title={t('reserved.title')} text={t('reserved.text')} />
    )
  );
}

const styles = StyleSheet.create({
  explanation: { minHeight: 96, marginRight: 10, paddingVertical: 12, textAlignVertical: 'top' },
});
