import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { MyData } from '../personal-data/my-data.tsx';
import { LegalLinks } from './legal-links.tsx';

export function LegalScreen(): ReactNode {
  const { t } = useTranslation('legal');

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <LegalLinks />
      <MyData />
    </Screen>
  );
}
