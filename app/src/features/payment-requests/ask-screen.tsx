import { yupResolver } from '@hookform/resolvers/yup';
import { parseDescription, type PaymentRequest } from '@pots/contract';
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
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { parseOptionalAmount } from '../payments/amount-rules.ts';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useOpenRequests, useRequestChange } from '../../api/payment-requests.ts';
import { AskingError } from './asking-error.tsx';
import { SHARE_CEILING } from './shares.ts';
import { useCanAsk } from './use-can-split.ts';

const parseAsked = (text: string): Checked<number | undefined> =>
  parseOptionalAmount(text, SHARE_CEILING);

const schema = object({ amount: ruled(parseAsked), description: ruled(parseDescription) });

type Props = ScreenProps<AccountRoutes, 'AskForMoney'>;

interface Asking {
  input: { potId: string; amountCents: number | undefined; description: string };
  /** The requests that were open before, if those had loaded. */
  earlier: PaymentRequest[] | undefined;
}

export function AskScreen(props: Props): ReactNode {
  const { t } = useTranslation(['paymentRequests', 'errors']);
  if (useCanAsk()) return <AskForm {...props} />;

  return (
    <Screen header={<TopBar exit="close" title={t('ask.title')} />}>
      <EmptyState
        icon="block"
        tone="warning"
        title={t('errors:account_blocked')}
        text={t('ask.blocked')}
      />
    </Screen>
  );
}

function AskForm({ navigation, route: { params = {} } }: Props): ReactNode {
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

  const open = useOpenRequests().data;
  const ask = useRequestChange(
    (api, { input }: Asking) => api.requestMoney(input),
    (asking) => open?.find((request) => isAnswerTo(asking, request)),
  );

  function submit({ amount, description }: InferType<typeof schema>): void {
    const input = {
      potId: pot.id,
      amountCents: valueOf(parseAsked(amount)),
      description: valueOf(parseDescription(description)),
    };

    ask.mutate({ input, earlier: open });
  }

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
            onPress={form.handleSubmit(submit)}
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

function isAnswerTo({ input, earlier }: Asking, request: PaymentRequest): boolean {
  return (
    earlier?.every(({ id }) => id !== request.id) === true &&
    request.transactionId === null &&
    request.potId === input.potId &&
    request.description === input.description &&
    request.shares[0]?.amountCents === input.amountCents
  );
}
