import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { SignIn } from '../../session/vault.ts';
import { TopBar } from '../../ui/screen.tsx';
import { WizardBar } from './wizard-bar.tsx';

export function SignInBar({ flow }: Pick<SignIn, 'flow'>): ReactNode {
  const { t } = useTranslation('auth');
  if (flow === 'Register') return <WizardBar step={1} />;

  return <TopBar title={t(flow === 'LogIn' ? 'logIn' : 'getBackIn')} />;
}
