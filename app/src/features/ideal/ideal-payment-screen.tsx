import { type IdealRequest, Refusal, type SigningKey } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import type { Fault } from '../../i18n/error-texts.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Headline } from '../../ui/message.tsx';
import { faultOf } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useAction } from '../../ui/use-action.ts';
import { obstacleTo, paymentCeilings, selectFunds } from '../payments/amount-rules.ts';
import { BackToMerchant } from '../payments/back-to-merchant.tsx';
import { HaltNotice } from '../payments/halt-notice.tsx';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { PayButton } from '../payments/pay-button.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { sendOnce } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';

type Props = ScreenProps<AccountRoutes, 'IdealPayment'>;

const RECHECK_EVERY_MS = 10_000;
/** After these, the request on the screen can never be paid. */
const FINAL_REFUSALS: Fault[] = [
  'ideal_already_paid',
  'ideal_expired',
  'ideal_cancelled',
  'ideal_unknown',
  'ideal_changed',
];

export function IdealPaymentScreen(props: Props): ReactNode {
  const { t } = useTranslation(['ideal', 'errors']);
  const { api } = useSession();
  const { requestId, potId } = props.route.params;

  // Read once: what is on the screen is what gets signed.
  const query = useQuery({
    queryKey: ['ideal', props.route.key],
    queryFn: () => api.getIdealRequest({ requestId }),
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
            onPress={() => props.navigation.replace('Scan', { potId })}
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
  const { requestId } = params;

  const [potId, setPotId] = useState(params.potId);
  const funds = useAccount(selectFunds);
  const pot = potOrMain(funds.pots, potId);

  const cancel = useAction({ mutationFn: () => session.api.cancelIdealRequest({ requestId }) });
  const { send, isBusy, refusal } = useSend(
    (key: SigningKey) =>
      sendOnce(
        session,
        { amountCents, recipient: merchantName, details: [requestId, pot.id] },
        (idempotencyKey) =>
          session.api.payIdealRequest(
            { requestId, potId: pot.id, merchantName, amountCents, idempotencyKey },
            key,
          ),
      ),
    (sent) => navigation.replace('PaymentResult', { ...sent, merchant: request }),
  );

  const obstacle = isBusy
    ? undefined
    : obstacleTo(amountCents, paymentCeilings(funds, pot, 'ideal_payments'));

  // It can expire, or be paid or cancelled elsewhere, while it is on this screen.
  const recheck = useQuery({
    queryKey: ['ideal-recheck', requestId],
    queryFn: () => session.api.getIdealRequest({ requestId }),
    initialData: request,
    refetchOnMount: false,
    refetchInterval: RECHECK_EVERY_MS,
    enabled: ({ state }) => !FINAL_REFUSALS.includes(faultOf(state.error)),
    gcTime: 0,
  });
  const faults = [refusal, cancel.error, recheck.error].map(faultOf);
  // Ignored while this screen pays or cancels, since it may have caused the refusal itself.
  const ending =
    !isBusy && !cancel.isPending && faults.find((fault) => FINAL_REFUSALS.includes(fault));

  if (cancel.isSuccess) {
    const text = t('cancelledText', { name: merchantName });
    return <Ended request={request} title={t('cancelled')} text={text} returnsAtOnce />;
  }

  if (ending) {
    const text = t(ending === 'ideal_already_paid' ? 'paidText' : 'endedText');
    return <Ended request={request} title={t(`errors:${ending}`)} text={text} />;
  }

  return (
    <Screen
      header={<TopBar exit="close" title={t('title')} />}
      footer={
        <>
          <PayingPot pot={pot} />
          <PayButton
            label={t('payments:pay', { amount: money(amountCents) })}
            obstacle={obstacle}
            error={refusal ?? cancel.error}
            onAsk={() => void recheck.refetch()}
            onConfirmed={send}
            isBusy={isBusy}
            isDisabled={cancel.isPending}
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
      <HaltNotice kind="ideal_payments" />
      <ObstacleNotice obstacle={obstacle} pot={pot} amountCents={amountCents} />
      <Card>
        {description ? <Fact name={t('activity:detail.description')} value={description} /> : null}
        <PotChoice
          side="from"
          pot={pot}
          amountCents={obstacle ? undefined : amountCents}
          onChange={setPotId}
        />
      </Card>
    </Screen>
  );
}

interface EndedProps {
  request: IdealRequest;
  title: string;
  text: string;
  returnsAtOnce?: boolean;
}

/** All that is left to do is to go back to the shop. */
function Ended({ request, returnsAtOnce = false, ...message }: EndedProps): ReactNode {
  const { t } = useTranslation('ideal');

  return (
    <Screen
      header={<TopBar exit="close" title={t('title')} />}
      footer={<BackToMerchant merchant={request} isTime={returnsAtOnce} />}
    >
      <Headline icon="close" tone="warning" {...message} />
    </Screen>
  );
}
