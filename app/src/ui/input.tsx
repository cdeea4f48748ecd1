import { use, type ComponentProps, type ReactNode } from 'react';
import { TextInput } from 'react-native';
import { IsCoveredContext } from './cover.ts';
import { useType, type Variant } from './text.tsx';
import { useColours } from './theme.ts';

export type InputProps = ComponentProps<typeof TextInput>;

/** Bare text that can be typed, except behind the lock screen. Its field shows the focus. */
export function Input({
  variant = 'body',
  style,
  readOnly,
  ...props
}: InputProps & { variant?: Variant }): ReactNode {
  const { text, muted } = useColours();
  // Any larger, and an IBAN would lose its last digits from sight.
  const { fontFamily, fontSize } = useType(variant, 1.4);

  return (
    <TextInput
      allowFontScaling={false}
      readOnly={use(IsCoveredContext) || readOnly}
      placeholderTextColor={muted}
      style={[{ fontFamily, fontSize, color: text, outlineStyle: 'solid', outlineWidth: 0 }, style]}
      {...props}
    />
  );
}
