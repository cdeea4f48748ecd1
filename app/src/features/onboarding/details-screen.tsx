import { yupResolver } from '@hookform/resolvers/yup';
import type { ReactNode } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import type { OnboardingRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { FormField, useOnFormChange } from '../../ui/form.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { LogOutButton } from '../auth/log-out-button.tsx';
import { WizardBar } from '../auth/wizard-bar.tsx';
import { detailsSchema, useApplication } from './application.ts';
import { ContactFields } from './contact-fields.tsx';
import { NameFields } from './name-fields.tsx';

export function DetailsScreen({ navigation }: ScreenProps<OnboardingRoutes, 'Details'>): ReactNode {
  const { t } = useTranslation(['onboarding', 'ui']);
  const [application, save] = useApplication();

  const form = useForm({
    mode: 'all',
    resolver: yupResolver(detailsSchema),
    defaultValues: detailsSchema.cast(application, { stripUnknown: true }),
  });
  useOnFormChange(form, save);

  return (
    <Screen
      header={<WizardBar step={2} leading={<LogOutButton isIcon />} />}
      footer={
        <Button
          label={t('ui:continue')}
          onPress={form.handleSubmit(() => navigation.navigate('Residency'))}
        />
      }
    >
      <Intro title={t('details.title')} text={t('details.text')} />

      <NameFields form={form} />
      <FormField
        form={form}
        name="birthDate"
        next="street"
        label={t('fields.birthDate')}
        placeholder={t('fields.birthDateFormat')}
        autoComplete={Platform.select({ native: 'birthdate-full' })}
        textContentType="birthdate"
        keyboardType="numbers-and-punctuation"
      />

      <FormProvider {...form}>
        <ContactFields />
      </FormProvider>
    </Screen>
  );
}
