import { formatPaymentReference, type Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import {
  automationOf,
  debtOf,
  faceOf,
  hasGoneWrong,
  isUndone,
  kindOf,
  potNoteOf,
  stateOf,
  titleOf,
  type Viewpoint,
} from '../payments/transaction-wording.ts';
import { useOpenTransaction } from './use-open-transaction.ts';

interface Props {
  transaction: Transaction;
  viewpoint: Viewpoint;
}

export function TransactionRow({ transaction, viewpoint }: Props): ReactNode {
  const { t } = useTranslation('activity');
  const { money, month } = useFormat();
  const open = useOpenTransaction(transaction);
  const { state, cause, description, reference, interestMonth } = transaction;

  const title = titleOf(t, transaction, viewpoint);
  const text = reference ? formatPaymentReference(reference) : description;
  const automation = automationOf(t, transaction);
  const subject = interestMonth
    ? month(interestMonth)
    : text || (!automation && kindOf(t, transaction));
  const potNote = potNoteOf(t, transaction, viewpoint);
  const debt = debtOf(transaction);

  const details = [
    state !== 'booked' && stateOf(t, transaction),
    automation,
    ...(cause ? [potNote, subject] : [subject, potNote]),
    debt && t(debt.state, { amount: money(debt.cents) }),
  ];

  return (
    <Row
      leading={<Badge {...faceOf(transaction)} />}
      title={title}
      subtitle={details.filter((detail) => detail && detail !== title).join(' · ')}
      subtitleColour={hasGoneWrong(transaction) ? 'danger' : 'muted'}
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
