import type { ReactNode } from 'react';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useGlide } from './motion.ts';
import { useColours } from './theme.ts';

const bar = { height: 6, borderRadius: 3 };

interface Props {
  percent: number;
  isOnGradient?: boolean;
  /** The ink of a pot or a category, in place of the accent. */
  ink?: string;
}

/** Fills to each new value. It is decoration: the text beside it says the same. */
export function ProgressBar({ percent, isOnGradient, ink }: Props): ReactNode {
  const colours = useColours();
  const glide = useGlide('width', 'slow');
  const [track, fill] = isOnGradient
    ? [colours.track, colours.white]
    : [colours.line, ink ?? colours.accent];
  const width = `${Math.max(0, Math.min(percent, 100))}%` as const;

  return (
    <View aria-hidden style={[bar, { backgroundColor: track }]}>
      <Animated.View style={[bar, glide, { backgroundColor: fill, width }]} />
    </View>
  );
}
