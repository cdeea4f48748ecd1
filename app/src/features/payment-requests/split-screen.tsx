import {
  equalShares,
  parseDescription,
  type PaymentRequest,
  type Transaction,
} from '@pots/contract';
import { type ReactNode, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { valueOf } from '../../ui/form.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { FieldError, Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Segments } from '../../ui/segments.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { Text } from '../../ui/text.tsx';
import { useRefunds } from '../cards/api.ts';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { faceOf, finalPotOf, titleOf } from '../payments/transaction-wording.ts';
import { PotTile } from '../pots/pot-face.tsx';
import { useRequestChange, useRequestsOf } from '../../api/payment-requests.ts';
import { AskingError } from './asking-error.tsx';
import { FEWEST_PEOPLE, PeopleStepper } from './people-stepper.tsx';
import { centsIn, divide, progressOf } from './shares.ts';
import { isStanding } from './use-can-split.ts';

type Props = ScreenProps<AccountRoutes, 'SplitPayment'>;

export function SplitScreen({ navigation, route: { params } }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'split' });
  const payment = useTransaction(params.transactionId);
  const refunds = useRefunds(params.transactionId);
  const splits = useRequestsOf(params.transactionId);
  const header = <TopBar exit="close" title={t('title')} />;

  if (!payment.data || !refunds.data || !splits.data) {
    return (
      <Screen header={header}>
        <NotLoaded query={[payment, refunds].find(({ data }) => !data) ?? splits} />
      </Screen>
    );
  }

  const { backCents } = progressOf(splits.data);
  const totalCents = refunds.data.costCents - backCents;

  if (totalCents <= 0) {
    return (
      <Screen header={header}>
        <EmptyState icon="returned" title={t('nothingLeft')} text={t('allIsBack')} />
      </Screen>
    );
  }

  return (
    <SplitForm
      navigation={navigation}
      header={header}
      payment={payment.data}
      splits={splits.data}
      totalCents={totalCents}
      backCents={backCents + centsIn(refunds.data.refunds)}
    />
  );
}

interface FormProps extends Pick<Props, 'navigation'> {
  header: ReactNode;
  payment: Transaction;
  splits: PaymentRequest[];
  /** What is left to split. */
  totalCents: number;
  backCents: number;
}

function SplitForm({
  navigation,
  header,
  payment,
  splits,
  totalCents,
  backCents,
}: FormProps): ReactNode {
  const { t } = useTranslation(['paymentRequests', 'errors']);
  const { money, typedMoney } = useFormat();
  const isOffline = useIsOffline();
  const name = titleOf(useTranslation('activity').t, payment, 'account');
  const pot = usePotOrMain(finalPotOf(payment).id);

  // Asking again starts from the shares that were missed, if the payment still covers them.
  const missed = splits[0]?.shares.filter(({ state }) => state === 'open') ?? [];
  const kept = centsIn(missed) <= totalCents ? missed : [];
  const firstShares = kept.map(({ amountCents }) => typedMoney(amountCents));

  const [people, setPeople] = useState(Math.max(FEWEST_PEOPLE, missed.length + 1));
  const [isEqual, setIsEqual] = useState(
    kept.every(({ amountCents }) => amountCents === equalShares(totalCents, people)[0]),
  );
  const [typedShares, setTypedShares] = useState<Record<number, string>>({});
  const [typedDescription, setTypedDescription] = useState<string>();
  const [isSubmitted, setIsSubmitted] = useState(false);

  const typed = Array.from({ length: people - 1 }, (_, index) =>
    isEqual ? undefined : (typedShares[index] ?? firstShares[index]),
  );
  const { shares, ownCents } = divide(totalCents, typed);
  const descriptionText = typedDescription ?? splits[0]?.description ?? name;
  const description = parseDescription(descriptionText);
  const shareFault = shares.flatMap((share) => (share.ok ? [] : share.reason))[0];
  const isTooHigh = ownCents < 0;

  const split = useRequestChange((api) =>
    api.splitPayment({
      transactionId: payment.id,
      sharesCents: shares.map(valueOf),
      description: valueOf(description),
    }),
  );

  // A split that is there already was made on another phone, or its reply was lost.
  const requestId = (split.data ?? splits.find(isStanding))?.id;
  useEffect(() => {
    if (requestId) navigation.replace('PaymentRequest', { requestId });
  }, [navigation, requestId]);

  function submit(): void {
    setIsSubmitted(true);
    if (!shareFault && !isTooHigh && description.ok) split.mutate();
  }

  const fault = isTooHigh ? 'shares_too_high' : (isEqual || isSubmitted) && shareFault;

  return (
    <Screen
      header={header}
      footer={
        <>
          <AskingError error={split.error} />
          {fault ? (
            <FieldError text={t(`errors:${fault}`)} isCentred />
          ) : (
            <Text variant="strong" isCentred>
              {t('split.own', { amount: money(ownCents) })}
            </Text>
          )}
          <Button
            icon="link"
            label={t('create')}
            onPress={submit}
            isBusy={split.isPending || split.isSuccess}
            isDisabled={isOffline}
          />
        </>
      }
    >
      <PaymentSummary
        face={faceOf(payment)}
        cents={totalCents}
        caption={name}
        context={backCents > 0 ? t('split.afterBack', { amount: money(backCents) }) : undefined}
      />
      {payment.kind === 'card_payment' && payment.state === 'pending' && (
        <Notice icon="waiting" tone="accent" title={t('split.reserved')} />
      )}
      <Segments
        label={t('split.how')}
        options={[
          { value: true, label: t('split.equal') },
          { value: false, label: t('split.unequal') },
        ]}
        value={isEqual}
        onChange={setIsEqual}
      />
      <Card>
        <PeopleStepper people={people} onChange={setPeople} />
        {isEqual && shares[0]?.ok && (
          <Fact
            name={t(people === FEWEST_PEOPLE ? 'split.otherPays' : 'split.othersPay')}
            value={money(shares[0].value)}
          />
        )}
      </Card>

      {!isEqual &&
        shares.map((share, index) => (
          <AmountField
            key={index}
            label={t('split.person', { number: index + 1 })}
            value={typed[index] ?? (share.ok ? typedMoney(share.value) : '')}
            onChangeText={(text) => setTypedShares({ ...typedShares, [index]: text })}
            selectTextOnFocus
            amount={share}
            isSubmitted={isSubmitted}
          />
        ))}

      <Card>
        <Row
          leading={<PotTile pot={pot} />}
          title={t('split.returnsTo', { pot: pot.name })}
          subtitle={t(pot.id === finalPotOf(payment).id ? 'split.potPaid' : 'split.potGone')}
        />
      </Card>
      <TextField
        label={t('description')}
        hint={t('descriptionHint')}
        autoComplete="off"
        value={descriptionText}
        onChangeText={setTypedDescription}
        error={description.ok ? undefined : t(`errors:${description.reason}`)}
      />

      <DiscardQuestion
        hasInput={
          !requestId && (typedDescription !== undefined || Object.keys(typedShares).length > 0)
        }
      />
    </Screen>
  );
}
