import { dayOf, type Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { hasGoneWrong, titleOf } from '../payments/transaction-wording.ts';
import { useOpenTransaction } from '../payments/use-open-transaction.ts';

/**
 * The day on which a payment came back. The payment's own row is struck out, so this amount has no
 * plus: together they are neither money spent nor money gained.
 */
export function ReturnRow({ payment }: { payment: Transaction }): ReactNode {
  const { t } = useTranslation('activity');
  const { money, nearDate } = useFormat();
  const date = nearDate(dayOf(new Date(payment.createdAt)), useToday());
  const pot = payment.otherPotName ?? payment.potName;
  const tone = hasGoneWrong(payment) ? 'warning' : 'accent';

  return (
    <Row
      leading={<Badge icon="returned" tone={tone} />}
      title={titleOf(t, payment, 'account')}
      subtitle={t('cameBack', { date, pot })}
      subtitleColour={tone}
      figure={
        <Text colour="muted" style={{ fontVariant: ['tabular-nums'] }}>
          {money(Math.abs(payment.amountCents))}
        </Text>
      }
      trailing={false}
      onPress={useOpenTransaction(payment)}
    />
  );
}
