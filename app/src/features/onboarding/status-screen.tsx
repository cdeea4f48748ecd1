import { type Customer, formatPhone, greetingName } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useProfile } from '../../api/profile.ts';
import { HelpButton } from '../../navigation/help-button.tsx';
import type { OnboardingRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Screen } from '../../ui/screen.tsx';
import { UnknownStatus } from '../../ui/unknown-status.tsx';
import { LogOutButton } from '../auth/log-out-button.tsx';
import { type Application, detailsSchema } from './application.ts';

export function StatusScreen({ navigation }: ScreenProps<OnboardingRoutes, 'Status'>): ReactNode {
  const { t } = useTranslation('onboarding', { keyPrefix: 'status' });
  const { vault } = useSession();
  const customer = useProfile().data?.customer;
  if (!customer) return null;

  const resubmit = (): void => {
    if (!vault.store.getState().application) void vault.save({ application: asTyped(customer) });
    navigation.replace('Details');
  };
  const helpAndLogOut = (
    <>
      <HelpButton />
      <LogOutButton />
    </>
  );

  switch (customer.kycState) {
    case 'pending_review':
      return (
        <Screen footer={helpAndLogOut}>
          <Headline icon="waiting" title={t('pendingTitle')} text={t('pendingText')} />
        </Screen>
      );

    case 'approved':
      return (
        <Screen
          footer={
            <Button label={t('setPasscode')} onPress={() => vault.save({ application: null })} />
          }
        >
          <Headline
            icon="check"
            title={t('approvedTitle')}
            text={t('approvedText', { name: greetingName(customer) })}
          />
        </Screen>
      );

    case 'rejected':
      return (
        <Screen
          footer={
            <>
              {customer.canResubmit && <Button label={t('resubmit')} onPress={resubmit} />}
              {helpAndLogOut}
            </>
          }
        >
          <Headline
            icon="document"
            tone="warning"
            title={t('rejectedTitle')}
            text={t(customer.canResubmit ? 'oneMoreTry' : 'final')}
          >
            <View style={{ alignSelf: 'stretch' }}>
              <Notice title={customer.rejectionReason ?? ''} />
            </View>
          </Headline>
        </Screen>
      );

    default:
      return (
        <Screen footer={helpAndLogOut}>
          <UnknownStatus />
        </Screen>
      );
  }
}

function asTyped({ residencyCountry, taxCountry, ...customer }: Customer): Application {
  return {
    ...detailsSchema.cast(customer, { stripUnknown: true }),
    names: customer.firstName ? 'two' : 'one',
    birthDate: customer.birthDate.split('-').reverse().join('-'),
    phone: formatPhone(customer.phone),
    residencyCountry,
    taxCountry,
  };
}
