import { limits, type SigningKey } from '@pots/contract';
import { useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState } from 'react-native';
import { useAction } from '../../../ui/use-action.ts';
import { useSecrets, useSession } from '../../../session/use-session.ts';
import { DigitPad } from '../../../ui/digit-pad.tsx';
import { readBiometricKey } from './biometrics.ts';
import { tryPasscode } from './passcode.ts';

interface Props extends PropsWithChildren {
  /** What the phone's own biometric prompt says. Without it, only the passcode will do. */
  reason?: string;
  onKey: (key: SigningKey) => void;
}

/** Gets a signing key from the customer: by biometrics where those are on, or by passcode. */
export function PasscodePrompt({ reason = '', onKey, children }: Props): ReactNode {
  const { t } = useTranslation('passcode');
  const session = useSession();
  const biometrics = useSecrets((secrets) => (reason ? secrets.biometrics : null));
  const [error, setError] = useState<string>();

  const { mutate: askSensor } = useAction({
    mutationFn: () => readBiometricKey(session, reason),
    onSuccess(key) {
      if (key) onKey(key);
      if (key === null) setError(t('biometricsChanged'));
    },
  });

  useEffect(() => (biometrics ? whenInForeground(askSensor) : undefined), [biometrics, askSensor]);

  async function check(passcode: string): Promise<void> {
    const key = await tryPasscode(session, passcode);
    if (key) return onKey(key);

    const tries = limits.passcodeTries - session.vault.store.getState().wrongPasscodes;
    setError(tries > 1 ? t('wrong', { tries }) : t('wrongLastTry'));
    session.device.playHaptic('error');
  }

  return (
    <DigitPad
      label={t('pad.label')}
      length={limits.passcodeDigits}
      onComplete={check}
      error={error}
      extraKey={
        biometrics
          ? { icon: biometrics, label: t(`${biometrics}.use`), onPress: askSensor }
          : undefined
      }
    >
      {children}
    </DigitPad>
  );
}

/** A phone shows no prompt for an app in the background. Returns how to stop waiting. */
function whenInForeground(act: () => void): (() => void) | undefined {
  if (AppState.currentState !== 'background') {
    act();
    return undefined;
  }

  const listener = AppState.addEventListener('change', (state) => {
    if (state !== 'active') return;

    listener.remove();
    act();
  });
  return () => listener.remove();
}
