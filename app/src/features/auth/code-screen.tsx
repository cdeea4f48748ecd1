import { type Output, parseEmail, Refusal } from '@pots/contract';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import type { ScreenProps, SignedOutRoutes } from '../../navigation/routes.ts';
import { installationProof } from '../../session/installation.ts';
import { useSecrets, useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { valueOf } from '../../ui/form.tsx';
import { CodeForm } from './code-form.tsx';
import { SignInBar } from './sign-in-bar.tsx';

export function CodeScreen({ navigation }: ScreenProps<SignedOutRoutes, 'Code'>): ReactNode {
  const { t } = useTranslation('auth');
  const { api, device, vault } = useSession();
  const {
    flow = 'LogIn',
    email = '',
    newEmail,
    challengeId = '',
  } = useSecrets(({ signIn }) => signIn) ?? {};
  const isRecovery = flow === 'RecoverPassword' || flow === 'RecoverEmail';

  // Someone who went back does not want to return here after a restart.
  useEffect(
    () =>
      navigation.addListener('beforeRemove', () => void vault.save({ signIn: { flow, email } })),
    [navigation, vault, flow, email],
  );

  async function confirm(code: string): Promise<void> {
    const installationEmail = valueOf(parseEmail(newEmail ?? email));
    const installation = installationProof(vault, installationEmail, { challengeId, code });
    const answer = { challengeId, code, phoneName: device.model, installation };

    const result: Output<'confirmRecovery'> = isRecovery
      ? await api.confirmRecovery(answer)
      : {
          outcome: 'signed_in',
          tokens: await api.confirmCode(answer),
          isApplicationVoided: false,
        };

    if (result.outcome === 'needs_selfie') {
      return navigation.replace('RecoverySelfie', { recoveryToken: result.recoveryToken });
    }

    // A newer server can ask for a step that this version lacks.
    if (result.outcome !== 'signed_in') throw new Refusal('app_outdated');

    const { tokens, isApplicationVoided } = result;
    await vault.save({ isApplicationVoided, installationEmail, tokens, signIn: null });
  }

  return (
    <CodeForm
      header={<SignInBar flow={flow} />}
      email={newEmail ?? email}
      challengeId={challengeId}
      warning={isRecovery ? t('voidsApplication') : undefined}
      onCode={confirm}
    >
      {flow === 'LogIn' && (
        <Button
          look="plain"
          label={t('lostMailbox')}
          onPress={() => navigation.replace('RecoverEmail')}
        />
      )}
    </CodeForm>
  );
}
