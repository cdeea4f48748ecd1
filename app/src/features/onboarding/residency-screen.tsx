import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { OnboardingRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { WizardBar } from '../auth/wizard-bar.tsx';
import { useApplication } from './application.ts';
import { CountryField } from './country-field.tsx';

export function ResidencyScreen({
  navigation,
}: ScreenProps<OnboardingRoutes, 'Residency'>): ReactNode {
  const { t } = useTranslation(['onboarding', 'ui']);
  const [application, save] = useApplication();

  return (
    <Screen
      header={<WizardBar step={3} />}
      footer={<Button label={t('ui:continue')} onPress={() => navigation.navigate('Photos')} />}
    >
      <Intro title={t('residency.title')} text={t('residency.text')} />
      <CountryField
        label={t('fields.residencyCountry')}
        value={application.residencyCountry}
        onChange={(residencyCountry) => save({ residencyCountry })}
      />
      <CountryField
        label={t('fields.taxCountry')}
        value={application.taxCountry}
        onChange={(taxCountry) => save({ taxCountry })}
      />
    </Screen>
  );
}
