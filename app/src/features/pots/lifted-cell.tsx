import { useEffect, useEffectEvent, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import Animated, {
  scrollTo,
  useAnimatedReaction,
  useAnimatedStyle,
  useDerivedValue,
  useFrameCallback,
  useSharedValue,
  withTiming,
  type AnimatedRef,
  type SharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { duration } from '../../ui/motion.ts';
import { nearestSlot, type Point, type Slot } from './slots.ts';

/** A finger that has gone less far than this has only held. */
export const LEAST_DRAG = 10;
/** A finger this near the top or the bottom of the window scrolls the page. */
const EDGE = 140;
const SCROLL_PER_MS = 0.5;
const SHORT = { duration: duration.quick };

export interface Drag {
  id: string;
  /** As they stood when it was lifted, so that rows of unequal height don't make it jump about. */
  slots: Slot[];
  from: Slot;
  to: number;
  startOffset: number;
  isDropped: boolean;
}

/** How far the finger has gone, and where in the window it is. */
export interface Finger extends Point {
  windowY: number;
}

interface Props extends PropsWithChildren {
  drag: Drag;
  finger: SharedValue<Finger>;
  page: AnimatedRef<Animated.ScrollView>;
  pageOffset: SharedValue<number>;
  onPass: (index: number) => void;
  onLanded: () => void;
}

/** The copy of a cell that follows the finger, and glides into its slot once it is dropped. */
export function LiftedCell(props: Props): ReactNode {
  const { drag, finger, page, pageOffset, onPass, onLanded, children } = props;
  const { slots, from, to, startOffset, isDropped } = drag;
  const landing = isDropped ? slots[to] : undefined;
  const lowestY = slots.at(-1)?.y ?? 0;
  const bottomEdge = useWindowDimensions().height - EDGE;

  const corner = useDerivedValue(() => ({
    x: from.x + finger.get().x,
    y: from.y + finger.get().y + pageOffset.get() - startOffset,
  }));

  useAnimatedReaction(
    () =>
      nearestSlot(slots, {
        x: corner.get().x + from.width / 2,
        y: corner.get().y + from.height / 2,
      }),
    (index) => {
      if (index !== to && !isDropped) scheduleOnRN(onPass, index);
    },
  );

  useFrameCallback(({ timeSincePreviousFrame }) => {
    const { y, windowY } = finger.get();
    const goesUp = y <= -LEAST_DRAG && windowY < EDGE && corner.get().y > 0;
    const goesDown = y >= LEAST_DRAG && windowY > bottomEdge && corner.get().y < lowestY;
    if (isDropped || (!goesUp && !goesDown)) return;

    const step = (timeSincePreviousFrame ?? 0) * SCROLL_PER_MS;
    scrollTo(page, 0, pageOffset.get() + (goesUp ? -step : step), false);
  });

  const scale = useSharedValue(1);
  const land = useEffectEvent(onLanded);
  useEffect(() => {
    scale.set(withTiming(isDropped ? 1 : 1.06, SHORT));
    if (!isDropped) return undefined;

    const timer = setTimeout(land, SHORT.duration);
    return () => clearTimeout(timer);
  }, [scale, isDropped]);

  const motion = useAnimatedStyle(() => ({
    transform: [
      { translateX: landing ? withTiming(landing.x, SHORT) : corner.get().x },
      { translateY: landing ? withTiming(landing.y, SHORT) : corner.get().y },
      { scale: scale.get() },
    ],
  }));

  return (
    <Animated.View
      aria-hidden
      style={[styles.lifted, { width: from.width, height: from.height }, motion]}
    >
      {children}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  lifted: { position: 'absolute', top: 0, left: 0, pointerEvents: 'none' },
});
