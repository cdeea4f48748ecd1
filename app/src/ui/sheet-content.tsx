import { useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import {
  KeyboardAwareScrollView,
  KeyboardEvents,
  useKeyboardState,
} from 'react-native-keyboard-controller';
import { contentShape, ROOM_BELOW_CARET } from './screen.tsx';
import { MAX_SCALE, TextScaleLimitContext } from './text-scale.ts';

/** What scrolls in a sheet. The sheet rises with the keyboard, and then a field scrolls into view. */
export function SheetContent({
  paddingBottom,
  children,
}: PropsWithChildren<{ paddingBottom: number }>): ReactNode {
  const keyboardHeight = useKeyboardState(({ height }) => height);
  const hasRisen = useHasKeyboardRisen();

  return (
    <KeyboardAwareScrollView
      // Only after the sheet has risen, or it would scroll to the field's old position.
      enabled={hasRisen}
      // Changing the offset makes the scroll view measure the field again, and scroll.
      bottomOffset={hasRisen ? ROOM_BELOW_CARET : 0}
      // None of the sheet is behind the keyboard.
      extraKeyboardSpace={-keyboardHeight}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[contentShape, { paddingBottom }]}
    >
      {/* A sheet has room of its own, also when it opens from a screen's footer. */}
      <TextScaleLimitContext value={MAX_SCALE}>{children}</TextScaleLimitContext>
    </KeyboardAwareScrollView>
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
