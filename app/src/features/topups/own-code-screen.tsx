import { yupResolver } from '@hookform/resolvers/yup';
import { type ReactNode, useRef } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { Svg } from 'react-native-svg';
import { object } from 'yup';
import { useProfile } from '../../api/profile.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { FormField, ruled } from '../../ui/form.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useAction } from '../../ui/use-action.ts';
import { parseOptionalAmount } from '../payments/amount-rules.ts';
import { toPng } from '../payments/qr-code.tsx';
import { OwnCode } from './own-code.tsx';

export function OwnCodeScreen({ navigation }: ScreenProps<AccountRoutes, 'OwnCode'>): ReactNode {
  const { t } = useTranslation('topups', { keyPrefix: 'code' });
  const { device } = useSession();
  const query = useProfile();
  const code = useRef<Svg>(null);

  const form = useForm({
    mode: 'all',
    defaultValues: { amount: '' },
    resolver: yupResolver(object({ amount: ruled((text) => parseOptionalAmount(text)) })),
  });
  const amount = parseOptionalAmount(useWatch({ control: form.control, name: 'amount' }));
  const amountCents = amount.ok ? amount.value : undefined;

  const share = useAction({
    mutationFn: async () =>
      device.shareFile({
        name: t('fileName'),
        mimeType: 'image/png',
        bytes: await toPng(code.current),
      }),
  });

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <>
          <ErrorNotice error={share.error} />
          <Button
            icon="share"
            label={t('share')}
            onPress={form.handleSubmit(() => share.mutate())}
            isBusy={share.isPending}
            isDisabled={!query.data}
          />
        </>
      }
    >
      <FormField form={form} name="amount" kind="amount" label={t('amount')} placeholder="0" />

      <Loaded query={query}>
        {(profile) =>
          amount.ok && (
            <Stack style={{ marginTop: size.gap }}>
              <OwnCode ref={code} profile={profile} amountCents={amountCents} isForSharing />
              <Text variant="caption" colour="muted" isCentred>
                {t('text')}
              </Text>
            </Stack>
          )
        }
      </Loaded>
      <Button
        look="plain"
        label={t('useLink')}
        onPress={() => navigation.replace('AskForMoney', { amountCents })}
      />
    </Screen>
  );
}
