import { useEffect, useEffectEvent, type ReactNode } from 'react';
import {
  useController,
  type FieldPath,
  type FieldValues,
  type UseFormReturn,
} from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { string, type StringSchema } from 'yup';
import type { Fault } from '../i18n/error-texts.ts';
import { TextField, type TextFieldProps } from './text-field.tsx';

/** The result of one of the contract's rules, or of a check that foresees a refusal. */
export type Checked<Value> = { ok: true; value: Value } | { ok: false; reason: Fault };

type Rule = (text: string, otherFields: Record<string, string | undefined>) => Checked<unknown>;

/** A form holds text. This has yup judge it by a rule, with the rule's reason as the message. */
export function ruled(rule: Rule): StringSchema<string> {
  return string()
    .defined()
    .test((text, context) => {
      const checked = rule(text, context.parent as Record<string, string>);
      return checked.ok || context.createError({ message: checked.reason });
    });
}

/** The value of a field that has passed validation. */
export function valueOf<Value>(checked: Checked<Value>): Value {
  if (!checked.ok) throw new Error(`A form was submitted with a fault: ${checked.reason}`);

  return checked.value;
}

// Typing on cannot mend these, so they show at once. The others wait until the field is left.
const CERTAIN_FAULTS: ReadonlySet<Fault> = new Set([
  'account_blocked',
  'account_closed',
  'amount_too_large',
  'daily_limit_exceeded',
  'description_too_long',
  'iban_outside_sepa',
  'iban_wrong_checksum',
  'insufficient_funds',
  'name_too_long',
  'own_iban',
  'pot_locked',
  'pot_name_too_long',
  'reference_needs_dutch_iban',
  'transfer_limit_exceeded',
] as const);

export interface FormFieldProps<Values extends FieldValues> extends TextFieldProps {
  form: UseFormReturn<Values>;
  name: FieldPath<Values>;
  /** The field that the keyboard's return key goes on to. */
  next?: FieldPath<Values>;
  /** Rewrites the text once the field is left. */
  tidy?: (text: string) => string;
}

export function FormField<Values extends FieldValues>({
  form,
  name,
  next,
  tidy,
  ...props
}: FormFieldProps<Values>): ReactNode {
  const { t } = useTranslation('errors');
  const { field, fieldState, formState } = useController({ control: form.control, name });
  const { ref, value, onChange, onBlur } = field;

  const fault = fieldState.error?.message as Fault | undefined;
  const isShown =
    fault && (fieldState.isTouched || formState.isSubmitted || CERTAIN_FAULTS.has(fault));

  return (
    <TextField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={() => {
        if (tidy) onChange(tidy(value));
        onBlur();
      }}
      error={isShown ? t(fault) : undefined}
      enterKeyHint={next ? 'next' : 'done'}
      submitBehavior={next ? 'submit' : 'blurAndSubmit'}
      onSubmitEditing={() => next && form.setFocus(next)}
      {...props}
    />
  );
}

export function useOnFormChange<Values extends FieldValues>(
  { subscribe }: UseFormReturn<Values>,
  onChange: (values: Values) => void,
): void {
  const notify = useEffectEvent(onChange);

  useEffect(
    () => subscribe({ formState: { values: true }, callback: ({ values }) => notify(values) }),
    [subscribe],
  );
}
