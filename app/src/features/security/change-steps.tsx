import type { SigningKey } from '@pots/contract';
import { useNavigation, usePreventRemove } from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import type { FieldPath, FieldValues, UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useProfileChange } from '../../api/profile.ts';
import type { Fault } from '../../i18n/error-texts.ts';
import type { Api } from '../../session/api.ts';
import { syncInstallationKey } from '../../session/installation.ts';
import { useSession } from '../../session/use-session.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { ErrorNotice, faultOf } from '../../ui/notice.tsx';
import { Bar, Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useAction } from '../../ui/use-action.ts';
import { CodeForm } from '../auth/code-form.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';

interface Props<Values extends FieldValues> extends PropsWithChildren {
  subject: 'email' | 'password';
  form: UseFormReturn<Values>;
  /** The field beside which a refusal belongs. */
  fieldOf?: { [Code in Fault]?: FieldPath<Values> };
  /** Resolves with the code that must follow, or with null where the change is made. */
  begin: (api: Api, key: SigningKey) => Promise<{ challengeId: string; email: string } | null>;
}

/** A change to signing in: its form, the passcode, perhaps a code, and the confirmation. */
export function ChangeSteps<Values extends FieldValues>({
  subject,
  form,
  fieldOf = {},
  begin,
  children,
}: Props<Values>): ReactNode {
  const { t } = useTranslation(['security', 'ui']);
  const navigation = useNavigation();
  const session = useSession();
  const isOffline = useIsOffline();
  const title = t(`${subject}.title`);
  const confirmation = useConfirmation(
    title,
    subject === 'email' ? 'changeEmail' : 'changePassword',
  );

  const start = useAction({
    mutationFn: (key: SigningKey) => begin(session.api, key),
    onError(error) {
      const field = fieldOf[faultOf(error)];
      if (field) form.setError(field, { message: faultOf(error) });
    },
  });
  const finish = useProfileChange(async (api, answer: { challengeId: string; code: string }) => {
    const profile = await api.confirmChange(answer);
    // The installation's key follows from the address.
    if (start.variables) void syncInstallationKey(session, start.variables);

    return profile;
  });

  // The system's own way back leads from the code to the form, as our arrow does.
  usePreventRemove(Boolean(start.data) && !finish.isSuccess, start.reset);

  if (start.data === null || finish.isSuccess) {
    return (
      <Screen footer={<Button label={t('ui:done')} onPress={() => navigation.goBack()} />}>
        <Headline icon="check" title={t(`${subject}.changed`)} text={t(`${subject}.afterwards`)} />
      </Screen>
    );
  }

  if (start.data) {
    const { challengeId, email } = start.data;
    const backToForm = <IconButton icon="back" label={t('ui:back')} onPress={start.reset} />;

    return (
      <CodeForm
        header={<Bar title={title} leading={backToForm} />}
        email={email}
        challengeId={challengeId}
        onCode={(code) => finish.mutateAsync({ challengeId, code })}
      />
    );
  }

  return (
    <Screen
      header={<TopBar title={title} />}
      footer={
        <>
          {!fieldOf[faultOf(start.error)] && <ErrorNotice error={start.error} />}
          <Button
            icon="lock"
            label={t('ui:continue')}
            onPress={form.handleSubmit(() => confirmation.ask(start.mutate))}
            isDisabled={isOffline}
            isBusy={start.isPending}
          />
        </>
      }
    >
      <Text colour="muted">{t(`${subject}.text`)}</Text>
      {children}
      {confirmation.sheet}
    </Screen>
  );
}
