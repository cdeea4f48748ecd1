import { formatIban, parseIban } from '@pots/contract';
import type { ReactNode } from 'react';
import type { FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { type Checked, FormField, type FormFieldProps } from '../../ui/form.tsx';
import { LONG_TEXT_SCALE } from '../../ui/input.tsx';

type Props<Values extends FieldValues> = Omit<FormFieldProps<Values>, 'label'>;

const AS_TYPED = { autoComplete: 'off', autoCorrect: false } as const;

export function PayeeNameField<Values extends FieldValues>(props: Props<Values>): ReactNode {
  const { t } = useTranslation('transfers');

  return <FormField label={t('payeeName')} autoCapitalize="words" {...AS_TYPED} {...props} />;
}

export function IbanField<Values extends FieldValues>(props: Props<Values>): ReactNode {
  const { t } = useTranslation('transfers');

  return (
    <FormField
      label={t('iban')}
      autoCapitalize="characters"
      tidy={inGroups}
      maxScale={LONG_TEXT_SCALE}
      {...AS_TYPED}
      {...props}
    />
  );
}

function inGroups(text: string): string {
  const iban = parseIban(text);

  return iban.ok ? formatIban(iban.value) : text;
}

export function parsePayeeIban(text: string, ownIban: string): Checked<string> {
  const iban = parseIban(text);

  return iban.ok && iban.value === ownIban ? { ok: false, reason: 'own_iban' } : iban;
}
