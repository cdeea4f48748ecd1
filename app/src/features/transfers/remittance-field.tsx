import { parsePaymentReference } from '@pots/contract';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button.tsx';
import { FormField } from '../../ui/form.tsx';
import { LONG_TEXT_SCALE } from '../../ui/input.tsx';
import { Notice } from '../../ui/notice.tsx';
import { useOnChange } from '../../ui/use-on-change.ts';
import type { TransferForm } from './transfer-form.ts';

// Not the shorter kinds of reference, which many invoice numbers match by accident.
const UNMISTAKABLE_REFERENCE = /^(?:RF|\d{16})/u;

/** The description, or the payment reference that takes its place. */
export function RemittanceField({ form }: { form: TransferForm }): ReactNode {
  const { t } = useTranslation('transfers');
  const [remittance, description, iban] = useWatch({
    control: form.control,
    name: ['remittance', 'description', 'iban'],
  });
  const isReference = remittance === 'reference';
  const isMisplaced = !isReference && looksLikeReference(description, iban);
  const other = isReference ? 'description' : 'reference';
  useOnChange(iban, () => form.trigger('reference'));

  function switchOver(): void {
    if (isMisplaced) form.setValue('reference', description);
    form.setValue('remittance', other);
    void form.trigger();
  }
  const action = { label: t(`switchTo.${other}`), onPress: switchOver };

  return (
    <>
      {isReference && (
        <FormField
          form={form}
          name="reference"
          label={t('reference')}
          hint={t('referenceHint')}
          autoCapitalize="characters"
          maxScale={LONG_TEXT_SCALE}
          autoComplete="off"
          autoCorrect={false}
        />
      )}
      {!isReference && (
        <FormField
          form={form}
          name="description"
          label={t('optionalDescription')}
          autoComplete="off"
        />
      )}
      {isMisplaced ? (
        <Notice title={t('misplaced.title')} text={t('misplaced.text')} action={action} />
      ) : (
        <Button look="plain" {...action} />
      )}
    </>
  );
}

function looksLikeReference(text: string, iban: string): boolean {
  const reference = parsePaymentReference(text, iban);

  return reference.ok && UNMISTAKABLE_REFERENCE.test(reference.value);
}
