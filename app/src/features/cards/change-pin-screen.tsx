import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useAction } from '../../ui/use-action.ts';
import { PinPad, type SignedPin } from './pin-pad.tsx';

export function ChangePinScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'ChangePin'>): ReactNode {
  const { t } = useTranslation(['cards', 'ui']);
  const { api } = useSession();
  const header = <TopBar exit="close" title={t('changePin.title')} />;

  const change = useAction({
    mutationFn: ({ pin, key }: SignedPin) => api.changePin({ ...route.params, pin }, key),
  });

  if (change.isSuccess) {
    return (
      <Screen header={header} footer={<Button label={t('ui:done')} onPress={navigation.goBack} />}>
        <Headline icon="check" title={t('changePin.done')} text={t('changePin.doneText')} />
      </Screen>
    );
  }

  return (
    <Screen header={header}>
      <ErrorNotice error={change.error} />
      {change.isPending ? (
        <Headline icon="waiting" title={t('changePin.busy')} />
      ) : (
        <PinPad signs="changePin" purpose={t('changePin.title')} onChosen={change.mutate} />
      )}
    </Screen>
  );
}
