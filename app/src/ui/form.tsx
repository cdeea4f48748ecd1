import { useEffect, useEffectEvent, type ReactNode } from 'react';
import {
  useController,
  type FieldPath,
  type FieldValues,
  type UseFormReturn,
} from 'react-hook-form';
import { string, type StringSchema } from 'yup';
import type { Fault } from '../i18n/error-texts.ts';
import { TextField, type TextFieldProps } from './text-field.tsx';
import { useShownFault } from './use-shown-fault.ts';

/** The result of one of the contract's rules, or of a check that foresees a refusal. */
export type Checked<Value> = { ok: true; value: Value } | { ok: false; reason: Fault };

type Rule = (text: string, otherFields: Record<string, string | undefined>) => Checked<unknown>;

/** A yup schema that validates a field's text by a rule. Its error message is the rule's reason. */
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
  const { field, fieldState, formState } = useController({ control: form.control, name });
  const { ref, value, onChange, onBlur } = field;

  const fault = fieldState.error?.message as Fault | undefined;
  // A skipped field shows its error once that is the form's only one.
  const isPassedOver = next !== undefined && form.getFieldState(next, formState).isDirty;
  const isLastFault = isPassedOver && Object.keys(formState.errors).length === 1;
  const isDue = fieldState.isTouched || formState.isSubmitted || isLastFault;
  const error = useShownFault(value, fault, isDue);

  return (
    <TextField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={() => {
        if (tidy) onChange(tidy(value));
        onBlur();
      }}
      error={error}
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
