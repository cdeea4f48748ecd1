import { yupResolver } from '@hookform/resolvers/yup';
import { formatIban, parseAmount } from '@pots/contract';
import { type ReactNode, useRef } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { Svg } from 'react-native-svg';
import { object } from 'yup';
import { useAccount } from '../../api/account.ts';
import { useProfile } from '../../api/profile.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { type Checked, FormField, ruled } from '../../ui/form.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useAction } from '../../ui/use-action.ts';
import { holderOf, OwnCode, toPng } from './own-code.tsx';

export function RequestMoneyScreen(): ReactNode {
  const { t } = useTranslation('topups', { keyPrefix: 'code' });
  const { money } = useFormat();
  const { device } = useSession();
  const iban = useAccount((account) => account.iban);
  const query = useProfile();
  const code = useRef<Svg>(null);

  const form = useForm({
    mode: 'all',
    defaultValues: { amount: '' },
    resolver: yupResolver(object({ amount: ruled(parseOptionalAmount) })),
  });
  const amount = parseOptionalAmount(useWatch({ control: form.control, name: 'amount' }));
  const amountCents = amount.ok ? amount.value : undefined;
  const asked = amountCents ? money(amountCents) : t('anyAmount');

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
              <OwnCode
                ref={code}
                request={{ payeeName: holderOf(profile), iban, amountCents }}
                width={270}
              />
              <Stack gap={2}>
                <Text variant="strong" isCentred>
                  {t('amountTo', { amount: asked, name: holderOf(profile) })}
                </Text>
                <Text colour="muted" isCentred>
                  {formatIban(iban)}
                </Text>
              </Stack>
              <Text variant="caption" colour="muted" isCentred>
                {t('text')}
              </Text>
            </Stack>
          )
        }
      </Loaded>
    </Screen>
  );
}

function parseOptionalAmount(text: string): Checked<number | undefined> {
  const amount = parseAmount(text);

  return !amount.ok && amount.reason === 'required' ? { ok: true, value: undefined } : amount;
}
