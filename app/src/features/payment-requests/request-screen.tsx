import type { PaymentRequest, Transaction } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import { useOpenDestination } from '../../navigation/open-destination.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { useRefunds } from '../cards/api.ts';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { faceOf, titleOf } from '../payments/transaction-wording.ts';
import { PotTile } from '../pots/pot-face.tsx';
import { useRequest, useRequestsOf } from '../../api/payment-requests.ts';
import { LinkActions } from './link-actions.tsx';
import { OverAskedNotice } from './over-asked-notice.tsx';
import { PayerList, type Repayment } from './payer-list.tsx';
import { useCanAsk, useCanSplit } from './use-can-split.ts';
import { useShareLink } from './use-share-link.ts';
import { useWording } from './use-wording.ts';

interface Props {
  request: PaymentRequest;
}

export function RequestScreen({ route }: ScreenProps<AccountRoutes, 'PaymentRequest'>): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const query = useRequest(route.params.requestId);
  if (query.data) return <Details key={query.data.id} request={query.data} />;

  return (
    <Screen header={<TopBar title={t('kind.request')} />}>
      <NotLoaded query={query} />
    </Screen>
  );
}

function Details({ request }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const { kind } = useWording(request);
  const { state, payments, transactionId } = request;
  const canAsk = useCanAsk();
  const navigation = useNavigation();
  const [newest] = useRequestsOf(transactionId ?? '', transactionId !== null).data ?? [];
  const newer = newest && newest.id > request.id ? newest : undefined;
  const pot = usePotOrMain(request.potId);
  const payment = useTransaction(transactionId ?? undefined).data;

  function mainAction(): ReactNode {
    if (state === 'open') return <ShareButton request={request} />;
    if (!canAsk || newer || (state === 'paid' && transactionId)) return undefined;

    return transactionId ? (
      payment && <SplitAgain payment={payment} />
    ) : (
      <AskAgain request={request} />
    );
  }

  return (
    <Screen isRefreshable header={<TopBar title={kind} />} footer={mainAction()}>
      <Summary request={request} />
      {state === 'open' && !canAsk && <Notice title={t('blocked')} />}
      {transactionId && <OverAskedNotice split={request} transactionId={transactionId} />}
      {newer && (
        <Notice
          tone="accent"
          icon="split"
          title={t('replaced.title')}
          action={{
            label: t('replaced.action'),
            onPress: () =>
              navigation.dispatch(StackActions.replace('PaymentRequest', { requestId: newer.id })),
          }}
        />
      )}
      {payments.map((one) => (
        <PayBackOffer key={one.transactionId} payment={one} />
      ))}
      {state === 'open' && <LinkActions request={request} />}
      <PayerList request={request} isReplaced={newer !== undefined} />

      {(state === 'open' || payment) && (
        <Card>
          {state === 'open' && (
            <Row leading={<PotTile pot={pot} />} title={t('into', { pot: pot.name })} />
          )}
          {payment && <SplitPaymentRow payment={payment} />}
        </Card>
      )}
    </Screen>
  );
}

function Summary({ request }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const { icon, title, cents, standing } = useWording(request);
  const { state, shares } = request;
  const hue = state === 'open' || state === 'paid' ? undefined : 'slate';

  // A large €0.00 would read as what is asked.
  if (cents === 0) return <Intro title={title} text={`${t('anyAmount')} · ${standing}`} />;

  return (
    <PaymentSummary
      face={{ icon: state === 'paid' ? 'check' : icon, hue }}
      cents={cents}
      caption={title}
      context={shares.length === 0 ? `${t('received')} · ${standing}` : standing}
    />
  );
}

function ShareButton({ request }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const share = useShareLink(request);

  return (
    <>
      <ErrorNotice error={share.error} changesNothing />
      <Button icon="share" label={t('shareLink')} onPress={share.mutate} />
    </>
  );
}

function AskAgain({ request: { potId, description, shares } }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const navigation = useNavigation();
  const form = { potId, description, amountCents: shares[0]?.amountCents };

  return (
    <Button
      look="soft"
      icon="again"
      label={t('askAgain')}
      onPress={() => navigation.dispatch(StackActions.replace('AskForMoney', form))}
      isDisabled={useIsOffline()}
    />
  );
}

function SplitAgain({ payment }: { payment: Transaction }): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  if (!useCanSplit(payment)) return null;

  return (
    <Button
      look="soft"
      icon="again"
      label={t('askAgain')}
      onPress={() =>
        navigation.dispatch(StackActions.replace('SplitPayment', { transactionId: payment.id }))
      }
      isDisabled={isOffline}
    />
  );
}

function PayBackOffer({
  payment: { payBack, payerName, amountCents },
}: {
  payment: Repayment;
}): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const { money } = useFormat();
  const open = useOpenDestination();
  if (!payBack) return null;

  return (
    <Notice
      icon="returned"
      title={t('surplus.title', {
        name: payerName ?? t('payers.someone'),
        amount: money(amountCents),
      })}
      text={t('surplus.text')}
      action={{ label: t('surplus.action'), onPress: () => open(payBack) }}
    />
  );
}

function SplitPaymentRow({ payment }: { payment: Transaction }): ReactNode {
  const { t } = useTranslation('paymentRequests');
  const { money } = useFormat();
  const navigation = useNavigation();
  const costCents = useRefunds(payment.id).data?.costCents;

  return (
    <Row
      leading={<Badge {...faceOf(payment)} />}
      title={titleOf(useTranslation('activity').t, payment, 'account')}
      subtitle={costCents ? t('cost', { amount: money(costCents) }) : undefined}
      onPress={() =>
        navigation.navigate('Transaction', { transactionId: payment.id }, { pop: true })
      }
    />
  );
}
