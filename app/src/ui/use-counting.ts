import { useState } from 'react';
import {
  useAnimatedReaction,
  useReducedMotion,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { duration, easeOut } from './motion.ts';
import { useOnChange } from './use-on-change.ts';

const COUNT = { duration: duration.slow, easing: easeOut };

/** A whole number that starts at `target`, and counts to each new one. */
export function useCounting(target: number): number {
  const position = useSharedValue(target);
  const [shown, setShown] = useState(target);

  useAnimatedReaction(
    () => Math.round(position.get()),
    (now, before) => {
      if (before !== null && now !== before) scheduleOnRN(setShown, now);
    },
  );

  useOnChange(target, () =>
    position.set(
      withTiming(target, COUNT, (hasArrived) => {
        if (hasArrived) scheduleOnRN(setShown, target);
      }),
    ),
  );

  return useReducedMotion() ? target : shown;
}
