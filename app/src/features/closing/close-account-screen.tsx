import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useLooseEnds } from './api.ts';
import { Checklist } from './checklist.tsx';

export function CloseAccountScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'CloseAccount'>): ReactNode {
  const { t } = useTranslation(['closing', 'ui']);
  const state = useAccount((account) => account.state);
  const looseEnds = useLooseEnds();

  if (state === 'closed') {
    const goHome = (): void => navigation.popTo('Tabs', { screen: 'Home' });

    return (
      <Screen footer={<Button label={t('ui:done')} onPress={goHome} />}>
        <Headline icon="check" title={t('closed.title')} text={t('closed.text')} />
      </Screen>
    );
  }

  if (!looseEnds.data) {
    return (
      <Screen header={<TopBar title={t('title')} />}>
        <NotLoaded query={looseEnds} />
      </Screen>
    );
  }

  return <Checklist looseEnds={looseEnds.data} isOutdated={looseEnds.isPlaceholderData} />;
}
