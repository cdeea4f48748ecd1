import { yupResolver } from '@hookform/resolvers/yup';
import { type Language, parseEmail, parsePassword } from '@pots/contract';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { type InferType, object, string } from 'yup';
import { useFormat } from '../../i18n/format.ts';
import type { ScreenProps, SignedOutRoutes } from '../../navigation/routes.ts';
import { installationProof } from '../../session/installation.ts';
import { isInterruption, type Session } from '../../session/session.ts';
import { useSession } from '../../session/use-session.ts';
import type { SignIn } from '../../session/vault.ts';
import { Button } from '../../ui/button.tsx';
import { FormField, ruled, useOnFormChange, valueOf } from '../../ui/form.tsx';
import { faultOf, Notice } from '../../ui/notice.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { useAction } from '../../ui/use-action.ts';
import { SignInBar } from './sign-in-bar.tsx';
import { SignInError } from './sign-in-error.tsx';

const schema = object({
  email: ruled(parseEmail),
  password: ruled(parsePassword),
  newEmail: string().defined(),
});
const schemaWithNewEmail = schema.shape({ newEmail: ruled(parseEmail) });

type Values = InferType<typeof schema>;

/** E-mail address and password: the first step of registering, logging in and recovering. */
export function CredentialsScreen({
  navigation,
  route: { name: flow },
}: ScreenProps<SignedOutRoutes, SignIn['flow']>): ReactNode {
  const { t } = useTranslation(['auth', 'ui']);
  const session = useSession();
  const { vault, lastEndReason } = session;
  const { language } = useFormat();
  const choosesPassword = flow === 'Register' || flow === 'RecoverPassword';
  const choosesEmail = flow === 'RecoverEmail';

  const form = useForm({
    mode: 'all',
    resolver: yupResolver(choosesEmail ? schemaWithNewEmail : schema),
    defaultValues: {
      email: vault.store.getState().signIn?.email ?? '',
      password: '',
      newEmail: '',
    },
  });
  useOnFormChange(form, ({ email }) => void vault.save({ signIn: { flow, email } }));

  const askForCode = useAction({
    async mutationFn(values: Values) {
      const begun = await begin(session, flow, { ...values, language });
      await vault.save({ signIn: { flow, email: values.email, ...begun } });
    },
    onSuccess: () => navigation.navigate('Code'),
    onError(error) {
      if (isAboutPassword(error)) form.setError('password', { message: faultOf(error) });
    },
  });
  const submit = form.handleSubmit((values) => askForCode.isPending || askForCode.mutate(values));
  const lastField = { onSubmitEditing: () => void submit() };

  return (
    <Screen
      header={<SignInBar flow={flow} />}
      footer={
        <>
          {!isAboutPassword(askForCode.error) && <SignInError error={askForCode.error} />}
          <Button
            label={t(flow === 'LogIn' ? 'logIn' : 'ui:continue')}
            onPress={submit}
            isBusy={askForCode.isPending}
          />
        </>
      }
    >
      <Intro title={t(`${flow}.title`)} text={t(`${flow}.text`)} />
      {flow === 'LogIn' && isInterruption(lastEndReason) && (
        <Notice icon="lock" title={t(`ending.${lastEndReason}`)} />
      )}

      <FormField
        form={form}
        name="email"
        next="password"
        kind="email"
        label={t(choosesEmail ? 'oldEmail' : 'email')}
        textContentType="username"
      />
      <FormField
        form={form}
        name="password"
        kind="password"
        label={t(flow === 'RecoverPassword' ? 'newPassword' : 'password')}
        hint={choosesPassword ? t('passwordHint') : undefined}
        autoComplete={choosesPassword ? 'new-password' : 'current-password'}
        {...(choosesEmail ? { next: 'newEmail' } : lastField)}
      />
      {choosesEmail && (
        <FormField form={form} name="newEmail" kind="email" label={t('newEmail')} {...lastField} />
      )}

      {flow === 'LogIn' && (
        <Button
          look="plain"
          label={t('forgotPassword')}
          onPress={() => navigation.navigate('RecoverPassword')}
        />
      )}
    </Screen>
  );
}

async function begin(
  { api, vault }: Session,
  flow: SignIn['flow'],
  { newEmail, ...credentials }: Values & { language: Language },
): Promise<Pick<SignIn, 'challengeId' | 'newEmail'>> {
  if (flow === 'Register') return api.register(credentials);

  const installation = installationProof(vault, valueOf(parseEmail(credentials.email)));
  if (flow === 'LogIn') return api.logIn({ ...credentials, installation });
  if (flow === 'RecoverPassword') return api.recoverPassword({ ...credentials, installation });

  return { newEmail, ...(await api.recoverEmail({ ...credentials, newEmail, installation })) };
}

/** The list of common passwords is too large for the app, so only the server can say this. */
function isAboutPassword(error: Error | null): boolean {
  return faultOf(error) === 'password_too_common';
}
