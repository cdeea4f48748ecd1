import { limits } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { syncInstallationKey } from '../../../session/installation.ts';
import { useSession } from '../../../session/use-session.ts';
import { NewDigitsPad } from '../../../ui/new-digits-pad.tsx';
import { ErrorNotice } from '../../../ui/notice.tsx';
import { Screen } from '../../../ui/screen.tsx';
import { LogOutButton } from '../log-out-button.tsx';
import type { BiometricsOffer } from './biometrics-offer-screen.tsx';
import { registerPasscode, startUsingPasscode } from './passcode.ts';

export function SetPasscodeScreen({
  onOffer,
}: {
  onOffer: (offer: BiometricsOffer) => void;
}): ReactNode {
  const { t } = useTranslation('passcode');
  const session = useSession();
  const [error, setError] = useState<unknown>();

  async function setPasscode(passcode: string): Promise<void> {
    const kind = await session.device.biometrics.kind();
    const passcodeKey = await registerPasscode(session, passcode);

    if (kind) onOffer({ kind, passcodeKey });
    await startUsingPasscode(session, passcodeKey);
    void syncInstallationKey(session, passcodeKey);
  }

  return (
    <Screen footer={<LogOutButton />}>
      <ErrorNotice error={error} />
      <NewDigitsPad
        length={limits.passcodeDigits}
        texts={t('pad', { returnObjects: true })}
        onChosen={(passcode) => setPasscode(passcode).catch(setError)}
      />
    </Screen>
  );
}
