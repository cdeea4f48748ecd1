import type { PaymentRequest } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { cacheRequest, useRequestChange, useRequestsOf } from '../../api/payment-requests.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { useRefunds } from '../cards/api.ts';
import { progressOf } from './shares.ts';

/** For an open split whose payment was booked for less than it reserved, or partly refunded. */
export function OverAskedNotice({
  split,
  transactionId,
}: {
  split: PaymentRequest;
  transactionId: string;
}): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'overAsked' });
  const { money } = useFormat();
  const { queryClient } = useSession();
  const navigation = useNavigation();
  const costCents = useRefunds(transactionId).data?.costCents;
  const { askedCents } = progressOf(useRequestsOf(transactionId).data ?? []);

  const startOver = useRequestChange(async (api) => {
    const closed = await api.closePaymentRequest({ requestId: split.id });
    // First, or the form would still find this split open and lead back to it.
    cacheRequest(queryClient, closed);
    navigation.navigate('SplitPayment', { transactionId });

    return closed;
  });
  if (split.state !== 'open' || costCents === undefined || askedCents <= costCents) return null;

  return (
    <>
      <Notice
        title={t('title', { amount: money(costCents) })}
        text={t('text', { amount: money(askedCents) })}
        action={{ label: t('action'), onPress: startOver.mutate }}
      />
      <ErrorNotice error={startOver.error} />
    </>
  );
}
