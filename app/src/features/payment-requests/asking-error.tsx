import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ErrorNotice, faultOf, Notice } from '../../ui/notice.tsx';

/** Why no link was made. */
export function AskingError({ error }: { error: Error | null }): ReactNode {
  const { t } = useTranslation(['paymentRequests', 'errors']);
  const navigation = useNavigation();
  const fault = faultOf(error);

  // Links share their provider with top-ups, but that refusal's own words would puzzle here.
  if (fault === 'topup_unavailable') return <Notice tone="danger" title={t('unavailable')} />;
  if (fault !== 'too_many_requests') return <ErrorNotice error={error} />;

  return (
    <Notice
      tone="danger"
      title={t(`errors:${fault}`)}
      action={{ label: t('list.title'), onPress: () => navigation.navigate('PaymentRequests') }}
    />
  );
}
