import { dayOf, type Transaction } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { cacheTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { kindOf } from '../payments/transaction-wording.ts';
import { useRefunds } from './api.ts';

/** What the shop has paid back of a card payment or taken back again, and which pot that was. */
export function Refunds({ payment }: { payment: Transaction }): ReactNode {
  const refunds = useRefunds(payment.id).data?.refunds ?? [];
  if (refunds.length === 0) return null;

  return (
    <Card>
      {refunds.map((refund) => (
        <RefundRow key={refund.id} refund={refund} />
      ))}
    </Card>
  );
}

export function RefundRow({ refund }: { refund: Transaction }): ReactNode {
  const { t } = useTranslation('activity');
  const { nearDate, signedMoney } = useFormat();
  const { queryClient } = useSession();
  const navigation = useNavigation();
  const day = nearDate(dayOf(new Date(refund.createdAt)), useToday());
  const cents = refund.amountCents - refund.owedCents;
  const isTakenBack = cents < 0;

  function open(): void {
    cacheTransaction(queryClient, refund);
    navigation.dispatch(StackActions.push('Transaction', { transactionId: refund.id }));
  }

  return (
    <Row
      leading={<Badge icon="returned" />}
      title={kindOf(t, refund)}
      subtitle={`${day} · ${t(isTakenBack ? 'movedFrom' : 'movedTo', { pot: refund.potName })}`}
      figure={
        <Text variant="strong" colour={isTakenBack ? 'text' : 'accent'}>
          {signedMoney(cents)}
        </Text>
      }
      trailing={false}
      onPress={open}
    />
  );
}
