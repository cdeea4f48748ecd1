import { useState, type ReactNode } from 'react';
import type { Checked } from './form.tsx';
import { TextField, type TextFieldProps } from './text-field.tsx';
import { useShownFault } from './use-shown-fault.ts';

interface Props extends TextFieldProps {
  value: string;
  amount: Checked<number>;
  /** The button that needs this amount has been pressed. */
  isSubmitted: boolean;
}

/** An amount outside a form. */
export function AmountField({ amount, isSubmitted, ...field }: Props): ReactNode {
  const [isLeft, setIsLeft] = useState(false);
  const fault = amount.ok ? undefined : amount.reason;
  const error = useShownFault(field.value, fault, isLeft || isSubmitted);

  return <TextField kind="amount" {...field} onBlur={() => setIsLeft(true)} error={error} />;
}
