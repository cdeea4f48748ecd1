import { useState } from 'react';
import { useWindowDimensions, type ViewProps, type ViewStyle } from 'react-native';
import { type PanGesture, usePanGesture } from 'react-native-gesture-handler';
import {
  type AnimatedStyle,
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { guardAgainstSecondTap } from './double-tap-guard.tsx';
import { duration, easeOut } from './motion.ts';
import { useOnChange } from './use-on-change.ts';

// More than a scroll view needs, so that a picker's wheel inside a sheet gets the finger first.
const DRAG_STARTS_AT = 14;
/** A sheet that is let go is judged by where its speed would take it in this many seconds. */
const COASTING = 0.15;
const SHARE_THAT_CLOSES = 0.4;

const LEAVE = { duration: duration.quick, easing: easeOut };
const RETURN = { duration: duration.usual, easing: easeOut };

export interface SheetMotion {
  /** Slides the sheet out, and then closes it. */
  dismiss: () => void;
  isLeaving: boolean;
  /** How far the sheet is below its place. */
  offset: SharedValue<number>;
  height: SharedValue<number>;
  onLayout: ViewProps['onLayout'];
  sheetStyle: AnimatedStyle<ViewStyle>;
  shadeStyle: AnimatedStyle<ViewStyle>;
}

export function useSheetMotion(onClose: () => void): SheetMotion {
  const height = useSharedValue(useWindowDimensions().height);
  const offset = useSharedValue(0);

  const [isLeaving, setIsLeaving] = useState(false);

  function close(): void {
    onClose();
    // A sheet whose owner keeps it open is still here after that, and comes back.
    setIsLeaving(false);
  }

  useOnChange(isLeaving, () =>
    offset.set(
      isLeaving
        ? withTiming(height.get(), LEAVE, () => scheduleOnRN(close))
        : withTiming(0, RETURN),
    ),
  );

  return {
    dismiss: () => setIsLeaving(true),
    isLeaving,
    offset,
    height,
    onLayout: ({ nativeEvent: { layout } }) => height.set(layout.height),
    sheetStyle: useAnimatedStyle(() => ({ transform: [{ translateY: offset.get() }] })),
    shadeStyle: useAnimatedStyle(() => ({ opacity: 1 - offset.get() / Math.max(1, height.get()) })),
  };
}

/** Lets a sheet follow the finger, and leave on a long drag or a flick. */
export function useSheetDrag({ offset, height, dismiss }: SheetMotion, enabled = true): PanGesture {
  return usePanGesture({
    enabled,
    activeOffsetY: DRAG_STARTS_AT,
    onUpdate: ({ translationY }) => offset.set(Math.max(0, translationY)),
    onDeactivate: ({ velocityY, absoluteX, absoluteY, canceled }) => {
      // Letting go must not press the button that came along under the finger.
      scheduleOnRN(guardAgainstSecondTap, { pageX: absoluteX, pageY: absoluteY });

      const restsAt = offset.get() + COASTING * velocityY;
      if (!canceled && restsAt > SHARE_THAT_CLOSES * height.get()) scheduleOnRN(dismiss);
      else offset.set(withTiming(0, RETURN));
    },
  });
}
