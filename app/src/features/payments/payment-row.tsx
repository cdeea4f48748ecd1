import type { Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { faceOf, titleOf } from './transaction-wording.ts';
import { useMoment } from './use-moment.ts';
import { useOpenTransaction } from './use-open-transaction.ts';

interface Props {
  payment: Transaction;
  /** A tap opens its page. */
  isLink?: boolean;
}

/** A payment that a screen is about. Its time tells it from others like it. */
export function PaymentRow({ payment, isLink }: Props): ReactNode {
  const { t } = useTranslation('activity');
  const { signedMoney } = useFormat();
  const open = useOpenTransaction(payment);

  return (
    <Row
      leading={<Badge {...faceOf(payment)} />}
      title={titleOf(t, payment, 'account')}
      subtitle={useMoment()(payment.createdAt)}
      figure={<Text variant="strong">{signedMoney(payment.amountCents - payment.owedCents)}</Text>}
      onPress={isLink ? open : undefined}
    />
  );
}
