import { addDays, type Day, type Input, parseAmount, type Pot } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { usePotChange } from '../pots/api.ts';
import { LaterDateField } from './later-date-field.tsx';
import { useRestText } from './use-rest-text.ts';

type Target = Pick<Input<'updatePot'>, 'targetCents' | 'targetDate'>;

export function TargetDateSheet({ pot, onClose }: { pot: Pot; onClose: () => void }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'target' });
  const { typedMoney } = useFormat();
  const isOffline = useIsOffline();
  const tomorrow = addDays(useToday(), 1);

  const [text, setText] = useState(pot.targetCents ? typedMoney(pot.targetCents) : '');
  const [targetDate, setTargetDate] = useState(pot.targetDate);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const amount = parseAmount(text);

  const change = usePotChange(
    (api, target: Target) => api.updatePot({ potId: pot.id, ...target }),
    (saved, target) =>
      saved.id === pot.id &&
      saved.targetDate === target.targetDate &&
      saved.targetCents === (target.targetCents ?? saved.targetCents),
  );
  const save = (target: Target): void => change.mutate(target, { onSuccess: onClose });

  function submit(): void {
    setIsSubmitted(true);
    if (amount.ok && targetDate) save({ targetCents: amount.value, targetDate });
  }

  return (
    <Sheet title={t('title')} onClose={onClose}>
      <AmountField
        label={t('amount')}
        value={text}
        onChangeText={setText}
        amount={amount}
        isSubmitted={isSubmitted}
      />
      <LaterDateField
        label={t('date')}
        first={tomorrow}
        value={targetDate}
        onChange={setTargetDate}
        isSubmitted={isSubmitted}
      />
      {amount.ok && targetDate && (
        <Outlook pot={pot} targetCents={amount.value} targetDate={targetDate} />
      )}

      <ErrorNotice error={change.error} />
      <Button label={t('save')} onPress={submit} isDisabled={isOffline} isBusy={change.isPending} />
      {pot.targetDate && (
        <Button
          look="plain"
          label={t('remove')}
          onPress={() => save({ targetDate: null })}
          isDisabled={isOffline || change.isPending}
        />
      )}
    </Sheet>
  );
}

/** What Pot detail will say once this is saved. */
function Outlook({
  pot,
  ...target
}: {
  pot: Pot;
  targetCents: number;
  targetDate: Day;
}): ReactNode {
  const planStart = { day: useToday(), balanceCents: pot.balanceCents };
  const isSamePlan = target.targetCents === pot.targetCents && target.targetDate === pot.targetDate;

  return (
    <Text aria-live="polite" variant="heading" colour="accent" isCentred>
      {useRestText(isSamePlan ? pot : { ...pot, ...target, planStart })}
    </Text>
  );
}
