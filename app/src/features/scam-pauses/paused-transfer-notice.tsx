import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { useCancelTransfer } from './use-cancel-transfer.ts';
import { useLeavingTime } from './use-leaving-time.ts';

/** For Home: the paused transfer that leaves first. Its own page shows what came of the tap. */
export function PausedTransferNotice(): ReactNode {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'home' });
  const { roundMoney } = useFormat();
  const navigation = useNavigation();

  const [first, ...others] = useAccount(({ pausedTransfers }) => pausedTransfers) ?? [];
  const when = useLeavingTime(first?.leavesAt);
  const cancel = useCancelTransfer({
    onAnswer: (transactionId) => navigation.navigate('Transaction', { transactionId }),
  });
  if (!first) return null;

  const { transactionId, payeeName: name, amountCents } = first;
  const amount = roundMoney(amountCents);
  const more = others.length;

  return (
    <>
      <Notice
        icon="scam"
        title={when ? t('title', { amount, when }) : t('heldTitle', { amount })}
        text={t(more > 0 ? 'toAndMore' : 'to', { name, more })}
        action={{ label: t('cancel'), onPress: () => cancel.mutate(transactionId) }}
      />
      {cancel.variables === transactionId && <ErrorNotice error={cancel.error} />}
    </>
  );
}
