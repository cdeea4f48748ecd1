import type { ReceivedRequest, SigningKey } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Headline, type MessageProps } from '../../ui/message.tsx';
import { faultOf } from '../../ui/notice.tsx';
import { Intro, Screen, TopBar } from '../../ui/screen.tsx';
import { useDebounced } from '../../ui/use-debounced.ts';
import { useOnChange } from '../../ui/use-on-change.ts';
import {
  obstacleTo,
  parseAmountWithin,
  paymentCeilings,
  selectFunds,
} from '../payments/amount-rules.ts';
import { HaltNotice } from '../payments/halt-notice.tsx';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { PayButton } from '../payments/pay-button.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { sendOnce } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { ScamWarning } from '../scam-pauses/scam-warning.tsx';
import { useScamCheck } from '../scam-pauses/use-scam-check.ts';
import { ShareChoice } from './share-choice.tsx';
import { SHARE_CEILING } from './shares.ts';

type Props = ScreenProps<AccountRoutes, 'PayRequest'>;

const RECHECK_EVERY_MS = 10_000;
const TYPING_MS = 300;

export function PayRequestScreen(props: Props): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'pay' });
  const { api } = useSession();
  const { navigation, route } = props;

  // Others can pay its shares, or it can be closed, while it is on this screen.
  const query = useQuery({
    queryKey: ['received-request', route.key],
    queryFn: () => api.getReceivedRequest({ token: route.params.token }),
    refetchInterval: ({ state }) => state.data?.state === 'open' && RECHECK_EVERY_MS,
    gcTime: 0,
  });
  const requestId = query.data?.ownRequestId;

  if (requestId) {
    return (
      <NothingToPay icon="link" title={t('own')} text={t('ownText')}>
        <Button
          label={t('seeRequest')}
          onPress={() => navigation.replace('PaymentRequest', { requestId })}
        />
      </NothingToPay>
    );
  }
  if (query.data) return <PayForm {...props} request={query.data} recheck={query.refetch} />;
  if (faultOf(query.error) === 'not_found') {
    return <NothingToPay icon="link" tone="warning" title={t('unknown')} text={t('unknownText')} />;
  }

  return (
    <Screen header={<TopBar exit="close" title={t('title')} />}>
      <NotLoaded query={query} />
    </Screen>
  );
}

function PayForm({
  navigation,
  route: { params },
  request,
  recheck,
}: Props & { request: ReceivedRequest; recheck: () => unknown }): ReactNode {
  const { t } = useTranslation(['paymentRequests', 'payments', 'errors', 'ui']);
  const { money } = useFormat();
  const session = useSession();
  const { askerName: name, description, amountsCents, paidTransactionId } = request;
  const { token } = params;

  const [potId, setPotId] = useState(params.potId);
  const funds = useAccount(selectFunds);
  const pot = potOrMain(funds.pots, potId);

  // The amount on the button never changes by itself, even when someone else pays that share.
  const [firstOffer] = useState(amountsCents);
  const [shareCents, setShareCents] = useState(firstOffer.length === 1 ? firstOffer[0] : undefined);
  const [text, setText] = useState('');
  const [knownPaymentId, setKnownPaymentId] = useState<string>();
  const isAnyAmount = firstOffer.length === 0;
  const typed = parseAmountWithin(text, SHARE_CEILING);
  const cents = isAnyAmount ? (typed.ok ? typed.value : undefined) : shareCents;

  const { send, isBusy, refusal } = useSend(
    ({ amountCents, key }: { amountCents: number; key: SigningKey }) =>
      sendOnce(
        session,
        { amountCents, recipient: name, details: [token, pot.id] },
        (idempotencyKey) =>
          session.api.payReceivedRequest(
            { token, potId: pot.id, amountCents, idempotencyKey },
            key,
          ),
      ),
    (sent) => navigation.replace('PaymentResult', sent),
  );
  useOnChange(refusal, () => refusal && recheck());

  const checkedCents = useDebounced(cents, TYPING_MS);
  const { warning } = useScamCheck(
    cents && cents === checkedCents
      ? { payee: { requestToken: token }, amountCents: cents }
      : undefined,
    { isSent: isBusy },
  );
  const [isWarned, setIsWarned] = useState(false);

  // Not while this screen pays, since it may have caused the change itself.
  const isEnded = !isBusy && (request.state !== 'open' || faultOf(refusal) === 'request_ended');
  if (!isBusy && paidTransactionId && (isEnded || paidTransactionId !== knownPaymentId)) {
    return (
      <NothingToPay icon="paidBack" title={t('pay.paid')} text={t('pay.paidText', { name })}>
        <Button
          label={t('pay.seePayment')}
          onPress={() => navigation.replace('Transaction', { transactionId: paidTransactionId })}
        />
        {!isEnded && (
          <Button
            look="plain"
            label={t(isAnyAmount ? 'pay.again' : 'pay.anotherShare')}
            onPress={() => setKnownPaymentId(paidTransactionId)}
          />
        )}
      </NothingToPay>
    );
  }
  if (isEnded) {
    const message = { title: t('errors:request_ended'), text: t('pay.endedText', { name }) };
    return <NothingToPay icon="close" tone="warning" {...message} />;
  }

  const isShareGone = shareCents !== undefined && !amountsCents.includes(shareCents);
  const foreseen = isShareGone
    ? 'no_such_share'
    : obstacleTo(cents ?? 0, paymentCeilings(funds, pot));
  const obstacle = isBusy ? undefined : foreseen;
  const hasChoice = firstOffer.length > 1 || obstacle === 'no_such_share';
  const isFixed = !isAnyAmount && !hasChoice;

  const label = cents
    ? t('payments:pay', { amount: money(cents) })
    : t(isAnyAmount ? 'pay.typeAmount' : 'pay.chooseShare');
  const payment = {
    obstacle,
    error: faultOf(refusal) === 'no_such_share' && !isShareGone ? null : refusal,
    onAsk: recheck,
    onConfirmed: (key: SigningKey) => cents && send({ amountCents: cents, key }),
    isBusy,
  };

  if (isWarned && warning && cents) {
    const about = { check: warning, amountCents: cents, payeeName: name, isBusy };

    return (
      <ScamWarning title={t('pay.title')} {...about}>
        {(goOn) => <PayButton {...payment} {...goOn} />}
      </ScamWarning>
    );
  }

  return (
    <Screen
      header={<TopBar exit="close" title={t('pay.title')} />}
      footer={
        <>
          <PayingPot pot={pot} />
          {warning && !obstacle ? (
            <Button label={label} onPress={() => setIsWarned(true)} isBusy={isBusy} />
          ) : (
            <PayButton {...payment} label={label} isDisabled={!cents} />
          )}
        </>
      }
    >
      {isFixed && cents ? (
        <PaymentSummary
          face={{ initialsOf: name }}
          cents={cents}
          caption={t('payments:to', { name })}
        />
      ) : (
        <Intro
          title={t('pay.asks', { name })}
          text={t(isAnyAmount ? 'pay.anyAmountText' : 'pay.sharesText')}
        />
      )}
      {isAnyAmount && (
        <AmountField
          label={t('ui:amount')}
          placeholder="0"
          value={text}
          onChangeText={setText}
          amount={typed}
          isSubmitted={false}
        />
      )}
      {hasChoice && (
        <ShareChoice
          amountsCents={amountsCents}
          chosenCents={shareCents}
          onChange={setShareCents}
        />
      )}
      <HaltNotice kind="transfers" />
      <ObstacleNotice obstacle={obstacle} pot={pot} amountCents={cents ?? 0} />
      <Card>
        {description ? <Fact name={t('pay.for')} value={description} /> : null}
        <PotChoice
          side="from"
          pot={pot}
          amountCents={obstacle ? undefined : cents}
          onChange={setPotId}
        />
      </Card>
    </Screen>
  );
}

/** Children are its buttons. */
function NothingToPay({ children, ...message }: MessageProps): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'pay' });

  return (
    <Screen header={<TopBar exit="close" title={t('title')} />} footer={children}>
      <Headline {...message} />
    </Screen>
  );
}
