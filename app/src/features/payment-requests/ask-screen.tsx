import { yupResolver } from '@hookform/resolvers/yup';
import { parseDescription } from '@pots/contract';
import { type ReactNode, useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { type InferType, object } from 'yup';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { type Checked, FormField, ruled, valueOf } from '../../ui/form.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { parseOptionalAmount } from '../payments/amount-rules.ts';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useRequestChange } from './api.ts';
import { AskingError } from './asking-error.tsx';
import { SHARE_CEILING } from './shares.ts';

const parseAsked = (text: string): Checked<number | undefined> =>
  parseOptionalAmount(text, SHARE_CEILING);

const schema = object({ amount: ruled(parseAsked), description: ruled(parseDescription) });

export function AskScreen({
  navigation,
  route: { params = {} },
}: ScreenProps<AccountRoutes, 'AskForMoney'>): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const { typedMoney } = useFormat();
  const isOffline = useIsOffline();
  const [potId, setPotId] = useState(params.potId);
  const pot = usePotOrMain(potId);

  const form = useForm({
    mode: 'all',
    defaultValues: {
      amount: params.amountCents ? typedMoney(params.amountCents) : '',
      description: params.description ?? '',
    },
    resolver: yupResolver(schema),
  });

  const ask = useRequestChange((api, { amount, description }: InferType<typeof schema>) =>
    api.requestMoney({ potId: pot.id, amountCents: valueOf(parseAsked(amount)), description }),
  );
  const requestId = ask.data?.id;
  useEffect(() => {
    if (requestId) navigation.replace('PaymentRequest', { requestId });
  }, [navigation, requestId]);

  return (
    <Screen
      header={
        <TopBar
          exit="close"
          title={t('ask.title')}
          trailing={
            <IconButton
              icon="activity"
              label={t('list.title')}
              onPress={() => navigation.navigate('PaymentRequests')}
            />
          }
        />
      }
      footer={
        <>
          <AskingError error={ask.error} />
          <Button
            icon="link"
            label={t('create')}
            onPress={form.handleSubmit((typed) => ask.mutate(typed))}
            isBusy={ask.isPending || ask.isSuccess}
            isDisabled={isOffline}
          />
        </>
      }
    >
      <FormField
        form={form}
        name="amount"
        next="description"
        kind="amount"
        label={t('ask.amount')}
        hint={t('ask.amountHint')}
        placeholder="0"
      />
      <FormField
        form={form}
        name="description"
        label={t('description')}
        hint={t('descriptionHint')}
        autoComplete="off"
      />
      <Card>
        <PotChoice side="to" pot={pot} amountCents={undefined} onChange={setPotId} />
      </Card>
      <Text variant="caption" colour="muted" isCentred>
        {t('howItWorks')}
      </Text>

      <DiscardQuestion hasInput={form.formState.isDirty && !requestId} />
    </Screen>
  );
}
