import { use, type ComponentProps, type ReactNode } from 'react';
import { TextInput } from 'react-native';
import { IsLockedContext } from './lock-contexts.ts';
import { useType, type Variant } from './text.tsx';
import { useColours } from './theme.ts';

export type InputProps = ComponentProps<typeof TextInput> & { maxScale?: number };

/** The largest text scale at which a whole IBAN still fits in a field. */
export const LONG_TEXT_SCALE = 1.4;

/** Bare text that can be typed, except behind the lock screen. Its field shows the focus. */
export function Input({
  variant = 'body',
  maxScale,
  style,
  readOnly,
  ...props
}: InputProps & { variant?: Variant }): ReactNode {
  const { text, muted } = useColours();
  const { fontFamily, fontSize } = useType(variant, maxScale);

  return (
    <TextInput
      allowFontScaling={false}
      readOnly={use(IsLockedContext) || readOnly}
      placeholderTextColor={muted}
      style={[{ fontFamily, fontSize, color: text, outlineStyle: 'solid', outlineWidth: 0 }, style]}
      {...props}
    />
  );
}
