import { formatIban, parseAmount } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AmountField } from '../../ui/amount-field.tsx';
import { Badge } from '../../ui/badge.tsx';
import { SelectField } from '../../ui/select-field.tsx';
import type { Payer, TriggerDraft } from './split-draft.ts';

interface Props {
  payers: Payer[];
  value: TriggerDraft;
  onChange: (value: TriggerDraft) => void;
  isSubmitted: boolean;
}

/** Which incoming transfers count as income: those of one payer, or any above an amount. */
export function TriggerFields({ payers, value, onChange, isSubmitted }: Props): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'split' });
  const chosenIban = value.kind === 'payer' ? value.iban : null;

  const payerOptions = payers.map(({ iban, name }) => ({
    value: iban,
    title: name,
    subtitle: formatIban(iban),
    leading: <Badge initialsOf={name} />,
  }));
  const anyone = { value: null, title: t('anyone'), leading: <Badge icon="moneyIn" /> };

  function choose(iban: string | null): void {
    if (iban === chosenIban) return;

    onChange(payers.find((payer) => payer.iban === iban) ?? { kind: 'above', text: '' });
  }

  return (
    <>
      <SelectField
        label={t('payer')}
        options={[...payerOptions, anyone]}
        value={chosenIban}
        onChange={choose}
      />
      {value.kind === 'above' && (
        <AmountField
          label={t('above')}
          value={value.text}
          amount={parseAmount(value.text)}
          isSubmitted={isSubmitted}
          onChangeText={(text) => onChange({ kind: 'above', text })}
        />
      )}
    </>
  );
}
