import { limits, type SigningKey } from '@pots/contract';
import { type ReactNode, use, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { AccountRoutes, ScreenProps } from '../../../navigation/routes.ts';
import { useSession } from '../../../session/use-session.ts';
import { Button } from '../../../ui/button.tsx';
import { IsLockedContext } from '../../../ui/lock-contexts.ts';
import { Headline } from '../../../ui/message.tsx';
import { NewDigitsPad } from '../../../ui/new-digits-pad.tsx';
import { Screen, TopBar } from '../../../ui/screen.tsx';
import { Text } from '../../../ui/text.tsx';
import { PasscodePrompt } from './passcode-prompt.tsx';
import { type ChangeOutcome, changePasscode, isSamePasscode } from './passcode.ts';

export function ChangePasscodeScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'ChangePasscode'>): ReactNode {
  const { t } = useTranslation(['passcode', 'ui']);
  const session = useSession();
  const [currentKey, setCurrentKey] = useState<SigningKey>();
  const [outcome, setOutcome] = useState<ChangeOutcome>();
  const header = <TopBar title={t('change.title')} />;

  if (use(IsLockedContext) && currentKey) setCurrentKey(undefined);

  if (outcome) {
    const look =
      outcome === 'changed'
        ? ({ icon: 'check' } as const)
        : ({ icon: 'warning', tone: 'warning' } as const);

    return (
      <Screen
        header={header}
        footer={<Button label={t('ui:done')} onPress={() => navigation.goBack()} />}
      >
        <Headline
          {...look}
          title={t(`change.${outcome}.title`)}
          text={t(`change.${outcome}.text`)}
        />
      </Screen>
    );
  }

  return (
    <Screen header={header}>
      {currentKey ? (
        <NewDigitsPad
          length={limits.passcodeDigits}
          texts={t('pad', { returnObjects: true })}
          findFault={(passcode) =>
            isSamePasscode(session, currentKey, passcode) ? 'passcode_unchanged' : undefined
          }
          onChosen={async (passcode) =>
            setOutcome(await changePasscode(session, currentKey, passcode))
          }
        />
      ) : (
        <PasscodePrompt onKey={setCurrentKey}>
          <Text role="heading" variant="title" isCentred>
            {t('change.current')}
          </Text>
        </PasscodePrompt>
      )}
    </Screen>
  );
}
