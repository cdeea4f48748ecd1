import type { PropsWithChildren, ReactNode } from 'react';
import { StyleSheet, View, type AccessibilityProps } from 'react-native';
import { Icon } from './icon.tsx';
import { Stack } from './stack.tsx';
import { Tappable } from './tappable.tsx';
import { useIsNarrow, useIsTextLarge, useTextScale } from './text-scale.ts';
import { Text, useType } from './text.tsx';
import { size, type Colour } from './theme.ts';

const NARROWEST_WORDS = 90;
const SWITCH_WIDTH = 50;

export interface RowProps extends Pick<
  AccessibilityProps,
  'role' | 'aria-checked' | 'aria-expanded'
> {
  title: string;
  subtitle?: string;
  subtitleColour?: Colour;
  /** A small sign before the subtitle, such as a pot's dot. */
  mark?: ReactNode;
  leading?: ReactNode;
  /** An amount. It goes below the words where they would have no room beside it. */
  figure?: ReactNode;
  /** A row that can be pressed has a chevron by default. */
  trailing?: ReactNode;
  /** The width of `trailing`, if it is wider than a switch. */
  trailingWidth?: number;
  onPress?: () => unknown;
  isDisabled?: boolean;
  /** Compact: each text is cut short at one line. */
  isTight?: boolean;
}

export function Row({
  title,
  subtitle,
  subtitleColour = 'muted',
  mark,
  leading,
  figure,
  trailing,
  trailingWidth = SWITCH_WIDTH,
  onPress,
  isDisabled,
  isTight,
  ...accessibility
}: RowProps): ReactNode {
  const isTextLarge = useIsTextLarge();
  const isCramped = (useIsNarrow() && Boolean(figure)) || isTextLarge;
  const showsLeading = !isCramped || accessibility.role === 'checkbox';

  const scale = useTextScale();
  const lines = Math.ceil(2 * scale);
  // One long word reads better cut short than broken in two.
  const titleLines = title.includes(' ') ? lines : lines - 1;
  const widthBeside = size.gap + trailingWidth;

  const caption = subtitle ? (
    <Text
      variant="caption"
      colour={subtitleColour}
      numberOfLines={isTight ? 1 : lines + 1}
      widthBeside={widthBeside}
      style={styles.shrinks}
    >
      {subtitle}
    </Text>
  ) : null;

  const content = (
    <>
      {showsLeading && leading}
      <View style={styles.middle}>
        <Stack
          gap={0}
          style={[styles.words, { flexBasis: isTextLarge ? '100%' : NARROWEST_WORDS * scale }]}
        >
          <Text variant="strong" numberOfLines={isTight ? 1 : titleLines} widthBeside={widthBeside}>
            {title}
          </Text>
          {subtitle && mark ? <Marked mark={mark}>{caption}</Marked> : caption}
        </Stack>
        {figure}
      </View>
      {trailing ?? (onPress && <Icon name="next" colour="muted" />)}
    </>
  );

  const style = [styles.row, isTight && styles.tight];
  if (!onPress) return <View style={style}>{content}</View>;

  return (
    <Tappable onPress={onPress} disabled={isDisabled} style={style} {...accessibility}>
      {content}
    </Tappable>
  );
}

/** Keeps the mark beside the first line of a caption that wraps. */
function Marked({ mark, children }: PropsWithChildren<{ mark: ReactNode }>): ReactNode {
  const { lineHeight } = useType('caption');

  return (
    <View style={styles.marked}>
      <View style={{ height: lineHeight, justifyContent: 'center' }}>{mark}</View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: size.gap, paddingVertical: size.gap },
  marked: { flexDirection: 'row', gap: 6 },
  shrinks: { flexShrink: 1 },
  tight: { paddingVertical: 2 },
  middle: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: size.gap,
  },
  // If it could shrink too, Yoga would take its basis for zero, and never wrap.
  words: { flexGrow: 1, minWidth: 0, maxWidth: '100%' },
});
