import type { ReactNode } from 'react';
import {
  Dimensions,
  StyleSheet,
  Text as NativeText,
  type TextProps,
  type TextStyle,
} from 'react-native';
import { font } from './fonts.ts';
import { useTextScale } from './text-scale.ts';
import { size, useColours, type Colour } from './theme.ts';
import { widestWordEms } from './word-width.ts';

const variants = StyleSheet.create({
  display: { fontFamily: font.bold, fontSize: 38, lineHeight: 42, letterSpacing: -1.2 },
  title: { fontFamily: font.bold, fontSize: 28, lineHeight: 34, letterSpacing: -0.6 },
  heading: { fontFamily: font.semibold, fontSize: 18, lineHeight: 24 },
  strong: { fontFamily: font.semibold, fontSize: 16, lineHeight: 22 },
  body: { fontFamily: font.regular, fontSize: 16, lineHeight: 22 },
  compact: { fontFamily: font.semibold, fontSize: 15, lineHeight: 22 },
  label: { fontFamily: font.semibold, fontSize: 13, lineHeight: 18 },
  caption: { fontFamily: font.regular, fontSize: 13, lineHeight: 18 },
});

export type Variant = keyof typeof variants;

// Large type scales up less, as in the phones' own apps.
const MAX_SCALES: { [Name in Variant]?: number } = { display: 1.1, title: 1.35, heading: 1.8 };

export function useType(variant: Variant, maxScale?: number, maxFontSize = Infinity): TextStyle {
  const type = variants[variant];
  const wanted = useTextScale(maxScale ?? MAX_SCALES[variant]);
  const scale = Math.min(wanted, Math.max(1, maxFontSize / type.fontSize));
  if (scale === 1) return type;

  return { ...type, fontSize: type.fontSize * scale, lineHeight: type.lineHeight * scale };
}

/** The largest type in which no word breaks, on a card as wide as the screen. */
function fontSizeThatFits(text: ReactNode, widthBeside: number): number {
  if (typeof text !== 'string') return Infinity;

  const room = Dimensions.get('window').width - 2 * (size.margin + size.inset) - widthBeside;
  return room / widestWordEms(text);
}

interface Props extends Omit<TextProps, 'allowFontScaling' | 'maxFontSizeMultiplier'> {
  variant?: Variant;
  colour?: Colour;
  isCentred?: boolean;
  /** For text that has no room to grow as far as the rest. */
  maxScale?: number;
  /** The width that icons and padding take from its line. */
  widthBeside?: number;
}

export function Text({
  variant = 'body',
  colour = 'text',
  isCentred,
  maxScale,
  widthBeside = 0,
  style,
  ...props
}: Props): ReactNode {
  const isEnlarged = useTextScale() > 1;
  const type = useType(
    variant,
    maxScale,
    isEnlarged ? fontSizeThatFits(props.children, widthBeside) : undefined,
  );
  const color = useColours()[colour];

  return (
    <NativeText
      allowFontScaling={false}
      style={[type, { color, textAlign: isCentred ? 'center' : undefined }, style]}
      {...props}
    />
  );
}
