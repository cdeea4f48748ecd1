import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { useEmergencyLock } from './api.ts';

/** Nothing unless everything is locked. */
export function LockNotice(): ReactNode {
  const { t } = useTranslation('emergencyLock');
  const { time } = useFormat();
  const navigation = useNavigation();
  const lock = useEmergencyLock();
  if (!lock) return null;

  const { unlocksAt } = lock;

  return (
    <Notice
      icon="lock"
      title={t('locked.title')}
      text={unlocksAt ? t('notice.until', { time: time(new Date(unlocksAt)) }) : t('notice.text')}
      action={{ label: t('notice.action'), onPress: () => navigation.navigate('EmergencyLock') }}
    />
  );
}
