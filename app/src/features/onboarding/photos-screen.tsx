import { photoKinds } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useProfile } from '../../api/profile.ts';
import type { OnboardingRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { WizardBar } from '../auth/wizard-bar.tsx';

const ICONS = { document: 'document', selfie: 'face' } as const;

export function PhotosScreen({ navigation }: ScreenProps<OnboardingRoutes, 'Photos'>): ReactNode {
  const { t } = useTranslation(['onboarding', 'ui']);
  const taken = useProfile().data?.uploadedPhotos ?? [];
  const missing = photoKinds.find((kind) => !taken.includes(kind));

  const nextStep = missing ? (
    <Button
      icon="camera"
      label={t(`photos.${missing}.action`)}
      onPress={() => navigation.navigate('Capture', { kind: missing })}
    />
  ) : (
    <Button label={t('ui:continue')} onPress={() => navigation.navigate('Terms')} />
  );

  return (
    <Screen header={<WizardBar step={4} />} footer={nextStep}>
      <Intro title={t('photos.title')} text={t('photos.text')} />
      <Card>
        {photoKinds.map((kind) => (
          <Row
            key={kind}
            leading={<Badge icon={taken.includes(kind) ? 'check' : ICONS[kind]} />}
            title={t(`photos.${kind}.title`)}
            subtitle={t(taken.includes(kind) ? 'photos.taken' : `photos.${kind}.hint`)}
            onPress={() => navigation.navigate('Capture', { kind })}
          />
        ))}
      </Card>
    </Screen>
  );
}
