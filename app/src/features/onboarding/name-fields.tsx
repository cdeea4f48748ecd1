import { parseProperName } from '@pots/contract';
import type { ReactNode } from 'react';
import { useFormState, useWatch, type UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { InferType } from 'yup';
import { Checkbox } from '../../ui/checkbox.tsx';
import { FormField } from '../../ui/form.tsx';
import type { detailsSchema } from './application.ts';

/** First and last name. Whoever leaves one of them out is offered to have only one. */
export function NameFields({
  form,
}: {
  form: UseFormReturn<InferType<typeof detailsSchema>>;
}): ReactNode {
  const { t } = useTranslation('onboarding', { keyPrefix: 'fields' });
  const { control } = form;
  const { touchedFields, isSubmitted } = useFormState({ control });
  const [names, ...typed] = useWatch({ control, name: ['names', 'firstName', 'lastName'] });

  const hasOneName = names === 'one';
  const filledIn = typed.filter((name) => parseProperName(name).ok);
  const hasLeftOneOut = filledIn.length === 1 && (isSubmitted || touchedFields.lastName);

  function setHasOneName(isOne: boolean): void {
    form.setValue('names', isOne ? 'one' : 'two');
    form.setValue('firstName', '');
    form.setValue('lastName', filledIn[0] ?? '', { shouldTouch: true });
    void form.trigger(['firstName', 'lastName']);
  }

  return (
    <>
      {!hasOneName && (
        <FormField
          form={form}
          name="firstName"
          next="lastName"
          label={t('firstName')}
          autoComplete="given-name"
          autoCorrect={false}
        />
      )}
      <FormField
        form={form}
        name="lastName"
        next="birthDate"
        label={t(hasOneName ? 'onlyName' : 'lastName')}
        autoComplete={hasOneName ? 'name' : 'family-name'}
        autoCorrect={false}
      />
      {(hasOneName || hasLeftOneOut) && (
        <Checkbox label={t('hasOneName')} isChecked={hasOneName} onChange={setHasOneName} />
      )}
    </>
  );
}
