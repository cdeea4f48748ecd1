import { useState, type ReactNode } from 'react';
import { useWindowDimensions, View, type TextStyle, type ViewProps } from 'react-native';
import { useFormat } from '../i18n/format.ts';
import { font } from './fonts.ts';
import { useIsNarrow, useTextScale } from './text-scale.ts';
import { Text } from './text.tsx';
import type { Colour } from './theme.ts';
import { useCounting } from './use-counting.ts';

export const MAX_FIGURE_SCALE = 1.5;
const FIGURE_WIDTH_EM = 0.62;
const CENTS_LENGTH = '.00'.length;

/** The largest bold type, up to `maxSize`, in which a figure fits on one line of the measured view. */
export function useFittedFigure(
  text: string,
  maxSize: number,
): Pick<ViewProps, 'onLayout'> & { style: TextStyle & { fontSize: number } } {
  const [width, setWidth] = useState(useWindowDimensions().width);
  const fontSize = Math.min(
    maxSize * useTextScale(MAX_FIGURE_SCALE),
    width / (text.length * FIGURE_WIDTH_EM),
  );

  return {
    // A screen behind another has no width.
    onLayout: ({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width),
    style: {
      fontFamily: font.bold,
      fontSize,
      lineHeight: fontSize * 1.2,
      letterSpacing: fontSize * -0.02,
    },
  };
}

interface Props {
  cents: number;
  /** A large amount has smaller cents. */
  size?: 'large' | 'small';
  colour?: Colour;
  isCentred?: boolean;
  isSigned?: boolean;
  testID?: string;
}

/** A prominent amount. It counts to a new value, and shrinks before it would wrap or be cut. */
export function Amount({
  cents,
  size = 'large',
  colour,
  isCentred,
  isSigned,
  testID,
}: Props): ReactNode {
  const format = useFormat()[isSigned ? 'signedMoney' : 'money'];
  const shownCents = useCounting(cents);
  const text = format(shownCents);
  // A screen reader never hears a figure that is only passing by.
  const whileCounting = shownCents !== cents && { 'aria-label': format(cents), testID: 'counting' };

  const smallSize = useIsNarrow() ? 18 : 22;
  const { style, onLayout } = useFittedFigure(text, size === 'large' ? 40 : smallSize);
  const centsStyle = [style, size === 'large' && { fontSize: style.fontSize * 0.6 }];

  return (
    <View testID={testID} onLayout={onLayout} style={{ alignSelf: 'stretch' }}>
      <Text colour={colour} isCentred={isCentred} style={style} {...whileCounting}>
        {text.slice(0, -CENTS_LENGTH)}
        <Text colour={colour} style={centsStyle}>
          {text.slice(-CENTS_LENGTH)}
        </Text>
      </Text>
    </View>
  );
}
