import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { useNewUntil, usePhones } from '../security/api.ts';
import { useLogOtherPhonesOut } from './api.ts';

/** What makes the account safe enough to unlock. */
export function NextSteps(): ReactNode {
  const { t } = useTranslation('emergencyLock', { keyPrefix: 'next' });
  const navigation = useNavigation();
  const isPhoneNew = useNewUntil() !== undefined;

  return (
    <Section title={t('title')}>
      <Card>
        <OtherPhones />
        <Row
          leading={<Badge icon="activity" />}
          title={t('payments.title')}
          subtitle={t('payments.text')}
          onPress={() => navigation.navigate('Tabs', { screen: 'Activity' }, { pop: true })}
        />
        {!isPhoneNew && (
          <Row
            leading={<Badge icon="password" />}
            title={t('password.title')}
            subtitle={t('password.text')}
            onPress={() => navigation.navigate('ChangePassword')}
          />
        )}
        <Row
          leading={<Badge icon="conversation" />}
          title={t('talk.title')}
          subtitle={t('talk.text')}
          onPress={() => navigation.navigate('NewConversation', {})}
        />
      </Card>
    </Section>
  );
}

/** It may be the phone of a thief who locked the account first. Locking again logs it out. */
function OtherPhones(): ReactNode {
  const { t } = useTranslation('emergencyLock', { keyPrefix: 'next.phones' });
  const phones = usePhones();
  const lock = useLogOtherPhonesOut();
  const isOffline = useIsOffline();
  if (!phones.data?.some(({ isThisPhone }) => !isThisPhone)) return null;

  return (
    <>
      <Row
        leading={<Badge icon="phone" tone="warning" />}
        title={t('title')}
        subtitle={t('text')}
        onPress={() => lock.mutate()}
        isDisabled={isOffline || lock.isPending}
      />
      <ErrorNotice error={lock.error} />
    </>
  );
}
