import { formatPaymentReference, type Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { cacheTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import {
  debtOf,
  faceOf,
  isReleased,
  isUndone,
  kindOf,
  potNoteOf,
  stateOf,
  titleOf,
  type Viewpoint,
} from '../payments/transaction-wording.ts';

interface Props {
  transaction: Transaction;
  viewpoint: Viewpoint;
}

export function TransactionRow({ transaction, viewpoint }: Props): ReactNode {
  const { t } = useTranslation('activity');
  const { money, month } = useFormat();
  const { queryClient } = useSession();
  const navigation = useNavigation();
  const { state, cause, description, reference, interestMonth } = transaction;

  const title = titleOf(t, transaction, viewpoint);
  const text = reference ? formatPaymentReference(reference) : description;
  const subject = interestMonth ? month(interestMonth) : text || kindOf(t, transaction);
  const potNote = potNoteOf(t, transaction, viewpoint);
  const debt = debtOf(transaction);

  const details = [
    state !== 'booked' && stateOf(t, transaction),
    ...(cause ? [potNote, subject] : [subject, potNote]),
    debt && t(debt.state, { amount: money(debt.cents) }),
  ];

  function open(): void {
    cacheTransaction(queryClient, transaction);
    navigation.navigate('Transaction', { transactionId: transaction.id });
  }

  return (
    <Row
      leading={<Badge {...faceOf(transaction)} />}
      title={title}
      subtitle={details.filter((detail) => detail && detail !== title).join(' · ')}
      subtitleColour={isUndone(transaction) && !isReleased(transaction) ? 'danger' : 'muted'}
      figure={<RowAmount transaction={transaction} viewpoint={viewpoint} />}
      trailing={false}
      onPress={open}
    />
  );
}

function RowAmount({ transaction, viewpoint }: Props): ReactNode {
  const { money, signedMoney } = useFormat();

  const { amountCents, type } = transaction;
  const changesNothing = isUndone(transaction) || (type === 'internal' && viewpoint === 'account');
  if (changesNothing) {
    return (
      <Text colour="muted" style={[styles.figure, isUndone(transaction) && styles.undone]}>
        {money(Math.abs(amountCents))}
      </Text>
    );
  }

  return (
    <Text variant="strong" colour={amountCents > 0 ? 'accent' : 'text'} style={styles.figure}>
      {signedMoney(amountCents)}
    </Text>
  );
}

const styles = StyleSheet.create({
  figure: { fontVariant: ['tabular-nums'] },
  undone: { textDecorationLine: 'line-through' },
});
