import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSecrets } from '../../session/use-session.ts';
import { faultOf, Notice } from '../../ui/notice.tsx';

export function useSignInError(error: Error | null): string | undefined {
  const { t } = useTranslation(['auth', 'errors']);
  const isSignedOut = useSecrets(({ tokens }) => tokens === null);
  if (!error) return undefined;

  const fault = faultOf(error);
  if (isSignedOut && fault === 'no_answer') return t('unreachable');
  if (isSignedOut && fault === 'password_unchanged') return t('code.samePassword');

  return t(`errors:${fault}`);
}

export function SignInError({ error }: { error: Error | null }): ReactNode {
  const title = useSignInError(error);

  return title && <Notice tone="danger" title={title} />;
}
