import type { PropsWithChildren, ReactNode } from 'react';
import Animated, { css, useReducedMotion } from 'react-native-reanimated';
import { duration } from './motion.ts';

/** A row that slides in if it is new. Not `entering`, which a list's reused rows would get wrong. */
export function SlideIn({ isNew, children }: PropsWithChildren<{ isNew: boolean }>): ReactNode {
  const isStill = useReducedMotion() || !isNew;

  return <Animated.View style={isStill ? undefined : styles.arriving}>{children}</Animated.View>;
}

const styles = css.create({
  arriving: {
    animationName: css.keyframes({ from: { opacity: 0, transform: [{ translateY: -16 }] } }),
    animationDuration: duration.usual,
    animationTimingFunction: 'ease-out',
  },
});
