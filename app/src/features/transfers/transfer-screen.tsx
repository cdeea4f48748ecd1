import { formatIban, parseAmount, type Payee, type Timing } from '@pots/contract';
import { type ReactNode, useEffect } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useIsLaunched } from '../../api/launches.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { FormField } from '../../ui/form.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useOnChange } from '../../ui/use-on-change.ts';
import { IbanField, PayeeNameField } from '../payees/payee-fields.tsx';
import { PayeeSuggestions } from '../payees/payee-suggestions.tsx';
import { selectFunds } from '../payments/amount-rules.ts';
import { HaltNotice } from '../payments/halt-notice.tsx';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { PhoneTooNewNotice, StartsShortNotice } from '../schedules/plan-notices.tsx';
import { timingFault } from '../schedules/timing.ts';
import { WhenRow } from '../schedules/when-row.tsx';
import { LastTimeOffer } from './last-time-offer.tsx';
import { RemittanceField } from './remittance-field.tsx';
import {
  AS_IF_TYPED,
  parseTransferAmount,
  toScan,
  toTransfer,
  type TransferForm,
  useTransferForm,
} from './transfer-form.ts';

export function TransferScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'Transfer'>): ReactNode {
  const { t } = useTranslation(['transfers', 'payments', 'schedules', 'ui']);
  const funds = useAccount(selectFunds);
  const isOffline = useIsOffline();
  const today = useToday();
  const canSchedule = useIsLaunched('periodic_payments') && funds.state !== 'closed';
  const replaced = route.params?.replaced;

  const form = useTransferForm(route.params);
  const [potId, typedAmount, timing] = useWatch({
    control: form.control,
    name: ['potId', 'amount', 'timing'],
  });
  const pot = potOrMain(funds.pots, potId);
  const amount = parseTransferAmount({ amount: typedAmount, potId, timing }, funds);
  const wanted = parseAmount(typedAmount);
  const isMistimed = timing !== null && timingFault(timing, replaced, today) !== undefined;

  // What was filled in for the customer is judged at once, and again when the account changes.
  const { trigger } = form;
  useEffect(() => void trigger(), [trigger, funds, timing]);

  // Review hands back a name that was corrected there.
  useOnChange(route.params, () => {
    if (route.params?.payeeName) form.setValue('payeeName', route.params.payeeName, AS_IF_TYPED);
  });

  function chooseTiming(chosen: Timing): void {
    const isNow = !replaced && !chosen.every && chosen.firstDay === today;

    form.setValue('timing', isNow ? null : chosen, AS_IF_TYPED);
  }

  const scan = (): void => navigation.navigate('Scan', toScan(form.getValues()));
  const review = form.handleSubmit((typed) =>
    navigation.navigate('ReviewTransfer', {
      ...toTransfer(typed, funds),
      ...(replaced && { replaced }),
    }),
  );

  return (
    <Screen
      header={
        <TopBar
          exit="close"
          title={t(replaced ? 'schedules:transfer.title' : 'title')}
          trailing={
            !replaced && <IconButton icon="qr" label={t('payments:invoice.title')} onPress={scan} />
          }
        />
      }
      footer={
        <Button
          label={t('ui:continue')}
          onPress={review}
          isDisabled={!form.formState.isValid || isMistimed || isOffline}
        />
      }
    >
      <HaltNotice kind="transfers" />
      <Card>
        <PotChoice
          side="from"
          pot={pot}
          amountCents={amount.ok && !timing ? amount.value : undefined}
          onChange={(id) => form.setValue('potId', id, AS_IF_TYPED)}
        />
        {canSchedule && <WhenRow timing={timing} replaced={replaced} onChange={chooseTiming} />}
      </Card>
      {timing && <PhoneTooNewNotice />}

      <FormField
        form={form}
        name="amount"
        next="payeeName"
        kind="amount"
        label={t('ui:amount')}
        placeholder="0"
        autoFocus={Boolean(route.params?.iban) && !route.params?.amountCents}
      />
      {wanted.ok && !amount.ok && (
        <ObstacleNotice obstacle={amount.reason} pot={pot} amountCents={wanted.value} />
      )}
      {timing && amount.ok && !replaced && (
        <StartsShortNotice pot={pot} amountCents={amount.value} firstDay={timing.firstDay} />
      )}
      {!replaced && <LastTimeOffer form={form} />}
      <PayeeFields form={form} />
      <RemittanceField form={form} />

      <DiscardQuestion hasInput={form.formState.isDirty} />
    </Screen>
  );
}

function PayeeFields({ form }: { form: TransferForm }): ReactNode {
  const [payeeName, iban, remittance] = useWatch({
    control: form.control,
    name: ['payeeName', 'iban', 'remittance'],
  });

  function fillIn(payee: Payee): void {
    form.setValue('payeeName', payee.payeeName, AS_IF_TYPED);
    form.setValue('iban', formatIban(payee.iban), AS_IF_TYPED);
    if (form.getValues('amount') === '') form.setFocus('amount');
  }

  return (
    <>
      <PayeeNameField form={form} name="payeeName" next="iban" />
      <PayeeSuggestions typed={{ payeeName, iban }} onPick={fillIn} />
      <IbanField form={form} name="iban" next={remittance} />
    </>
  );
}
