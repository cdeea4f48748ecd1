import { yupResolver } from '@hookform/resolvers/yup';
import { parseEmail, parsePassword } from '@pots/contract';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object, string, type InferType } from 'yup';
import { useAction } from '../../api/use-action.ts';
import { useFormat } from '../../i18n/format.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import type { SignIn } from '../../session/vault.ts';
import { Button } from '../../ui/button.tsx';
import { FormField, ruled, useOnFormChange } from '../../ui/form.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Intro, Screen } from '../../ui/screen.tsx';
import { SignInBar } from './sign-in-bar.tsx';
import { SignInError } from './sign-in-error.tsx';

const ENDPOINTS = {
  Register: 'register',
  LogIn: 'logIn',
  RecoverPassword: 'recoverPassword',
} as const;

const schema = object({
  email: ruled(parseEmail),
  password: ruled(parsePassword),
  newEmail: string().defined(),
});
const schemaWithNewEmail = schema.shape({ newEmail: ruled(parseEmail) });

/** E-mail address and password: how every way in begins. */
export function CredentialsScreen({
  navigation,
  route: { name: flow },
}: ScreenProps<SignIn['flow']>): ReactNode {
  const { t } = useTranslation(['auth', 'ui']);
  const { api, vault, lastEnding } = useSession();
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
    async mutationFn({ email, password, newEmail }: InferType<typeof schema>) {
      const begun = choosesEmail
        ? { newEmail, ...(await api.recoverEmail({ email, password, newEmail, language })) }
        : await api[ENDPOINTS[flow]]({ email, password, language });
      await vault.save({ signIn: { flow, email, ...begun } });
    },
    onSuccess: () => navigation.navigate('Code'),
  });
  const submit = form.handleSubmit((values) => askForCode.isPending || askForCode.mutate(values));
  const lastField = { onSubmitEditing: () => void submit() };

  return (
    <Screen
      header={<SignInBar flow={flow} />}
      footer={
        <>
          <SignInError error={askForCode.error} />
          <Button
            label={t(flow === 'LogIn' ? 'logIn' : 'ui:continue')}
            onPress={submit}
            isBusy={askForCode.isPending}
          />
        </>
      }
    >
      <Intro title={t(`${flow}.title`)} text={t(`${flow}.text`)} />
      {flow === 'LogIn' && lastEnding && lastEnding !== 'loggedOut' && (
        <Notice icon="lock" title={t(`ending.${lastEnding}`)} />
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
