import { Refusal, type IdealRequest, type SigningKey } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { sendOnce } from '../../api/money-actions.ts';
import { potOrMain, useAccount } from '../../api/overview.ts';
import { useAction } from '../../api/use-action.ts';
import { useFormat } from '../../i18n/format.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Headline } from '../../ui/message.tsx';
import { ErrorNotice, FieldError } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { ConfirmButton } from '../passcode/confirm-button.tsx';
import { obstacleTo, paymentCeilings } from '../payments/amount-rules.ts';
import { BackToMerchant } from '../payments/back-to-merchant.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';

type Props = ScreenProps<'IdealPayment'>;

export function IdealPaymentScreen(props: Props): ReactNode {
  const { t } = useTranslation(['ideal', 'errors']);
  const { api } = useSession();
  const { params } = props.route;

  // Read once: what is on the screen is what gets signed.
  const query = useQuery({
    queryKey: ['ideal', props.route.key],
    queryFn: () => api.getIdealRequest(params),
    staleTime: 'static',
    gcTime: 0,
  });
  if (query.data) return <PayOrCancel {...props} request={query.data} />;

  const { error } = query;

  return (
    <Screen header={<TopBar exit="close" title={t('title')} />}>
      {error instanceof Refusal && error.code !== 'ideal_unavailable' ? (
        <Headline icon="qr" tone="warning" title={t(`errors:${error.code}`)}>
          <Button
            look="soft"
            label={t('scanAnother')}
            onPress={() => props.navigation.replace('Scan')}
          />
        </Headline>
      ) : (
        <NotLoaded query={query} />
      )}
    </Screen>
  );
}

function PayOrCancel({
  navigation,
  route: { params },
  request,
}: Props & { request: IdealRequest }): ReactNode {
  const { t } = useTranslation(['ideal', 'payments', 'activity', 'errors']);
  const { money } = useFormat();
  const session = useSession();
  const { merchantName, amountCents, description } = request;
  const header = <TopBar exit="close" title={t('title')} />;

  const [potId, setPotId] = useState<string>();
  const account = useAccount();
  const pot = potOrMain(account, potId);
  const obstacle = obstacleTo(amountCents, paymentCeilings(account, pot));

  const cancel = useAction({ mutationFn: () => session.api.cancelIdealRequest(params) });
  const { send, isBusy, refusal } = useSend(
    (key: SigningKey) =>
      sendOnce(session, { amountCents, recipient: merchantName }, (idempotencyKey) =>
        session.api.payIdealRequest(
          { ...params, potId: pot.id, merchantName, amountCents, idempotencyKey },
          key,
        ),
      ),
    (sent) => navigation.replace('PaymentResult', { ...sent, merchant: request }),
  );

  if (cancel.isSuccess) {
    return (
      <Screen header={header} footer={<BackToMerchant merchant={request} isTime />}>
        <Headline
          icon="close"
          tone="warning"
          title={t('cancelled')}
          text={t('cancelledText', { name: merchantName })}
        />
      </Screen>
    );
  }

  return (
    <Screen
      header={header}
      footer={
        <>
          <ErrorNotice error={refusal ?? cancel.error} text={t('payments:nothingLeft')} />
          <PayingPot pot={pot} />
          <ConfirmButton
            label={t('payments:pay', { amount: money(amountCents) })}
            onConfirmed={send}
            isBusy={isBusy}
            isDisabled={obstacle !== undefined || cancel.isPending}
          />
          <Button
            look="plain"
            label={t('cancel')}
            onPress={cancel.mutate}
            isBusy={cancel.isPending}
            isDisabled={isBusy}
          />
        </>
      }
    >
      <PaymentSummary
        face={{ initialsOf: merchantName }}
        cents={amountCents}
        caption={t('payments:to', { name: merchantName })}
      />
      <Card>
        {description ? <Fact name={t('activity:detail.description')} value={description} /> : null}
        <PotChoice
          side="from"
          pot={pot}
          amountCents={obstacle ? undefined : amountCents}
          onChange={setPotId}
        />
      </Card>
      <FieldError text={obstacle && !isBusy ? t(`errors:${obstacle}`) : undefined} isCentred />
    </Screen>
  );
}
