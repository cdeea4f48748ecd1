import {
  type DisputeReason,
  lastDayToDispute,
  type PaymentHelp,
  reasonsThatFit,
  type Transaction,
} from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useTransaction } from '../../api/transactions.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import type { IconName } from '../../ui/icon.tsx';
import { Loaded, NotLoaded } from '../../ui/loaded.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { RefundOffer } from '../direct-debits/refund-offer.tsx';
import { PaymentRow } from '../payments/payment-row.tsx';
import { useFailureText } from '../payments/transaction-wording.ts';
import { useMoment } from '../payments/use-moment.ts';
import { CancelTransferButton } from '../scam-pauses/cancel-transfer-button.tsx';
import { isCancelled } from '../scam-pauses/use-cancel-transfer.ts';
import { usePauseText } from '../scam-pauses/use-leaving-time.ts';
import { usePaymentHelp } from './api.ts';
import { AskUsRow } from './ask-us-row.tsx';
import { PaymentDispute } from './payment-dispute.tsx';
import { Safeguards } from './safeguards.tsx';

const ICONS: Record<DisputeReason, IconName> = {
  charged_twice: 'copy',
  wrong_amount: 'bill',
  not_received: 'bag',
  not_me: 'profile',
  scammed: 'scam',
  wrong_account: 'bank',
};

export function PaymentHelpScreen({ route }: ScreenProps<AccountRoutes, 'PaymentHelp'>): ReactNode {
  const { t } = useTranslation('paymentHelp');
  const query = useTransaction(route.params.transactionId);

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <Loaded query={query}>{(payment) => <Choices payment={payment} />}</Loaded>
    </Screen>
  );
}

function Choices({ payment }: { payment: Transaction }): ReactNode {
  const { t } = useTranslation('paymentHelp');
  const query = usePaymentHelp(payment.id);
  const help = query.data;
  // One from a newer server has no words here.
  const reasons = help?.reasons.filter((reason) => reason in ICONS) ?? [];
  const isLeaving = payment.kind === 'transfer_out' && payment.state === 'pending';
  const ask = help?.dispute && reasons.length === 0 ? 'change' : 'other';

  return (
    <>
      <Card>
        <PaymentRow payment={payment} />
      </Card>
      <PaymentDispute help={help} />
      {!help?.dispute && <Situation payment={payment} help={help} />}
      <CancelTransferButton transaction={payment} />
      {(isLeaving || isCancelled(payment)) && <Safeguards payment={payment} reason="scammed" />}
      {payment.kind === 'direct_debit' && <RefundOffer payment={payment} Frame={Card} />}

      {!help && <NotLoaded query={query} isSmall />}
      {reasons.length > 0 && (
        <Section title={t('question')}>
          <Card>
            {reasons.map((reason) => (
              <ReasonRow key={reason} reason={reason} payment={payment} twin={help?.twin} />
            ))}
          </Card>
        </Section>
      )}
      <Card>
        <AskUsRow
          transactionId={payment.id}
          title={t(`${ask}.title`)}
          subtitle={t(`${ask}.text`)}
        />
      </Card>
    </>
  );
}

/** What will happen by itself, or why nothing can be reported. */
function Situation({
  payment,
  help,
}: {
  payment: Transaction;
  help: PaymentHelp | undefined;
}): ReactNode {
  const { t } = useTranslation('paymentHelp', { keyPrefix: 'situation' });
  const today = useToday();
  const failure = useFailureText(payment);
  const pause = usePauseText(payment.pausedUntil);
  const { kind, state, amountCents } = payment;

  const say = (key: 'reserved' | 'underWay' | 'isBack' | 'tooLate', icon: IconName): ReactNode => (
    <Notice icon={icon} tone="accent" title={t(`${key}.title`)} text={t(`${key}.text`)} />
  );

  if (payment.pausedUntil) return <Notice icon="scam" {...pause} />;
  if (failure) return <Notice icon="returned" tone="accent" {...failure} />;
  if (state === 'pending' && amountCents < 0)
    return say(kind === 'card_payment' ? 'reserved' : 'underWay', 'waiting');
  if (!help || reasonsThatFit(payment).length === 0) return null;
  if (lastDayToDispute(payment) < today) return say('tooLate', 'waiting');

  return help.disputableCents === 0 && say('isBack', 'returned');
}

interface ReasonProps {
  reason: DisputeReason;
  payment: Transaction;
  twin: Transaction | null | undefined;
}

function ReasonRow({ reason, payment, twin }: ReasonProps): ReactNode {
  const { t } = useTranslation('paymentHelp');
  const navigation = useNavigation();
  const moment = useMoment();
  const twinAt = reason === 'charged_twice' && twin?.createdAt;

  return (
    <Row
      leading={<Badge icon={ICONS[reason]} tone={twinAt ? 'warning' : 'accent'} />}
      title={t(`reason.${reason}`)}
      subtitle={twinAt ? t('twin.hint', { moment: moment(twinAt, true) }) : undefined}
      subtitleColour="warning"
      onPress={() => navigation.navigate('ReportPayment', { transactionId: payment.id, reason })}
    />
  );
}
