import type { SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../../api/account.ts';
import type { BiometricKind } from '../../../device/device.ts';
import { useSecrets, useSession } from '../../../session/use-session.ts';
import { Badge } from '../../../ui/badge.tsx';
import { ErrorNotice } from '../../../ui/notice.tsx';
import { SwitchRow } from '../../../ui/switch-row.tsx';
import { useAction } from '../../../ui/use-action.ts';
import { disableBiometrics, enableBiometrics } from './biometrics.ts';
import { useConfirmation } from './use-confirmation.tsx';

export function BiometricsSwitch({ kind }: { kind: BiometricKind }): ReactNode {
  const prompt = useTranslation('passcode').t(`${kind}.use`);
  const session = useSession();
  const isOffline = useIsOffline();
  const confirmation = useConfirmation(prompt);

  const change = useAction({
    mutationFn: async (passcodeKey: SigningKey | null) =>
      passcodeKey
        ? enableBiometrics(session, passcodeKey, { kind, prompt })
        : disableBiometrics(session),
  });

  return (
    <>
      <SwitchRow
        leading={<Badge icon={kind} />}
        title={prompt}
        isOn={useSecrets(({ biometrics }) => biometrics !== null)}
        onChange={(isOn) => (isOn ? confirmation.ask(change.mutate) : change.mutate(null))}
        isDisabled={isOffline || change.isPending}
        problem={change.error && <ErrorNotice error={change.error} />}
      />
      {confirmation.sheet}
    </>
  );
}
