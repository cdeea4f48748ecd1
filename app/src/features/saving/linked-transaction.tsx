import { canChangePot, type Transaction } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { useRefunds } from '../cards/api.ts';

/** From a move to the payment that caused it, and from a payment to the move that paid for it. */
export function LinkedTransaction({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'linked' });
  const navigation = useNavigation();

  const { linkedId, cause, description, potName, otherPotName } = transaction;
  if (!linkedId) return null;

  const other = cause
    ? {
        leading: description ? <Badge initialsOf={description} /> : <Badge icon="pay" />,
        title: description || t('unnamed'),
        subtitle: t(cause, { defaultValue: '' }),
      }
    : {
        leading: <Badge icon="move" />,
        title: t('paidAfterAll', { pot: otherPotName ?? potName }),
        subtitle: t('move'),
      };

  return (
    <Card>
      <Row
        {...other}
        onPress={() =>
          navigation.dispatch(StackActions.push('Transaction', { transactionId: linkedId }))
        }
      />
    </Card>
  );
}

export function OtherPotButton({ transaction }: { transaction: Transaction }): ReactNode {
  const hasOtherPots = useAccount(({ pots, state }) => pots.length > 1 && state !== 'closed');

  if (!canChangePot(transaction) || !hasOtherPots) return null;

  return <ButtonUnlessRefunded payment={transaction} />;
}

function ButtonUnlessRefunded({ payment }: { payment: Transaction }): ReactNode {
  const { t } = useTranslation('saving');
  const navigation = useNavigation();
  const isOffline = useIsOffline();

  if (useRefunds(payment.id).data?.refundedCents === -payment.amountCents) return null;

  return (
    <Button
      look="soft"
      icon="move"
      label={t('otherPot.title')}
      onPress={() => navigation.navigate('ChangePayingPot', { transactionId: payment.id })}
      isDisabled={isOffline}
    />
  );
}
