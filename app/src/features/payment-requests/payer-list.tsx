import { dayOf, type PaymentRequest } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { useArrivals } from '../../ui/arrivals.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { SlideIn } from '../../ui/slide-in.tsx';
import { Text } from '../../ui/text.tsx';
import { useRequestChange } from '../../api/payment-requests.ts';
import { progressOf, type Share } from './shares.ts';
import { AmountBack } from './split-progress.tsx';

export type Repayment = PaymentRequest['payments'][number];

interface Props {
  request: PaymentRequest;
  /** A newer split counts on these shares, so they can no longer change. */
  isReplaced: boolean;
}

/** Who has paid, and the shares that have not come through the link. */
export function PayerList({ request, isReplaced }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'payers' });
  const { money } = useFormat();
  const isOffline = useIsOffline();
  const [tapped, setTapped] = useState<Share>();

  const { payments, shares, transactionId, state } = request;
  const others = shares.filter((share) => share.state !== 'paid');
  const arrivals = useArrivals([
    ...payments.map((payment) => payment.transactionId),
    ...others.map(({ id }) => id),
  ]);

  return (
    <Card>
      {transactionId && <AmountBack progress={progressOf([request])} />}
      {payments.length + shares.length === 0 && (
        <Row
          leading={<Badge icon="waiting" hue="slate" />}
          title={t(state === 'open' ? 'nobodyYet' : 'nobody')}
        />
      )}
      {payments.map((payment) => (
        <SlideIn key={payment.transactionId} isNew={arrivals.has(payment.transactionId)}>
          <PaymentRow payment={payment} />
        </SlideIn>
      ))}
      {others.map((share) => {
        const isOpen = share.state === 'open';

        return (
          <Row
            key={share.id}
            leading={isOpen ? <Badge icon="waiting" hue="slate" /> : <Badge icon="check" />}
            title={t(isOpen ? 'open' : 'settled')}
            subtitle={isReplaced ? undefined : t(isOpen ? 'markIt' : 'undoIt')}
            subtitleColour="accent"
            figure={<Text variant="strong">{money(share.amountCents)}</Text>}
            trailing={false}
            onPress={isReplaced ? undefined : () => setTapped(share)}
            isDisabled={isOffline}
          />
        );
      })}
      {tapped && (
        <ShareSheet request={request} share={tapped} onClose={() => setTapped(undefined)} />
      )}
    </Card>
  );
}

function PaymentRow({ payment }: { payment: Repayment }): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'payers' });
  const { signedMoney, nearDate, time } = useFormat();
  const navigation = useNavigation();
  const { transactionId, payerName, isSurplus, isPaidBack } = payment;
  const paidAt = new Date(payment.createdAt);
  const moment = `${nearDate(dayOf(paidAt), useToday())}, ${time(paidAt)}`;

  return (
    <Row
      leading={payerName ? <Badge initialsOf={payerName} /> : <Badge icon="paidBack" />}
      title={payerName ?? t('someone')}
      subtitle={isSurplus ? `${t(isPaidBack ? 'paidBack' : 'surplus')} · ${moment}` : moment}
      figure={
        <Text variant="strong" colour="accent">
          {signedMoney(payment.amountCents)}
        </Text>
      }
      trailing={false}
      onPress={() => navigation.navigate('Transaction', { transactionId })}
    />
  );
}

interface SheetProps {
  request: PaymentRequest;
  /** As it was when it was tapped. */
  share: Share;
  onClose: () => void;
}

function ShareSheet({ request, share, onClose }: SheetProps): ReactNode {
  const { t } = useTranslation(['paymentRequests', 'errors']);
  const { money } = useFormat();
  const isSettled = share.state === 'open';
  const wish = isSettled ? 'settle' : 'reopen';
  const stateNow = request.shares.find(({ id }) => id === share.id)?.state;

  const change = useRequestChange(
    (api) => api.settleShare({ requestId: request.id, shareId: share.id, isSettled }),
    () => stateNow === (isSettled ? 'settled' : 'open') && request,
  );

  return (
    <Sheet title={t(`${wish}.title`)} onClose={onClose}>
      {stateNow === 'paid' ? (
        <Notice tone="accent" icon="check" title={t('errors:share_paid')} />
      ) : (
        <>
          <Text colour="muted" isCentred>
            {t(`${wish}.text`, { amount: money(share.amountCents) })}
          </Text>
          <ErrorNotice error={change.error} />
          <Button
            label={t(`${wish}.action`)}
            onPress={() => change.mutate(undefined, { onSuccess: onClose })}
            isBusy={change.isPending}
          />
        </>
      )}
    </Sheet>
  );
}
