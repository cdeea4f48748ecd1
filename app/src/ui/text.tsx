import type { ReactNode } from 'react';
import { Text as NativeText, type TextProps, type TextStyle } from 'react-native';
import { font } from './fonts.ts';
import { useTextScale } from './text-scale.ts';
import { useColours, type Colour } from './theme.ts';

interface Type {
  fontFamily: string;
  size: number;
  line: number;
  letterSpacing?: number;
  /** What is large already grows less, as in the phones' own apps. */
  maxScale?: number;
}

const variants = {
  display: { fontFamily: font.bold, size: 38, line: 42, letterSpacing: -1.2, maxScale: 1.1 },
  title: { fontFamily: font.bold, size: 28, line: 34, letterSpacing: -0.6, maxScale: 1.35 },
  heading: { fontFamily: font.semibold, size: 18, line: 24, maxScale: 1.8 },
  strong: { fontFamily: font.semibold, size: 16, line: 22 },
  body: { fontFamily: font.regular, size: 16, line: 22 },
  compact: { fontFamily: font.semibold, size: 15, line: 22 },
  label: { fontFamily: font.semibold, size: 13, line: 18 },
  caption: { fontFamily: font.regular, size: 13, line: 18 },
} satisfies Record<string, Type>;

export type Variant = keyof typeof variants;

export function useType(variant: Variant, maxScale?: number): TextStyle {
  const { fontFamily, size, line, letterSpacing, ...type }: Type = variants[variant];
  const scale = useTextScale(maxScale ?? type.maxScale);

  return { fontFamily, letterSpacing, fontSize: size * scale, lineHeight: line * scale };
}

interface Props extends Omit<TextProps, 'allowFontScaling' | 'maxFontSizeMultiplier'> {
  variant?: Variant;
  colour?: Colour;
  isCentred?: boolean;
  /** For text that has no room to grow as far as the rest. */
  maxScale?: number;
}

export function Text({
  variant = 'body',
  colour = 'text',
  isCentred,
  maxScale,
  style,
  ...props
}: Props): ReactNode {
  const type = useType(variant, maxScale);
  const color = useColours()[colour];

  return (
    <NativeText
      allowFontScaling={false}
      style={[type, { color, textAlign: isCentred ? 'center' : undefined }, style]}
      {...props}
    />
  );
}
