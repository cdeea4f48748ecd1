import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { IconButton } from './button.tsx';
import { Input, type InputProps } from './input.tsx';
import { FieldError } from './notice.tsx';
import { Inline, Stack } from './stack.tsx';
import { Text } from './text.tsx';
import { useColours } from './theme.ts';

export interface TextFieldProps extends InputProps {
  label: string;
  hint?: string;
  error?: string;
  kind?: keyof typeof KEYBOARDS;
}

export function TextField({
  label,
  hint,
  error,
  kind = 'text',
  onBlur,
  ...input
}: TextFieldProps): ReactNode {
  const { t } = useTranslation();
  const colours = useColours();
  const [hasFocus, setHasFocus] = useState(false);
  const [isRevealed, setIsRevealed] = useState(false);

  const isFigure = kind === 'amount' || kind === 'code';
  const restingColour = hasFocus ? colours.accent : colours.outline;
  const borderColor = error ? colours.danger : restingColour;
  const focusRing = hasFocus && { boxShadow: `0 0 0 1px ${borderColor}` };

  return (
    <Stack gap={6}>
      <Text aria-hidden variant="label" colour="muted">
        {label}
      </Text>

      <Inline
        gap={4}
        style={[fieldBox, focusRing, { borderColor, backgroundColor: colours.surface }]}
      >
        {kind === 'amount' && (
          <Text aria-hidden variant="title">
            €
          </Text>
        )}
        <Input
          aria-label={label}
          {...KEYBOARDS[kind]}
          secureTextEntry={kind === 'password' && !isRevealed}
          variant={isFigure ? 'title' : 'body'}
          onFocus={() => setHasFocus(true)}
          onBlur={(event) => {
            setHasFocus(false);
            onBlur?.(event);
          }}
          style={[fieldInput, { marginRight: 10 }, isFigure && styles[kind]]}
          {...input}
        />
        {kind === 'password' && (
          <IconButton
            icon={isRevealed ? 'hide' : 'show'}
            colour="muted"
            label={t(isRevealed ? 'hidePassword' : 'showPassword')}
            onPress={() => setIsRevealed(!isRevealed)}
          />
        )}
      </Inline>

      <FieldError text={error} />
      {hint && !error ? (
        <Text variant="caption" colour="muted">
          {hint}
        </Text>
      ) : null}
    </Stack>
  );
}

const AS_TYPED = { autoCapitalize: 'none', autoCorrect: false } as const;

const KEYBOARDS = {
  text: {},
  email: { ...AS_TYPED, inputMode: 'email', autoComplete: 'email' },
  password: AS_TYPED,
  amount: { inputMode: 'decimal' },
  code: { inputMode: 'numeric' },
} as const;

export const fieldBox = {
  minHeight: 52,
  borderWidth: 1,
  borderRadius: 14,
  paddingLeft: 14,
  paddingRight: 4,
};

export const fieldInput = { flex: 1, minWidth: 0, minHeight: 50 };

const styles = StyleSheet.create({
  amount: { minHeight: 64 },
  code: { minHeight: 64, letterSpacing: 8, textAlign: 'center' },
});
