import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Headline } from './message.tsx';

/** The headline for a status from a newer server. */
export function UnknownStatus(): ReactNode {
  const { t } = useTranslation('ui', { keyPrefix: 'unknownStatus' });

  return <Headline icon="unknown" tone="warning" title={t('title')} text={t('text')} />;
}
