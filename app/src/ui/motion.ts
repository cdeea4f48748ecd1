import { type CSSTransitionProperties, Easing, useReducedMotion } from 'react-native-reanimated';

/** In milliseconds. */
export const duration = { quick: 160, usual: 240, slow: 480 };

/** Starts at once and slows down, so that the change is clear from the first frame. */
export const easeOut = Easing.out(Easing.cubic);

/** A style for an `Animated.View`, by which these properties glide to each new value. */
export function useGlide(
  properties: CSSTransitionProperties['transitionProperty'],
  pace: keyof typeof duration = 'usual',
): CSSTransitionProperties | undefined {
  if (useReducedMotion()) return undefined;

  return {
    transitionProperty: properties,
    transitionDuration: duration[pace],
    transitionTimingFunction: 'ease-out',
  };
}
