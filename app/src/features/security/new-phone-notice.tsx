import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useNewUntil } from './api.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';

/** Says what has to wait: one thing, or by default the main ones. */
export function NewPhoneNotice({
  about,
}: {
  about?: 'unfreezing' | 'locking' | 'closing' | 'cardControls' | 'unlocking';
}): ReactNode {
  const { t } = useTranslation('security', { keyPrefix: 'newPhone' });
  const { time } = useFormat();
  const newUntil = useNewUntil();
  if (!newUntil) return null;

  return (
    <Notice
      icon="waiting"
      title={t('title', { time: time(new Date(newUntil)) })}
      text={t(about ?? 'text')}
    />
  );
}
