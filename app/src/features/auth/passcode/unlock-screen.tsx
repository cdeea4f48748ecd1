import type { SigningKey } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { syncInstallationKey } from '../../../session/installation.ts';
import { useSession } from '../../../session/use-session.ts';
import { Badge } from '../../../ui/badge.tsx';
import { Button } from '../../../ui/button.tsx';
import { Screen } from '../../../ui/screen.tsx';
import { Sheet } from '../../../ui/sheet.tsx';
import { useIsShort } from '../../../ui/text-scale.ts';
import { Text } from '../../../ui/text.tsx';
import { PasscodePrompt } from './passcode-prompt.tsx';

export function UnlockScreen({ onUnlock }: { onUnlock: () => void }): ReactNode {
  const { t } = useTranslation(['passcode', 'scamPauses']);
  const session = useSession();
  const isShort = useIsShort();
  const [hasForgotten, setHasForgotten] = useState(false);

  function unlock(key: SigningKey): void {
    onUnlock();
    void syncInstallationKey(session, key);
  }

  return (
    <Screen
      footer={<Button look="plain" label={t('forgot')} onPress={() => setHasForgotten(true)} />}
    >
      <PasscodePrompt reason={t('unlock')} onKey={unlock}>
        {!isShort && <Badge icon="lock" isLarge />}
        <Text role="heading" variant="title" isCentred>
          {t('enter')}
        </Text>
        <Text variant="caption" colour="muted" isCentred>
          {t('scamPauses:neverCall.title')}
        </Text>
      </PasscodePrompt>

      {hasForgotten && (
        <Sheet title={t('forgot')} onClose={() => setHasForgotten(false)}>
          <Text colour="muted" isCentred>
            {t('forgotText')}
          </Text>
          <Button label={t('logInAgain')} onPress={() => session.end('forgotPasscode')} />
        </Sheet>
      )}
    </Screen>
  );
}
