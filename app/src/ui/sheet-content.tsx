import { useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import { View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import {
  KeyboardAwareScrollView,
  KeyboardEvents,
  useKeyboardState,
} from 'react-native-keyboard-controller';
import { contentShape, ROOM_BELOW_CARET } from './screen.tsx';
import { MAX_SCALE, TextScaleLimitContext } from './text-scale.ts';
import { type SheetMotion, useSheetDrag } from './use-sheet-motion.ts';

interface Props extends PropsWithChildren {
  paddingBottom: number;
  /** While there is nothing to scroll, a finger drags the sheet. */
  motion: SheetMotion;
}

/** What scrolls in a sheet. The sheet rises with the keyboard, and then a field scrolls into view. */
export function SheetContent({ paddingBottom, motion, children }: Props): ReactNode {
  const keyboardHeight = useKeyboardState(({ height }) => height);
  const hasRisen = useHasKeyboardRisen();

  const [viewHeight, setViewHeight] = useState(0);
  const [contentHeight, setContentHeight] = useState(Infinity);
  const fits = Math.round(contentHeight) <= Math.round(viewHeight);
  const drag = useSheetDrag(motion, fits);

  return (
    <GestureDetector gesture={drag}>
      <View collapsable={false} style={{ flexGrow: 1, flexShrink: 1 }}>
        <KeyboardAwareScrollView
          // Only after the sheet has risen, or it would scroll to the field's old position.
          enabled={hasRisen}
          // Changing the offset makes the scroll view measure the field again, and scroll.
          bottomOffset={hasRisen ? ROOM_BELOW_CARET : 0}
          // None of the sheet is behind the keyboard.
          extraKeyboardSpace={-keyboardHeight}
          keyboardShouldPersistTaps="handled"
          scrollEnabled={!fits}
          onLayout={({ nativeEvent: { layout } }) => setViewHeight(layout.height)}
          onContentSizeChange={(_width, height) => setContentHeight(height)}
          contentContainerStyle={[contentShape, { paddingBottom }]}
        >
          {/* A sheet has room of its own, also when it opens from a screen's footer. */}
          <TextScaleLimitContext value={MAX_SCALE}>{children}</TextScaleLimitContext>
        </KeyboardAwareScrollView>
      </View>
    </GestureDetector>
  );
}

function useHasKeyboardRisen(): boolean {
  const [hasRisen, setHasRisen] = useState(false);

  useEffect(() => {
    const listeners = [
      KeyboardEvents.addListener('keyboardDidShow', () => setHasRisen(true)),
      KeyboardEvents.addListener('keyboardWillHide', () => setHasRisen(false)),
    ];
    return () => listeners.forEach((listener) => listener.remove());
  }, []);

  return hasRisen;
}
