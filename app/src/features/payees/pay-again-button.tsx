import type { Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import { Button } from '../../ui/button.tsx';
import { transferOf } from './past-transfers.ts';

interface Props {
  transaction: Transaction;
  onLeave?: () => void;
}

/** Opens the transfer form, filled in as an earlier transfer was. Undefined where it cannot. */
function usePayAgain(transaction: Transaction): (() => void) | undefined {
  const navigation = useNavigation();
  const isOpen = useAccount(({ state }) => state === 'open');

  const transfer = transferOf(transaction);
  // Someone who tires of a pause would pay twice.
  if (!transfer || !isOpen || transaction.pausedUntil) return undefined;

  return () => navigation.dispatch(openInPlaceOf(['PaymentResult'], 'Transfer', transfer));
}

export function PayAgainButton({ transaction, onLeave }: Props): ReactNode {
  const { t } = useTranslation('payees');
  const isOffline = useIsOffline();
  const payAgain = usePayAgain(transaction);
  if (!payAgain) return null;

  const open = (): void => {
    onLeave?.();
    payAgain();
  };

  return (
    <Button look="soft" icon="again" label={t('payAgain')} onPress={open} isDisabled={isOffline} />
  );
}
