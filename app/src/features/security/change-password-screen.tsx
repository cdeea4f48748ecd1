import { yupResolver } from '@hookform/resolvers/yup';
import { parsePassword } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object, string } from 'yup';
import { useProfile } from '../../api/profile.ts';
import { Button } from '../../ui/button.tsx';
import { FormField, ruled } from '../../ui/form.tsx';
import { Notice } from '../../ui/notice.tsx';
import { ChangeSteps } from './change-steps.tsx';

const schema = object({
  currentPassword: ruled(parsePassword),
  password: ruled((text, { currentPassword }) =>
    text && text === currentPassword
      ? { ok: false, reason: 'password_unchanged' }
      : parsePassword(text),
  ),
});
const schemaIfForgotten = object({
  currentPassword: string().defined(),
  password: ruled(parsePassword),
});

export function ChangePasswordScreen(): ReactNode {
  const { t } = useTranslation(['security', 'auth']);
  const email = useProfile().data?.email ?? '';
  const [isForgotten, setIsForgotten] = useState(false);

  const form = useForm({
    mode: 'all',
    resolver: yupResolver(isForgotten ? schemaIfForgotten : schema),
    defaultValues: { currentPassword: '', password: '' },
  });

  return (
    <ChangeSteps
      subject="password"
      form={form}
      fieldOf={{
        wrong_password: 'currentPassword',
        password_too_common: 'password',
        password_unchanged: 'password',
      }}
      begin={async (api, key) => {
        const { currentPassword, password } = form.getValues();
        if (isForgotten) return { email, ...(await api.resetPassword({ password }, key)) };

        await api.changePassword({ currentPassword, password }, key);
        return null;
      }}
    >
      {!isForgotten && (
        <FormField
          form={form}
          name="currentPassword"
          next="password"
          kind="password"
          label={t('password.current')}
          autoComplete="current-password"
        />
      )}
      <FormField
        form={form}
        name="password"
        kind="password"
        label={t('auth:newPassword')}
        hint={t('auth:passwordHint')}
        autoComplete="new-password"
      />

      {isForgotten ? (
        <Notice tone="accent" icon="mail" title={t('password.byCode')} text={email} />
      ) : (
        <Button
          look="plain"
          label={t('auth:forgotPassword')}
          onPress={() => setIsForgotten(true)}
        />
      )}
    </ChangeSteps>
  );
}
