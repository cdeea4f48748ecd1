import type { Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/overview.ts';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import { Button } from '../../ui/button.tsx';

/** Opens the transfer form, filled in as an earlier transfer was. */
export function PayAgainButton({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('payees');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const isOpen = useAccount().state === 'open';

  const { counterpartyName: payeeName, counterpartyIban: iban } = transaction;
  if (transaction.type !== 'transfer_out' || !payeeName || !iban || !isOpen) return null;

  const { potId, amountCents, description, reference } = transaction;
  const transfer = { potId, payeeName, iban, amountCents: -amountCents, description, reference };

  return (
    <Button
      look="soft"
      icon="again"
      label={t('payAgain')}
      onPress={() => navigation.dispatch(openInPlaceOf(['PaymentResult'], 'Transfer', transfer))}
      isDisabled={isOffline}
    />
  );
}
