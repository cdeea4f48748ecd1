import { limits, parseAmount } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { AmountChip } from '../../ui/amount-chip.tsx';
import { Button } from '../../ui/button.tsx';
import type { Checked } from '../../ui/form.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Inline } from '../../ui/stack.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { Text } from '../../ui/text.tsx';
import { useShownFault } from '../../ui/use-shown-fault.ts';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { useEmergencyLock } from '../emergency-lock/api.ts';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { useChangeDailyLimit } from './api.ts';
import { CurrentLimit, WaitingRaise } from './current-limit.tsx';

const SUGGESTIONS_CENTS = [500_00, 2500_00, limits.dailyPaymentsCents];

export function DailyLimitScreen(): ReactNode {
  const { t } = useTranslation('dailyLimit');
  const { roundMoney } = useFormat();
  const currentCents = useAccount(({ dailyLimit }) => dailyLimit).limitCents;
  const isOffline = useIsOffline();
  const isNewPhone = useNewUntil() !== undefined;
  const isLocked = useEmergencyLock() !== undefined;
  const change = useChangeDailyLimit();

  const [text, setText] = useState('');
  const typed = useTypedLimit(text);
  const { limitCents = currentCents, error } = typed;
  const isSame = limitCents === currentCents;
  const isRaise = limitCents > currentCents;

  const action = t(isRaise ? 'raise' : 'lower', { amount: roundMoney(limitCents) });
  const confirmation = useConfirmation(action, 'raiseDailyLimit');

  function save(): void {
    const afterwards = { onSuccess: () => setText('') };
    Keyboard.dismiss();

    if (isRaise) confirmation.ask((key) => change.mutate({ limitCents, key }, afterwards));
    else change.mutate({ limitCents }, afterwards);
  }

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <>
          <ErrorNotice error={change.error} />
          <Button
            label={isSame ? t('change') : action}
            icon={isRaise ? 'lock' : undefined}
            onPress={save}
            isBusy={change.isPending}
            isDisabled={isSame || isOffline || (isRaise && (isNewPhone || isLocked))}
          />
        </>
      }
    >
      <WaitingRaise />
      {change.isSuccess && !change.variables.key && (
        <Notice
          tone="accent"
          icon="check"
          title={t('lowered', { amount: roundMoney(currentCents) })}
        />
      )}
      <CurrentLimit />

      <TextField
        kind="amount"
        label={t('newLimit')}
        value={text}
        onChangeText={setText}
        error={error}
        hint={typed.limitCents === currentCents ? t('same') : undefined}
      />
      {isRaise && <LockNotice />}
      {isRaise && <NewPhoneNotice />}
      <Inline wraps gap={8} style={{ rowGap: 0, marginVertical: -6 }}>
        {SUGGESTIONS_CENTS.map((cents) => (
          <AmountChip key={cents} cents={cents} onPick={setText} />
        ))}
      </Inline>
      <Text variant="caption" colour="muted">
        {t('rule')}
      </Text>
      {confirmation.sheet}
    </Screen>
  );
}

function useTypedLimit(text: string): { limitCents?: number; error?: string } {
  const { t } = useTranslation('dailyLimit');
  const { roundMoney } = useFormat();
  const limit = parseLimit(text);
  const error = useShownFault(text, limit.ok ? undefined : limit.reason);
  if (!limit.ok) return { error };

  return limit.value > limits.dailyPaymentsCents
    ? { error: t('tooHigh', { amount: roundMoney(limits.dailyPaymentsCents) }) }
    : { limitCents: limit.value };
}

/** Unlike a payment, a limit can be zero. */
function parseLimit(text: string): Checked<number> {
  const amount = parseAmount(text);

  return !amount.ok && amount.reason === 'amount_too_small' ? { ok: true, value: 0 } : amount;
}
