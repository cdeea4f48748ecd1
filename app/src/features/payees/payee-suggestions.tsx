import { holdsEveryWord, searchKey, type Payee } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { usePayees } from './api.ts';
import { Card } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { PayeeRow } from './payee-row.tsx';

const SHOWN = 3;

type Typed = Pick<Payee, 'payeeName' | 'iban'>;

/** The payees that fit what is typed, saved ones first. The form works as well without the list. */
export function PayeeSuggestions({
  typed,
  onPick,
}: {
  typed: Typed;
  onPick: (payee: Payee) => void;
}): ReactNode {
  const { t } = useTranslation('payees');

  const suggested = (usePayees().data ?? [])
    .filter((payee) => completes(typed, payee))
    .sort((a, b) => Number(b.isSaved) - Number(a.isSaved))
    .slice(0, SHOWN);
  if (suggested.length === 0) return null;

  return (
    <View role="group" aria-label={t('suggestions')}>
      <Card>
        {suggested.map((payee) => (
          <PayeeRow
            key={payee.iban}
            payee={payee}
            trailing={payee.isSaved && <Icon name="saved" colour="accent" size={16} />}
            onPress={() => onPick(payee)}
          />
        ))}
      </Card>
    </View>
  );
}

function completes(typed: Typed, payee: Payee): boolean {
  const name = searchKey(payee.payeeName);
  const typedName = searchKey(typed.payeeName);
  const typedIban = typed.iban.toUpperCase().replace(/[^A-Z\d]/gu, '');
  if (typedName === name && typedIban === payee.iban) return false;

  return payee.iban.includes(typedIban) && holdsEveryWord(payee.payeeName, typed.payeeName);
}
