import type { Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useTransaction } from '../../api/transactions.ts';
import { Card, Section } from '../../ui/card.tsx';
import { isAdjustment, isPaidBack } from '../payments/transaction-wording.ts';
import { LinkedTransaction } from '../saving/linked-transaction.tsx';
import { TransactionRow } from './transaction-row.tsx';

/** The way from a friend's share, an adjustment or a move to the payment that it belongs to. */
export function ParentPayment({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('story');
  const { linkedId } = transaction;

  if (!linkedId) return null;
  if (isPaidBack(transaction)) return <PaymentSection title={t('repays')} paymentId={linkedId} />;
  if (isAdjustment(transaction))
    return <PaymentSection title={t('adjusts')} paymentId={linkedId} />;

  return <LinkedTransaction transaction={transaction} />;
}

function PaymentSection({ title, paymentId }: { title: string; paymentId: string }): ReactNode {
  const payment = useTransaction(paymentId).data;
  if (!payment) return null;

  return (
    <Section title={title}>
      <Card>
        <TransactionRow transaction={payment} />
      </Card>
    </Section>
  );
}
