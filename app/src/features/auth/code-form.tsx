import { parseCode } from '@pots/contract';
import { useState, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAction } from '../../ui/use-action.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { valueOf } from '../../ui/form.tsx';
import { faultOf, Notice } from '../../ui/notice.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { Text } from '../../ui/text.tsx';
import { useShownFault } from '../../ui/use-shown-fault.ts';
import { SignInError, useSignInError } from './sign-in-error.tsx';

interface Props extends PropsWithChildren {
  header: ReactNode;
  email: string;
  challengeId: string;
  /** What to know before typing, since the last digit sends the code. */
  warning?: string;
  /** Gets the bare digits. Rejects where the server refuses the code. */
  onCode: (code: string) => Promise<unknown>;
}

/** A screen that asks for the code that we e-mailed. */
export function CodeForm({
  header,
  email,
  challengeId,
  warning,
  onCode,
  children,
}: Props): ReactNode {
  const { t } = useTranslation(['auth', 'ui']);
  const [text, setText] = useState('');
  const confirm = useAction({ mutationFn: (typed: string) => onCode(valueOf(parseCode(typed))) });
  const code = parseCode(text);
  const fault = useShownFault(text, code.ok ? undefined : code.reason);

  function type(typed: string): void {
    if (confirm.isPending) return;

    setText(typed);
    if (parseCode(typed).ok) confirm.mutate(typed);
    else confirm.reset();
  }

  return (
    <Screen
      header={header}
      footer={
        <Button
          label={t('ui:continue')}
          onPress={() => confirm.mutate(text)}
          isDisabled={!code.ok}
          isBusy={confirm.isPending}
        />
      }
    >
      <Intro title={t('code.title')} text={t('code.text', { email: email.trim() })} />
      {warning ? <Text colour="muted">{warning}</Text> : null}
      <TextField
        kind="code"
        label={t('code.label')}
        autoFocus
        autoComplete="one-time-code"
        value={text}
        onChangeText={type}
        error={useSignInError(confirm.error) ?? fault}
      />
      <Resend challengeId={challengeId} onResent={() => type('')} />
      {children}
    </Screen>
  );
}

function Resend({
  challengeId,
  onResent,
}: {
  challengeId: string;
  onResent: () => void;
}): ReactNode {
  const { t } = useTranslation('auth');
  const { api } = useSession();
  const resend = useAction({
    mutationFn: () => api.resendCode({ challengeId }),
    onSuccess: onResent,
  });

  return (
    <>
      <Button
        look="plain"
        label={t('code.resend')}
        onPress={resend.mutate}
        isBusy={resend.isPending}
      />
      {resend.isSuccess && <Notice tone="accent" icon="check" title={t('code.resent')} />}
      {faultOf(resend.error) === 'code_expired' ? (
        <Notice title={t('code.startAgain')} />
      ) : (
        <SignInError error={resend.error} />
      )}
    </>
  );
}
