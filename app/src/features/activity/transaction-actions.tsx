import type { Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { ActionTiles, type TileAction } from '../../ui/action-tiles.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { useCanSplit } from '../payment-requests/use-can-split.ts';
import { useSharing } from '../statements/use-sharing.ts';

interface Props {
  transaction: Transaction;
  onNote: () => void;
}

/** A tile for each thing that can be done with this transaction. */
export function TransactionActions({ transaction, onNote }: Props): ReactNode {
  const { t } = useTranslation(['story', 'paymentHelp']);
  const { language } = useFormat();
  const navigation = useNavigation();
  const isDisabled = useIsOffline();
  const { id: transactionId, type } = transaction;

  const canSplit = useCanSplit(transaction);
  const receipt = useSharing((api) => api.getReceipt({ transactionId, language }));

  const actions: (TileAction | false)[] = [
    canSplit && {
      icon: 'split',
      label: t('actions.split'),
      onPress: () => navigation.navigate('SplitPayment', { transactionId }),
    },
    { icon: 'note', label: t('actions.note'), onPress: onNote },
    type !== 'internal' && {
      icon: 'share',
      label: t('actions.receipt'),
      onPress: receipt.start,
      isBusy: receipt.isBusy,
    },
    type !== 'internal' && {
      icon: 'help',
      label: t('paymentHelp:tile'),
      onPress: () => navigation.navigate('PaymentHelp', { transactionId }),
    },
  ];

  return (
    <>
      <ActionTiles
        actions={actions.flatMap((action) => (action ? { ...action, isDisabled } : []))}
      />
      <ErrorNotice error={receipt.error} changesNothing />
    </>
  );
}
