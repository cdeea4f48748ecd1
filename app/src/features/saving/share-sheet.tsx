import { type IncomeShare, parseAmount, percentLeft } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Button, Chip } from '../../ui/button.tsx';
import { SelectField } from '../../ui/select-field.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Inline } from '../../ui/stack.tsx';
import { TextField } from '../../ui/text-field.tsx';
import { usePotOptions } from '../pots/pot-choice.tsx';
import { canJoin, parsePercent, SHARE_KINDS } from './split-draft.ts';

interface Props {
  /** One of `shares`, or one to add to them. */
  share: IncomeShare;
  shares: IncomeShare[];
  onChange: (shares: IncomeShare[]) => void;
  onClose: () => void;
}

export function ShareSheet({ share, shares, onChange, onClose }: Props): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'share' });
  const { typedMoney } = useFormat();
  const pots = useAccount((account) => account.pots);

  const [potId, setPotId] = useState(share.potId);
  const [kind, setKind] = useState(share.kind);
  const [percentText, setPercentText] = useState('percent' in share ? String(share.percent) : '');
  const [amountText, setAmountText] = useState(
    'amountCents' in share ? typedMoney(share.amountCents) : '',
  );
  const [isSubmitted, setIsSubmitted] = useState(false);
  const percent = parsePercent(percentText);
  const amount = parseAmount(amountText);

  const others = shares.filter((other) => other.potId !== share.potId);
  const isNew = others.length === shares.length;
  const options = usePotOptions().filter(({ value }) => canJoin(others, potOrMain(pots, value)));

  function percentFault(): string | undefined {
    if (!percent) return percentText || isSubmitted ? t('percent.fault') : undefined;

    // Lowering is always allowed, or a split that is far over could not be mended share by share.
    const isLowered = !isNew && share.kind === 'percent' && percent < share.percent;
    const left = percentLeft(others);
    if (percent <= left || isLowered) return undefined;

    return left > 0 ? t('percent.tooMuch', { left }) : t('percent.noneLeft');
  }

  function typedShare(): IncomeShare | undefined {
    if (kind === 'percent')
      return percent && !percentFault() ? { kind, potId, percent } : undefined;

    return amount.ok ? { kind, potId, amountCents: amount.value } : undefined;
  }

  function finish(changed: IncomeShare[]): void {
    onChange(changed);
    onClose();
  }

  function keep(): void {
    const kept = typedShare();
    if (!kept) return setIsSubmitted(true);

    finish(isNew ? [...shares, kept] : shares.map((one) => (others.includes(one) ? one : kept)));
  }

  const field = { label: t(`${kind}.label`), hint: t(`${kind}.hint`) };

  return (
    <Sheet title={t('title')} onClose={onClose}>
      <SelectField label={t('pot')} options={options} value={potId} onChange={setPotId} />

      <Inline wraps gap={6} role="radiogroup" aria-label={t('title')} style={{ rowGap: 0 }}>
        {SHARE_KINDS.map((one) => (
          <Chip
            key={one}
            role="radio"
            label={t(`${one}.name`)}
            isActive={one === kind}
            onPress={() => setKind(one)}
          />
        ))}
      </Inline>

      {kind === 'percent' ? (
        <TextField
          {...field}
          inputMode="numeric"
          value={percentText}
          onChangeText={setPercentText}
          error={percentFault()}
        />
      ) : (
        <AmountField
          {...field}
          value={amountText}
          onChangeText={setAmountText}
          amount={amount}
          isSubmitted={isSubmitted}
        />
      )}

      <Button label={t('keep')} onPress={keep} />
      {!isNew && <Button look="plain" label={t('remove')} onPress={() => finish(others)} />}
    </Sheet>
  );
}
