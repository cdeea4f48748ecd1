import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useTransaction } from '../../api/transactions.ts';
import { Card, Section } from '../../ui/card.tsx';
import { TransactionRow } from './transaction-row.tsx';

/** From a friend's share to the payment that was split. */
export function RepaidPayment({ paymentId }: { paymentId: string }): ReactNode {
  const { t } = useTranslation('story');
  const payment = useTransaction(paymentId).data;
  if (!payment) return null;

  return (
    <Section title={t('repays')}>
      <Card>
        <TransactionRow transaction={payment} />
      </Card>
    </Section>
  );
}
