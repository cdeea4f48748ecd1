import type { ReactNode } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { InferType } from 'yup';
import { FormField } from '../../ui/form.tsx';
import type { contactSchema } from './application.ts';
import { CountryField } from './country-field.tsx';

/** Address and phone number, inside a `FormProvider`. */
export function ContactFields(): ReactNode {
  const { t } = useTranslation('onboarding', { keyPrefix: 'fields' });
  const form = useFormContext<InferType<typeof contactSchema>>();
  const country = useController({
    control: form.control,
    name: 'country',
    rules: { deps: ['street', 'postcode'] },
  }).field;

  return (
    <>
      <FormField
        form={form}
        name="street"
        next="postcode"
        label={t('street')}
        autoComplete="street-address"
        textContentType="streetAddressLine1"
        autoCorrect={false}
      />
      <FormField
        form={form}
        name="postcode"
        next="city"
        label={t('postcode')}
        autoComplete="postal-code"
        autoCapitalize="characters"
      />
      <FormField
        form={form}
        name="city"
        next="phone"
        label={t('city')}
        textContentType="addressCity"
        autoCorrect={false}
      />
      <CountryField label={t('country')} value={country.value} onChange={country.onChange} />
      <FormField
        form={form}
        name="phone"
        label={t('phone')}
        hint={t('phoneHint')}
        autoComplete="tel"
        inputMode="tel"
      />
    </>
  );
}
