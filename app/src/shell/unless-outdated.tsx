import type { PropsWithChildren, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';
import { useSession } from '../session/use-session.ts';
import { Button } from '../ui/button.tsx';
import { Headline } from '../ui/message.tsx';
import { Screen } from '../ui/screen.tsx';

/** Replaces the app once the server refuses its version. All that is stored stays for the next one. */
export function UnlessOutdated({ children }: PropsWithChildren): ReactNode {
  const { t } = useTranslation();
  const { device, isOutdated } = useSession();

  if (!useStore(isOutdated)) return children;

  return (
    <Screen
      footer={
        <>
          <Button label={t('update.action')} onPress={() => device.openStore()} />
          <Button look="plain" label={t('tryAgain')} onPress={() => isOutdated.setState(false)} />
        </>
      }
    >
      <Headline icon="phone" title={t('update.title')} text={t('update.text')} />
    </Screen>
  );
}
