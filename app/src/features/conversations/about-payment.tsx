import type { Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTransaction } from '../../api/transactions.ts';
import { Card } from '../../ui/card.tsx';
import { TransactionRow } from '../activity/transaction-row.tsx';

export function AboutPayment({ transaction }: { transaction: Transaction }): ReactNode {
  return (
    <Card>
      <TransactionRow transaction={transaction} />
    </Card>
  );
}

export function AboutPaymentWithId({ transactionId }: { transactionId: string }): ReactNode {
  const transaction = useTransaction(transactionId).data;

  return transaction && <AboutPayment transaction={transaction} />;
}
