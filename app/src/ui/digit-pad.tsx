import { useState, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { FitText } from './fit-text.tsx';
import { Input } from './input.tsx';
import { Keypad, type Key } from './keypad.tsx';
import { FieldError } from './notice.tsx';
import { Inline, Middle } from './stack.tsx';
import { size, useColours } from './theme.ts';

interface Props extends PropsWithChildren {
  label: string;
  length: number;
  /** The pad takes no digits until this has finished, and then starts empty. */
  onComplete: (digits: string) => Promise<void> | void;
  error?: string;
  extraKey?: Key;
}

/** Secret digits, shown as dots, typed on our keypad or a hardware keyboard. */
export function DigitPad({
  label,
  length,
  onComplete,
  error,
  extraKey,
  children,
}: Props): ReactNode {
  const { accent, outline } = useColours();
  const [digits, setDigits] = useState('');

  async function change(typed: string): Promise<void> {
    if (digits.length === length) return;

    const next = typed.replace(/\D/gu, '').slice(0, length);
    setDigits(next);
    if (next.length < length) return;

    try {
      await onComplete(next);
    } finally {
      setDigits('');
    }
  }

  return (
    <FitText heightNeeded={500}>
      <Middle>
        {children}
        <Inline gap={size.inset} style={styles.dots}>
          {Array.from({ length }, (_, index) => (
            <View
              key={index}
              style={[
                styles.dot,
                index < digits.length
                  ? { backgroundColor: accent }
                  : { borderWidth: 2, borderColor: outline },
              ]}
            />
          ))}
          <Input
            aria-label={label}
            autoFocus
            secureTextEntry
            caretHidden
            showSoftInputOnFocus={false}
            inputMode="none"
            autoComplete="off"
            value={digits}
            onChangeText={(typed) => void change(typed)}
            style={[StyleSheet.absoluteFill, styles.input]}
          />
        </Inline>
        <View style={styles.error}>
          <FieldError text={error} isCentred />
        </View>
      </Middle>

      <Keypad
        onDigit={(digit) => void change(digits + digit)}
        onErase={() => void change(digits.slice(0, -1))}
        extraKey={extraKey}
        isAtLastDigit={digits.length === length - 1}
      />
    </FitText>
  );
}

const styles = StyleSheet.create({
  dots: { height: size.touch },
  dot: { width: 16, height: 16, borderRadius: 8 },
  // Not zero: iOS gives a fully transparent view no focus.
  input: { width: '100%', opacity: 0.02, color: 'transparent' },
  error: { minHeight: 20 },
});
