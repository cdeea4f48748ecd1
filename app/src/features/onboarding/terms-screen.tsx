import { TERMS_VERSION } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useProfileChange } from '../../api/profile.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Paragraph } from '../../ui/card.tsx';
import { Checkbox } from '../../ui/checkbox.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { useApplication } from './application.ts';
import { articles } from './terms.ts';
import { WizardBar } from '../auth/wizard-bar.tsx';
import { LegalLinks } from '../legal/legal-links.tsx';

export function TermsScreen(): ReactNode {
  const { t } = useTranslation(['onboarding', 'terms']);
  const [{ names: _names, ...details }] = useApplication();
  const [isAccepted, setIsAccepted] = useState(false);
  const submit = useProfileChange((api) =>
    api.submitIdentity({ ...details, termsVersion: TERMS_VERSION }),
  );

  return (
    <Screen
      header={<WizardBar step={5} />}
      footer={
        <>
          <ErrorNotice error={submit.error} />
          <Checkbox label={t('terms.accept')} isChecked={isAccepted} onChange={setIsAccepted} />
          <Button
            label={t('terms.submit')}
            onPress={submit.mutate}
            isDisabled={!isAccepted}
            isBusy={submit.isPending}
          />
        </>
      }
    >
      <Intro title={t('terms.title')} text={t('terms.text')} />
      <Card>
        {articles.map((article) => (
          <Paragraph
            key={article}
            title={t(`terms:${article}.title`)}
            text={t(`terms:${article}.text`)}
          />
        ))}
      </Card>
      <LegalLinks />
    </Screen>
  );
}
