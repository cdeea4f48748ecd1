import { useRef, useState, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import Animated, {
  useScrollOffset,
  useSharedValue,
  type AnimatedRef,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useHaptics } from '../../ui/haptics.ts';
import { useGlide } from '../../ui/motion.ts';
import { LEAST_DRAG, LiftedCell, type Drag, type Finger } from './lifted-cell.tsx';
import { nearestSlot, slotsOf, withItemMoved, type Point } from './slots.ts';

const HOLD_MS = 350;

interface Props extends PropsWithChildren {
  ids: string[];
  columns: number;
  /** The scroll view that the grid is in. */
  page: AnimatedRef<Animated.ScrollView>;
  isEnabled: boolean;
  /** A lifted cell must ignore a press, since a browser takes the end of its drag for one. */
  renderCell: (id: string, isLifted: boolean) => ReactNode;
  /** The cell under the finger, which is only a picture. */
  renderLifted: (id: string) => ReactNode;
  onReorder: (ids: string[]) => void;
  /** A cell was held and let go, without being dragged. */
  onHold: () => void;
}

/**
 * Cells that change places when one is held and dragged. The grid has one gesture, and a cell
 * animates only during a drag, so that a hundred of them cost little. Its children follow the cells.
 */
export function SortableGrid(props: Props): ReactNode {
  const { ids, columns, page, isEnabled, renderCell, renderLifted, onReorder, onHold } = props;
  const playHaptic = useHaptics();
  const glide = useGlide('transform');
  const [drag, setDrag] = useState<Drag>();
  const finger = useSharedValue<Finger>({ x: 0, y: 0, windowY: 0 });
  const start = useSharedValue<Point>({ x: 0, y: 0 });
  const hasMoved = useSharedValue(false);
  const pageOffset = useScrollOffset(page);
  const width = useRef(0);
  const heights = useRef(new Map<string, number>());

  // Another phone can delete the pot meanwhile.
  const from = drag ? ids.indexOf(drag.id) : -1;
  const newIds = drag && from >= 0 ? withItemMoved(ids, from, drag.to) : ids;

  function lift(point: Point): void {
    const cellHeights = ids.map((id) => heights.current.get(id) ?? 0);
    const slots = slotsOf(cellHeights, columns, width.current);
    const index = nearestSlot(slots, point);
    const [id, slot] = [ids[index], slots[index]];
    if (!id || !slot) return;

    playHaptic('lift');
    setDrag({ id, slots, from: slot, to: index, startOffset: pageOffset.get(), isDropped: false });
  }

  function pass(to: number): void {
    if (to === drag?.to) return;

    playHaptic('tick');
    setDrag((current) => current && { ...current, to });
  }

  function drop(isCancelled: boolean): void {
    setDrag((current) => (isCancelled ? undefined : current && { ...current, isDropped: true }));
  }

  function land(): void {
    setDrag(undefined);

    if (!hasMoved.get()) onHold();
    else if (newIds.some((id, index) => id !== ids[index])) onReorder(newIds);
  }

  const gesture = usePanGesture({
    enabled: isEnabled,
    activateAfterLongPress: HOLD_MS,

    onActivate({ x, y, absoluteX, absoluteY }) {
      start.set({ x: absoluteX, y: absoluteY });
      finger.set({ x: 0, y: 0, windowY: absoluteY });
      hasMoved.set(false);
      scheduleOnRN(lift, { x, y });
    },
    onUpdate({ absoluteX, absoluteY }) {
      const [x, y] = [absoluteX - start.get().x, absoluteY - start.get().y];

      finger.set({ x, y, windowY: absoluteY });
      if (Math.hypot(x, y) >= LEAST_DRAG) hasMoved.set(true);
    },
    onDeactivate: ({ canceled }) => scheduleOnRN(drop, canceled),
  });

  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <View
        collapsable={false}
        onLayout={({ nativeEvent: { layout } }) => (width.current = layout.width)}
        style={styles.grid}
      >
        {ids.map((id, index) => (
          <Animated.View
            key={id}
            onLayout={({ nativeEvent: { layout } }) => heights.current.set(id, layout.height)}
            style={[
              { width: `${100 / columns}%` },
              drag && [glide, shiftOf(drag, index, newIds.indexOf(id))],
              id === drag?.id && styles.left,
            ]}
          >
            {renderCell(id, id === drag?.id)}
          </Animated.View>
        ))}
        {props.children}

        {drag && (
          <LiftedCell {...{ drag, finger, page, pageOffset }} onPass={pass} onLanded={land}>
            {renderLifted(drag.id)}
          </LiftedCell>
        )}
      </View>
    </GestureDetector>
  );
}

/** Cells only seem to move until the drop: a browser ends a drag whose element changes places. */
function shiftOf({ slots }: Drag, index: number, newIndex: number): ViewStyle | undefined {
  const [from, to] = [slots[index], slots[newIndex]];

  return (
    from && to && { transform: [{ translateX: to.x - from.x }, { translateY: to.y - from.y }] }
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  left: { opacity: 0.2 },
});
