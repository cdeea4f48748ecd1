import type { PropsWithChildren, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { useFormat } from '../i18n/format.ts';
import { MAX_FIGURE_SCALE, useFittedFigure } from './amount.tsx';
import type { Checked } from './form.tsx';
import { Input } from './input.tsx';
import { Keypad } from './keypad.tsx';
import { FieldError } from './notice.tsx';
import { Inline, Middle } from './stack.tsx';
import { useIsShort, useTextScale } from './text-scale.ts';
import { useColours } from './theme.ts';
import { useShownFault } from './use-shown-fault.ts';

interface Typing {
  text: string;
  onChange: (text: string) => void;
}

interface Props extends Typing, PropsWithChildren {
  amount: Checked<number>;
}

/** An amount typed large, by our keypad, a hardware keyboard or pasting. Children are shortcuts. */
export function TypedAmount({ text, onChange, amount, children }: Props): ReactNode {
  const { t } = useTranslation();
  const { euroSign } = useFormat();
  const colours = useColours();
  // A short screen must still hold the pots above it and the error below it.
  const sizeIfShort = useWindowDimensions().height / 16 / useTextScale(MAX_FIGURE_SCALE);
  const { style, onLayout } = useFittedFigure(euroSign + text, useIsShort() ? sizeIfShort : 56);

  const error = useShownFault(text, amount.ok ? undefined : amount.reason);

  return (
    <Middle gap={4} onLayout={onLayout}>
      <Input
        aria-label={t('amount')}
        autoFocus
        showSoftInputOnFocus={false}
        inputMode="none"
        placeholder={`${euroSign}0`}
        cursorColor={colours.accent}
        value={text && euroSign + text}
        onChangeText={(typed) => onChange(typed.replaceAll('€', '').trimStart())}
        style={[style, { width: '100%', textAlign: 'center' }]}
      />
      <FieldError text={error} isCentred />
      <Inline wraps gap={8}>
        {children}
      </Inline>
    </Middle>
  );
}

/** It belongs in the footer, where no key can scroll out of reach. */
export function AmountPad({ text, onChange }: Typing): ReactNode {
  const { decimalMark } = useFormat();

  function addDigit(digit: string): void {
    onChange(text === '0' ? digit : text + digit);
  }

  function addDecimalMark(): void {
    if (!/[.,]/u.test(text)) onChange((text || '0') + decimalMark);
  }

  return (
    <Keypad
      onDigit={addDigit}
      onErase={() => onChange(text.slice(0, -1))}
      extraKey={{ label: decimalMark, onPress: addDecimalMark }}
    />
  );
}
