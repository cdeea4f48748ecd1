import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';

export function DebtNotice(): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'debt' });
  const { money } = useFormat();
  const navigation = useNavigation();
  const owedCents = useAccount((account) => account.owedCents);

  if (owedCents === 0) return null;

  return (
    <Notice
      title={t('title', { amount: money(owedCents) })}
      text={t('text')}
      action={{ label: t('repay'), onPress: () => navigation.navigate('Repay') }}
    />
  );
}
