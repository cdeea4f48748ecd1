import { canChangePot, type Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Tile } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { useRefunds } from '../cards/api.ts';
import { finalPotOf, isUndone } from '../payments/transaction-wording.ts';
import { PotTile } from '../pots/pot-face.tsx';

interface Props {
  transaction: Transaction;
}

/** The pot that paid or received, and the way to have another one pay. */
export function PotRow({ transaction }: Props): ReactNode {
  const canChange = transaction.kind === 'card_payment' || canChangePot(transaction);

  return canChange ? (
    <PayingPotRow transaction={transaction} />
  ) : (
    <AnyPotRow transaction={transaction} change={false} />
  );
}

/** While a card payment is pending, or once all of it is back, only later ones can be changed. */
function PayingPotRow({ transaction }: Props): ReactNode {
  const { id, kind, counterpartyName } = transaction;
  const isBack = useRefunds(id).data?.ownCents === 0;
  const once = canChangePot(transaction) && !isBack;
  const always = kind === 'card_payment' && counterpartyName !== null && !isUndone(transaction);
  const change = once ? (always ? 'change' : 'changeOnce') : always && 'changeAlways';

  return <AnyPotRow transaction={transaction} change={change} />;
}

function AnyPotRow({
  transaction,
  change,
}: Props & { change: 'change' | 'changeOnce' | 'changeAlways' | false }): ReactNode {
  const { t } = useTranslation(['story', 'activity']);
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const { id, name } = finalPotOf(transaction);
  const pot = useAccount(({ pots }) => pots.find((one) => one.id === id));
  const hasOtherPots = useAccount(({ pots, state }) => pots.length > 1 && state !== 'closed');

  const payer = isUndone(transaction) ? 'pot.from' : 'activity:paidFrom';
  const row = {
    leading: pot ? <PotTile pot={pot} /> : <Tile gradient="slate" icon="pot" />,
    title: t(transaction.amountCents > 0 ? 'pot.into' : payer, { pot: name }),
  };
  // Not disabled while offline, since it would then be hard to read.
  if (!change || !hasOtherPots || isOffline) return <Row {...row} />;

  return (
    <Row
      {...row}
      subtitle={t(`pot.${change}`)}
      onPress={() => navigation.navigate('ChangePayingPot', { transactionId: transaction.id })}
    />
  );
}
